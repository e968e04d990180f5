import { rgb, type RGB } from "@cantoo/pdf-lib"

import { COLOURS } from "@/constants/theme"
import type { TextStyle } from "@/types/device"

/** Paper is white, whatever the phone's theme. */
export const INK = COLOURS.light

export const STYLE = {
  display: { weight: "bold", size: 40, colour: INK.text },
  heading: { weight: "bold", size: 20, colour: INK.text },
  name: { weight: "bold", size: 13, colour: INK.text },
  body: { weight: "regular", size: 9.5, colour: INK.text },
  aside: { weight: "regular", size: 9.5, colour: INK.muted },
  fault: { weight: "regular", size: 9.5, colour: INK.danger },
  marker: { weight: "bold", size: 8.5, colour: INK.accent },
  label: { weight: "regular", size: 7.5, colour: INK.muted },
} satisfies Record<string, TextStyle>

export function lineHeight({ size }: TextStyle): number {
  return size * 1.35
}

/** From `#rrggbb` or `rgb(r,g,b)`. */
export function inkOf(colour: string): RGB {
  const isHex = colour.startsWith("#")
  const [red = 0, green = 0, blue = 0] = (
    colour.match(isHex ? /\w\w/g : /\d+/g) ?? []
  ).map((channel) => parseInt(channel, isHex ? 16 : 10) / 255)
  return rgb(red, green, blue)
}
