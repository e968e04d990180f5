import type { Pair } from "@/types/pair"
import { memoByText } from "@/utils/memo"
import { sizeParts } from "../size/size-parts"
import { plainText } from "../typed"
import { isInTitle } from "./search-match"
import { searchableOf } from "./searchable"
import { needleFor, phraseOf, wordsOf } from "./words"

const NUMBER = "\\d{1,2}(?:[.,]\\d{1,2}|[ -][12]/[23])?"
const SYSTEM = "(?:us|uk|eur?|cm)"
const SIZE_WORD = "(?:(?:size|sz):? ?)?"
const SIZE = new RegExp(
  `(?:^| )(${SIZE_WORD}(?:(?:${SYSTEM} ?)${SIZE_WORD}[mw]?${NUMBER}[mwyc]?` +
    // In "jordan 4 uk 9", the system belongs to the 9.
    `|[mw]?${NUMBER}[mwyc]?(?: ?${SYSTEM}(?! ?\\d))?))[.,]?(?= |$)`,
  "g"
)
const LONGEST_WITH_SIZE = 200
/** 42.7 and 42.67 are both ways to write 42 2/3. */
const SAME_WITHIN = 0.04

/** One way to read part of a query as a size. */
export type SizeQuery = {
  typed: string
  /** The query without it. */
  rest: string
  /** A whole number alone, which may as well be a model or a box. */
  isBare: boolean
}

/** The likeliest first: those that are plainly sizes, and then from the end. */
export function sizeQueriesOf(query: string): SizeQuery[] {
  if (query.length > LONGEST_WITH_SIZE || !/\d/.test(query)) return []
  const text = /[^ -~]/.test(query) ? plainText(query) : query.toLowerCase()
  const plain: SizeQuery[] = []
  const bare: SizeQuery[] = []
  for (let hit = SIZE.exec(text); hit; hit = SIZE.exec(text)) {
    const typed = hit[1] as string
    const rest = text.slice(0, hit.index) + text.slice(SIZE.lastIndex)
    const isBare = /^\d+$/.test(typed)
    const list = isBare ? bare : plain
    list.unshift({ typed, rest, isBare })
  }
  return plain.length > 0 ? plain : bare
}

/** A system or a category that was not typed fits any. Sizes are never converted. */
export function inSize(pairs: readonly Pair[], typed: string): Pair[] {
  const parts = sizeParts(typed)
  if (!parts.ok || !parts.value[0]) return []
  const { value, system, category } = parts.value[0]
  const [least, most] = [value - SAME_WITHIN, value + SAME_WITHIN]
  const fitting: Pair[] = []
  // Without a JIT, it pays to spare each miss a call.
  for (let at = 0, count = pairs.length; at < count; at++) {
    const pair = pairs[at] as Pair
    const size = pair.sizeValue
    if (size === undefined || size < least || size > most) continue
    if (system && system !== pair.sizeSystem) continue
    if (!category || category === (pair.sizeCategory ?? "men"))
      fitting.push(pair)
  }
  return fitting
}

/** Whether a number is some pair's own, as in "Jordan 4", or in "Box 2" when "box" was typed too. */
export function namesAny(
  pairs: readonly Pair[],
  { typed, rest }: SizeQuery
): boolean {
  const whole = `${needleFor(typed)} `
  const isAsked = memoByText((place) => {
    const { words } = phraseOf(place)
    return {
      yes:
        words.includes(typed) &&
        wordsOf(rest).some((word) => words.includes(word)),
    }
  })
  return pairs.some((pair) => {
    const { text, colourEnd } = searchableOf(pair)
    const at = text.indexOf(whole)
    return (
      at >= 0 && (at < colourEnd || isAsked(pair.storageLocation ?? "").yes)
    )
  })
}

/** The 10 of "Box 10" or the 9 of "Air Max 90", but not the 10 inside a style code's "-100". */
export function withNumber(pairs: readonly Pair[], number: string): Pair[] {
  const needle = needleFor(number)
  const whole = `${needle} `
  return pairs.filter((pair) => {
    const entry = searchableOf(pair)
    return isInTitle(entry, needle) || entry.text.includes(whole)
  })
}
