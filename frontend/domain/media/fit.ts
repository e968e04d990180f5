import type { Dimensions } from "@/types/media"

const LONG_EDGE = 2048
/** Below this, the text of a long screenshot stops being legible. */
const RECEIPT_SHORT_EDGE = 1024

export function fitPhoto(size: Dimensions): Dimensions {
  return scaled(size, LONG_EDGE / longEdge(size))
}

export function fitReceipt(size: Dimensions): Dimensions {
  return scaled(
    size,
    Math.max(LONG_EDGE / longEdge(size), RECEIPT_SHORT_EDGE / shortEdge(size))
  )
}

/** Whole pixels that fit inside `box`. A smaller image keeps its size. */
export function shrinkInto(size: Dimensions, box: Dimensions): Dimensions {
  return scaled(size, fitInside(size, box).width / size.width)
}

/** The largest size with the same shape that fits inside `frame`. */
export function fitInside(size: Dimensions, frame: Dimensions): Dimensions {
  const scale = Math.min(frame.width / size.width, frame.height / size.height)
  return { width: size.width * scale, height: size.height * scale }
}

export function longEdge({ width, height }: Dimensions): number {
  return Math.max(width, height)
}

function shortEdge({ width, height }: Dimensions): number {
  return Math.min(width, height)
}

function scaled({ width, height }: Dimensions, wanted: number): Dimensions {
  const scale = Math.min(1, wanted)
  return {
    width: Math.max(1, Math.round(width * scale)),
    height: Math.max(1, Math.round(height * scale)),
  }
}
