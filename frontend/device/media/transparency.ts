import { decode } from "fast-png"

import type { Bmp } from "./bmp"

// These read what the phone's own encoders write: grey or RGB at 8 or 16 bits,
// with any alpha as the last channel.

export function hasTransparentPixels(png: Uint8Array): boolean {
  const { data, channels, depth } = decode(png)
  if (channels !== 2 && channels !== 4) return false
  const opaque = 2 ** depth - 1
  for (let index = channels - 1; index < data.length; index += channels) {
    if (data[index] !== opaque) return true
  }
  return false
}

/** Lays a PNG as wide as `canvas` over its white rows, from `top` down. */
export function drawOnWhite(png: Uint8Array, canvas: Bmp, top: number): void {
  const { width, height, data, channels, depth } = decode(png)
  const full = 2 ** depth - 1
  const scale = 255 / full / full
  const hasAlpha = channels % 2 === 0
  const [green, blue] = channels < 3 ? [0, 0] : [1, 2]
  const alpha = channels - 1
  for (let y = 0, from = 0; y < height; y++) {
    const row = canvas.row(top + y)
    for (let to = 0, end = width * 3; to < end; to += 3, from += channels) {
      const opacity = hasAlpha ? (data[from + alpha] as number) : full
      if (opacity === 0) continue
      if (opacity === 255 && depth === 8) {
        // Most of a cut-out, and far quicker without the fractions.
        row[to] = data[from + blue] as number
        row[to + 1] = data[from + green] as number
        row[to + 2] = data[from] as number
        continue
      }
      const cover = opacity * scale
      row[to] = 255 - (full - (data[from + blue] as number)) * cover
      row[to + 1] = 255 - (full - (data[from + green] as number)) * cover
      row[to + 2] = 255 - (full - (data[from] as number)) * cover
    }
  }
}
