import { mediaFile } from "@/database/media-repository"
import { shrinkInto } from "@/domain/media/fit"
import { readFrame } from "@sneakers/contract/frame"
import type { Device, Jpeg } from "@/types/device"
import type { Dimensions, FramedFile } from "@/types/media"

/**
 * What a photo's frame shows, in its own shape and no larger than `within`.
 * Null when the file is missing or cannot be decoded.
 */
export async function framedJpeg(
  { files, images }: Pick<Device, "files" | "images">,
  { file, frame }: FramedFile,
  within: Dimensions,
  quality: number
): Promise<Jpeg | null> {
  const uri = await files.uri(mediaFile(file))
  if (!uri) return null
  const fit = (size: Dimensions) => shrinkInto(size, within)
  return images.toJpeg(uri, fit, quality, readFrame(frame))
}
