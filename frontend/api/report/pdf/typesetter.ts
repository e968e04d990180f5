import {
  beginText,
  endText,
  PDFName,
  popGraphicsState,
  pushGraphicsState,
  setFillingColor,
  setFontAndSize,
  setTextMatrix,
  showText,
  type PDFContext,
  type PDFPage,
} from "@cantoo/pdf-lib"

import { FONT } from "@/constants/theme"
import { hasRightToLeft, runsOf, widthOf } from "@/domain/report/lines"
import type { Lettering, TextStyle } from "@/types/device"
import { sum } from "@/utils/lists"
import { memoByText } from "@/utils/memo"
import { embedFont, type Typeface } from "./font"
import { readGlyphs } from "./glyphs"
import type { Box, Picture } from "./pictures"
import { inkOf, lineHeight } from "./style"

export type TypeCase = {
  faces: Record<TextStyle["weight"], Typeface>
  lettering: Lettering
}

/** Where a line goes. `y` is its top. */
export type Slot = Omit<Box, "height"> & { align?: keyof typeof ALIGN }

type Typesetter = {
  prepare(page: PDFPage): void
  /** A line that turns out wider than its slot is narrowed to fit. */
  set(page: PDFPage, line: string, style: TextStyle, slot: Slot): Promise<void>
  finish(): void
}

const ALIGN = { left: 0, centre: 0.5, right: 1 }
/** 288 dots an inch. */
const PIXELS_PER_POINT = 4

export async function openTypeCase(lettering: Lettering): Promise<TypeCase> {
  async function open(weight: TextStyle["weight"]): Promise<Typeface> {
    const bytes = await lettering.font(weight)
    return { name: FONT[weight], bytes, glyphs: readGlyphs(bytes) }
  }
  return {
    lettering,
    faces: { regular: await open("regular"), bold: await open("bold") },
  }
}

export function createTypesetter(
  context: PDFContext,
  { faces, lettering }: TypeCase,
  pictures: {
    addPng(bytes: Uint8Array): Promise<Picture>
    place(picture: Picture, box: Box): void
  }
): Typesetter {
  const fonts = {
    regular: embedFont(context, faces.regular),
    bold: embedFont(context, faces.bold),
  }
  const inColour = memoByText((colour) => setFillingColor(inkOf(colour)))
  const drawn = new Map<string, Picture>()

  async function draw(text: string, style: TextStyle): Promise<Picture> {
    const key = JSON.stringify([text, style])
    const size = style.size * PIXELS_PER_POINT
    const picture =
      drawn.get(key) ??
      (await pictures.addPng(await lettering.draw(text, { ...style, size })))
    drawn.set(key, picture)
    return picture
  }

  return {
    prepare(page) {
      for (const [weight, { ref }] of Object.entries(fonts))
        page.node.setFontDictionary(PDFName.of(weight), ref)
    },

    async set(page, line, style, slot) {
      const { weight, size, colour } = style
      const { glyphs } = faces[weight]
      const runs = []
      for (const { text, isCovered } of runsOf(line, glyphs)) {
        const picture = isCovered ? undefined : await draw(text, style)
        const asText = widthOf(text, glyphs) * size
        const width = picture ? picture.width / PIXELS_PER_POINT : asText
        if (width > 0) runs.push({ text, picture, asText, width })
      }
      const natural = sum(runs, ({ width }) => width)
      const squeeze = Math.min(1, slot.width / natural)
      const baseline = page.getHeight() - slot.y - size
      let x =
        slot.x + (slot.width - natural * squeeze) * ALIGN[slot.align ?? "left"]

      for (const { text, picture, asText, ...run } of runs) {
        const width = run.width * squeeze
        if (picture) {
          const height = picture.height / PIXELS_PER_POINT
          const y = slot.y + (lineHeight(style) - height) / 2
          pictures.place(picture, { x, y, width, height })
        }
        // Unseen text lies under a picture, unless readers would copy it backwards.
        if (!hasRightToLeft(text)) {
          page.pushOperators(
            pushGraphicsState(),
            beginText(),
            inColour(colour),
            setFontAndSize(weight, size),
            setTextMatrix(width / asText, 0, 0, 1, x, baseline),
            showText(fonts[weight].encode(text)),
            endText(),
            popGraphicsState()
          )
        }
        x += width
      }
    },

    finish: () => Object.values(fonts).forEach((font) => font.finish()),
  }
}
