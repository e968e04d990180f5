import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import { TRAIT_WORDS, PARTING_WORDS } from "@/constants/sneaker-names"
import type { Pair } from "@/types/pair"
import { memoByIdentity, memoByText } from "@/utils/memo"
import { foldText } from "@/utils/text"
import {
  asText,
  foldForSearch,
  joinsOf,
  phraseOf,
  splitWords,
  wordsOf,
  type Phrase,
} from "./words"

/**
 * A pair prepared for search. Its text runs from the most telling field to the
 * least, so the place of the first hit says how good a match is.
 */
export type Searchable = {
  pair: Pair
  text: string
  nameEnd: number
  colourEnd: number
  /** After the other short fields, the condition and the marks. The story follows. */
  detailEnd: number
  /** The fields whose words a misspelling is checked against. */
  phrases: Phrase[]
}

/** These have places of their own in the text. Every other typed field follows them. */
const RANKED: string[] = ["brand", "model", "colourway", "styleCode"]
const DETAILS = plainNames(PAIR_FIELDS, "text").filter(
  (name) => !RANKED.includes(name)
)
const PROSE = plainNames(PAIR_FIELDS, "prose")
const WRITTEN = plainNames(PAIR_FIELDS, "text", "prose")

const traitText = memoByText((names) =>
  names
    .split(", ")
    .map((name) => phraseOf(name).text)
    .join("")
)

/** Whether one of the pair's fields holds this text, with its points and spaces. */
export function hasWritten(pair: Pair, text: string): boolean {
  const holds = (written = "") => foldText(written).includes(text)
  return (
    WRITTEN.some((field) => holds(pair[field])) ||
    !!pair.tags?.some(holds) ||
    holds(pair.parting?.note)
  )
}

export const searchableOf = memoByIdentity((pair: Pair): Searchable => {
  const name = phraseOf(`${pair.brand} ${pair.model}`)
  const colour = phraseOf(pair.colourway ?? "")
  const phrases = [name, colour]
  let details = ""
  for (const field of DETAILS) {
    const phrase = phraseOf(pair[field] ?? "")
    phrases.push(phrase)
    details += phrase.text
  }
  pair.tags?.forEach((tag) => {
    const phrase = phraseOf(tag)
    phrases.push(phrase)
    details += phrase.text
  })
  if (pair.styleCode) details += codeText(pair.styleCode)
  if (pair.condition) details += traitText(TRAIT_WORDS[pair.condition] ?? "")
  if (pair.isFavorite) details += traitText(TRAIT_WORDS.favourite)
  if (pair.isGrail) details += traitText(TRAIT_WORDS.grail)
  if (pair.parting) details += traitText(PARTING_WORDS[pair.parting.how])
  let story = ""
  for (const field of PROSE) if (pair[field]) story += storyText(pair[field])
  if (pair.parting?.note) story += storyText(pair.parting.note)
  const nameEnd = name.text.length
  const colourEnd = nameEnd + colour.text.length
  return {
    pair,
    // Joined rather than added, which would leave the copying to a keystroke.
    text: [name.text, colour.text, details, story, " "].join(""),
    nameEnd,
    colourEnd,
    detailEnd: colourEnd + details.length,
    phrases,
  }
})

function codeText(code: string): string {
  const words = wordsOf(code)
  return asText(words.concat(joinsOf(words)))
}

/**
 * Only what is written as one, such as "Off-White" or "AJ1", is run together.
 * Otherwise "asa" would find every story that has "as a".
 */
function storyText(story: string): string {
  const folded = foldForSearch(story).replace(/&/g, " and ")
  const compounds = /[\d-]/.test(folded)
    ? folded.split(/\s/).filter((chunk) => /[\d-]/.test(chunk))
    : []
  const joins = compounds.flatMap((chunk) => joinsOf(splitWords(chunk)))
  return asText(splitWords(folded).concat(joins))
}
