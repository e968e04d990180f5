import type { FileRef } from "../file"

export type Call = {
  method: "GET" | "POST" | "PUT" | "DELETE"
  path: string
  headers: Record<string, string>
  signal?: AbortSignal
}

export type Reply = { status: number; body: unknown }

/**
 * Resolves with any status. It rejects when the server cannot be reached, after
 * 10 seconds with no progress, and as soon as the call's signal aborts.
 */
export interface Transport {
  /** False in a build with no backend address. */
  isSetUp: boolean
  json(call: Call, body?: unknown): Promise<Reply>
  upload(call: Call, file: FileRef): Promise<Reply>
  /** The body of a success is the file's bytes. A refusal has none. */
  download(call: Call): Promise<Reply>
}

export type FailureKind =
  /** The device has no connection, so nothing was sent. */
  | "offline"
  /** The call was dropped or stalled. The server may have acted on it. */
  | "unanswered"
  /** The reply is not the contract's, such as a maintenance page. */
  | "garbled"
  /** The server's own refusal, with a status. */
  | "refused"
  | "expired"
  | "cancelled"
