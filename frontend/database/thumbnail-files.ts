import { frameKey, frameOf, isWhole } from "@/domain/media/frame"
import type { FileRef, Files } from "@/types/device"
import type { FramedFile } from "@/types/media"

export function inThumbs(name: string): FileRef {
  return { folder: "thumbs", name }
}

/** Each frame has a name of its own, so no cache can answer with another's picture. */
export function thumbnailName(image: FramedFile): string {
  const frame = frameOf(image)
  return isWhole(frame) ? image.file : `${image.file}.${frameKey(frame)}.jpg`
}

/** It names a photo's framed thumbnails, which saves listing the whole folder. */
const indexOf = (file: string): FileRef => inThumbs(`${file}.frames`)

async function framedNames(files: Files, file: string): Promise<string[]> {
  const index = await files.readText(indexOf(file)).catch(() => "")
  return index.split("\n").filter((name) => name.startsWith(`${file}.`))
}

/**
 * Removes a photo's thumbnails, except those named. Name a new one here before
 * writing it, so that it can be found after a kill.
 */
export async function keepThumbnails(
  files: Files,
  file: string,
  kept: readonly string[]
): Promise<void> {
  const had = await framedNames(files, file)
  for (const name of [file, ...had]) {
    if (!kept.includes(name)) await files.remove(inThumbs(name))
  }
  const framed = [...new Set(kept)].filter((name) => name !== file)
  if (framed.length > 0) await files.write(indexOf(file), framed.join("\n"))
  else await files.remove(indexOf(file))
}
