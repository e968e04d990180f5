import { isBlank } from "@/utils/text"
import { isRightToLeft } from "../card/lettering"

/** The characters that a font has, each with its width in ems. */
export type Coverage = ReadonlyMap<string, { width: number }>

/** A stretch of a line. The platform draws one that the font does not cover. */
export type TextRun = { text: string; isCovered: boolean }

/** A flag, or a character with its marks, skin tone and joined emoji. Hermes has no Intl.Segmenter. */
const CLUSTER =
  /[\u{1f1e6}-\u{1f1ff}]{2}|.(?:\p{M}|\u200c|[\u{1f3fb}-\u{1f3ff}]|[\u{e0020}-\u{e007f}]|\u200d\S?)*/gu
const PLAIN = /^[ -~]*$/
const RIGHT_TO_LEFT = /[\u0590-\u08ff\ufb1d-\ufdff\ufe70-\ufefc]/
/** From the first right-to-left letter to the last, with any number that follows it. */
const RIGHT_TO_LEFT_STRETCH = new RegExp(
  `${RIGHT_TO_LEFT.source}(?:.*${RIGHT_TO_LEFT.source})?(?:[ -(*-@]*\\d)?`
)
const FIRST_WIDE = 0x2600

function clustersOf(text: string): string[] {
  return text.match(CLUSTER) ?? []
}

export function hasRightToLeft(text: string): boolean {
  return RIGHT_TO_LEFT.test(text)
}

/** In ems. It is a guess for a character that the font lacks. */
export function widthOf(text: string, font: Coverage): number {
  let width = 0
  for (const character of text) {
    width +=
      font.get(character)?.width ??
      (character.charCodeAt(0) < FIRST_WIDE ? 0.6 : 1)
  }
  return width
}

function wordsOf(paragraph: string): string[] {
  return paragraph
    .split(/\s+/)
    .map((word) =>
      PLAIN.test(word)
        ? word
        : clustersOf(word.normalize("NFC"))
            .filter((cluster) => !isBlank(cluster))
            .join("")
    )
    .filter(Boolean)
}

/** Lines of at most `ems`. A word is broken only when no line could hold it. */
export function wrap(text: string, font: Coverage, ems: number): string[] {
  return text
    .trim()
    .split(/\r\n?|\n/)
    .flatMap((paragraph) => {
      const lines: string[] = []
      let line = ""
      let used = 0
      for (const word of wordsOf(paragraph)) {
        const pieces = widthOf(word, font) > ems ? clustersOf(word) : [word]
        pieces.forEach((piece, at) => {
          const added = line && at === 0 ? ` ${piece}` : piece
          used += widthOf(added, font)
          if (line && used > ems) {
            lines.push(line)
            line = piece
            used = widthOf(piece, font)
          } else line += added
        })
      }
      return [...lines, line]
    })
}

/** Only the platform can order right-to-left words among their numbers and brackets. */
function rightToLeftRuns(
  line: string,
  start: number,
  length: number,
  font: Coverage
): TextRun[] {
  if (isRightToLeft(line)) return [{ text: line, isCovered: false }]
  let end = start + length
  const isInBrackets = /\([^)]*$/.test(line.slice(start, end))
  if (isInBrackets) end = Math.max(end, line.indexOf(")", end) + 1)
  return [
    ...runsOf(line.slice(0, start), font),
    { text: line.slice(start, end), isCovered: false },
    ...runsOf(line.slice(end), font),
  ].filter(({ text }) => text)
}

/** Spaces between uncovered words stay with them. */
export function runsOf(line: string, font: Coverage): TextRun[] {
  if (PLAIN.test(line)) return [{ text: line, isCovered: true }]
  const stretch = RIGHT_TO_LEFT_STRETCH.exec(line)
  if (stretch)
    return rightToLeftRuns(line, stretch.index, stretch[0].length, font)
  const runs: TextRun[] = []
  for (const cluster of clustersOf(line)) {
    const isCovered = [...cluster].every((character) => font.has(character))
    const between = runs.length > 1 ? runs.at(-1) : undefined
    const bridges = !isCovered && between?.isCovered && between.text === " "
    const text = bridges ? runs.pop()?.text + cluster : cluster
    const last = runs.at(-1)
    if (last?.isCovered === isCovered) last.text += text
    else runs.push({ text, isCovered })
  }
  return runs
}
