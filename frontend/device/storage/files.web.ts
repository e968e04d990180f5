import type { FileRef, Files, Folder } from "@/types/device"
import { mapInBatches } from "@/utils/async/map-in-batches"
import { sum } from "@/utils/lists"

import { fileKey } from "./file-key"

type Content = Uint8Array | string
/** A handle of the private file system has this, though TypeScript's types lack it. */
type Movable = {
  move(folder: FileSystemDirectoryHandle, name: string): Promise<void>
}

function nullIfMissing(error: unknown): null {
  if (error instanceof DOMException && error.name === "NotFoundError")
    return null
  throw error
}

/** Kept, since each request is a round trip to another process. */
let root: FileSystemDirectoryHandle | undefined

/** Only a write makes the folder, since over its quota a browser makes none. */
async function open(
  folder: Folder,
  create = false
): Promise<FileSystemDirectoryHandle> {
  // A kept handle may stop working when the site's data is cleared.
  const found = await root
    ?.getDirectoryHandle(folder, { create })
    .catch(() => undefined)
  if (found) return found
  root = await navigator.storage.getDirectory()
  return root.getDirectoryHandle(folder, { create })
}

async function find({ folder, name }: FileRef): Promise<FileSystemFileHandle> {
  return (await open(folder)).getFileHandle(name)
}

async function load(file: FileRef): Promise<File> {
  return (await find(file)).getFile()
}

async function size(file: FileRef): Promise<number | null> {
  return (await load(file).catch(nullIfMissing))?.size ?? null
}

async function list(folder: Folder): Promise<string[]> {
  const names: string[] = []
  const found = await open(folder).catch(nullIfMissing)
  for await (const name of found?.keys() ?? []) {
    // Chromium's own scratch file for a write that is under way.
    if (!name.endsWith(".crswap")) names.push(name)
  }
  return names
}

async function folderSize(folder: Folder): Promise<number> {
  const sizes = await mapInBatches(await list(folder), (name) =>
    size({ folder, name })
  )
  return sum(sizes, (bytes) => bytes ?? 0)
}

export function createFiles(): Files {
  const urls = new Map<string, { url: string; modified: number }>()

  function dropUrl(file: FileRef): void {
    const cached = urls.get(fileKey(file))
    if (cached) URL.revokeObjectURL(cached.url)
    urls.delete(fileKey(file))
  }

  async function openWriter(file: FileRef) {
    const folder = await open(file.folder, true)
    const handle = await folder.getFileHandle(file.name, { create: true })
    const stream = await handle.createWritable()
    return {
      write: (content: Content) =>
        stream.write(content as FileSystemWriteChunkType),
      async close() {
        await stream.close()
        dropUrl(file)
      },
    }
  }

  async function write(file: FileRef, content: Content): Promise<void> {
    const writer = await openWriter(file)
    await writer.write(content)
    await writer.close()
  }

  async function remove(file: FileRef): Promise<void> {
    await open(file.folder)
      .then((folder) => folder.removeEntry(file.name))
      .catch(nullIfMissing)
    dropUrl(file)
  }

  return {
    openWriter,
    write,
    remove,
    read: async (file) =>
      new Uint8Array(await (await load(file)).arrayBuffer()),
    readText: async (file) => (await load(file)).text(),
    size,
    list,
    folderSize,
    // The file is looked up each time, since another tab may have changed it.
    async uri(file) {
      const stored = await load(file).catch(nullIfMissing)
      const cached = urls.get(fileKey(file))
      if (cached && cached.modified === stored?.lastModified) return cached.url
      dropUrl(file)
      if (!stored) return null
      const url = URL.createObjectURL(stored)
      urls.set(fileKey(file), { url, modified: stored.lastModified })
      return url
    },
    async move(from, to) {
      const source = (await find(from)) as FileSystemFileHandle & Movable
      if (fileKey(from) === fileKey(to)) return
      await source.move(await open(to.folder, true), to.name)
      dropUrl(from)
      dropUrl(to)
    },
    async freeBytes() {
      const { quota, usage = 0 } = await navigator.storage.estimate()
      return quota === undefined ? null : quota - usage
    },
    // Over the quota, or on a full disk in Chromium and in Firefox.
    isFullError: (error) =>
      /QuotaExceededError|FILE_ERROR_NO_SPACE|NO_DEVICE_SPACE/.test(
        String(error)
      ),
  }
}
