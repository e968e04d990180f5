import { MEGABYTE } from "@/constants/limits"
import type { Files, PickStore } from "@/types/device"
import { toPickedFile } from "../media/pickers.web"

const PIECE = 4 * MEGABYTE

export function createPickStore(files: Files): PickStore {
  return {
    async keep(picked, as) {
      const writer = await files.openWriter(as)
      try {
        for (let at = 0; at < picked.size; at += PIECE)
          await writer.write(await picked.read(at, PIECE))
      } catch (error) {
        // An open file cannot be removed.
        await writer.close().catch(() => undefined)
        throw error
      }
      await writer.close()
    },
    async open(file, name) {
      const uri = await files.uri(file)
      if (!uri) throw new Error("No such file")
      return toPickedFile(new File([await (await fetch(uri)).blob()], name))
    },
  }
}
