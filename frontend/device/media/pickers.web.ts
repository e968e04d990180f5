import type { PickedFile, Pickers } from "@/types/device"

const IMAGES = "image/*,.heic,.heif"

export function toPickedFile(file: File): PickedFile {
  const uri = URL.createObjectURL(file)
  return {
    name: file.name,
    size: file.size,
    takenAt: file.lastModified,
    uri,
    read: async (offset, length) =>
      new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
    release: async () => URL.revokeObjectURL(uri),
  }
}

function choose(options: {
  accept: string
  multiple?: boolean
  capture?: string
}): Promise<PickedFile[]> {
  const input = document.createElement("input")
  Object.assign(input, { type: "file", hidden: true }, options)
  return new Promise((resolve) => {
    const finish = (): void => {
      input.remove()
      resolve(Array.from(input.files ?? [], toPickedFile))
    }
    input.addEventListener("change", finish)
    input.addEventListener("cancel", finish)
    document.body.append(input)
    input.click()
  })
}

export function createPickers(): Pickers {
  return {
    camera: () => choose({ accept: IMAGES, capture: "environment" }),
    library: (most) => choose({ accept: IMAGES, multiple: most > 1 }),
    documents: () =>
      choose({ accept: `${IMAGES},application/pdf`, multiple: true }),
    backups: () => choose({ accept: "", multiple: true }),
    spreadsheet: () => choose({ accept: "" }),
    pending: async () => [],
    clearLeftovers: async () => undefined,
  }
}
