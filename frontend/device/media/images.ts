import type { Frame } from "@sneakers/contract/frame"
import { File, Paths } from "expo-file-system"
import {
  ImageManipulator,
  SaveFormat,
  type ActionCrop,
  type ImageRef,
} from "expo-image-manipulator"

import type { Images, Jpeg } from "@/types/device"
import type { Dimensions } from "@/types/media"

import { windowIn } from "@/domain/media/frame"
import { createSerial } from "@/utils/async/serial"
import { SAVED_IN_PART } from "../storage/full-error"
import { deleteIfPresent, readRange } from "../storage/locations"
import { whiteBmp } from "./bmp"
import { isJpeg, withoutMetadata } from "./jpeg"
import { drawOnWhite, hasTransparentPixels } from "./transparency"

// Decoding a PNG in JavaScript is slow, so a small copy is checked first.
const PROBE: Dimensions = { width: 256, height: 256 }
// As many as the probe, which the interface can wait for.
const STRIP_PIXELS = PROBE.width * PROBE.height

// JPEG's end marker, and the checksum of PNG's last chunk.
const ENDINGS = { JPEG: [0xff, 0xd9], PNG: [0xae, 0x42, 0x60, 0x82] }

type Edits = { turns?: number; size?: Dimensions; crop?: ActionCrop["crop"] }

/** Decoding turns the pixels upright, on both systems. */
async function render(
  source: string | ImageRef,
  { turns, size, crop }: Edits = {}
): Promise<ImageRef> {
  const context = ImageManipulator.manipulate(source)
  try {
    if (turns) context.rotate(turns * 90)
    if (size) context.resize(size)
    if (crop) context.crop(crop)
    return await context.renderAsync()
  } finally {
    context.release()
  }
}

/** Frees the native bitmap as soon as `job` is done with it. */
async function withBitmap<T>(
  image: ImageRef,
  job: (image: ImageRef) => Promise<T>
): Promise<T> {
  try {
    return await job(image)
  } finally {
    image.release()
  }
}

function cutOut(whole: ImageRef, frame: Frame): Promise<ImageRef> {
  return withBitmap(whole, (image) =>
    render(image, { turns: frame.turns, crop: windowIn(image, frame) })
  )
}

function endsWith(bytes: Uint8Array, ending: number[]): boolean {
  return bytes.subarray(-ending.length).join() === ending.join()
}

async function withSavedCopy<T>(
  image: ImageRef,
  options: Edits & { format: "PNG" | "JPEG"; compress?: number },
  job: (bytes: Uint8Array) => T
): Promise<T> {
  const { format, compress = 1 } = options
  const { uri } = await withBitmap(await render(image, options), (edited) =>
    edited.saveAsync({ format: SaveFormat[format], compress })
  )
  try {
    const bytes = await new File(uri).bytes()
    // Android's encoder hides a failed write, and reports what it has as saved.
    if (!endsWith(bytes, ENDINGS[format])) throw new Error(SAVED_IN_PART)
    return job(bytes)
  } finally {
    deleteIfPresent(uri)
  }
}

async function isTransparent(image: ImageRef): Promise<boolean> {
  return withSavedCopy(
    image,
    { size: PROBE, format: "PNG" },
    hasTransparentPixels
  )
}

/**
 * The manipulator cannot draw a background, and Android's JPEG encoder leaves
 * black. It goes by strips, so that the interface runs while each one is cut.
 */
async function flatten(image: ImageRef, size: Dimensions): Promise<ImageRef> {
  const sheet = whiteBmp(size)
  const rows = Math.ceil(STRIP_PIXELS / size.width)
  await withBitmap(await render(image, { size }), async (resized) => {
    for (let top = 0; top < size.height; top += rows) {
      const height = Math.min(rows, size.height - top)
      const crop = { originX: 0, originY: top, width: size.width, height }
      await withSavedCopy(resized, { crop, format: "PNG" }, (strip) =>
        drawOnWhite(strip, sheet, top)
      )
    }
  })
  // One name is enough, since images take turns.
  const file = new File(Paths.cache, "flattened.bmp")
  try {
    file.write(sheet.bytes)
    return await render(file.uri)
  } finally {
    deleteIfPresent(file.uri)
  }
}

function encode(
  image: ImageRef,
  size: Dimensions,
  compress: number
): Promise<Jpeg> {
  return withSavedCopy(image, { size, format: "JPEG", compress }, (bytes) => ({
    ...size,
    bytes: withoutMetadata(bytes),
  }))
}

export function createImages(): Images {
  // A decoded photo can take 200 MB, so only one is held at a time.
  const inTurn = createSerial()
  return {
    toJpeg: (uri, fit, quality, frame) =>
      inTurn(async () => {
        const decoded = await render(uri).catch(() => null)
        if (!decoded) return null
        const shown = frame ? await cutOut(decoded, frame) : decoded
        return withBitmap(shown, async (image) => {
          const size = fit({ width: image.width, height: image.height })
          if (isJpeg(readRange(uri, 0, 3)) || !(await isTransparent(image))) {
            return encode(image, size, quality)
          }
          return withBitmap(await flatten(image, size), (flat) =>
            encode(flat, size, quality)
          )
        })
      }),
  }
}
