import type { FileRef } from "@/types/device"
import type { Dimensions } from "@/types/media"

import { type Contract, pickOne, rejects, type Rig } from "./contract"

const stored: FileRef = { folder: "media", name: "stored.jpg" }
const notAnImage = Uint8Array.of(1, 2, 3, 4, 5)
const same = (size: Dimensions) => size

export const pickers: Contract = {
  "keep each file's name, size and bytes, whatever is in it": {
    async run({ device: { pickers }, offer }) {
      const seen = []
      for (const pick of [() => pickers.library(Infinity), pickers.documents]) {
        await offer([
          { name: "Größe 44.HEIC", bytes: notAnImage },
          { name: "empty.jpg", bytes: new Uint8Array() },
        ])
        for (const file of await pick()) {
          seen.push([file.name, file.size, [...(await file.read(3, 10))]])
          await file.release()
          await file.release()
        }
      }
      return seen
    },
    gives: [
      ["Größe 44.HEIC", 5, [4, 5]],
      ["empty.jpg", 0, []],
      ["Größe 44.HEIC", 5, [4, 5]],
      ["empty.jpg", 0, []],
    ],
  },
  "return the camera's photo": {
    async run({ device, offer }) {
      await offer([{ name: "shot.jpg", bytes: notAnImage }])
      const taken = await device.pickers.camera()
      return taken !== "denied" && taken.map(({ size }) => size)
    },
    gives: [5],
  },
  "return no files on cancel": {
    run: async ({ device: { pickers } }) => [
      await pickers.camera(),
      await pickers.library(3),
      await pickers.documents(),
      await pickers.pending(),
    ],
    gives: [[], [], [], []],
  },
}

export const images: Contract = {
  "make a JPEG of the size that fit chose, which can be stored and decoded again":
    {
      async run(rig) {
        const { images, files } = rig.device
        const { uri } = await pickOne(rig, await rig.image(400, 300))
        const half = await images.toJpeg(
          uri,
          ({ width, height }) => ({ width: width / 2, height: height / 2 }),
          0.85
        )
        await files.write(stored, half!.bytes)
        const again = await images.toJpeg(
          (await files.uri(stored))!,
          same,
          0.85
        )
        return [
          half?.width,
          half?.height,
          again?.width,
          again?.height,
          [...half!.bytes.slice(0, 3)],
        ]
      },
      gives: [200, 150, 200, 150, [0xff, 0xd8, 0xff]],
    },
  "turn an image, then cut a frame's window out of it": {
    async run(rig) {
      const { uri } = await pickOne(rig, await rig.image(400, 300))
      const sizes = []
      for (const turns of [0, 1, 2, 3]) {
        const frame = { turns, x: 0.5005, y: 0.75, width: 0.5, height: 0.25 }
        const jpeg = await rig.device.images.toJpeg(uri, same, 0.85, frame)
        sizes.push(`${jpeg?.width}x${jpeg?.height}`)
      }
      return sizes
    },
    gives: ["200x75", "150x100", "200x75", "150x100"],
  },
  "give null for a bad file, and go on to the next": {
    async run(rig) {
      const bad = await pickOne(rig, notAnImage)
      const good = await pickOne(rig, await rig.image(8, 6))
      const made = await Promise.all(
        [bad, good].map(({ uri }) => rig.device.images.toJpeg(uri, same, 0.85))
      )
      return made.map((jpeg) => jpeg && jpeg.width)
    },
    gives: [null, 8],
  },
}

export const exits: Contract = {
  "save the stored bytes to Photos": {
    async run({ device, lastExit }) {
      await device.files.write(stored, notAnImage)
      return [await device.exits.saveToPhotos(stored), (await lastExit()).bytes]
    },
    gives: ["saved", [...notAnImage]],
  },
  "share under a safe name, and keep the stored file": {
    async run({ device, lastExit }) {
      await device.files.write(stored, notAnImage)
      await device.exits.share(stored, {
        name: "../Order #12/3.HEIC",
        mimeType: "image/jpeg",
      })
      const { name, bytes } = await lastExit()
      return [name, bytes, await device.files.size(stored)]
    },
    gives: ["Order #12 3.jpg", [...notAnImage], 5],
  },
  "fail for a missing file": {
    run: async ({ device: { exits } }) => [
      await rejects(exits.saveToPhotos(stored)),
      await rejects(exits.share(stored, { name: "a", mimeType: "image/jpeg" })),
    ],
    gives: [true, true],
  },
}

async function createIn({ device }: Rig, ...pieces: number[][]) {
  const folder = await device.exits.pickFolder!()
  const file = await folder!.create("backup.zip", "application/zip")
  for (const piece of pieces) await file.write(Uint8Array.from(piece))
  return file
}

export const pickedFolder: Contract = {
  "takes a file in pieces, and numbers a name that is taken": {
    async run(rig) {
      const names = []
      for (const first of [1, 2, 3]) {
        const file = await createIn(rig, [first], [8, 9], [7])
        await file.close()
        names.push(file.name)
      }
      return [names, rig.folderContents!()]
    },
    gives: [
      ["backup.zip", "backup-2.zip", "backup-3.zip"],
      {
        "backup.zip": [1, 8, 9, 7],
        "backup-2.zip": [2, 8, 9, 7],
        "backup-3.zip": [3, 8, 9, 7],
      },
    ],
  },
  "loses only the unfinished file to a discard": {
    async run(rig) {
      await (await createIn(rig, [1])).close()
      await (await createIn(rig, [2], [3])).discard()
      await (await createIn(rig)).discard()
      return rig.folderContents!()
    },
    gives: { "backup.zip": [1] },
  },
}
