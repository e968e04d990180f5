/** Quarter turns clockwise, then a window as fractions of the turned photo. */
export type Frame = {
  turns: number
  x: number
  y: number
  width: number
  height: number
}

/** A smaller share of a photo's side holds nothing to look at. */
export const LEAST_SIDE = 0.02
/** How far rounding may carry a window past a bound. */
const SLACK = 0.001

function isSpan(start: unknown, length: unknown): boolean {
  return (
    typeof start === "number" &&
    typeof length === "number" &&
    start >= -SLACK &&
    length >= LEAST_SIDE - SLACK &&
    start + length <= 1 + SLACK
  )
}

/** A frame that makes no sense counts as none, so its photo shows whole. */
export function readFrame(value: unknown): Frame | undefined {
  if (!value) return undefined
  const { turns, x, y, width, height } = value as Frame
  return [0, 1, 2, 3].includes(turns) && isSpan(x, width) && isSpan(y, height)
    ? { turns, x, y, width, height }
    : undefined
}
