import type { ReactElement } from "react"
import { SPACE } from "@/constants/theme"
import type { Layout, Run } from "@/types/collection/browse"
import {
  type FaceProps,
  GridFace,
  TILE_GAP,
  WallFace,
  ListFace,
} from "./TileFaces"

const TILE_WIDTH = 210
const BRICK_WIDTH = 125
/** Very large text would leave a few letters to each line of a tile. */
const ONE_COLUMN_BELOW = 240

type LayoutRule = {
  Face(props: FaceProps): ReactElement
  columns(width: number, fontScale: number): number
  /** Between a row and the screen's sides. */
  margin: number
}

export const LAYOUT_RULES: Record<Layout, LayoutRule> = {
  grid: {
    Face: GridFace,
    columns: (width, fontScale) =>
      width / fontScale < ONE_COLUMN_BELOW
        ? 1
        : Math.max(2, Math.floor(width / fontScale / TILE_WIDTH)),
    margin: SPACE.lg - TILE_GAP / 2,
  },
  wall: {
    Face: WallFace,
    columns: (width) => Math.max(3, Math.floor(width / BRICK_WIDTH)),
    margin: 0,
  },
  list: { Face: ListFace, columns: () => 1, margin: SPACE.lg },
}

/** A heading, or the place of a row's first pair. */
export type GridRow = Run | number

/** Whole rows, because the list's own columns overlap when a tile changes height. */
export function gridRows(
  count: number,
  columns: number,
  runs: readonly Run[] = []
): { rows: GridRow[]; headings: number[] } {
  const rows: GridRow[] = []
  const headings: number[] = []
  for (let at = 0; at < count; at += columns) {
    const run = runs[headings.length]
    if (run?.start === at) headings.push(rows.push(run) - 1)
    rows.push(at)
  }
  return { rows, headings }
}
