import { mediaFile } from "@/database/media-repository"
import { shrinkInto } from "@/domain/media/fit"
import { readFrame } from "@sneakers/contract/frame"
import { frameOf, shownSize, isWhole } from "@/domain/media/frame"
import type { Device, Jpeg } from "@/types/device"
import type { FileRef } from "@/types/file"
import type { Dimensions, FramedFile, Photo } from "@/types/media"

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

/** One name, so each copy replaces the last. A browser reads it after the save has returned. */
const FRAMED_COPY: FileRef = { folder: "outbox", name: "sneaker-photo.jpg" }
const COPY_QUALITY = 0.92

/** What a photo's frame shows, as a full-size file to send out. Null if it cannot be decoded. */
export async function framedFile(
  device: Pick<Device, "files" | "images">,
  photo: Photo
): Promise<FileRef | null> {
  if (isWhole(frameOf(photo))) return mediaFile(photo.file)
  const jpeg = await framedJpeg(device, photo, shownSize(photo), COPY_QUALITY)
  if (jpeg) await device.files.write(FRAMED_COPY, jpeg.bytes)
  return jpeg && FRAMED_COPY
}
