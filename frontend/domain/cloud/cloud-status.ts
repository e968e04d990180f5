import type {
  AccountState,
  CloudState,
  CloudStatus,
} from "@/types/transfer/cloud"
import { isBackingUp } from "./designation"

/** How long a device that is merely offline waits before that counts as a failure. */
const OFFLINE_GRACE_MS = 24 * 60 * 60_000

/** The one answer to "is this device backed up?", for every screen. */
export function cloudStatus(
  state: AccountState,
  job: CloudState["job"],
  now: number
): CloudStatus {
  const { account, log } = state
  if (!log) return { name: "off" }
  if (account?.me.userId !== log.userId) return { name: "signedOut" }
  if (!isBackingUp(state))
    return { name: account.cloud?.device ? "moved" : "off" }
  if (log.pause) return { name: "paused", pause: log.pause }

  const isRunning = job?.name === "backup"
  // A retry hides the last failure only once it is getting somewhere.
  if (isRunning && job.done > 0) return { name: "running" }
  const { failure, waitingSince } = log
  // A clock that was set back must not put the warning off.
  const waited = Math.abs(now - Date.parse(waitingSince ?? ""))
  const mayWait = failure?.kind === "offline" && waited < OFFLINE_GRACE_MS
  if (failure && !mayWait) return { name: "failed", failure }
  if (isRunning) return { name: "running" }
  return waitingSince ? { name: "waiting", failure } : { name: "upToDate" }
}

/** Whether this device was backing up, and its changes no longer reach the cloud. */
export function hasStopped({ name }: CloudStatus): boolean {
  return (
    name === "paused" ||
    name === "failed" ||
    name === "moved" ||
    name === "signedOut"
  )
}
