import type { FileEntry } from "@zip.js/zip.js/lib/zip-core-native.js"
import type { Source } from "./zip-source"

export const STORED = 0
const HEADER_SIGNATURE = 0x04034b50
const HEADER_BYTES = 30

/** What the zip's directory says of an entry that is stored as an export stores it. */
export type Plain = Pick<
  FileEntry,
  "offset" | "rawBitFlag" | "crc32" | "uncompressedSize"
> & { nameBytes: number }

export function plainOf(entry: FileEntry): Plain | undefined {
  const { offset, rawBitFlag, crc32, uncompressedSize } = entry
  const isPlain =
    entry.compressionMethod === STORED &&
    entry.compressedSize === uncompressedSize &&
    !entry.encrypted &&
    !entry.bitFlag?.dataDescriptor &&
    !entry.extraFieldLength &&
    !entry.diskNumberStart
  if (!isPlain) return undefined
  const nameBytes = entry.rawFilename.length
  return { offset, rawBitFlag, crc32, uncompressedSize, nameBytes }
}

/**
 * The entry's bytes, in one read and with no CRC worked out. It gives nothing unless
 * they end before the directory, and their own header repeats what that says.
 */
export async function readPlain(
  source: Source,
  { offset, rawBitFlag, crc32, uncompressedSize: size, nameBytes }: Plain,
  directoryOffset: number
): Promise<Uint8Array | undefined> {
  const start = HEADER_BYTES + nameBytes
  if (offset + start + size > directoryOffset) return undefined
  const bytes = await source.read(offset, start + size)
  if (bytes.length < start + size) return undefined
  const header = new DataView(bytes.buffer, bytes.byteOffset)
  const agrees =
    header.getUint32(0, true) === HEADER_SIGNATURE &&
    header.getUint16(6, true) === rawBitFlag &&
    header.getUint16(8, true) === STORED &&
    header.getUint32(14, true) === crc32 &&
    header.getUint32(18, true) === size &&
    header.getUint32(22, true) === size &&
    header.getUint16(26, true) === nameBytes &&
    header.getUint16(28, true) === 0
  return agrees ? bytes.subarray(start) : undefined
}
