import type { Crypto, FileRef, Files } from "@/types/device"
import type { Folder } from "@/types/file"
import type { StoredFile } from "@/types/media"
import { createPace } from "@/utils/async/pace"
import { groupBy } from "@/utils/lists"
import { inThumbs, keepThumbnails } from "./thumbnail-files"

/** For fewer files, trying each one's thumbnails costs less than listing them all. */
const WORTH_A_LISTING = 20

const stemOf = (name: string) => name.split(".")[0] ?? ""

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
  const anyThumbnails = (file: string) => keepThumbnails(files, file, [])

  /** Gives a way to remove a photo's thumbnails that tries only those there now. */
  async function listedThumbnails(): Promise<(file: string) => Promise<void>> {
    const listed = await files.list("thumbs").catch(() => null)
    if (!listed) return anyThumbnails
    const byStem = groupBy(listed, stemOf)
    return async (file) => {
      for (const name of byStem.get(stemOf(file)) ?? [])
        if (`${name}.`.startsWith(`${file}.`))
          await files.remove(inThumbs(name))
    }
  }

  async function remove(names: readonly string[]): Promise<void> {
    const pace = createPace()
    const isMany = names.length >= WORTH_A_LISTING
    const removeThumbnails = isMany ? await listedThumbnails() : anyThumbnails
    for (const name of names) {
      await pace()
      // In this order, a thumbnail that is being made sees that its photo has gone.
      await files.remove(mediaFile(name)).catch(() => undefined)
      await removeThumbnails(name).catch(() => undefined)
    }
    if (!isMany) return
    const removeNewer = await listedThumbnails()
    for (const name of names) await removeNewer(name).catch(() => undefined)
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
      await anyThumbnails(name).catch(() => undefined)
    },
  }
}
