import { createHash } from "node:crypto"
import { MEGABYTE } from "@/constants/limits"
import { readFakeImage } from "@/device/fakes"
import { launch } from "@/testing/app-rig"
import { pdfFile, photoFile, valueOf } from "@/testing/pairs"
import { HEAD_BYTES } from "@/utils/files/file-type"

let rig
beforeEach(async () => {
  rig = await launch()
})

async function picked(file) {
  rig.offerFiles([file])
  return (await rig.device.pickers.documents())[0]
}
const add = async (way, file) => rig.media[way](await picked(file))
const bytesOf = ({ file }) => rig.device.storage.folders.media.get(file)
const named = (name, text) => ({ name, bytes: Buffer.from(text, "latin1") })

test.each([
  [4032, 3024, 2048, 1536],
  [3024, 4032, 1536, 2048],
  [640, 480, 640, 480],
])("a %i × %i photo is stored at %i × %i", async (w, h, width, height) => {
  const toJpeg = jest.spyOn(rig.device.images, "toJpeg")
  const photo = valueOf(await add("addPhoto", photoFile(1, w, h)))
  expect(photo).toMatchObject({ width, height, file: `${photo.id}.jpg` })
  expect(readFakeImage(bytesOf(photo))).toMatchObject({ width, height })
  expect(toJpeg.mock.calls[0][2]).toBe(0.85)
})

test("a PDF is stored byte for byte, with its name, hash and date", async () => {
  const { bytes } = pdfFile()
  const name = "../Beleg März.pdf"
  const receipt = valueOf(await add("addReceipt", { name, bytes }))
  expect(bytesOf(receipt)).toEqual(bytes)
  expect(receipt).toEqual({
    id: receipt.id,
    file: `${receipt.id}.pdf`,
    fileName: name,
    mimeType: "application/pdf",
    sha256: createHash("sha256").update(bytes).digest("hex"),
    addedAt: rig.device.controls.now.toISOString(),
  })
})

test.each([
  [pdfFile(), "scan.jpg", "application/pdf", "scan.pdf"],
  [photoFile(), "scan.pdf", "image/jpeg", "scan.jpg"],
  [pdfFile(), "download", "application/pdf", "download.pdf"],
])("content decides the type (%#)", async (file, name, mimeType, sharedAs) => {
  const receipt = valueOf(await add("addReceipt", { ...file, name }))
  valueOf(await rig.media.share(receipt))
  expect(rig.device.controls.shared).toEqual([
    { name: sharedAs, mimeType, bytes: bytesOf(receipt) },
  ])
})

test("a long screenshot stays legible", async () => {
  const receipt = valueOf(await add("addReceipt", photoFile(1, 1280, 15_000)))
  expect(readFakeImage(bytesOf(receipt))).toMatchObject({
    width: 1024,
    height: 12_000,
  })
})

test.each([
  ["addPhoto", "media.empty", named("a.jpg", "")],
  ["addPhoto", "media.notImage", named("a.jpg", "<html>")],
  ["addPhoto", "media.pdfAsPhoto", { ...pdfFile(), name: "a.jpg" }],
  ["addPhoto", "media.damaged", named("a.jpg", "\xff\xd8\xff\xe0")],
  ["addPhoto", "media.heic", named("a.jpg", "\0\0\0\x18ftypheic")],
  ["addReceipt", "media.empty", named("a.pdf", "")],
  ["addReceipt", "media.notReceipt", named("a.pdf", "<html>")],
  ["addReceipt", "media.damaged", named("a.pdf", "\x89PNG\r\n")],
])("%s refuses with %s, and stores nothing", async (way, key, file) => {
  expect(await add(way, file)).toEqual({ ok: false, problem: { key } })
  expect(await rig.mediaFiles()).toEqual([])
})

test.each([
  ["addPhoto", 100, photoFile()],
  ["addReceipt", 100, photoFile()],
  ["addReceipt", 25, pdfFile()],
])("%s refuses over %i MB before reading", async (way, limit, file) => {
  const large = await picked({ ...file, size: limit * MEGABYTE + 1 })
  const read = jest.spyOn(large, "read")
  const toJpeg = jest.spyOn(rig.device.images, "toJpeg")
  expect((await rig.media[way](large)).problem).toEqual({
    key: "media.tooLarge",
    values: { size: limit + 0.1, limit },
  })
  expect(read.mock.calls).toEqual([[0, HEAD_BYTES]])
  expect(toJpeg).not.toHaveBeenCalled()
  expect((await add(way, { ...file, size: limit * MEGABYTE })).ok).toBe(true)
})

test.each([
  [50 * MEGABYTE - 1, "storage.full"],
  [50 * MEGABYTE, undefined],
  [null, undefined],
])("with %p bytes free, the problem is %p", async (free, key) => {
  rig.device.storage.freeBytes = free
  expect((await add("addPhoto", photoFile())).problem?.key).toBe(key)
  expect((await add("addReceipt", pdfFile())).problem?.key).toBe(key)
})

test("a write that stops halfway leaves no part of a file", async () => {
  rig.device.controls.beforeCall = ({ name }) => {
    if (name === "files.write.rest") throw new Error("I/O error")
  }
  expect((await add("addPhoto", photoFile())).problem.key).toBe(
    "media.addFailed"
  )
  expect(await rig.mediaFiles()).toEqual([])
})

test("a missing file is not sent anywhere", async () => {
  const photo = valueOf(await add("addPhoto", photoFile()))
  const receipt = valueOf(await add("addReceipt", pdfFile()))
  rig.device.storage.folders.media.clear()
  const missing = { ok: false, problem: { key: "media.missing" } }
  expect(await rig.media.saveToPhotos(photo)).toEqual(missing)
  expect(await rig.media.share(receipt)).toEqual(missing)
})
