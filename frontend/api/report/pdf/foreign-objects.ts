import {
  PDFArray,
  PDFName,
  PDFNumber,
  type PDFDict,
  type PDFObject,
} from "@cantoo/pdf-lib"

import type { Box } from "./pictures"

export const entry = (dict: PDFDict, key: string): PDFObject | undefined =>
  dict.lookup(PDFName.of(key))

export function numbersAt(dict: PDFDict, key: string): number[] {
  const list = entry(dict, key)
  return list instanceof PDFArray
    ? list.asArray().map((_, at) => list.lookup(at, PDFNumber).asNumber())
    : []
}

/** The upright box round a rectangle's corners, once `matrix` has moved them. */
export function boundsOf(
  [left = 0, bottom = 0, right = 0, top = 0]: number[],
  [a = 1, b = 0, c = 0, d = 1, e = 0, f = 0]: number[] = []
): Box {
  const corners = (along: (x: number, y: number) => number) =>
    [left, right].flatMap((x) => [along(x, bottom), along(x, top)])
  const xs = corners((x, y) => a * x + c * y + e)
  const ys = corners((x, y) => b * x + d * y + f)
  const [x, y] = [Math.min(...xs), Math.min(...ys)]
  return { x, y, width: Math.max(...xs) - x, height: Math.max(...ys) - y }
}
