import { imageSize } from "image-size"

import type { Dimensions } from "@/types/media"

/** What a phone or a browser may decode. The library guesses others from little. */
const DECODED = /^(jpg|png|gif|webp|bmp|(big)?tiff|hei[cf]|avif)$/
/** From this EXIF orientation on, the image is shown on its side. */
const TURNED = 5

/** The upright size that the start of an image declares, with nothing decoded. */
export function headerSize(head: Uint8Array): Dimensions | null {
  try {
    const { type = "", width, height, orientation = 1 } = imageSize(head)
    if (!DECODED.test(type)) return null
    return orientation < TURNED
      ? { width, height }
      : { width: height, height: width }
  } catch {
    return null
  }
}
