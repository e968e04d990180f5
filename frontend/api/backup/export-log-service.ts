import type { ExportLog } from "@/types/transfer/backup"
import type { CollectionService } from "../collection/collection-service"
import type { Wiring } from "../wiring"

const REMIND_AFTER_MS = 30 * 24 * 60 * 60 * 1000

/** Knows when the last export was, and whether changes have waited too long for one. */
export type ExportLogService = {
  load(): Promise<void>
  /** Call it when an export starts, and call the result when that has succeeded. */
  begin(): () => Promise<void>
  isOverdue(): boolean
  /** Starts the 30 days again. */
  dismissReminder(): Promise<void>
}

export function createExportLogService(
  { device, database, stores, report }: Wiring,
  collection: CollectionService
): ExportLogService {
  const store = stores.exportLog
  const now = () => device.system.now().toISOString()
  let changes = 0

  async function load(): Promise<void> {
    const log = await database.settings.read("exportLog").catch(() => null)
    if (!log) return
    // A time in the future came from a wrong clock, and would never fall due.
    if ((log.changedSince ?? "") > now())
      await keep({ ...log, changedSince: now() })
    else store.setState(log, true)
  }

  async function keep(log: ExportLog): Promise<void> {
    store.setState(log, true)
    await database.settings.write("exportLog", log).catch(report)
  }

  collection.onCommit(async () => {
    changes += 1
    // Another tab may have exported since.
    await load()
    const log = store.getState()
    if (!log.changedSince) await keep({ ...log, changedSince: now() })
  })

  return {
    load,

    begin() {
      const held = changes
      return () =>
        keep({
          lastExportAt: now(),
          changedSince: changes === held ? undefined : now(),
        })
    },

    isOverdue() {
      const { changedSince = "" } = store.getState()
      const waited = device.system.now().getTime() - Date.parse(changedSince)
      return waited >= REMIND_AFTER_MS
    },

    dismissReminder: () => keep({ ...store.getState(), changedSince: now() }),
  }
}
