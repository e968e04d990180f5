import { numberAt } from "./numerals"
import type { Searchable } from "./searchable"
import { foldForSearch, needleFor, splitWords } from "./words"

/** Later words are ignored, which bounds the work for a huge paste. */
const MOST_WORDS = 32
const LONGEST_QUERY = 1000

export type QueryWord = {
  text: string
  /** Typed with no break after the word before, like the 1 of "aj1". */
  glued: boolean
}

export type Term = QueryWord & {
  /** The query up to here. A longer key can only match fewer pairs. */
  key: string
  alone: string
  previous?: string
  /** Run together with the word before, and with the two before. */
  joined?: string
  joinedFurther?: string
  endsInDigit: boolean
  isShortNumber: boolean
}

// The cost of a hit on a whole word. Lower is better.
const IN_NAME = 0
const IN_COLOURWAY = 1
const IN_DETAILS = 4
const IN_STORY = 7
const UNFINISHED = 2
const APART = 1

/**
 * The cost of the 1 of "jordan 1" in "Box 12" or "DH6927-111". It is above any
 * sum of the others, and such pairs show only when there is nothing better.
 */
export const FAR_FETCHED = 512
export const NO_MATCH = 1 << 20

const SPACE = 32
const NINE = 57

export function readQuery(query: string): QueryWord[] {
  const folded = foldForSearch(query.trim().slice(0, LONGEST_QUERY))
    // Collectors say "Jordan 4s".
    .replace(/(\d)s(?=\s|$)/g, "$1")
  let end = 0
  return splitWords(folded)
    .slice(0, MOST_WORDS)
    .map((text) => {
      const start = folded.indexOf(text, end)
      const seam = start > 0 ? folded.slice(start - 1, start + 1) : ""
      end = start + text.length
      return { text, glued: /^[a-z\d]{2}$/.test(seam) }
    })
}

/**
 * The query as typed and, if it has Roman numerals, with numbers for them. The
 * likelier comes first: a lone "vi" may be the start of "vintage".
 */
export function readingsOf(words: QueryWord[]): QueryWord[][] {
  const texts = words.map(({ text }) => text)
  const numbered = words.map((word, at) => {
    const text = numberAt(texts, at)
    return text ? { text, glued: false } : word
  })
  if (numbered.every((word, at) => word === words[at])) return [words]
  return words.length > 1 ? [numbered, words] : [words, numbered]
}

export function toTerms(words: QueryWord[]): Term[] {
  let key = ""
  return words.map(({ text, glued }, index) => {
    const needleFrom = (first: number, end: number): string | undefined =>
      first < 0
        ? undefined
        : needleFor(
            words.slice(first, end).reduce((run, w) => run + w.text, "")
          )
    key += (glued ? "+" : " ") + text
    return {
      text,
      glued,
      key,
      alone: needleFor(text),
      previous: needleFrom(index - 1, index),
      joined: needleFrom(index - 1, index + 1),
      joinedFurther: needleFrom(index - 2, index + 1),
      endsInDigit: /\d$/.test(text),
      isShortNumber: /^\d\d?$/.test(text),
    }
  })
}

/** As `hitCost`, for a word that may continue the one before it. */
export function laterTermCost(entry: Searchable, term: Term): number {
  const { previous = "", joined = "", joinedFurther } = term
  const together = hitCost(entry, term, joined)
  if (together <= APART) return together
  // "yeezy350" finds a Yeezy Boost 350, but "af1" no Jordan 1 bought "after".
  const mayPart =
    !term.glued || (isInTitle(entry, term.alone) && isInTitle(entry, previous))
  const apart = mayPart ? hitCost(entry, term, term.alone) + APART : NO_MATCH
  const best = together < apart ? together : apart
  if (best < NO_MATCH || !joinedFurther) return best
  return hitCost(entry, term, joinedFurther)
}

export function isInTitle(entry: Searchable, needle: string): boolean {
  return entry.text.lastIndexOf(needle, entry.colourEnd - 1) >= 0
}

/** How well the first hit of `needle` fits a pair, or `NO_MATCH`. */
export function hitCost(
  entry: Searchable,
  term: Term,
  needle: string,
  at: number = entry.text.indexOf(needle)
): number {
  if (at < 0) return NO_MATCH
  const { text } = entry
  const next = text.charCodeAt(at + needle.length)
  const isWhole = next === SPACE || (term.endsInDigit && next > NINE)
  const unfinished = isWhole ? 0 : UNFINISHED

  if (at < entry.nameEnd) return IN_NAME + unfinished
  if (at < entry.colourEnd) return IN_COLOURWAY + unfinished
  if (term.isShortNumber && !isWhole && !text.includes(`${needle} `, at)) {
    return FAR_FETCHED
  }
  return (at < entry.detailEnd ? IN_DETAILS : IN_STORY) + unfinished
}
