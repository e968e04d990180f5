import {
  clip,
  concatTransformationMatrix,
  drawObject,
  endPath,
  fill,
  PDFDocument,
  PDFName,
  PDFObjectCopier,
  popGraphicsState,
  pushGraphicsState,
  rectangle,
  setFillingColor,
  setStrokingColor,
  stroke,
  type PDFPage,
} from "@cantoo/pdf-lib"

import type { Silhouette } from "@/constants/sneaker-drawing"
import type { Palette } from "@/domain/pair/colourway"
import type { TextStyle } from "@/types/device"
import type { Dimensions } from "@/types/media"
import { memoByIdentity, memoByText } from "@/utils/memo"
import type { ForeignPages } from "./foreign-pages"
import { embedImage, embedSneaker, type Box, type Picture } from "./pictures"
import { INK, inkOf } from "./style"
import { createTypesetter, type Slot, type TypeCase } from "./typesetter"

/** One PDF file, held in memory while it is drawn. */
export type Canvas = {
  addPage(): void
  /** Goes back to draw on an earlier page, counted from 0. */
  turnTo(page: number): void
  pageCount(): number
  /** About how large the file would be now. */
  bytes(): number
  text(line: string, style: TextStyle, slot: Slot): Promise<void>
  fill(box: Box, colour: string): void
  outline(box: Box): void
  /** Only the part inside `window` shows. */
  place(picture: Picture, box: Box, window?: Box): void
  addJpeg(bytes: Uint8Array): Promise<Picture>
  addSneaker(silhouette: Silhouette, palette: Palette): Picture
  addPages(foreign: ForeignPages): Picture[]
  save(title: string, date: Date): Promise<Uint8Array>
}

/** Generous for a page's text, or for one drawing. */
const VECTOR_BYTES = 8000

export async function createCanvas(
  paper: Dimensions,
  typeCase: TypeCase
): Promise<Canvas> {
  const file = await PDFDocument.create({ updateMetadata: false })
  const { context } = file
  const { regular, bold } = typeCase.faces
  let weight = regular.bytes.length + bold.bytes.length
  let page: PDFPage
  const layers = { all: context.obj([]), hidden: context.obj([]) }

  const bottomOf = ({ y, height }: Box) => paper.height - y - height
  const pathOf = (box: Box) =>
    rectangle(box.x, bottomOf(box), box.width, box.height)

  function addImage(bytes: Uint8Array, type: "jpeg" | "png"): Promise<Picture> {
    weight += bytes.length
    return embedImage(context, bytes, type)
  }

  const place: Canvas["place"] = ({ ref }, box, window) =>
    page.pushOperators(
      pushGraphicsState(),
      ...(window ? [pathOf(window), clip(), endPath()] : []),
      concatTransformationMatrix(
        box.width,
        0,
        0,
        box.height,
        box.x,
        bottomOf(box)
      ),
      drawObject(page.node.newXObject("Picture", ref)),
      popGraphicsState()
    )

  const sneakers = memoByIdentity((silhouette: Silhouette) =>
    memoByText((palette) => {
      weight += VECTOR_BYTES
      return embedSneaker(context, silhouette, JSON.parse(palette))
    })
  )
  const typesetter = createTypesetter(context, typeCase, {
    addPng: (bytes) => addImage(bytes, "png"),
    place,
  })

  return {
    addPage() {
      page = file.addPage([paper.width, paper.height])
      typesetter.prepare(page)
      weight += VECTOR_BYTES
    },
    turnTo: (at) => void (page = file.getPage(at)),
    pageCount: () => file.getPageCount(),
    bytes: () => weight,
    text: (line, style, slot) => typesetter.set(page, line, style, slot),
    fill: (box, colour) =>
      page.pushOperators(
        pushGraphicsState(),
        setFillingColor(inkOf(colour)),
        pathOf(box),
        fill(),
        popGraphicsState()
      ),
    outline: (box) =>
      page.pushOperators(
        pushGraphicsState(),
        setStrokingColor(inkOf(INK.divider)),
        pathOf(box),
        stroke(),
        popGraphicsState()
      ),
    place,
    addJpeg: (bytes) => addImage(bytes, "jpeg"),
    addSneaker: (silhouette, palette) =>
      sneakers(silhouette)(JSON.stringify(palette)),
    addPages(foreign) {
      weight += foreign.bytes
      const copier = PDFObjectCopier.for(foreign.context, context)
      for (const list of ["all", "hidden"] as const) {
        for (const layer of foreign.layers[list])
          layers[list].push(copier.copy(layer))
      }
      return foreign.pages.map((one) => ({ ...one, ref: copier.copy(one.ref) }))
    },
    save(title, date) {
      typesetter.finish()
      if (layers.all.size() > 0) {
        file.catalog.set(
          PDFName.of("OCProperties"),
          context.obj({ OCGs: layers.all, D: { OFF: layers.hidden } })
        )
      }
      file.setTitle(title)
      file.setCreationDate(date)
      return file.save({ useObjectStreams: false })
    },
  }
}
