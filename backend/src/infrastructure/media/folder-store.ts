import { mkdir, open, rm, stat, writeFile } from "node:fs/promises"
import path from "node:path"
import type { MediaStore } from "../../application/ports/media-store"

export async function openFolderStore(root: string): Promise<MediaStore> {
  await mkdir(root, { recursive: true })
  const fileOf = (key: string): string => path.join(root, key.slice(0, 2), key)
  return {
    async write(key, content) {
      await mkdir(path.dirname(fileOf(key)), { recursive: true })
      await writeFile(fileOf(key), content, { flush: true, mode: 0o600 })
    },
    read: async (key) => (await open(fileOf(key))).createReadStream(),
    async stampOf(key) {
      try {
        const { size, ctimeNs } = await stat(fileOf(key), { bigint: true })
        return `${size} ${ctimeNs}`
      } catch (error) {
        if ((error as NodeJS.ErrnoException).code === "ENOENT") return null
        throw error
      }
    },
    remove: (key) => rm(fileOf(key), { force: true }),
  }
}
