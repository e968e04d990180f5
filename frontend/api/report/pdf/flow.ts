import { wrap } from "@/domain/report/lines"
import type { TextStyle } from "@/types/device"
import type { Dimensions } from "@/types/media"
import { createCanvas, type Canvas } from "./canvas"
import type { Box } from "./pictures"
import { INK, lineHeight } from "./style"
import type { Slot, TypeCase } from "./typesetter"

export type Column = Omit<Slot, "y">

/** Runs down the page, on to the next page, and on to the next file. */
export type Flow = {
  /** The present file. Its pictures cannot be placed in the next. */
  canvas: Canvas
  /** The page inside its margins. */
  body: Box
  /** The top of what comes next. */
  y: number
  /** What is left of the page. */
  rest(): Box
  newPage(): void
  /** Turns the page unless `height` fits on this one. */
  keep(height: number): void
  /** Starts the next file unless `bytes` fit in this one. */
  reserve(bytes: number): Promise<void>
  linesOf(text: string, style: TextStyle, width: number): string[]
  heightOf(text: string, style: TextStyle, width: number): number
  write(text: string, style: TextStyle, column?: Column): Promise<void>
  /** A hairline, and `gap` below it. */
  rule(gap: number): void
}

const MARGIN = 48
const FOOT = 60
/** Left free in a part for the lettering of its last pair. */
const HEADROOM = 0.04

export async function createFlow(
  paper: Dimensions,
  typeCase: TypeCase,
  partBytes: number,
  onFull: () => Promise<void>
): Promise<Flow> {
  const body = {
    x: MARGIN,
    y: MARGIN,
    width: paper.width - 2 * MARGIN,
    height: paper.height - MARGIN - FOOT,
  }
  const bottom = body.y + body.height
  const linesOf = (text: string, { weight, size }: TextStyle, width: number) =>
    text ? wrap(text, typeCase.faces[weight].glyphs, width / size) : []

  const flow: Flow = {
    canvas: await createCanvas(paper, typeCase),
    body,
    y: Infinity,
    rest: () => ({ ...body, y: flow.y, height: bottom - flow.y }),
    newPage() {
      flow.canvas.addPage()
      flow.y = body.y
    },
    keep(height) {
      if (flow.y > body.y && flow.y + height > bottom) flow.newPage()
    },
    async reserve(bytes) {
      const fits = flow.canvas.bytes() + bytes <= partBytes * (1 - HEADROOM)
      if (fits || flow.canvas.pageCount() === 0) return
      await onFull()
      flow.canvas = await createCanvas(paper, typeCase)
      flow.y = Infinity
    },
    linesOf,
    heightOf: (text, style, width) =>
      linesOf(text, style, width).length * lineHeight(style),
    async write(text, style, column = body) {
      for (const line of linesOf(text, style, column.width)) {
        flow.keep(lineHeight(style))
        await flow.canvas.text(line, style, { ...column, y: flow.y })
        flow.y += lineHeight(style)
      }
    },
    rule(gap) {
      flow.canvas.fill({ ...body, y: flow.y, height: 0.5 }, INK.divider)
      flow.y += gap
    },
  }
  return flow
}
