import type { AccountState } from "@/types/transfer/cloud"

/** By the server's last answer. */
export function isBackupDevice({
  account,
  installationId,
}: Pick<AccountState, "account" | "installationId">): boolean {
  return !!account && account.cloud?.device?.installationId === installationId
}

/** Whether this is the backup device, or was and has not heard otherwise. */
export function isBackingUp(state: AccountState): boolean {
  const { account, log } = state
  if (!account || account.me.userId !== log?.userId) return false
  return !account.cloud || !!log.isUnconfirmed || isBackupDevice(state)
}

/** Whether the server has yet to say which device backs this account up. */
export function isUnasked({ account }: AccountState): boolean {
  return !!account?.me.emailVerified && !account.cloud
}

export function isSameUser(a: AccountState, b: AccountState): boolean {
  return a.account?.me.userId === b.account?.me.userId
}
