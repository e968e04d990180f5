import type { BackupLimits } from "@sneakers/contract/limits"

import { createDatabase } from "@/database"
import type { Migration } from "@/database/migrations"
import { createStores, type Stores } from "@/stores"
import type { Device, System } from "@/types/device"
import type { ImageSources } from "@/types/media"
import type { Billing } from "@/types/plan"
import {
  createBackupService,
  type BackupService,
} from "./backup/backup-service"
import {
  createExportLogService,
  type ExportLogService,
} from "./backup/export-log-service"
import { createImportService } from "./backup/import-service"
import {
  createAccountService,
  type AccountService,
} from "./cloud/account-service"
import { createCloudService, type CloudService } from "./cloud/cloud-service"
import {
  createRestoreService,
  type RestoreService,
} from "./cloud/restore-service"
import {
  createBrowseService,
  type BrowseService,
} from "./collection/browse-service"
import {
  createCollectionService,
  type CollectionService,
} from "./collection/collection-service"
import { createDeleteRecords } from "./collection/delete-records"
import {
  createLeftoverService,
  type LeftoverService,
} from "./collection/leftover-service"
import { createPairService, type PairService } from "./collection/pair-service"
import { createUndoService, type UndoService } from "./collection/undo-service"
import { createUpkeepService } from "./collection/upkeep-service"
import {
  createUsageService,
  type UsageService,
} from "./collection/usage-service"
import { createDraftService } from "./editor/draft-service"
import {
  createPairEditorService,
  type PairEditorService,
} from "./editor/pair-editor-service"
import { createSaveDraft } from "./editor/save-draft"
import { createLaunchService, type LaunchService } from "./launch-service"
import { createMediaService, type MediaService } from "./media/media-service"
import {
  createReleaseService,
  type ReleaseService,
} from "./media/release-service"
import { createThumbnailService } from "./media/thumbnail-service"
import { createOutboxService } from "./outbox-service"
import { type FactService, createFactService } from "./pair/fact-service"
import { type ShareService, createShareService } from "./pair/share-service"
import { createPlanService, type PlanService } from "./plan/plan-service"
import {
  createSpreadsheetService,
  type SpreadsheetService,
} from "./spreadsheet/spreadsheet-service"
import type { Wiring } from "./wiring"
import {
  createReminderService,
  type ReminderService,
} from "./wish/reminder-service"
import { createWishService, type WishService } from "./wish/wish-service"

export type ServiceOptions = {
  device: Device
  billing: Billing
  report(error: unknown): void
  appVersion: string
  backupLimits?: BackupLimits
  migrations?: readonly Migration[]
}

export type Services = Pick<ServiceOptions, "billing" | "report"> & {
  stores: Stores
  system: System
  launch: LaunchService
  collection: CollectionService
  pairs: PairService
  undo: UndoService
  browse: BrowseService
  pairEditor: PairEditorService
  facts: FactService
  share: ShareService
  media: MediaService
  images: ImageSources
  plan: PlanService
  wishes: WishService
  reminders: ReminderService
  exportLog: ExportLogService
  usage: UsageService
  files: ReleaseService
  leftovers: LeftoverService
  account: AccountService
  backup: BackupService
  cloud: CloudService
  restore: RestoreService
  spreadsheet: SpreadsheetService
}

/** Wires the app once. Nothing is read until `launch.open`. */
export function createServices(options: ServiceOptions): Services {
  const { device, billing, report, appVersion, backupLimits } = options
  const stores = createStores()
  const database = createDatabase(device, options.migrations)
  const wiring: Wiring = { device, database, stores, report, appVersion }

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
    files,
    saveDraft,
    deleteRecords
  )
  const facts = createFactService(wiring, collection, pairs, undo)
  const browse = createBrowseService(wiring)
  const media = createMediaService(wiring)
  const drafts = createDraftService({ wiring, collection, files, media, plan })
  const upkeep = createUpkeepService(collection, drafts, files, outbox)
  const wishes = createWishService(wiring, drafts, saveDraft, deleteRecords)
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
      upkeep,
    }),
    collection,
    pairs,
    undo,
    browse,
    facts,
    share: createShareService(wiring),
    pairEditor: createPairEditorService(wiring, drafts, pairs, wishes),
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
    spreadsheet: createSpreadsheetService(
      wiring,
      collection,
      plan,
      undo,
      outbox
    ),
  }
}
