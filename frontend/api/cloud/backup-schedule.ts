import { isBackupDevice } from "@/utils/backup/designation"
import type { Wiring } from "../wiring"
import type { CloudService } from "./cloud-service"

const AFTER_CHANGE_MS = 5 * 60_000
const FIRST_RETRY_MS = 30_000
const LONGEST_RETRY_MS = 30 * 60_000

/**
 * Backs up now, and 5 minutes after a change, while this is the backup device and
 * the app is in the foreground. The wait runs from the first change, so steady
 * editing cannot put it off. Call the result to stop.
 */
export function scheduleBackups(
  { device, stores }: Pick<Wiring, "device" | "stores">,
  cloud: () => Pick<CloudService, "backUp">
): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined
  let isAway = false
  let isOwed = false
  let isStopped = false
  let failures = 0

  const isDesignated = () => isBackupDevice(stores.account.getState())

  function after(delay: number): void {
    if (!isStopped && isDesignated()) timer ??= setTimeout(run, delay)
  }

  async function run(): Promise<void> {
    timer = undefined
    isOwed = isAway
    if (isAway || !isDesignated()) return
    const outcome = await cloud().backUp(undefined, () => isAway)
    failures = outcome.ok ? 0 : failures + 1
    if (outcome.ok) return
    if (isAway) isOwed = true
    else after(Math.min(FIRST_RETRY_MS * 2 ** (failures - 1), LONGEST_RETRY_MS))
  }

  const stops = [
    stores.collection.subscribe(({ pairs, wishes }, before) => {
      if (pairs === before.pairs && wishes === before.wishes) return
      const { conflict } = stores.cloud.getState()
      const isRestoring = stores.restore.getState().step === "running"
      if (!conflict || isRestoring) return after(AFTER_CHANGE_MS)
      // An Undo or an import may have removed the reason for a pause.
      clearTimeout(timer)
      timer = undefined
      after(0)
    }),
    // The account is read after the first screen, and a manual backup can fail too.
    stores.account.subscribe(
      ({ account }, before) => !before.account && account && after(0)
    ),
    stores.cloud.subscribe(({ problem }, before) => {
      if (
        problem &&
        !before.problem &&
        before.job?.name === "backup" &&
        failures === 0
      ) {
        after(FIRST_RETRY_MS)
      }
    }),
    device.system.onForegroundChange((inForeground) => {
      isAway = !inForeground
      if (!inForeground || !isOwed) return
      clearTimeout(timer)
      void run()
    }),
  ]
  after(0)

  return () => {
    isStopped = true
    clearTimeout(timer)
    stops.forEach((stop) => stop())
  }
}
