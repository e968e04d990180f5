import type { Crypto, FileRef, Files } from "@/types/device"
import type { Folder } from "@/types/file"
import type { StoredFile } from "@/types/media"
import { createPace } from "@/utils/async/pace"
import { keepThumbnails } from "./thumbnail-files"

export function mediaFile(name: string): FileRef {
  return { folder: "media", name }
}

export type MediaRepository = {
  /** Writes under a fresh name, so no record's file is ever overwritten. */
  add(bytes: Uint8Array, extension: string): Promise<StoredFile>
  /** The file's bytes, or null when it is missing, unreadable or not what its hash says. */
  readSound(
    stored: Omit<StoredFile, "id">,
    folder?: Folder
  ): Promise<Uint8Array | null>
  /** A file that will not go is left for the next clean-up. */
  remove(names: readonly string[]): Promise<void>
  /** The files from before this launch. A newer one may still await its record. */
  earlier(): Promise<string[]>
  setAside(name: string): Promise<void>
}

export function createMediaRepository(
  files: Files,
  crypto: Crypto
): MediaRepository {
  const added = new Set<string>()

  async function remove(names: readonly string[]): Promise<void> {
    const pace = createPace()
    for (const name of names) {
      await pace()
      // In this order, a thumbnail that is being made sees that its photo has gone.
      await files.remove(mediaFile(name)).catch(() => undefined)
      await keepThumbnails(files, name, []).catch(() => undefined)
    }
  }

  return {
    async add(bytes, extension) {
      const id = crypto.newId()
      const file = `${id}.${extension}`
      const sha256 = await crypto.sha256(bytes)
      added.add(file)
      try {
        await files.write(mediaFile(file), bytes)
      } catch (error) {
        await remove([file])
        throw error
      }
      return { id, file, sha256 }
    },
    async readSound({ file, sha256 }, folder = "media") {
      const bytes = await files.read({ folder, name: file }).catch(() => null)
      return bytes && (await crypto.sha256(bytes)) === sha256 ? bytes : null
    },
    remove,
    earlier: async () =>
      (await files.list("media")).filter((name) => !added.has(name)),
    async setAside(name) {
      await files.move(mediaFile(name), { folder: "aside", name })
      await keepThumbnails(files, name, []).catch(() => undefined)
    },
  }
}
