import type { BackupState } from "@sneakers/contract/api"
import type { BackupLog, CloudFailure } from "@/types/transfer/cloud"
import { isBackingUp } from "@/domain/cloud/designation"
import type { Wiring } from "../wiring"
import type { Session } from "./session"

/** Everything that changes the stored log, from which the status is derived. */
export type BackupLogWriter = {
  serverSaid(cloud: BackupState): Promise<void>
  /** Call it before the request, whose answer may be lost. */
  designating(): Promise<void>
  changed(): Promise<void>
  setPause(pause: BackupLog["pause"]): Promise<void>
  failed(failure: CloudFailure): Promise<void>
  /** `isCurrent` tells whether what was sent is still the collection. */
  succeeded(isCurrent: () => boolean): Promise<void>
  forget(): Promise<void>
}

export function createBackupLogWriter(
  { device }: Wiring,
  { update }: Session
): BackupLogWriter {
  const now = () => device.system.now().toISOString()
  const waiting = (log: BackupLog): BackupLog => ({
    ...log,
    waitingSince: log.waitingSince ?? now(),
  })
  const amend = (change: (log: BackupLog) => BackupLog) =>
    update((state) =>
      state.log && isBackingUp(state) ? { log: change(state.log) } : {}
    )

  return {
    serverSaid: (cloud) =>
      update(({ account, log, installationId }) => {
        if (!account) return {}
        const { userId } = account.me
        const told = { account: { ...account, cloud } }
        if (log?.userId === userId)
          return { ...told, log: { ...log, isUnconfirmed: undefined } }
        return cloud.device?.installationId === installationId
          ? { ...told, log: waiting({ userId }) }
          : told
      }),

    designating: () =>
      update(({ account }) =>
        account
          ? { log: waiting({ userId: account.me.userId, isUnconfirmed: true }) }
          : {}
      ),

    // While signed out too, or the next sign-in would say "Up to date".
    changed: () => update(({ log }) => (log ? { log: waiting(log) } : {})),
    setPause: (pause) => amend((log) => ({ ...waiting(log), pause })),

    failed: (failure) =>
      amend((log) => ({
        ...waiting(log),
        // Going offline does not mend what was wrong before.
        failure: (failure.kind === "offline" && log.failure) || failure,
      })),

    succeeded: (isCurrent) =>
      amend(({ userId }) => (isCurrent() ? { userId } : waiting({ userId }))),

    forget: () => update(() => ({ log: null })),
  }
}
