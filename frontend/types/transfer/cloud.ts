import type { BackupState, Me, SnapshotInfo } from "@sneakers/contract/api"
import type { Message } from "../outcome"

/** Kept out of device backups. */
export interface Secrets {
  read(name: string): Promise<string | null>
  write(name: string, value: string): Promise<void>
  remove(name: string): Promise<void>
}

/** What is remembered of the signed-in account, so that it shows offline. */
export type Account = {
  me: Me
  cloud?: BackupState
  /** A request to delete the account got no answer. */
  mayBeDeleted?: boolean
  /** Stored by release 1.0.0, in place of a backup log. */
  wasDesignated?: boolean
}

/** What is in the snapshot that this installation last wrote or restored. */
export type BackedUpRecords = {
  snapshotId: string
  /** The end of each record's id. */
  marks: string[]
}

export type CloudFailure = {
  /** "offline" is the device's own state. A silent server is "other". */
  kind: "offline" | "needsPro" | "other"
  problem: Message
}

/** The snapshot that a backup would replace, and how many of its records are unreadable here. */
export type BackupPause = { snapshot: SnapshotInfo; unreadable: number }

/** How this device's backups stand. It outlasts a relaunch and a sign-out. */
export type BackupLog = {
  /** The account that this device backs up to, or did. */
  userId: string
  /** This device asked to be the backup device, and has had no answer. */
  isUnconfirmed?: boolean
  /** Since when the cloud may lack something. */
  waitingSince?: string
  failure?: CloudFailure
  pause?: BackupPause
}

export type CloudStatus = Pick<BackupLog, "failure" | "pause"> & {
  name:
    | "off"
    | "upToDate"
    | "waiting"
    | "running"
    | "paused"
    | "failed"
    | "moved"
    | "signedOut"
}

export type AccountState = {
  account: Account | null
  installationId: string
  log: BackupLog | null
  /** Why the server ended the session. */
  ending: "expired" | "likelyDeleted" | null
}

export type CloudJob = "backup" | "ask"

export type CloudState = {
  job: { name: CloudJob; done: number; total: number } | null
  /** Of the last job, whatever it was. */
  failure: CloudFailure | null
  /** The titles of records whose files the last backup had to leave out. */
  missing: string[]
}
