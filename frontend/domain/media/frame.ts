import { readFrame, type Frame } from "@sneakers/contract/frame"
import type { Dimensions, Photo } from "@/types/media"

const WHOLE: Frame = { turns: 0, x: 0, y: 0, width: 1, height: 1 }
/** Finer than a pixel of any stored photo. */
const STEPS = 10_000

/** Stored frames are not checked at launch, so read them through this. */
export function frameOf(photo: Pick<Photo, "frame">): Frame {
  return readFrame(photo.frame) ?? WHOLE
}

/** Equal for frames that show the same, and fit for a file's name. */
export function frameKey({ turns, x, y, width, height }: Frame): string {
  const window = [x, y, width, height].map((part) => Math.round(part * STEPS))
  return [turns, ...window].join("_")
}

export function isWhole(frame: Frame): boolean {
  return frame === WHOLE || frameKey(frame) === frameKey(WHOLE)
}

export function withFrame(
  { frame: _old, ...photo }: Photo,
  frame: Frame
): Photo {
  if (isWhole(frame)) return photo
  const rounded = Object.entries(frame).map(([name, part]) => [
    name,
    Math.round(part * STEPS) / STEPS,
  ])
  return { ...photo, frame: Object.fromEntries(rounded) }
}

/** All of the photo, turned as its frame says. */
export function uncropped(photo: Photo): Photo {
  return withFrame(photo, { ...WHOLE, turns: frameOf(photo).turns })
}

export function turned(
  { width, height }: Dimensions,
  turns: number
): Dimensions {
  return turns % 2 ? { width: height, height: width } : { width, height }
}

/** The window in whole pixels of the turned image, never past its edges. */
export function windowIn(
  image: Dimensions,
  frame: Frame = WHOLE
): Dimensions & { originX: number; originY: number } {
  const all = turned(image, frame.turns)
  const pixels = (share: number, of: number, least: number, most: number) =>
    Math.max(least, Math.min(most, Math.round(share * of)))
  const width = pixels(frame.width, all.width, 1, all.width)
  const height = pixels(frame.height, all.height, 1, all.height)
  return {
    originX: pixels(frame.x, all.width, 0, all.width - width),
    originY: pixels(frame.y, all.height, 0, all.height - height),
    width,
    height,
  }
}

/** The size of what the photo's frame shows. */
export function shownSize(photo: Photo): Dimensions {
  const { width, height } = windowIn(photo, frameOf(photo))
  return { width, height }
}
