import { COLOURS } from "@/constants/theme"
import type { CardFace, CardTheme } from "@/types/card"
import { paletteOf } from "../pair/colourway"

/** How much of the shoe's colour goes into each. */
const STRENGTH = {
  light: { ground: 0.13, disc: 0.3 },
  dark: { ground: 0.18, disc: 0.48 },
}

/** Under this, a paint is a white, a grey or a black. */
const LEAST_CHROMA = 30

const channelsOf = (hex: string): number[] =>
  (hex.match(/\w\w/g) ?? []).map((pair) => parseInt(pair, 16))

function chromaOf(hex: string): number {
  return Math.max(...channelsOf(hex)) - Math.min(...channelsOf(hex))
}

function mix(base: string, paint: string, share: number): string {
  const added = channelsOf(paint)
  const mixed = channelsOf(base).map((value, at) =>
    Math.round(value + ((added[at] ?? value) - value) * share)
  )
  return `rgb(${mixed.join(",")})`
}

function paintsOf(colourway?: string): string[] {
  const { base, overlay, accent, outsole } = paletteOf(colourway)
  return [...new Set([base, overlay, accent, outsole])]
}

/** None when the colourway names no colour that we know. */
export function swatchesOf(colourway: string): string[] {
  const paints = paintsOf(colourway)
  return paints.join() === paintsOf().join() ? [] : paints
}

/** The grounds behind a pair, from its liveliest colour. */
export function tintsOf(
  { colourway, model }: Pick<CardFace, "colourway" | "model">,
  theme: CardTheme
): { ground: string; disc: string } {
  const { surface, outline } = COLOURS[theme]
  const [paint = outline] = paintsOf(colourway ?? model)
    .filter((one) => chromaOf(one) >= LEAST_CHROMA)
    .sort((a, b) => chromaOf(b) - chromaOf(a))
  const { ground, disc } = STRENGTH[theme]
  return {
    ground: mix(surface, paint, ground),
    disc: mix(surface, paint, disc),
  }
}
