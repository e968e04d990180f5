import { createContext, use } from "react"

import { COLOURS, type Colours } from "@/constants/theme"
import type { CardPhoto, CardShape, CardTheme } from "@/types/card"

export type CardPhotos = {
  /** By pair. Null while it is being read. A pair with no entry is drawn. */
  byPair: Record<string, CardPhoto | null | undefined>
  onShown(pairId: string): void
  onBroken(pairId: string): void
}

/** What every part of a card is drawn with. The system's theme and text size have no say. */
export type Canvas = {
  shape: CardShape
  theme: CardTheme
  /** The points in one of the card's units. */
  unit: number
  photos: CardPhotos
}

export const CanvasContext = createContext<Canvas | null>(null)

type Tools = Canvas & {
  colours: Colours
  /** Turns a style in units into one in points. */
  units<T extends Record<string, number>>(style: T): T
}

export function useCanvas(): Tools {
  const canvas = use(CanvasContext)
  if (!canvas) throw new Error("A card's parts belong inside a Card")
  return {
    ...canvas,
    colours: COLOURS[canvas.theme],
    units: (style) =>
      Object.fromEntries(
        Object.entries(style).map(([name, value]) => [
          name,
          value * canvas.unit,
        ])
      ) as typeof style,
  }
}
