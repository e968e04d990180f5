import {
  PDFArray,
  PDFDict,
  PDFDocument,
  PDFPageEmbedder,
  PDFRawStream,
  type PDFContext,
  type PDFObject,
  type PDFPage,
  type TransformationMatrix,
} from "@cantoo/pdf-lib"

import { turned } from "@/domain/media/frame"
import type { FileFault } from "@/types/transfer/report"
import { Refusal } from "@/utils/outcome"
import { flattenAnnotations } from "./annotations"
import { boundsOf, entry } from "./foreign-objects"
import type { Box, Picture } from "./pictures"

/** Another PDF's pages, still in that PDF's own context. */
export type ForeignPages = {
  context: PDFContext
  pages: Picture[]
  bytes: number
  layers: { all: PDFObject[]; hidden: PDFObject[] }
}

const UPRIGHT: TransformationMatrix = [1, 0, 0, 1, 0, 0]
/** The unit square onto itself, by quarter turns clockwise. */
const TURNS: TransformationMatrix[] = [
  UPRIGHT,
  [0, -1, 1, 0, 0, 1],
  [-1, 0, 0, -1, 1, 1],
  [0, 1, -1, 0, 1, 0],
]

/** A crop counts only where it lies on the paper. */
function shownPart(page: PDFPage): Box {
  const upright = ({ x, y, width, height }: Box) =>
    boundsOf([x, y, x + width, y + height])
  const [crop, paper] = [
    upright(page.getCropBox()),
    upright(page.getMediaBox()),
  ]
  const [x, y] = [Math.max(crop.x, paper.x), Math.max(crop.y, paper.y)]
  const width = Math.min(crop.x + crop.width, paper.x + paper.width) - x
  const height = Math.min(crop.y + crop.height, paper.y + paper.height) - y
  return width > 0 && height > 0 ? { x, y, width, height } : paper
}

/** The embedder refuses a page with no contents, and a compressed stream with no bytes. */
function allowBlanks(page: PDFPage): void {
  page.pushOperators()
  const { Contents: streams } = page.node.normalizedEntries()
  for (let at = (streams?.size() ?? 0) - 1; at >= 0; at--) {
    const stream = streams?.lookup(at)
    if (stream instanceof PDFRawStream && stream.getContentsSize() === 0)
      streams?.remove(at)
  }
}

/** The page as a reader shows it: cropped, turned and annotated. */
async function toPicture(page: PDFPage): Promise<Picture> {
  allowBlanks(page)
  const typed = flattenAnnotations(page)
  const box = shownPart(page)
  const { x, y, width, height } = box
  if (width * height === 0) throw new Error("The page has no area")
  const turns = Math.round(page.getRotation().angle / 90) & 3
  const [a, b, c, d, e, f] = TURNS[turns] ?? UPRIGHT
  const [u, v] = [x / width, y / height]
  const matrix: TransformationMatrix = [
    a / width,
    b / width,
    c / height,
    d / height,
    e - a * u - c * v,
    f - b * u - d * v,
  ]
  const embedder = await PDFPageEmbedder.for(
    page.node,
    { left: x, bottom: y, right: x + width, top: y + height },
    matrix
  )
  return {
    ...turned(box, turns),
    ref: await embedder.embedIntoContext(page.doc.context),
    typed: typed.map(({ text, corners }) => {
      const place = boundsOf(corners, matrix)
      return { text, box: { ...place, y: 1 - place.y - place.height } }
    }),
  }
}

function layersOf({ catalog }: PDFDocument): ForeignPages["layers"] {
  function listAt(...path: string[]): PDFObject[] {
    let found = entry(catalog, "OCProperties")
    for (const key of path)
      found = found instanceof PDFDict ? entry(found, key) : undefined
    return found instanceof PDFArray ? found.asArray() : []
  }
  return { all: listAt("OCGs"), hidden: listAt("D", "OFF") }
}

/** A whole PDF has an index after its last object. pdf-lib opens one without, and its pages may be blank. */
function isCutShort(bytes: Uint8Array): boolean {
  const hasAt = (at: number, word: string) =>
    bytes[at] === word.charCodeAt(0) &&
    String.fromCharCode(...bytes.subarray(at, at + word.length)) === word
  for (let at = bytes.length - 1; at >= 0 && !hasAt(at, "endobj"); at--) {
    if (hasAt(at, "xref")) return false
  }
  return true
}

/** Every page or none. `onPage` is awaited between pages, and may throw a `Refusal`. */
export async function readPages(
  bytes: Uint8Array,
  onPage: () => Promise<void>
): Promise<ForeignPages | FileFault> {
  if (isCutShort(bytes)) return "damaged"
  try {
    // Many invoices are encrypted only against editing, and open with no password.
    const source = await PDFDocument.load(bytes, {
      password: "",
      updateMetadata: false,
    })
    const pages: Picture[] = []
    for (const page of source.getPages()) {
      pages.push(await toPicture(page))
      await onPage()
    }
    const expected = source.catalog.Pages().Count().asNumber()
    if (pages.length < Math.max(1, expected)) return "damaged"
    return {
      context: source.context,
      pages,
      bytes: bytes.length,
      layers: layersOf(source),
    }
  } catch (error) {
    if (error instanceof Refusal) throw error
    return /password|encrypt/i.test(String(error)) ? "locked" : "damaged"
  }
}
