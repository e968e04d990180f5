import type { Device } from "@/types/device"
import type { Entry } from "@/types/entry"
import type { FileRef } from "@/types/file"
import { parseJson } from "@/utils/json"
import type { DraftRepository } from "./draft-repository"
import { mediaFile } from "./media-repository"
import { formatVersionOf, type Migration } from "./migrations"
import type { RecordKey } from "./records/record-keys"
import { readEntry } from "./records/record-reader"
import type { RecordRepository } from "./records/record-repository"
import { readCopy } from "./records/recovery-copies"

/** A stored file or value that the app cannot use. */
export type Leftover = {
  /** A file name of its own. */
  name: string
  bytes: number
  /** Set for a file, which a leftover record may name. */
  file?: FileRef
  /** Set for a record or its copy, with the record if it can be read. */
  record?: { slot: string; entry: Entry | null }
  read(): Promise<Uint8Array>
  remove(): Promise<void>
}

export type LeftoverRepository = {
  /** What a recovery set aside, and unreadable records and drafts with `strays`, their files. */
  list(strays: readonly string[]): Promise<Leftover[]>
}

export function createLeftoverRepository(
  { keyValue, files }: Device,
  records: RecordRepository,
  drafts: DraftRepository,
  migrations: readonly Migration[]
): LeftoverRepository {
  async function ofKey(key: string, place?: RecordKey): Promise<Leftover[]> {
    const text = await keyValue.getItem(key).catch(() => "")
    if (text === null) return []
    const content = new TextEncoder().encode(text)
    const format = formatVersionOf(migrations)
    return [
      {
        name: `${key.replace(/[^\w-]/g, "_")}.txt`,
        bytes: content.length,
        record: place && {
          slot: place.slot,
          entry: readEntry(place.kind, parseJson(text), format, migrations),
        },
        read: async () => content,
        remove: () => keyValue.multiRemove([key]),
      },
    ]
  }

  async function recordIn(file: FileRef): Promise<Leftover["record"]> {
    const slot = /^(pair|wish)_[^_]+/.exec(file.name)?.[0].replace("_", "/")
    if (!slot) return undefined
    const entry = readCopy(
      await files.readText(file).catch(() => null),
      migrations
    )
    return { slot, entry: entry === "newer" ? null : entry }
  }

  async function ofFile(file: FileRef): Promise<Leftover> {
    return {
      name: file.name,
      file,
      bytes: (await files.size(file)) ?? 0,
      record: await recordIn(file),
      read: () => files.read(file),
      async remove() {
        // Media goes only through the release service, which knows its holders.
        if (file.folder !== "media") await files.remove(file)
      },
    }
  }

  return {
    async list(strays) {
      const { keys, copies } = await records.unused()
      const aside = (await files.list("aside")).map((name): FileRef => ({
        folder: "aside",
        name,
      }))
      const found: Leftover[] = []
      for (const place of keys) found.push(...(await ofKey(place.key, place)))
      for (const key of (await drafts.list()).unreadable)
        found.push(...(await ofKey(key)))
      for (const file of [...copies, ...aside, ...strays.map(mediaFile)]) {
        found.push(await ofFile(file))
      }
      return found
    },
  }
}
