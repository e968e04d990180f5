import { File } from "expo-file-system"
import type { ActionCrop } from "expo-image-manipulator"
import { decode, encode } from "fast-png"
import { Platform } from "react-native"

import {
  type FakeImage,
  fakeImage,
  readFakeImage,
} from "@/device/fakes/fake-image"

import { writeToCache } from "./cache-file"
import { phone } from "./state"

// It decodes a `fakeImage`, or a real PNG or BMP as a flat sheet of one pixel.
// A sheet's seed is its colour, as 0xRRGGBB.
type Bitmap = FakeImage & { alpha: number }

// iOS writes an EXIF block into every JPEG that it encodes.
const EXIF = [0xff, 0xe1, 0x00, 0x08, ...Buffer.from("Exif\0\0")]

function load(uri: string): Bitmap {
  const bytes = new File(uri).bytesSync()
  const fake = readFakeImage(bytes)
  if (fake) return { ...fake, alpha: 255 }
  const file = Buffer.from(bytes)
  if (file.toString("latin1", 0, 2) === "BM") {
    // The first pixel stored is at the bottom, so it comes from the last strip.
    const seed = file.readUIntLE(file.readUInt32LE(10), 3)
    return {
      width: file.readInt32LE(18),
      height: file.readInt32LE(22),
      seed,
      alpha: 255,
    }
  }
  const { width, height, data, channels } = decode(bytes)
  const seed = Buffer.from(data.slice(0, 3)).readUIntBE(0, 3)
  return { width, height, seed, alpha: channels === 4 ? data[3] : 255 }
}

function toPng({ width, height, seed, alpha }: Bitmap): Uint8Array {
  const pixel = Buffer.from([seed >> 16, seed >> 8, seed, alpha])
  return encode({
    width,
    height,
    data: Buffer.alloc(width * height * 4, pixel),
  })
}

/** Like Android, it leaves black where the image is transparent. */
function toJpeg({ width, height, seed, alpha }: Bitmap): Uint8Array {
  const [start, marker, ...rest] = fakeImage(
    width,
    height,
    alpha === 255 ? seed : 0
  )
  return Uint8Array.of(start, marker, ...EXIF, ...rest)
}

class SharedObject {
  constructor() {
    phone.unreleased.add(this)
  }
  release() {
    phone.unreleased.delete(this)
  }
  protected assertLive() {
    if (!phone.unreleased.has(this)) throw new Error("Already released")
  }
}

class ImageRef extends SharedObject {
  constructor(private readonly pixels: Bitmap) {
    super()
  }
  get bitmap() {
    this.assertLive()
    return this.pixels
  }
  get width() {
    return this.bitmap.width
  }
  get height() {
    return this.bitmap.height
  }
  async saveAsync({ format }: { format: string }) {
    const bytes = format === "png" ? toPng(this.bitmap) : toJpeg(this.bitmap)
    // Android's `Bitmap.compress` swallows a failed write.
    const room = Platform.OS === "android" ? phone.freeBytes : undefined
    const saved = bytes.subarray(0, room)
    const uri = writeToCache("ImageManipulator", `.${format}`, saved)
    return { uri, width: this.width, height: this.height }
  }
}

class Context extends SharedObject {
  private degrees = 0
  private size = {}
  private rect?: ActionCrop["crop"]
  constructor(private readonly source: string | ImageRef) {
    super()
  }
  rotate(degrees: number) {
    this.degrees = degrees
    return this
  }

  resize(size: { width: number; height: number }) {
    this.size = size
    return this
  }
  crop(rect: ActionCrop["crop"]) {
    this.rect = rect
    return this
  }
  async renderAsync() {
    this.assertLive()
    const { source, size, rect } = this
    const from = typeof source === "string" ? load(source) : source.bitmap
    const whole = {
      ...from,
      ...(this.degrees % 180 !== 0 && {
        width: from.height,
        height: from.width,
      }),
      ...size,
    }
    if (!rect) return new ImageRef(whole)
    const { originX, originY, width, height } = rect
    if (originX + width > whole.width || originY + height > whole.height) {
      throw new Error("The crop is outside the image")
    }
    return new ImageRef({ ...whole, width, height })
  }
}

export const ImageManipulator = {
  manipulate: (source: string | ImageRef) => new Context(source),
}

export const SaveFormat = { JPEG: "jpeg", PNG: "png" }
