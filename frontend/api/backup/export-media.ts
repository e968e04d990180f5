import type { Checksums } from "@/database/checksum-cache"
import { storedFilesOf } from "@/domain/entries"
import type { StoredFile } from "@/types/media"
import { mapInBatches } from "@/utils/async/map-in-batches"
import type { Wiring } from "../wiring"
import type { ExportSource } from "./export-source"
import type { ZipContent } from "./zip-writer"

/** The photos and receipts of one export. */
type ExportMedia = {
  /** The files that go in. One that fails its hash is taken out again. */
  sizes: ReadonlyMap<string, number>
  load(stored: StoredFile): Promise<ZipContent>
  /** Caches the CRCs that were worked out, and drops those of files that have gone. */
  remember(): Promise<void>
}

export async function surveyMedia(
  { device: { files }, database }: Wiring,
  { entries, folderOf }: ExportSource,
  mostBytes: number
): Promise<ExportMedia> {
  const all = entries.flatMap(({ record }) => storedFilesOf(record))
  const known = await database.checksums.read()
  const knownAtStart = known.size
  const listed = new Set(await files.list("media").catch(() => []))
  const sizes = new Map<string, number>()

  async function measure({ file: name, sha256 }: StoredFile): Promise<void> {
    const size =
      (listed.has(name) && known.get(sha256)?.bytes) ||
      (await files.size({ folder: folderOf(name), name }).catch(() => null))
    if (size && size <= mostBytes) sizes.set(name, size)
  }
  await mapInBatches(all, measure)

  return {
    sizes,
    async load(stored) {
      const { file, sha256 } = stored
      const bytes = await database.media.readSound(stored, folderOf(file))
      if (!bytes) {
        sizes.delete(file)
        return { bytes: new Uint8Array() }
      }
      // Only bytes that have just matched the hash may use or set its CRC.
      return {
        bytes,
        crc32: known.get(sha256)?.crc32,
        onWritten: (crc32) => known.set(sha256, { crc32, bytes: bytes.length }),
      }
    },
    async remember() {
      const kept: Checksums = new Map()
      for (const { record } of [...entries, ...database.records.entries()]) {
        for (const { sha256 } of storedFilesOf(record)) {
          const checksum = known.get(sha256)
          if (checksum) kept.set(sha256, checksum)
        }
      }
      if (known.size > knownAtStart || kept.size < known.size)
        await database.checksums.write(kept)
    },
  }
}
