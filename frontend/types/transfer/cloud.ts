import type { BackupState, Me, SnapshotInfo } from "@sneakers/contract/api"
import type { FileRef } from "../file"
import type { Message } from "../outcome"

export type Call = {
  method: "GET" | "POST" | "PUT" | "DELETE"
  path: string
  headers: Record<string, string>
}

export type Reply = { status: number; body: unknown }

/** Resolves with any status, and rejects when the server cannot be reached. */
export interface Transport {
  /** False in a build with no backend address. */
  isSetUp: boolean
  json(call: Call, body?: unknown, timeoutMs?: number): Promise<Reply>
  upload(call: Call, file: FileRef): Promise<Reply>
  /** The body of a success is the file's bytes. */
  download(call: Call): Promise<Reply>
}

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
  /** Whether this installation has ever been the designated one. */
  wasDesignated?: boolean
  restored?: string
}

/** Which records are in the snapshot that this installation last wrote or restored. */
export type Roll = { snapshotId: string; marks: string[] }

export type AccountState = {
  account: Account | null
  installationId: string
  /** True after the server has ended the session. */
  expired: boolean
}

export type CloudJob = "backup" | "ask"

export type CloudState = {
  job: { name: CloudJob; done: number; total: number } | null
  /** The job that `problem` comes from. */
  lastJob?: CloudJob
  problem: Message | null
  /** The snapshot that a backup would replace, until the user has chosen. */
  conflict: SnapshotInfo | null
  /** The titles of records whose files the last backup had to leave out. */
  missing: string[]
}
