import {
  drawSvgPath,
  LineCapStyle,
  LineJoinStyle,
  setLineJoin,
  JpegEmbedder,
  PngEmbedder,
  type PDFContext,
  type PDFRef,
} from "@cantoo/pdf-lib"

import type { Silhouette } from "@/constants/sneaker-drawing"
import { contourOf, tintPath, type Palette } from "@/domain/pair/colourway"
import type { Dimensions } from "@/types/media"
import { INK, inkOf } from "./style"

/** In points, from the page's top left corner. */
export type Box = Dimensions & { x: number; y: number }

/** An image, a drawing or a page, stored in the file so that it fills the unit square. */
export type Picture = Dimensions & {
  ref: PDFRef
  /** Words to set over a page. Their boxes are in shares of its size. */
  typed?: { text: string; box: Box }[]
}

export async function embedImage(
  context: PDFContext,
  bytes: Uint8Array,
  type: "jpeg" | "png"
): Promise<Picture> {
  const image = await (type === "png" ? PngEmbedder : JpegEmbedder).for(bytes)
  const { width, height } = image
  return { width, height, ref: await image.embedIntoContext(context) }
}

export function embedSneaker(
  context: PDFContext,
  silhouette: Silhouette,
  palette: Palette
): Picture {
  const [left = 0, top = 0, width = 1, height = 1] = silhouette.viewBox
    .split(" ")
    .map(Number)
  const operators = [
    contourOf(silhouette, INK.contour),
    ...silhouette.paths.map((path) => tintPath(path, palette)),
  ].flatMap(({ d, fill, stroke, strokeWidth, strokeDasharray }) =>
    drawSvgPath(d, {
      x: -left,
      y: height + top,
      scale: 1,
      color: fill === "none" ? undefined : inkOf(fill),
      borderColor: inkOf(stroke),
      borderWidth: strokeWidth,
      borderDashArray: strokeDasharray?.split(" ").map(Number),
      borderLineCap: LineCapStyle.Round,
    })
  )
  const form = context.formXObject(
    [setLineJoin(LineJoinStyle.Round), ...operators],
    {
      BBox: [0, 0, width, height],
      Matrix: [1 / width, 0, 0, 1 / height, 0, 0],
    }
  )
  return { width, height, ref: context.register(form) }
}
