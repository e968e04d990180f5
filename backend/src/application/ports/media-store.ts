import type { Readable } from "node:stream"

export interface MediaStore {
  /** A key is written once. A failure may leave a part behind, for `remove`. */
  write(key: string, content: AsyncIterable<Uint8Array>): Promise<void>
  read(key: string): Promise<Readable>
  /** Changes whenever the file is written to, and costs no read. Null if it is gone. */
  stampOf(key: string): Promise<string | null>
  /** Succeeds when there is nothing to remove. */
  remove(key: string): Promise<void>
}
