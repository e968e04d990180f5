import { MEGABYTE } from "@/constants/limits"
import { badBackup } from "@/domain/backup/bad-backup"
import type { PickedFile } from "@/types/device"
import { Refusal } from "@/utils/outcome"

/** How much of an entry zip.js takes at a time. */
export const STEP = MEGABYTE / 2
/** It unpacks a step whole before anything can stop it, to 1,000 times the size. */
export const PACKED_STEP = 4096

/** A zip's bytes. zip.js does not tell a read that failed from bytes that are wrong. */
export type Source = {
  read: PickedFile["read"]
  /** The failure of a read, if there was one. It is given once. */
  takeFailure(): Refusal | undefined
}

export function sourceOf(file: PickedFile): Source {
  let failure: Refusal | undefined
  let ahead: { offset: number; bytes: Uint8Array } | undefined

  async function read(offset: number, length: number): Promise<Uint8Array> {
    // A damaged zip points anywhere, which is no fault of the storage.
    const held = Math.min(length, file.size - offset)
    if (offset < 0 || held <= 0) return new Uint8Array()
    return file.read(offset, held).catch(() => {
      throw (failure = badBackup("unread"))
    })
  }

  return {
    // Small steps come from memory, since each read opens the file again.
    async read(offset, length) {
      if (length !== PACKED_STEP) return read(offset, length)
      if (
        !ahead ||
        offset < ahead.offset ||
        offset + length > ahead.offset + ahead.bytes.length
      ) {
        ahead = { offset, bytes: await read(offset, STEP) }
      }
      const start = offset - ahead.offset
      return ahead.bytes.slice(start, start + length)
    },
    takeFailure() {
      const taken = failure
      failure = undefined
      return taken
    },
  }
}
