import { File, FileMode } from "expo-file-system"
import { copyAsync } from "expo-file-system/legacy"

import { BACKUP_LIMITS } from "@sneakers/contract/limits"
import type { PickedFile } from "@/types/device"

import { createCrypto } from "../platform/crypto"
import { deleteIfPresent, readRange, scratchFile } from "../storage/locations"

/**
 * Where a picker leaves a file: a copy in the cache, a copy in the inbox that
 * iOS empties after about a minute, or the user's original.
 */
export type Place = "cache" | "inbox" | "original"

export type Handed = { uri: string; name?: string | null; place: Place }

/**
 * Files that can be read in pieces for as long as they are needed. If one
 * cannot, this throws and leaves no copy of any.
 */
export async function keepPicked(
  handed: readonly Handed[]
): Promise<PickedFile[]> {
  const kept: PickedFile[] = []
  try {
    for (const one of handed) kept.push(await keep(one))
    return kept
  } catch (error) {
    for (const file of kept) await file.release()
    for (const { uri, place } of handed) {
      if (place !== "original") deleteIfPresent(uri)
    }
    throw error
  }
}

async function keep(handed: Handed): Promise<PickedFile> {
  const { uri, place } = handed
  const file = new File(uri)
  const name = handed.name ?? file.name
  if (place === "cache") return toPickedFile(file, name, sizeOf(file), true)
  if (place === "inbox") return inScratch(name, (to) => file.move(to))
  try {
    return toPickedFile(file, name, sizeOf(file), false)
  } catch {
    // It is a stream, or no document address. One this large is refused unread.
    const { size } = file
    if (size > BACKUP_LIMITS.fileBytes) {
      return toPickedFile(file, name, size, false)
    }
    return copyOf(uri, name)
  }
}

/** A file that the app may move. Only the user's originals have other addresses than `file:`. */
export async function ownCopyOf(picked: PickedFile): Promise<PickedFile> {
  return picked.uri.startsWith("file:")
    ? picked
    : copyOf(picked.uri, picked.name)
}

/** `File.copy` goes by a descriptor's size, so it copies nothing of a stream. */
function copyOf(uri: string, name: string): Promise<PickedFile> {
  return inScratch(name, (to) => copyAsync({ from: uri, to: to.uri }))
}

async function inScratch(
  name: string,
  fill: (file: File) => Promise<void>
): Promise<PickedFile> {
  const file = scratchFile(createCrypto().newId())
  try {
    await fill(file)
    return toPickedFile(file, name, sizeOf(file), true)
  } catch (error) {
    deleteIfPresent(file.uri)
    throw error
  }
}

/** Throws unless the file can be read at an offset. `file.size` is 0 when unknown. */
function sizeOf(file: File): number {
  const handle = file.open(FileMode.ReadOnly)
  try {
    handle.offset = 0
    const { size } = handle
    if (size === null) throw new Error("The picked file has no size")
    return size
  } finally {
    handle.close()
  }
}

export function toPickedFile(
  { uri }: File,
  name: string,
  size: number,
  isOwn: boolean
): PickedFile {
  return {
    name,
    size,
    uri,
    async read(offset, length) {
      const bytes = readRange(uri, offset, length)
      if (bytes.length < Math.min(length, size - offset)) {
        throw new Error("The picked file has shrunk")
      }
      return bytes
    },
    async release() {
      if (isOwn) deleteIfPresent(uri)
    },
  }
}
