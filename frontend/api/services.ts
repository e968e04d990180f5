import type { BackupLimits } from "@sneakers/contract/limits"

import { createDatabase } from "@/database"
import type { Migration } from "@/database/migrations"
import { habitsOf } from "@/domain/editor/habits"
import { createStores } from "@/stores"
import type { Device } from "@/types/device"
import type { Billing } from "@/types/plan"
import { createBackupService } from "./backup/backup-service"
import { createExportLogService } from "./backup/export-log-service"
import { createImportService } from "./backup/import-service"
import { createCardService } from "./card/card-service"
import { createAccountService } from "./cloud/account-service"
import { createCloudService } from "./cloud/cloud-service"
import { createRestoreService } from "./cloud/restore-service"
import { createBrowseService } from "./collection/browse-service"
import { createCollectionService } from "./collection/collection-service"
import { createDeleteRecords } from "./collection/delete-records"
import { createLeftoverService } from "./collection/leftover-service"
import { createPairService } from "./collection/pair-service"
import { createUndoService } from "./collection/undo-service"
import { createUsageService } from "./collection/usage-service"
import { createDraftService } from "./editor/draft-service"
import { createPairEditorService } from "./editor/pair-editor-service"
import { createSaveDraft } from "./editor/save-draft"
import { createLaunchService } from "./launch-service"
import { createMediaService } from "./media/media-service"
import { createReleaseService } from "./media/release-service"
import { createThumbnailService } from "./media/thumbnail-service"
import { createOutboxService } from "./outbox-service"
import { createFactService } from "./pair/fact-service"
import { createPairFilesService } from "./pair/pair-files-service"
import { createPartingService } from "./pair/parting-service"
import { createShareService } from "./pair/share-service"
import { createStoryService } from "./pair/story-service"
import { createTagService } from "./pair/tag-service"
import { createWearService } from "./pair/wear-service"
import { createPlanService } from "./plan/plan-service"
import { createReportService } from "./report/report-service"
import { createSpreadsheetService } from "./spreadsheet/spreadsheet-service"
import { createIncomingService } from "./waiting/incoming-service"
import { createSortingService } from "./waiting/sorting-service"
import { createReminderService } from "./wish/reminder-service"
import { createWishService } from "./wish/wish-service"

export type ServiceOptions = {
  device: Device
  billing: Billing
  report(error: unknown): void
  appVersion: string
  backupLimits?: BackupLimits
  migrations?: readonly Migration[]
}

export type Services = ReturnType<typeof wire>

/** Wires the app once. Nothing is read until `launch.open`. */
export function createServices(options: ServiceOptions): Services {
  return wire(options)
}

function wire(options: ServiceOptions) {
  const { device, billing, report, appVersion, backupLimits } = options
  const stores = createStores()
  const database = createDatabase(device, options.migrations)
  const readHabits = () =>
    habitsOf(stores.collection.getState().pairs, device.system.region())
  const wiring = { device, database, stores, report, appVersion, readHabits }

  const plan = createPlanService(wiring, billing)
  billing.onChange(() => void plan.check())
  const collection = createCollectionService(wiring)
  const files = createReleaseService(wiring, collection)
  const leftovers = createLeftoverService(wiring, collection, files)
  const outbox = createOutboxService(wiring)
  const undo = createUndoService(wiring, collection, plan)
  const saveDraft = createSaveDraft(wiring, collection, plan, undo)
  const deleteRecords = createDeleteRecords(wiring, collection, undo)
  const pairs = createPairService(
    wiring,
    collection,
    plan,
    undo,
    saveDraft,
    deleteRecords
  )
  const facts = createFactService(wiring, pairs)
  const browse = createBrowseService(wiring)
  const media = createMediaService(wiring)
  const editorParts = { wiring, collection, files, media, plan }
  const drafts = createDraftService(editorParts)
  const wishes = createWishService(wiring, drafts, saveDraft, deleteRecords)
  const pairFiles = createPairFilesService(editorParts, undo)
  const waiting = {
    sorting: createSortingService(editorParts, pairFiles),
    incoming: createIncomingService(wiring, pairFiles),
  }
  const reminders = createReminderService(wiring)
  const exportLog = createExportLogService(wiring, collection)
  const importer = createImportService(wiring, collection, undo, files)
  const account = createAccountService(wiring)
  const backup = createBackupService(
    wiring,
    { collection, files, importer, leftovers, exportLog, outbox },
    backupLimits
  )
  const withFiles = { ...wiring, files }
  const cloud = createCloudService(withFiles, account, billing)
  const restore = createRestoreService(wiring, {
    client: account.client,
    cloud,
    files,
    importer,
  })

  return {
    report,
    stores,
    system: device.system,
    launch: createLaunchService(wiring, {
      account,
      browse,
      cloud,
      collection,
      drafts,
      exportLog,
      outbox,
      plan,
      reminders,
      files,
    }),
    collection,
    pairs,
    undo,
    browse,
    facts,
    parting: createPartingService(wiring, pairs),
    story: createStoryService(wiring, drafts, facts),
    tags: createTagService(wiring, collection, undo),
    share: createShareService(wiring),
    wears: createWearService(wiring, pairs),
    cards: createCardService(wiring, outbox),
    drafts,
    pairEditor: createPairEditorService(wiring, drafts, pairs, wishes, waiting),
    pairFiles,
    ...waiting,
    wishes,
    reminders,
    media,
    images: createThumbnailService(wiring),
    plan,
    exportLog,
    usage: createUsageService(wiring, leftovers),
    files,
    leftovers,
    billing,
    account,
    backup,
    cloud,
    restore,
    pdfReport: createReportService(wiring, files, outbox),
    spreadsheet: createSpreadsheetService(
      wiring,
      collection,
      plan,
      undo,
      outbox
    ),
  }
}
