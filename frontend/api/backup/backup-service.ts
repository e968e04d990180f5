import type { BackupLimits } from "@sneakers/contract/limits"

import type { PickedFile } from "@/types/device"
import type { Problem } from "@/types/outcome"
import type {
  BackupPreview,
  Counts,
  ExportSummary,
  ImportMode,
  Task,
  Transfer,
} from "@/types/transfer/backup"
import { badBackup } from "@/domain/backup/bad-backup"
import { countEntries } from "@/domain/backup/to-backup"
import { filesOf } from "@/domain/entries"
import { Refusal, succeed } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import type { LeftoverService } from "../collection/leftover-service"
import { CANCELLED } from "../failures"
import type { ReleaseService } from "../media/release-service"
import type { OutboxService } from "../outbox-service"
import { attempt, type Wiring } from "../wiring"
import { checkBackup, type CheckedBackup } from "./backup-reader"
import type { ExportLogService } from "./export-log-service"
import { exportBackup, type Deliver } from "./export-service"
import { collectionSource, leftoverSource } from "./export-source"
import { bySlot, NONE_COUNTED, type Counted } from "./import-plan"
import type { ImportService } from "./import-service"
import { whileNoted, noteImport } from "./interruption"

const ZIP = "application/zip"

/** Local backup, as the steps that its panel shows. */
export type BackupService = {
  canPickFolder: boolean
  export(
    destination: ExportSummary["destination"],
    what?: "collection" | "leftovers"
  ): Promise<void>
  /** Asks for a backup, checks it and shows what it holds. */
  choose(): Promise<void>
  merge(): Promise<void>
  /** Replaces exactly what `confirm` was told of. */
  replace(confirm: (here: Counts) => Promise<boolean>): Promise<void>
  /** Cancels what is running, or closes what is shown. */
  dismiss(): Promise<void>
}

type Parts = {
  collection: CollectionService
  files: ReleaseService
  importer: ImportService
  leftovers: LeftoverService
  exportLog: ExportLogService
  outbox: OutboxService
}

export function createBackupService(
  wiring: Wiring,
  { collection, files, importer, leftovers, exportLog, outbox }: Parts,
  limits?: BackupLimits
): BackupService {
  const { exits, pickers, crypto } = wiring.device
  const store = wiring.stores.transfer
  const show = (transfer: Transfer) => store.setState(transfer, true)
  const isRunning = () => "total" in store.getState()
  let cancelled = false
  let chosen: { picked: PickedFile[]; backup?: CheckedBackup } | undefined

  function start(step: "exporting" | "checking" | "importing"): Task {
    let shown = -1
    cancelled = false
    show({ step, done: 0, total: 0 })
    return {
      isCancelled: () => cancelled,
      onProgress(done, total) {
        const percent = Math.floor((100 * done) / (total || 1))
        if (percent !== shown) show({ step, done, total })
        shown = percent
      },
    }
  }

  async function end(transfer: Transfer): Promise<void> {
    const picked = chosen?.picked ?? []
    chosen = undefined
    show(transfer)
    for (const file of picked) await file.release().catch(wiring.report)
  }

  function stop(job: "export" | "import", problem: Problem): Promise<void> {
    if (problem.kind !== "cancelled")
      return end({ step: "failed", job, problem })
    return end({ step: job === "import" ? "cancelled" : "idle" })
  }

  async function previewOf({
    arrivals,
    createdAt,
    missingParts,
  }: CheckedBackup): Promise<BackupPreview> {
    const entries = arrivals.map(({ entry }) => entry)
    const known = entries.filter(bySlot(await collection.survey())).length
    return { counts: countEntries(entries), createdAt, known, missingParts }
  }

  async function deliveryTo(
    to: ExportSummary["destination"]
  ): Promise<Deliver> {
    if (to === "share") return (name, bytes) => outbox.open(name, ZIP, bytes)
    const folder = await exits.pickFolder?.()
    if (!folder) throw new Refusal(CANCELLED)
    return (name) => folder.create(name, ZIP)
  }

  async function apply(mode: ImportMode, counted: Counted): Promise<void> {
    const backup = chosen?.backup
    const before = store.getState()
    if (!backup || before.step !== "preview") return
    const task = start("importing")
    const outcome = await whileNoted(wiring, () =>
      importer.bringIn(backup.arrivals, counted, task)
    )
    if (outcome.ok)
      return end({ step: "imported", mode, summary: outcome.value })
    const { problem } = outcome
    if (problem.kind === "badBackup" || problem.kind === "cancelled")
      return stop("import", problem)
    // The file is sound, so the choice stays open for another try.
    show({ ...before, problem })
  }

  return {
    canPickFolder: exits.pickFolder !== null,

    async export(destination, what = "collection") {
      if (isRunning()) return
      const task = start("exporting")
      const outcome = await attempt(wiring, "backup.exportFailed", async () => {
        const deliver = await deliveryTo(destination)
        // On a full device this fails, and what it could not restore is named instead.
        await collection.mend()
        const isCollection = what === "collection"
        const source = isCollection
          ? collectionSource(wiring)
          : leftoverSource(await leftovers.list())
        const isOpen = wiring.stores.collection.getState().status === "ready"
        if (!isOpen) source.entries = await collection.survey()
        // Letting go releases a file, and no record holds those of a store that is not open.
        const held = isOpen ? source.entries : []
        const finish = exportLog.begin()
        const letGo = files.hold(() =>
          held.flatMap(({ record }) => filesOf(record))
        )
        const summary = await exportBackup(
          wiring,
          source,
          deliver,
          task,
          limits
        ).finally(letGo)
        if (isCollection && isOpen) await finish()
        return succeed({ ...summary, destination })
      })
      await (outcome.ok
        ? end({ step: "exported", summary: outcome.value })
        : stop("export", outcome.problem))
    },

    async choose() {
      const outcome = await attempt(
        wiring,
        badBackup("unopened").failure,
        async () => {
          const picked = await pickers.backups()
          if (picked.length === 0 || isRunning()) return succeed(null)
          await end({ step: "idle" })
          const pick: typeof chosen = (chosen = { picked })
          pick.backup = await checkBackup(picked, crypto, start("checking"))
          const preview = await previewOf(pick.backup)
          return cancelled ? CANCELLED : succeed(preview)
        }
      )
      if (!outcome.ok) await stop("import", outcome.problem)
      else if (outcome.value) show({ step: "preview", preview: outcome.value })
    },

    merge: () => apply("merge", NONE_COUNTED),

    async replace(confirm) {
      const asked = chosen?.backup
      if (!asked || asked.missingParts.length > 0) return
      const here = await attempt(wiring, "storage.notOpen", async () =>
        succeed(await collection.survey())
      )
      if (!here.ok) return stop("import", here.problem)
      const { drafts } = await wiring.database.drafts
        .list()
        .catch(() => NONE_COUNTED)
      const isConfirmed = await confirm(countEntries(here.value))
      if (isConfirmed && chosen?.backup === asked)
        await apply("replace", { entries: here.value, drafts })
    },

    async dismiss() {
      if (isRunning()) return void (cancelled = true)
      if (store.getState().step === "interrupted")
        await noteImport(wiring, false)
      await end({ step: "idle" })
    },
  }
}
