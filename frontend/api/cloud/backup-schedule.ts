import { isUnchanged } from "@/domain/cloud/cloud-loss"
import { isBackingUp, isSameUser, isUnasked } from "@/domain/cloud/designation"
import type { Wiring } from "../wiring"
import type { CloudService } from "./cloud-service"

const AFTER_CHANGE_MS = 5 * 60_000
const FIRST_RETRY_MS = 30_000
const LONGEST_RETRY_MS = 30 * 60_000

/**
 * Backs up now, after a sign-in and 5 minutes after a change, while this is the
 * backup device and the app is in the foreground. The wait runs from the first
 * change, so steady editing cannot put it off. Call the result to stop.
 */
export function scheduleBackups(
  { device, stores }: Pick<Wiring, "device" | "stores">,
  cloud: Pick<CloudService, "backUp" | "refresh" | "cancel">
): () => void {
  let next: { timer: ReturnType<typeof setTimeout>; at: number } | undefined
  let isAway = false
  let isOwed = false
  let isStopped = false
  let running = 0
  let failures = 0

  function clear(): void {
    clearTimeout(next?.timer)
    next = undefined
  }

  /** The earliest time that anything asks for stands. */
  function after(delay: number): void {
    const state = stores.account.getState()
    if (isStopped || !(isBackingUp(state) || isUnasked(state))) return
    const at = Date.now() + delay
    if (next && next.at <= at) return
    clear()
    next = { timer: setTimeout(run, delay), at }
  }

  async function run(): Promise<void> {
    clear()
    isOwed = isAway
    if (isAway) return
    const state = stores.account.getState()
    running += 1
    if (isBackingUp(state)) await cloud.backUp()
    else if (isUnasked(state)) await cloud.refresh()
    running -= 1
  }

  const stops = [
    stores.collection.subscribe((collection, before) => {
      const state = stores.account.getState()
      if (isUnchanged(collection, before) || !isBackingUp(state)) return
      // An Undo or an import may have removed the reason for a pause.
      const mayResume =
        state.log?.pause && stores.restore.getState().step !== "running"
      after(mayResume ? 0 : AFTER_CHANGE_MS)
    }),

    stores.account.subscribe((state, before) => {
      const hasBegun = isBackingUp(state) && !isBackingUp(before)
      const isBusy = stores.cloud.getState().job?.name === "backup"
      if (!isSameUser(state, before) || (hasBegun && !isBusy)) after(0)
    }),

    // An earlier snapshot pauses backups, which the user should hear at once.
    stores.restore.subscribe((restore) => {
      if (restore.step === "restored" && restore.isEarlier) after(0)
    }),
    stores.plan.subscribe(
      ({ isPro }, before) => isPro && !before.isPro && after(0)
    ),

    // Jobs that the user starts count like the schedule's own.
    stores.cloud.subscribe(({ job, failure }, before) => {
      if (job?.name === "backup" && !before.job) clear()
      if (job || !before.job) return
      const state = stores.account.getState()
      if (before.job.name === "ask" && !failure) return
      if (failure?.kind === "needsPro" && !isBackingUp(state)) return
      failures = failure ? failures + 1 : 0
      if (failure)
        after(Math.min(FIRST_RETRY_MS * 2 ** (failures - 1), LONGEST_RETRY_MS))
      else if (state.log?.waitingSince && !state.log.pause)
        after(AFTER_CHANGE_MS)
    }),

    device.system.onForegroundChange((inForeground) => {
      isAway = !inForeground
      if (inForeground && isOwed) void run()
      if (inForeground || running === 0) return
      isOwed = true
      cloud.cancel()
    }),
  ]
  after(0)

  return () => {
    isStopped = true
    clear()
    stops.forEach((stop) => stop())
  }
}
