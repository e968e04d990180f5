import { File, Paths } from "expo-file-system"

import type { Files } from "@/types/device"

import { isFullError } from "./full-error"
import {
  addressOf,
  deleteIfPresent,
  directoryOf,
  writableFile,
  writerOf,
} from "./locations"

export function createFiles(): Files {
  return {
    write: async (file, content) => writableFile(file).write(content),
    openWriter: async (file) => writerOf(writableFile(file)),
    read: async (file) => new File(addressOf(file)).bytes(),
    readText: async (file) => new File(addressOf(file)).text(),
    async size(file) {
      const stored = new File(addressOf(file))
      return stored.exists ? stored.size : null
    },
    // Every tile calls this. `Paths.info` parses no URL and makes no native object.
    async uri(file) {
      const address = addressOf(file)
      return Paths.info(address).exists ? address : null
    },
    // `list()` would parse a URL and make a native object for each file, and
    // `info()` hides a failed listing on iOS.
    async list(folder) {
      const directory = directoryOf(folder)
      if (!directory.exists) return []
      return directory
        .listAsRecords()
        .filter((entry) => !entry.isDirectory)
        .map(({ uri }) =>
          decodeURIComponent(uri.slice(uri.lastIndexOf("/") + 1))
        )
    },
    async folderSize(folder) {
      const directory = directoryOf(folder)
      const size = directory.exists ? directory.size : 0
      if (size === null) throw new Error("The folder has no size")
      return size
    },
    // Overwriting deletes the target first, even when the move then fails.
    async move(from, to) {
      const source = new File(addressOf(from))
      if (!source.exists) throw new Error("No such file")
      if (addressOf(from) === addressOf(to)) return
      await source.move(writableFile(to), { overwrite: true })
    },
    remove: async (file) => deleteIfPresent(addressOf(file)),
    freeBytes: async () => Paths.availableDiskSpace ?? null,
    isFullError,
  }
}
