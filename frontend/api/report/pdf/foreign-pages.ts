import {
  concatTransformationMatrix,
  drawObject,
  PDFArray,
  PDFDict,
  PDFDocument,
  PDFName,
  PDFNumber,
  PDFPageEmbedder,
  PDFStream,
  popGraphicsState,
  pushGraphicsState,
  type PDFContext,
  type PDFPage,
  type TransformationMatrix,
} from "@cantoo/pdf-lib"

import { turned } from "@/domain/media/frame"
import type { FileFault } from "@/types/transfer/report"
import { Refusal } from "@/utils/outcome"
import type { Picture } from "./pictures"

/** Another PDF's pages, still in that PDF's own context. */
export type ForeignPages = {
  context: PDFContext
  pages: Picture[]
  bytes: number
}

const UPRIGHT: TransformationMatrix = [1, 0, 0, 1, 0, 0]
/** The unit square onto itself, by quarter turns clockwise. */
const TURNS: TransformationMatrix[] = [
  UPRIGHT,
  [0, -1, 1, 0, 0, 1],
  [-1, 0, 0, -1, 1, 1],
  [0, 1, -1, 0, 1, 0],
]
/** An annotation's Hidden and NoView flags. */
const UNSEEN = 0b100010

const entry = (dict: PDFDict, key: string) => dict.lookup(PDFName.of(key))

function numbersAt(dict: PDFDict, key: string): number[] {
  const list = entry(dict, key)
  return list instanceof PDFArray
    ? list.asArray().map((_, at) => list.lookup(at, PDFNumber).asNumber())
    : []
}

/** The upright box round a rectangle's corners, once `matrix` has moved them. */
function boundsOf(
  [left = 0, bottom = 0, right = 0, top = 0]: number[],
  [a = 1, b = 0, c = 0, d = 1, e = 0, f = 0]: number[] = []
): { x: number; y: number; width: number; height: number } {
  const corners = (along: (x: number, y: number) => number) =>
    [left, right].flatMap((x) => [along(x, bottom), along(x, top)])
  const xs = corners((x, y) => a * x + c * y + e)
  const ys = corners((x, y) => b * x + d * y + f)
  const [x, y] = [Math.min(...xs), Math.min(...ys)]
  return { x, y, width: Math.max(...xs) - x, height: Math.max(...ys) - y }
}

function appearanceOf(annotation: PDFDict): PDFStream | undefined {
  const [flags, looks, state] = ["F", "AP", "AS"].map((key) =>
    entry(annotation, key)
  )
  if (flags instanceof PDFNumber && flags.asNumber() & UNSEEN) return undefined
  const usual = looks instanceof PDFDict && entry(looks, "N")
  const look =
    usual instanceof PDFDict && state instanceof PDFName
      ? usual.lookup(state)
      : usual
  return look instanceof PDFStream ? look : undefined
}

/** Filled fields, stamps and signatures lie over a page's contents, and would be lost. */
function flattenAnnotations(page: PDFPage): void {
  const { context } = page.doc
  for (const ref of page.node.Annots()?.asArray() ?? []) {
    const annotation = context.lookup(ref)
    const look = annotation instanceof PDFDict && appearanceOf(annotation)
    if (!look) continue
    const to = boundsOf(numbersAt(annotation, "Rect"))
    const from = boundsOf(
      numbersAt(look.dict, "BBox"),
      numbersAt(look.dict, "Matrix")
    )
    if (from.width * from.height === 0) continue
    const [across, up] = [to.width / from.width, to.height / from.height]
    look.dict.set(PDFName.of("Subtype"), PDFName.of("Form"))
    page.pushOperators(
      pushGraphicsState(),
      concatTransformationMatrix(
        across,
        0,
        0,
        up,
        to.x - from.x * across,
        to.y - from.y * up
      ),
      drawObject(page.node.newXObject("Annotation", context.register(look))),
      popGraphicsState()
    )
  }
}

/** The page as a reader shows it: cropped, turned and annotated. */
async function toPicture(page: PDFPage): Promise<Picture> {
  // A blank page may have no contents, which the embedder refuses.
  page.pushOperators()
  flattenAnnotations(page)
  const crop = page.getCropBox()
  const box = boundsOf([
    crop.x,
    crop.y,
    crop.x + crop.width,
    crop.y + crop.height,
  ])
  const { x, y, width, height } = box
  if (width * height === 0) throw new Error("The page has no area")
  const turns = Math.round(page.getRotation().angle / 90) & 3
  const [a, b, c, d, e, f] = TURNS[turns] ?? UPRIGHT
  const [u, v] = [x / width, y / height]
  const embedder = await PDFPageEmbedder.for(
    page.node,
    { left: x, bottom: y, right: x + width, top: y + height },
    [
      a / width,
      b / width,
      c / height,
      d / height,
      e - a * u - c * v,
      f - b * u - d * v,
    ]
  )
  return {
    ...turned(box, turns),
    ref: await embedder.embedIntoContext(page.doc.context),
  }
}

/** Every page or none. `onPage` is awaited between pages, and may throw a `Refusal`. */
export async function readPages(
  bytes: Uint8Array,
  onPage: () => Promise<void>
): Promise<ForeignPages | FileFault> {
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
    return { context: source.context, pages, bytes: bytes.length }
  } catch (error) {
    if (error instanceof Refusal) throw error
    return /password|encrypt/i.test(String(error)) ? "locked" : "damaged"
  }
}
