import {
  PDFHexString,
  PDFString,
  type PDFContext,
  type PDFRef,
} from "@cantoo/pdf-lib"

import { widthOf } from "@/domain/report/lines"
import { batches } from "@/utils/lists"
import { memoByText } from "@/utils/memo"
import type { Glyph } from "./glyphs"

export type Typeface = {
  name: string
  bytes: Uint8Array
  glyphs: Map<string, Glyph>
}

export type EmbeddedFont = {
  ref: PDFRef
  /** A character that the font lacks shows nothing, but can be searched for and copied. */
  encode(text: string): PDFHexString
  /** Call it after the last `encode`. */
  finish(): void
}

/** The most that one block of a character map may hold. */
const MAP_BLOCK = 100

const hex = (code: number): string => code.toString(16).padStart(4, "0")

/** Tells a reader the character of each code, which is its place in the list, from 1. */
function unicodeMap(characters: string[]): string {
  const entries = characters.map((character, at) => {
    const units = character.split("").map((unit) => hex(unit.charCodeAt(0)))
    return `<${hex(at + 1)}> <${units.join("")}>`
  })
  return [
    "/CIDInit /ProcSet findresource begin 12 dict begin begincmap",
    "/CIDSystemInfo << /Registry (Adobe) /Ordering (UCS) /Supplement 0 >> def",
    "/CMapName /Adobe-Identity-UCS def /CMapType 2 def",
    "1 begincodespacerange <0000> <ffff> endcodespacerange",
    ...batches(entries, MAP_BLOCK).flatMap((block) => [
      `${block.length} beginbfchar`,
      ...block,
      "endbfchar",
    ]),
    "endcmap CMapName currentdict /CMap defineresource pop end end",
  ].join("\n")
}

export function embedFont(
  context: PDFContext,
  { name, bytes, glyphs }: Typeface
): EmbeddedFont {
  const ref = context.nextRef()
  const used: string[] = []
  const codeOf = memoByText((character) => hex(used.push(character)))

  function finish(): void {
    const ids = used.flatMap((character) => {
      const id = (glyphs.get(character) ?? glyphs.get(" "))?.id ?? 0
      return [id >> 8, id & 0xff]
    })
    // Readers need these measures only to stand in for a font that is not embedded.
    const descriptor = context.obj({
      Type: "FontDescriptor",
      FontName: name,
      Flags: 4,
      FontBBox: [-500, -300, 1500, 1100],
      ItalicAngle: 0,
      Ascent: 880,
      Descent: -210,
      CapHeight: 690,
      StemV: 80,
      FontFile2: context.register(
        context.stream(bytes, { Length1: bytes.length })
      ),
    })
    const outlines = context.obj({
      Type: "Font",
      Subtype: "CIDFontType2",
      BaseFont: name,
      CIDSystemInfo: {
        Registry: PDFString.of("Adobe"),
        Ordering: PDFString.of("Identity"),
        Supplement: 0,
      },
      FontDescriptor: context.register(descriptor),
      CIDToGIDMap: context.register(
        context.stream(Uint8Array.from([0, 0, ...ids]))
      ),
      W: [1, used.map((one) => Math.round(1000 * widthOf(one, glyphs)))],
    })
    context.assign(
      ref,
      context.obj({
        Type: "Font",
        Subtype: "Type0",
        BaseFont: name,
        Encoding: "Identity-H",
        DescendantFonts: [context.register(outlines)],
        ToUnicode: context.register(context.stream(unicodeMap(used))),
      })
    )
  }

  return {
    ref,
    encode: (text) =>
      PDFHexString.of(Array.from(text, (one) => codeOf(one)).join("")),
    finish,
  }
}
