import type { Exits, FileRef, Files, NewFile } from "@/types/device"
import { outgoingName } from "./outgoing-name"

/** Long enough for a user who is asked where to save the file. */
const KEPT_MS = 10 * 60_000

function save(href: string, name: string): void {
  Object.assign(document.createElement("a"), { href, download: name }).click()
}

/** The browser keeps blobs outside the site's quota, and pages large ones to disk. */
async function createDownload(name: string, type: string): Promise<NewFile> {
  const chunks: Blob[] = []
  return {
    name,
    write: async (bytes) => void chunks.push(new Blob([bytes as BlobPart])),
    async close() {
      const blob = new Blob(chunks.splice(0), { type })
      // A blob that the browser had no room for fails only when it is read.
      await blob.slice(-1).arrayBuffer()
      const href = URL.createObjectURL(blob)
      save(href, name)
      setTimeout(URL.revokeObjectURL, KEPT_MS, href)
    },
    discard: async () => void chunks.splice(0),
  }
}

export function createExits(files: Files): Exits {
  async function download(file: FileRef, name: string): Promise<void> {
    const href = await files.uri(file)
    if (!href) throw new Error("No such file")
    save(href, name)
  }

  return {
    async saveToPhotos(file) {
      await download(file, file.name)
      return "saved"
    },
    async shareText(text) {
      if (!navigator.share) {
        await navigator.clipboard.writeText(text)
        return "copied"
      }
      await navigator.share({ text }).catch((error: Error) => {
        if (error.name !== "AbortError") throw error
      })
      return "shared"
    },
    waitsForDelivery: false,
    pickFolder: null,
    downloads: { create: createDownload },
    share: (file, { name }) => download(file, outgoingName(name, file.name)),
  }
}
