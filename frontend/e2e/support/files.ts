import { PDFDocument } from "@cantoo/pdf-lib"
import sharp from "sharp"

export type FilePayload = { name: string; mimeType: string; buffer: Buffer }
type Size = { width: number; height: number }

/** Red, green, blue and yellow, as they lie in the stored pixels before any EXIF turn. */
export const QUADRANTS = {
  topLeft: [220, 40, 40],
  topRight: [40, 180, 60],
  bottomLeft: [40, 70, 220],
  bottomRight: [240, 210, 40],
}

const GPS_TAGS = {
  GPSLatitudeRef: "N",
  GPSLatitude: "51/1 30/1 0/1",
  GPSLongitudeRef: "W",
  GPSLongitude: "0/1 7/1 0/1",
}

function quadrants({ width, height }: Size) {
  const pixels = Buffer.from(Object.values(QUADRANTS).flat())
  return sharp(pixels, { raw: { width: 2, height: 2, channels: 3 } }).resize(
    width,
    height,
    { fit: "fill", kernel: "nearest" }
  )
}

/** A small patch for the centre, so that photos differ even after re-encoding. */
function mark({ width, height }: Size, seed: number) {
  const background = {
    r: (seed * 67) % 256,
    g: (seed * 131) % 251,
    b: (seed * 199) % 241,
  }
  const side = Math.ceil(Math.min(width, height) / 8)
  return {
    input: {
      create: { width: side, height: side, channels: 3 as const, background },
    },
  }
}

/** The size is that of the stored pixels: orientations 5 to 8 show it swapped. */
export async function jpeg({
  seed = 0,
  orientation,
  gps,
  ...size
}: Size & {
  seed?: number
  orientation?: number
  gps?: boolean
}): Promise<FilePayload> {
  const image = quadrants(size).composite([mark(size, seed)])
  if (orientation) image.withMetadata({ orientation })
  if (gps) image.withExifMerge({ IFD3: GPS_TAGS })
  const buffer = await image.jpeg({ quality: 90 }).toBuffer()
  return { name: `photo-${seed}.jpg`, mimeType: "image/jpeg", buffer }
}

/** A transparent one is a cut-out: the quadrants fill the middle half, and the rest is clear. */
export async function png({
  width,
  height,
  transparent,
}: Size & { transparent?: boolean }): Promise<FilePayload> {
  const x = transparent ? Math.floor(width / 4) : 0
  const y = transparent ? Math.floor(height / 4) : 0
  const image = quadrants({ width: width - 2 * x, height: height - 2 * y })
  if (transparent) {
    const background = { r: 0, g: 0, b: 0, alpha: 0 }
    image.extend({ left: x, right: x, top: y, bottom: y, background })
  }
  const buffer = await image.png().toBuffer()
  return { name: "picture.png", mimeType: "image/png", buffer }
}

export async function pdf({ pages }: { pages: number }): Promise<FilePayload> {
  // Without dates in it, the same call gives the same bytes.
  const receipt = await PDFDocument.create({ updateMetadata: false })
  for (let page = 1; page <= pages; page++) {
    receipt
      .addPage()
      .drawText(`Receipt, page ${page} of ${pages}`, { x: 60, y: 760 })
  }
  const buffer = Buffer.from(await receipt.save())
  return { name: "receipt.pdf", mimeType: "application/pdf", buffer }
}

/** Text that claims by its name and type to be a photo. */
export function notAnImage(): FilePayload {
  const buffer = Buffer.from("These words are not a picture.")
  return { name: "not-a-photo.jpg", mimeType: "image/jpeg", buffer }
}
