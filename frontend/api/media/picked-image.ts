import {
  MEGABYTE,
  PICKED_IMAGE_BYTES,
  PICKED_IMAGE_MEGAPIXELS,
} from "@/constants/limits"
import type { Images, Jpeg, PickedFile } from "@/types/device"
import type { Dimensions } from "@/types/media"
import type { Failure, Message, Outcome } from "@/types/outcome"
import type { FileType } from "@/utils/files/file-type"
import { longEdge } from "@/domain/media/fit"
import { Refusal, fail, succeed } from "@/utils/outcome"
import { headerSize } from "@/utils/files/header-size"

const JPEG_QUALITY = 0.85
const JPEG_LONGEST_EDGE = 65_500
/** A JPEG gives its size after its metadata, which a depth map can swell. */
const HEADER_BYTES = [MEGABYTE / 4, 8 * MEGABYTE]
/** Every phone and browser decodes this much, so a smaller image fails for another reason. */
const SAFE = { megapixels: 50, edge: 16_384 }

type Wanted = {
  type: FileType
  fit(decoded: Dimensions): Dimensions
  /** What to say of a file that is no image at all. */
  otherwise: Message["key"]
}

/** A picked image as the JPEG to store, or why not. A failed read throws. */
export async function encodePicked(
  images: Images,
  picked: PickedFile,
  { type, fit, otherwise }: Wanted
): Promise<Outcome<Jpeg>> {
  if (picked.size > PICKED_IMAGE_BYTES) {
    return tooLarge(picked.size, PICKED_IMAGE_BYTES)
  }
  function fitOrRefuse(size: Dimensions): Dimensions {
    if (megapixels(size) > PICKED_IMAGE_MEGAPIXELS) {
      throw new Refusal("media.tooManyPixels", {
        ...size,
        size: roundedUp(megapixels(size)),
        limit: PICKED_IMAGE_MEGAPIXELS,
      })
    }
    const fitted = fit(size)
    if (longEdge(fitted) > JPEG_LONGEST_EDGE) {
      throw new Refusal("media.tooLargeHere", size)
    }
    return fitted
  }

  const declared = await declaredSize(picked, type)
  if (declared) fitOrRefuse(declared)
  const jpeg = await images.toJpeg(picked.uri, fitOrRefuse, JPEG_QUALITY)
  if (jpeg) return succeed(jpeg)

  // Decoders do not tell a file that they could not read from one that is wrong.
  for (let at = 0; at < picked.size; at += 4 * MEGABYTE) {
    await picked.read(at, 4 * MEGABYTE)
  }
  if (declared && !isSafe(declared)) return fail("media.tooLargeHere", declared)
  if (type === "heic") return fail("media.heic")
  return fail(type === "jpeg" || type === "png" ? "media.damaged" : otherwise)
}

export function tooLarge(bytes: number, limit: number): Failure {
  const size = roundedUp(bytes / MEGABYTE)
  return fail("media.tooLarge", { size, limit: limit / MEGABYTE })
}

async function declaredSize(
  picked: PickedFile,
  type: FileType
): Promise<Dimensions | null> {
  for (const length of HEADER_BYTES) {
    const size = headerSize(await picked.read(0, Math.min(length, picked.size)))
    if (size || type !== "jpeg" || length >= picked.size) return size
  }
  return null
}

function isSafe(size: Dimensions): boolean {
  return megapixels(size) <= SAFE.megapixels && longEdge(size) <= SAFE.edge
}

function megapixels({ width, height }: Dimensions): number {
  return (width * height) / 1e6
}

/** To a tenth, and never down to the limit that it is over. */
function roundedUp(amount: number): number {
  return Math.ceil(amount * 10) / 10
}
