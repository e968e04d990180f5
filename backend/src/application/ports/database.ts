import type { SnapshotInfo } from "@sneakers/contract/api"
import type { Account, CodePurpose } from "../../domain/account"
import type { Purchase } from "../../domain/purchase"
import type { SnapshotContent } from "../../domain/snapshot"

export interface Accounts {
  /** Undefined when the email is taken. */
  create(email: string, passwordHash: string): Promise<Account | undefined>
  byEmail(email: string): Promise<Account | undefined>
  change(id: string, fields: Partial<Omit<Account, "id">>): Promise<void>
  /** Takes every row of the account with it. */
  remove(id: string): Promise<void>
}

export interface Sessions {
  open(tokenHash: string, accountId: string, expiresAt: Date): Promise<void>
  find(
    tokenHash: string,
    now: Date
  ): Promise<{ account: Account; expiresAt: Date } | undefined>
  extend(tokenHash: string, expiresAt: Date): Promise<void>
  end(tokenHash: string): Promise<void>
  endAll(accountId: string): Promise<void>
}

export type CodeKey = { accountId: string; purpose: CodePurpose }

export interface Codes {
  replace(key: CodeKey, hash: string, expiresAt: Date): Promise<void>
  /** Counts an attempt, and gives the hash while the code is still open to one. */
  attempt(key: CodeKey, most: number, now: Date): Promise<string | undefined>
  /** True for only one caller. */
  spend(key: CodeKey, hash: string): Promise<boolean>
}

export interface Counters {
  /** Adds one. A counter that has run out starts again, until `expiresAt`. */
  add(
    key: string,
    now: Date,
    expiresAt: Date
  ): Promise<{ count: number; expiresAt: Date }>
  clear(key: string): Promise<void>
}

export interface Purchases {
  of(accountId: string): Promise<Purchase[]>
  /** False when it is bound to another account. */
  bind(purchase: Purchase): Promise<boolean>
  /** Leaves the answer to a later question alone. */
  update(purchase: Purchase): Promise<void>
}

/** What the last full read of a file found. */
export type Finding = {
  stamp: string | null
  isDamaged: boolean
  readDueAt: Date
}

export type MediaFile = Finding & {
  accountId: string
  sha256: string
  key: string
  bytes: number
}

export interface Media {
  /** Those that the account holds, damaged or not. */
  find(accountId: string, hashes: string[]): Promise<MediaFile[]>
  /** Marks them as wanted, and gives those that the account holds undamaged. */
  touch(accountId: string, hashes: string[], now: Date): Promise<Set<string>>
  add(file: MediaFile, now: Date): Promise<void>
  /** Leaves a copy that has since replaced this one alone. */
  record(file: MediaFile, finding: Finding): Promise<void>
  /** Files that are due to be read. Nobody is given them again before `retryAt`. */
  claimDue(now: Date, retryAt: Date, most: number): Promise<MediaFile[]>
  /** Moves the file to the discards, and gives its size, or zero without one. */
  discard(accountId: string, sha256: string): Promise<number>
  accountsWithUnused(touchedBefore: Date): Promise<string[]>
  /** Moves files that no snapshot names to the discards, and gives their size. */
  discardUnused(accountId: string, touchedBefore: Date): Promise<number>
  discardAll(accountId: string): Promise<void>
}

/** Keys in the media store that no account holds, and when each may be deleted. */
export interface Discards {
  add(key: string, dueAt: Date): Promise<void>
  due(now: Date, most: number): Promise<string[]>
  forget(key: string): Promise<void>
}

type SnapshotStamp = { installationId: string; savedAt: Date }

type KeptSnapshot = { info: SnapshotInfo; digest: string; firstSavedAt: Date }

export interface Snapshots {
  /** The latest first. */
  list(accountId: string): Promise<KeptSnapshot[]>
  /** The latest, unless `id` names another. */
  content(
    accountId: string,
    id?: string
  ): Promise<(SnapshotContent & { id: string }) | undefined>
  /** Adds it as the latest. */
  add(
    accountId: string,
    snapshot: SnapshotContent & SnapshotStamp & { bytes: number }
  ): Promise<void>
  remove(snapshots: KeptSnapshot[]): Promise<void>
  /** Accounts with over `count` snapshots, of which one was replaced before then. */
  accountsWithOver(count: number, replacedBefore: Date): Promise<string[]>
  restamp(id: string, stamp: SnapshotStamp): Promise<void>
}

export type Tables = {
  accounts: Accounts
  sessions: Sessions
  codes: Codes
  counters: Counters
  purchases: Purchases
  media: Media
  discards: Discards
  snapshots: Snapshots
}

export interface Database extends Tables {
  /**
   * One transaction that holds the account's row, so that work on an account takes
   * turns across instances. It refuses as signed out once the account is deleted.
   */
  withAccount<T>(
    id: string,
    work: (tables: Tables, account: Account) => Promise<T>
  ): Promise<T>
  /** Removes sessions, codes and counters that have run out. */
  removeExpired(now: Date): Promise<void>
  ping(): Promise<void>
  close(): Promise<void>
}
