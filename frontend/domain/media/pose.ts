import { LEAST_SIDE, type Frame } from "@sneakers/contract/frame"
import { PHOTO_ASPECT } from "@/constants/theme"
import type { Dimensions, Photo } from "@/types/media"
import { frameOf, isWhole, turned } from "./frame"

/** Closer than this, a stored photo has too few pixels for a tile. */
const MOST_ZOOM = 4

type Point = { x: number; y: number }

/**
 * How a photo lies under the window while it is framed. `x` and `y` are the
 * point of the turned photo in the window's middle, as fractions.
 */
export type Pose = Point & {
  photo: Dimensions
  turns: number
  /** At 1 the photo just fills the window. Below that, more of it fits in. */
  zoom: number
}

/** The window's sides as fractions of the turned photo's. One may be over 1. */
export function spanOf({ photo, turns, zoom }: Pose): Dimensions {
  const { width, height } = turned(photo, turns)
  const wider = width / height / PHOTO_ASPECT || 1
  return {
    width: Math.min(1, 1 / wider) / zoom,
    height: Math.min(1, wider) / zoom,
  }
}

/** The nearest pose that wastes none of the window. */
function settled(pose: Pose): Pose {
  const filling = spanOf({ ...pose, zoom: 1 })
  const least = Math.min(filling.width, filling.height)
  const zoom = Math.max(
    least,
    Math.min(pose.zoom, MOST_ZOOM, least / LEAST_SIDE)
  )
  const { width, height } = spanOf({ ...pose, zoom })
  const inside = (middle: number, span: number) =>
    span >= 1 ? 0.5 : Math.max(span / 2, Math.min(1 - span / 2, middle))
  return { ...pose, zoom, x: inside(pose.x, width), y: inside(pose.y, height) }
}

/** A photo with no frame starts by filling the window, ready to be dragged. */
export function firstPose(photo: Photo): Pose {
  const frame = frameOf(photo)
  const pose = {
    photo,
    turns: frame.turns,
    zoom: 1,
    x: frame.x + frame.width / 2,
    y: frame.y + frame.height / 2,
  }
  if (isWhole(frame)) return settled(pose)
  const { width, height } = spanOf(pose)
  const zoom = Math.min(width / frame.width, height / frame.height)
  return settled({ ...pose, zoom })
}

/** The whole photo, as it was taken. */
export function reset(pose: Pose): Pose {
  return settled({ ...pose, turns: 0, zoom: 0 })
}

/** Moves the photo by fractions of the window. */
export function move(pose: Pose, by: Point): Pose {
  const { width, height } = spanOf(pose)
  return settled({
    ...pose,
    x: pose.x - by.x * width,
    y: pose.y - by.y * height,
  })
}

/** `about` stays in place. It is in fractions of the window, from its middle. */
export function magnify(
  pose: Pose,
  factor: number,
  about: Point = { x: 0, y: 0 }
): Pose {
  const { zoom } = settled({ ...pose, zoom: pose.zoom * factor })
  const drift = 1 - zoom / pose.zoom
  return move({ ...pose, zoom }, { x: about.x * drift, y: about.y * drift })
}

/** A quarter turn clockwise about the window's middle. A photo that was zoomed out ends whole. */
export function turn(pose: Pose): Pose {
  return settled({
    ...pose,
    turns: (pose.turns + 1) % 4,
    zoom: pose.zoom < 0.99 ? 0 : pose.zoom,
    x: 1 - pose.y,
    y: pose.x,
  })
}

/** The part of the photo that is in the window. */
export function frameAt(pose: Pose): Frame {
  const span = spanOf(pose)
  const width = Math.min(1, span.width)
  const height = Math.min(1, span.height)
  const { turns, x, y } = pose
  return { turns, x: x - width / 2, y: y - height / 2, width, height }
}
