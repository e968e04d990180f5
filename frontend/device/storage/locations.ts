import { Directory, File, FileMode, Paths } from "expo-file-system"

import type { FileRef, FileWriter, Folder } from "@/types/device"

import { fileKey } from "./file-key"

let roots: { cache: string; document: string } | undefined

/** Ends in a slash. Read once per launch, since iOS moves it with each update. */
function rootOf(folder: Folder): string {
  roots ??= { cache: Paths.cache.uri, document: Paths.document.uri }
  const isCache = folder === "thumbs" || folder === "outbox"
  return isCache ? roots.cache : roots.document
}

export function addressOf(file: FileRef): string {
  return rootOf(file.folder) + fileKey(file)
}

export function directoryOf(folder: Folder): Directory {
  return new Directory(rootOf(folder) + folder)
}

/** Makes the folder each time, because the system can empty a cache at any moment. */
export function writableFile(file: FileRef): File {
  directoryOf(file.folder).create({ idempotent: true, intermediates: true })
  return new File(addressOf(file))
}

/** A folder of the cache that only the device's own modules use. */
export const SCRATCH = "Scratch"

export function clearCacheFolder(name: string): void {
  const directory = new Directory(Paths.cache, name)
  if (directory.exists) directory.delete()
}

export function scratchFile(name: string): File {
  const directory = new Directory(Paths.cache, SCRATCH)
  directory.create({ idempotent: true })
  return new File(directory, name)
}

/** Empties a file: address, and writes it in pieces. */
export function writerOf(file: File): FileWriter {
  // On iOS `create` would hide why it failed.
  file.write("")
  const handle = file.open(FileMode.WriteOnly)
  return {
    write: async (bytes) => handle.writeBytes(bytes),
    close: async () => handle.close(),
  }
}

export function deleteIfPresent(uri: string): void {
  const file = new File(uri)
  if (file.exists) file.delete()
}

/** Shorter than `length` at the end of the file. */
export function readRange(
  uri: string,
  offset: number,
  length: number
): Uint8Array {
  const handle = new File(uri).open(FileMode.ReadOnly)
  try {
    handle.offset = offset
    return handle.readBytes(length)
  } finally {
    handle.close()
  }
}
