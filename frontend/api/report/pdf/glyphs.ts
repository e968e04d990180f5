/** `width` is in ems. */
export type Glyph = { id: number; width: number }

const WINDOWS_UNICODE = 0x0003_0001

/**
 * The glyphs of one of the app's own TrueType fonts, by character. fontkit
 * reads the same tables, but is too large for the phone's bundle.
 */
export function readGlyphs(font: Uint8Array): Map<string, Glyph> {
  const view = new DataView(font.buffer, font.byteOffset, font.byteLength)
  const word = (at: number) => view.getUint16(at)

  function table(tag: string): number {
    for (let at = 12; at < 12 + 16 * word(4); at += 16) {
      if (String.fromCharCode(...font.subarray(at, at + 4)) === tag)
        return view.getUint32(at + 8)
    }
    throw new Error(`The font has no ${tag} table`)
  }

  const [cmap, advances] = [table("cmap"), table("hmtx")]
  const unitsPerEm = word(table("head") + 18)
  const lastAdvance = word(table("hhea") + 34) - 1
  let encoding = cmap + 4
  while (view.getUint32(encoding) !== WINDOWS_UNICODE) encoding += 8
  const segments = cmap + view.getUint32(encoding + 4)
  const columnBytes = word(segments + 6)

  const glyphs = new Map<string, Glyph>()
  for (let row = 0; row < columnBytes; row += 2) {
    const cell = (column: number) => segments + 16 + column * columnBytes + row
    const [first, last] = [word(cell(1)), word(cell(0) - 2)]
    const [delta, offset] = [word(cell(2)), word(cell(3))]
    for (let code = first; code <= last; code++) {
      const base = offset ? word(cell(3) + offset + 2 * (code - first)) : code
      const id = base && (base + delta) & 0xffff
      if (id === 0) continue
      const width = word(advances + 4 * Math.min(id, lastAdvance)) / unitsPerEm
      glyphs.set(String.fromCharCode(code), { id, width })
    }
  }
  return glyphs
}
