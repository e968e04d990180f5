import type { BackupLimits } from "@sneakers/contract/limits"
import type {
  ExportSummary,
  ImportMode,
  Task,
  Transfer,
} from "@/types/transfer/backup"
import type { FileRef, PickedFile } from "@/types/device"
import type { Message } from "@/types/outcome"
import { countEntries } from "@/utils/backup/to-backup"
import { Refusal, succeed } from "@/utils/outcome"
import { clearOutbox } from "../collection/space"
import { attempt, type Wiring } from "../wiring"
import { checkBackup, type CheckedBackup } from "./backup-reader"
import type { ExportLogService } from "./export-log-service"
import { exportBackup, type Deliver } from "./export-service"
import type { ImportService } from "./import-service"

const ZIP = "application/zip"

/** Local backup, as the steps that its panel shows. */
export type BackupService = {
  canPickFolder: boolean
  export(destination: ExportSummary["destination"]): Promise<void>
  /** Asks for a backup, checks it and shows what it holds. */
  choose(): Promise<void>
  apply(mode: ImportMode): Promise<void>
  /** Cancels what is running, or closes what is shown. */
  dismiss(): Promise<void>
}

export function createBackupService(
  wiring: Wiring,
  importer: ImportService,
  log: ExportLogService,
  limits?: BackupLimits
): BackupService {
  const { exits, pickers, files, crypto } = wiring.device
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

  function stop(job: "export" | "import", problem: Message): Promise<void> {
    const quietly = problem.key === "backup.cancelled"
    return end(quietly ? { step: "idle" } : { step: "failed", job, problem })
  }

  function preview(backup: CheckedBackup, problem?: Message): void {
    const { arrivals, createdAt, missingParts } = backup
    const counts = countEntries(arrivals.map(({ entry }) => entry))
    const known = importer.countKnown(arrivals)
    show({
      step: "preview",
      preview: { counts, createdAt, known, missingParts },
      problem,
    })
  }

  const viaShareSheet: Deliver = async (name, bytes) => {
    // No floor here: a backup is how the owner of a full phone gets safe.
    if (((await files.freeBytes()) ?? Infinity) < bytes) {
      throw new Refusal("storage.full")
    }
    const file: FileRef = { folder: "outbox", name }
    const out = await files.openWriter(file)
    return {
      name,
      write: out.write,
      async close() {
        await out.close()
        await exits.share(file, { name, mimeType: ZIP })
      },
      async discard() {
        await out.close().catch(() => undefined)
        await files.remove(file)
      },
    }
  }

  async function courier(to: ExportSummary["destination"]): Promise<Deliver> {
    if (to === "share") return viaShareSheet
    const folder = await exits.pickFolder?.()
    if (!folder) throw new Refusal("backup.cancelled")
    return (name) => folder.create(name, ZIP)
  }

  return {
    canPickFolder: exits.pickFolder !== null,

    async export(destination) {
      if (isRunning()) return
      const task = start("exporting")
      const outcome = await attempt(wiring, "backup.exportFailed", async () => {
        const deliver = await courier(destination)
        await clearOutbox(wiring.device)
        const finish = log.begin()
        const summary = await exportBackup(wiring, deliver, task, limits)
        await finish()
        return succeed({ ...summary, destination })
      })
      await (outcome.ok
        ? end({ step: "exported", summary: outcome.value })
        : stop("export", outcome.problem))
    },

    async choose() {
      const outcome = await attempt(
        wiring,
        "backup.cause.unopened",
        async () => {
          const picked = await pickers.backups()
          if (picked.length === 0 || isRunning()) return succeed(null)
          await end({ step: "idle" })
          const pick: typeof chosen = (chosen = { picked })
          return succeed(
            (pick.backup = await checkBackup(picked, crypto, start("checking")))
          )
        }
      )
      if (!outcome.ok) await stop("import", outcome.problem)
      else if (outcome.value && cancelled) await end({ step: "idle" })
      else if (outcome.value) preview(outcome.value)
    },

    async apply(mode) {
      const backup = chosen?.backup
      if (!backup || isRunning()) return
      if (mode === "replace" && backup.missingParts.length > 0) return
      const task = start("importing")
      const outcome = await importer.bringIn(backup.arrivals, mode, task)
      if (outcome.ok)
        return end({ step: "imported", mode, summary: outcome.value })
      // The file is sound, so the choice stays open for another try.
      if (outcome.problem.key.startsWith("storage."))
        preview(backup, outcome.problem)
      else await stop("import", outcome.problem)
    },

    async dismiss() {
      if (isRunning()) cancelled = true
      else await end({ step: "idle" })
    },
  }
}
