import { BACKUP_LIMITS, MEGABYTE } from "@sneakers/contract/limits"
import type {
  FileEntry,
  ZipReader,
} from "@zip.js/zip.js/lib/zip-core-native.js"
import { badBackup } from "@/domain/backup/bad-backup"
import type { PickedFile } from "@/types/device"
import { once } from "@/utils/memo"
import { Refusal } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { plainOf, readPlain, STORED, type Plain } from "./zip-plain"
import { PACKED_STEP, STEP, sourceOf, type Source } from "./zip-source"

type ZipJs = typeof import("@zip.js/zip.js/lib/zip-core-native.js")

export type ZipEntry = {
  /** What the zip declares. Reading fails as soon as more than this comes out. */
  size: number
  read(options: { checkCrc: boolean; onChunk?: OnChunk }): Promise<Uint8Array>
}

/** Gets each piece as it is unpacked. What it throws ends the read. */
type OnChunk = (chunk: Uint8Array) => Promise<void>

export function checkBackupSize(bytes: number): void {
  const limit = BACKUP_LIMITS.fileBytes / (1024 * MEGABYTE)
  if (bytes > BACKUP_LIMITS.fileBytes)
    throw badBackup("fileTooLarge", { limit })
}

/** A zip's files by name, read from disk when asked. A name is only ever a key. */
export async function openZip(
  file: PickedFile
): Promise<Map<string, ZipEntry>> {
  checkBackupSize(file.size)
  const zip = await import("@zip.js/zip.js/lib/zip-core-native.js")
  // Hermes has neither workers nor compression streams.
  zip.configure({ useWebWorkers: false, useCompressionStream: false })
  const source = sourceOf(file)
  const bytes = Object.assign(new zip.Reader(null), {
    size: file.size,
    readUint8Array: source.read,
  })
  const reader = new zip.ZipReader(bytes, { filenameValidation: "tolerant" })
  const streamed = (path: string, entry: FileEntry) =>
    toZipEntry(zip, source, path, entry)
  const listAgain = once(() => listEntries(reader, source, streamed))

  /** zip.js holds over 10 KB for an entry, so a plain one is let go until it is in doubt. */
  const direct = (path: string, plain: Plain): ZipEntry => ({
    size: plain.uncompressedSize,
    async read(options) {
      const content =
        !options.checkCrc &&
        (await readPlain(source, plain, reader.directoryOffset ?? 0))
      if (content) {
        await options.onChunk?.(content)
        return content
      }
      const entry = (await listAgain()).get(path)
      if (entry?.size !== plain.uncompressedSize)
        throw badBackup("damaged", { path })
      return entry.read(options)
    },
  })

  return listEntries(reader, source, (path, entry) => {
    // JSON has no hash, so it always needs its CRC checked.
    const plain = !path.endsWith(".json") && plainOf(entry)
    return plain ? direct(path, plain) : streamed(path, entry)
  })
}

async function listEntries(
  reader: ZipReader<unknown>,
  source: Source,
  keep: (path: string, entry: FileEntry) => ZipEntry
): Promise<Map<string, ZipEntry>> {
  const pace = createPace()
  const entries = new Map<string, ZipEntry>()
  let count = 0
  try {
    for await (const entry of reader.getEntriesGenerator()) {
      // Windows PowerShell writes backslashes, and a Mac adds a shadow of each file.
      const name = entry.filename.replaceAll("\\", "/")
      if (!name.startsWith("__MACOSX/") && !entry.directory) {
        entries.set(name, keep(name, entry))
      }
      if (
        entries.size > BACKUP_LIMITS.entries ||
        ++count > 3 * BACKUP_LIMITS.entries
      ) {
        throw badBackup("tooManyEntries", {
          limit: BACKUP_LIMITS.entries,
        })
      }
      await pace()
    }
  } catch (error) {
    if (error instanceof Refusal) throw error
    throw source.takeFailure() ?? badBackup("notZip")
  }
  return entries
}

function toZipEntry(
  zip: ZipJs,
  source: Source,
  path: string,
  entry: FileEntry
): ZipEntry {
  return {
    size: entry.uncompressedSize,
    async read({ checkCrc, onChunk }) {
      if (entry.encrypted) throw badBackup("encrypted")
      // Once zip.js has found an uncompressed entry, its bytes need no stream.
      const start = entry.localDirectory?.dataOffset
      const isStored = entry.compressionMethod === STORED
      if (!checkCrc && start && isStored) {
        const content = await source.read(start, entry.uncompressedSize)
        await onChunk?.(content)
        return content
      }
      // With no CRC in the entry's own header, nothing else shows a damaged one in the directory.
      const checkCrc32 = checkCrc || (!start && !!entry.bitFlag?.dataDescriptor)
      zip.configure({ chunkSize: isStored ? STEP : PACKED_STEP })
      const bytes = new Uint8Array(entry.uncompressedSize)
      let at = 0
      let stopped: unknown
      const sink = new WritableStream<Uint8Array>({
        async write(chunk) {
          // Throws past the end, which is what stops an entry that lied about its size.
          bytes.set(chunk, at)
          at += chunk.length
          await onChunk?.(chunk).catch((error: unknown) => {
            throw (stopped = error)
          })
        },
      })
      const whole = await entry.getData(sink, { checkCrc32 }).then(
        () => at === bytes.length,
        () => false
      )
      if (!whole)
        throw stopped ?? source.takeFailure() ?? badBackup("damaged", { path })
      return bytes
    },
  }
}
