import { sum } from "@/utils/lists"

const FIRST_WIDE = 0x2600
const STARTS_RIGHT_TO_LEFT =
  /^[^a-z\u00c0-\u058f\u0900-\u1fff\u3040-\ud7ff]*[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/i
const BEYOND_LATIN = /[\u0370-\u1dff\u2e80-\ud7ff\uf900-\ufdff\ufe70-\uffef]/

/** The share of a line that wrapped words fill. */
const FILL = 0.85

/** A rough width, good for choosing a size. East Asian letters and emoji are square. */
export function emsOf(text: string): number {
  return sum(Array.from(text), (letter) => {
    if (letter.charCodeAt(0) >= FIRST_WIDE) return 1.05
    return letter === letter.toLowerCase() ? 0.52 : 0.72
  })
}

export function isRightToLeft(text: string): boolean {
  return STARTS_RIGHT_TO_LEFT.test(text)
}

/** Whether our typeface has its letters. Signs and emoji do not count. */
export function isLatin(text: string): boolean {
  return !BEYOND_LATIN.test(text)
}

type Setting = readonly [size: number, lines: number]

/** The size of the first setting in which the text should fit, or else `smallest`. */
export function sizeToFit(
  text: string,
  width: number,
  settings: readonly Setting[],
  smallest: number
): number {
  const ems = emsOf(text)
  const fits = ([size, lines]: Setting) =>
    ems * size <= width * (lines === 1 ? 1 : lines * FILL)
  return settings.find(fits)?.[0] ?? smallest
}
