import {
  concatTransformationMatrix,
  drawObject,
  PDFBool,
  PDFDict,
  PDFHexString,
  PDFName,
  PDFNumber,
  PDFStream,
  PDFString,
  popGraphicsState,
  pushGraphicsState,
  type PDFObject,
  type PDFPage,
} from "@cantoo/pdf-lib"

import { boundsOf, entry, numbersAt } from "./foreign-objects"

/** An annotation's Hidden and NoView flags. */
const UNSEEN = 0b100010

const PASSWORD_FIELD = 1 << 13

/** Words that a PDF leaves for its reader to draw, with the corners of their place. */
type Typed = { text: string; corners: number[] }

const hasFlag = (flags: PDFObject | undefined, mask: number) =>
  flags instanceof PDFNumber && (flags.asNumber() & mask) !== 0

/** A text box's words, or a field's value. */
function textOf(annotation: PDFDict): string {
  const parent = entry(annotation, "Parent")
  const ofField = (key: string) =>
    entry(annotation, key) ??
    (parent instanceof PDFDict ? entry(parent, key) : undefined)
  if (hasFlag(ofField("Ff"), PASSWORD_FIELD)) return ""
  const text =
    entry(annotation, "Subtype") === PDFName.of("FreeText")
      ? entry(annotation, "Contents")
      : ofField("V")
  return text instanceof PDFString || text instanceof PDFHexString
    ? text.decodeText()
    : ""
}

function appearanceOf(annotation: PDFDict): PDFStream | undefined {
  const [looks, state] = [entry(annotation, "AP"), entry(annotation, "AS")]
  const usual = looks instanceof PDFDict && entry(looks, "N")
  const look =
    usual instanceof PDFDict && state instanceof PDFName
      ? usual.lookup(state)
      : usual
  return look instanceof PDFStream ? look : undefined
}

/** Filled fields, stamps and signatures lie over a page's contents, and would be lost. Gives those that it cannot draw. */
export function flattenAnnotations(page: PDFPage): Typed[] {
  const { context, catalog } = page.doc
  const form = entry(catalog, "AcroForm")
  const areFieldsStale =
    form instanceof PDFDict && entry(form, "NeedAppearances") === PDFBool.True
  const typed: Typed[] = []
  for (const ref of page.node.Annots()?.asArray() ?? []) {
    const annotation = context.lookup(ref)
    if (!(annotation instanceof PDFDict)) continue
    if (hasFlag(entry(annotation, "F"), UNSEEN)) continue
    const look = appearanceOf(annotation)
    const isStale =
      areFieldsStale && entry(annotation, "Subtype") === PDFName.of("Widget")
    const text = (!look || isStale) && textOf(annotation)
    if (text) typed.push({ text, corners: numbersAt(annotation, "Rect") })
    if (text || !look) continue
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
  return typed
}
