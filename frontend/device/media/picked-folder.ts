import type { Directory, File } from "expo-file-system"

import type { FileWriter, NewFile, PickedFolder } from "@/types/device"

import { deleteIfPresent, scratchFile, writerOf } from "../storage/locations"
import { numberedName } from "./outgoing-name"

// Android's provider for the phone's own storage, SD cards and USB drives.
const STORAGE = "content://com.android.externalstorage.documents/"
const DOWNLOADS = "content://com.android.providers.downloads.documents/"

/** An empty file that is ours to fill. */
type Claim = { name: string; file: File }

export function toPickedFolder(folder: Directory): PickedFolder {
  const isOn = (...starts: string[]): boolean =>
    starts.some((start) => folder.uri.startsWith(start))
  return {
    async create(wanted, mimeType) {
      const claim = isOn("file:", STORAGE)
        ? claimByListing(folder, wanted, mimeType)
        : await claimByMoving(folder, wanted)
      try {
        if (isOn("file:")) return inPlace(claim, writerOf(claim.file))
        if (isOn(STORAGE, DOWNLOADS)) return inPlace(claim, appender(claim))
        return handedOverWhole(claim, folder)
      } catch (error) {
        deleteIfPresent(claim.file.uri)
        throw error
      }
    },
  }
}

function claimByListing(
  folder: Directory,
  wanted: string,
  mimeType: string
): Claim {
  const taken = new Set(folder.list().map(({ name }) => name.toLowerCase()))
  let copy = 1
  while (taken.has(numberedName(wanted, copy).toLowerCase())) copy++
  const file = folder.createFile(numberedName(wanted, copy), mimeType)
  // At the top of a drive, the address ends in `drive:name`.
  return { name: file.name.replace(/^.*:/, ""), file }
}

/** Where addresses end in ids, a taken name shows only when a move is refused. */
async function claimByMoving(
  folder: Directory,
  wanted: string
): Promise<Claim> {
  for (let copy = 1; ; copy++) {
    const name = numberedName(wanted, copy)
    try {
      return { name, file: await moveEmptyFile(name, folder, false) }
    } catch (error) {
      const { code } = error as { code?: string }
      if (code !== "ERR_DESTINATION_ALREADY_EXISTS") throw error
    }
  }
}

async function moveEmptyFile(
  name: string,
  folder: Directory,
  overwrite: boolean
): Promise<File> {
  const file = scratchFile(name)
  const { uri } = file
  file.write("")
  try {
    await file.move(folder, { overwrite })
    return file
  } finally {
    deleteIfPresent(uri)
  }
}

/**
 * A write handle on a content: address does not own its descriptor, which
 * Android then closes at the next garbage collection. An append owns its own.
 */
function appender({ file }: Claim): FileWriter {
  return {
    write: async (bytes) => file.write(bytes, { append: true }),
    close: async () => undefined,
  }
}

function inPlace({ name, file }: Claim, writer: FileWriter): NewFile {
  return {
    ...writer,
    name,
    async discard() {
      await writer.close().catch(() => undefined)
      deleteIfPresent(file.uri)
    },
  }
}

/** A cloud app's provider may refuse an append, or upload after each one. */
function handedOverWhole({ name, file }: Claim, folder: Directory): NewFile {
  const staged = scratchFile(name)
  const { uri } = staged
  const writer = writerOf(staged)
  return {
    name,
    write: writer.write,
    async close() {
      await writer.close()
      await staged.move(folder, { overwrite: true })
    },
    async discard() {
      await writer.close().catch(() => undefined)
      deleteIfPresent(uri)
      // A move that failed has replaced the claim, and gave no new address.
      const left = file.exists ? file : await moveEmptyFile(name, folder, true)
      left.delete()
    },
  }
}
