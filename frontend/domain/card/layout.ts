import type { CardShape } from "@/types/card"
import type { Dimensions } from "@/types/media"

/** A card is measured in units, of which it is 360 wide. */
export const CARD_SIZE: Record<CardShape, Dimensions> = {
  square: { width: 360, height: 360 },
  tall: { width: 360, height: 640 },
}

export const PIXELS_PER_UNIT = 4

export type Box = Dimensions & { left: number; top: number }

/** A tall card keeps clear of the bars that a story is shown between. */
export const COLLAGE_AREA: Record<CardShape, Box> = {
  square: { left: 12, top: 12, width: 336, height: 318 },
  tall: { left: 12, top: 48, width: 336, height: 534 },
}

const GAP = 6

/** Rows of a grid, by the number of pairs. Each digit marks the cells of one pair. */
const GRIDS: Record<CardShape, Record<number, string>> = {
  square: {
    2: "1 2",
    3: "11 23",
    4: "12 34",
    5: "112 113 455",
    6: "112 113 456",
    7: "112 345 677",
    8: "112 345 678",
    9: "123 456 789",
  },
  tall: {
    2: "1 2",
    3: "1 2 3",
    4: "11 23 44",
    5: "11 23 45",
    6: "12 34 56",
    7: "11 23 45 67",
    8: "112 113 445 677 877",
    9: "112 113 456 788 988",
  },
}

export function scaledCard(shape: CardShape, scale: number): Dimensions {
  const { width, height } = CARD_SIZE[shape]
  return { width: width * scale, height: height * scale }
}

/** Where the pair at `index` lies in a collage of `count`. */
export function tileOf(shape: CardShape, count: number, index: number): Box {
  const area = COLLAGE_AREA[shape]
  const rows = (GRIDS[shape][count] ?? "").split(" ")
  const cells = rows.join("")
  const columns = cells.length / rows.length
  const across = (area.width + GAP) / columns
  const down = (area.height + GAP) / rows.length
  const cornerOf = (cell: number) => ({
    left: area.left + (cell % columns) * across,
    top: area.top + Math.floor(cell / columns) * down,
  })
  const first = cornerOf(cells.indexOf(`${index + 1}`))
  const last = cornerOf(cells.lastIndexOf(`${index + 1}`))
  return {
    ...first,
    width: last.left - first.left + across - GAP,
    height: last.top - first.top + down - GAP,
  }
}

/** Whether a photo may be trimmed to fill a space. A shoe has less to spare at its heel and toe than above and below. */
export function mayFill(photo: Dimensions, space: Dimensions): boolean {
  const wider = photo.width / photo.height / (space.width / space.height)
  return wider >= 0.86 && wider <= 1.06
}
