import type { Message } from "../outcome"
import type { Counts } from "./backup"

export type Restored = {
  counts: Counts
  /** The titles of records that the server had lost a file of, once for each file. */
  missing: string[]
  /** Whether the cloud holds a later snapshot than this one. */
  isEarlier: boolean
}

/** Where a restore from the cloud stands. */
export type Restore =
  | { step: "idle" }
  | { step: "running"; done: number; total: number; isRetrying?: boolean }
  /** With no problem, the app's closing or a sign-out cut it off. */
  | { step: "failed"; problem?: Message }
  | ({ step: "restored" } & Restored)

/** Stored from the start of a restore until it is finished or given up. */
export type RestoreNote = {
  /** How the name of each file that it has fetched begins. */
  prefix: string
  /** The snapshot that the user picked. Without one, the latest. */
  snapshotId?: string
  /** One of the records that it went on to store, all in one step. */
  storing?: string
}
