import type { Dimensions } from "./media"

export type CardShape = "square" | "tall"
export type CardTheme = "light" | "dark"

export type PrivateField =
  "price" | "estimatedValue" | "store" | "storageLocation"

/** What a card shows only when asked to. */
export type CardExtra = "story" | PrivateField

/** All that a card knows of a pair, so it can show nothing else. */
export type CardFace = {
  id: string
  name: string
  model: string
  colourway?: string
  isGrail: boolean
  story?: string
  facts: { field: PrivateField; text: string }[]
}

export type CardPhoto = Dimensions & { uri: string }

/** A temporary image of a view. */
export type Shot = { uri: string; release(): void }
