import { File } from "expo-file-system"

import type { Files, PickStore } from "@/types/device"
import { ownCopyOf, toPickedFile } from "../media/picked-file"
import { addressOf, writableFile } from "../storage/locations"

export function createPickStore(files: Files): PickStore {
  return {
    // A move is one step, so a kill leaves no part of a file.
    async keep(picked, as) {
      const own = await ownCopyOf(picked)
      try {
        await new File(own.uri).move(writableFile(as))
      } finally {
        await own.release()
      }
    },
    async open(file, name) {
      const size = await files.size(file)
      if (size === null) throw new Error("No such file")
      return toPickedFile(new File(addressOf(file)), name, size, false)
    },
  }
}
