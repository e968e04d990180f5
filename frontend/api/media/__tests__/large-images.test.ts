import fc from "fast-check"
import sharp from "sharp"

import { MEGABYTE } from "@/constants/limits"
import { createTranslator } from "@/locales"
import { launch } from "@/testing/app-rig"
import { pdfFile, photoFile } from "@/testing/pairs"
import { headerSize } from "@/utils/files/header-size"

let rig
beforeEach(async () => {
  rig = await launch()
})

async function refusalOf(way, file) {
  rig.offerFiles([{ name: "a", ...file }])
  const [picked] = await rig.device.pickers.documents()
  const { problem } = await rig.media[way](picked)
  expect(await rig.mediaFiles()).toEqual([])
  return createTranslator().t(problem.key, problem.values)
}

function pngHeader(width, height) {
  const bytes = Buffer.alloc(33)
  bytes.write("\x89PNG\r\n\x1a\n\0\0\0\rIHDR", "latin1")
  bytes.writeUInt32BE(width, 16)
  bytes.writeUInt32BE(height, 20)
  return { bytes }
}

function jpegHeader(width, height, metadataBlocks = 1) {
  const block = Buffer.alloc(65_537)
  block.set([0xff, 0xe2, 0xff, 0xff])
  const frame = Buffer.alloc(19)
  frame.set([0xff, 0xc0, 0, 17, 8])
  frame.writeUInt16BE(height, 5)
  frame.writeUInt16BE(width, 7)
  const metadata = Array(metadataBlocks).fill(block)
  return { bytes: Buffer.concat([Buffer.of(0xff, 0xd8), ...metadata, frame]) }
}

const OVER =
  "This image is 30,000 × 20,000 pixels, or 600 megapixels. The limit is 250 megapixels."

describe.each(["addPhoto", "addReceipt"])("%s", (way) => {
  test.each([
    ["a PNG", pngHeader(30_000, 20_000)],
    ["a JPEG", jpegHeader(30_000, 20_000)],
    ["a JPEG with 2 MB of metadata", jpegHeader(30_000, 20_000, 32)],
  ])("refuses %s by its header, undecoded", async (_, file) => {
    const toJpeg = jest.spyOn(rig.device.images, "toJpeg")
    expect(await refusalOf(way, file)).toBe(OVER)
    expect(toJpeg).not.toHaveBeenCalled()
  })

  test.each([
    [OVER, photoFile(1, 30_000, 20_000)],
    ["250.1 megapixels", pngHeader(25_000, 10_001)],
    [
      "25,000 × 10,000 pixels, and could not be opened",
      pngHeader(25_000, 10_000),
    ],
    ["This image is damaged.", pngHeader(4000, 3000)],
    [
      "is 120 MB, over the limit of 100 MB",
      { ...photoFile(), size: 120 * MEGABYTE },
    ],
  ])("says: %s", async (words, file) => {
    expect(await refusalOf(way, file)).toContain(words)
  })

  test("does not call a file damaged when it went away before it was decoded", async () => {
    const { controls } = rig.device
    controls.beforeCall = ({ name }) =>
      name === "images.toJpeg" && controls.unreleased.clear()
    expect(await refusalOf(way, photoFile())).toContain("could not be read")
  })
})

test("a receipt too long for a JPEG names its size", async () => {
  expect(await refusalOf("addReceipt", photoFile(1, 1000, 70_000))).toContain(
    "1,000 × 70,000 pixels"
  )
})

test("a PDF over the limit names its size", async () => {
  const file = { ...pdfFile(), size: 30.5 * MEGABYTE }
  expect(await refusalOf("addReceipt", file)).toContain("is 30.5 MB")
})

describe.each(["jpeg", "png", "webp", "gif", "avif", "tiff"])(
  "%s",
  (format) => {
    let image
    beforeAll(async () => {
      const create = { width: 40, height: 30, channels: 3, background: "red" }
      image = await sharp({ create }).toFormat(format).toBuffer()
    })

    test("gives its size", () => {
      expect(headerSize(image)).toEqual({ width: 40, height: 30 })
    })

    test("cut short gives that size or none", () => {
      fc.assert(
        fc.property(fc.nat(image.length), (length) => {
          expect([null, { width: 40, height: 30 }]).toContainEqual(
            headerSize(image.subarray(0, length))
          )
        }),
        { seed: 3, numRuns: 50 }
      )
    })
  }
)
