import { SYNONYMS } from "@/constants/sneaker-names"
import { memoByText } from "@/utils/memo"
import { foldText } from "@/utils/text"
import { numberAt } from "./numerals"

/** Thai, Lao, Korean, Chinese, Japanese and emoji: a word can start anywhere. */
const UNSPACED =
  "\\u0e00-\\u0eff\\u1100-\\u11ff\\u2600-\\u27bf\\u3005-\\u3007\\u3040-\\u30fa\\u30fc-\\u9fff\\ud800-\\udfff"
const LETTERS =
  "a-z\\u00df-\\u00f6\\u00f8-\\u060b\\u0620-\\u0963\\u0966-\\u0dff\\u0f00-\\u10ff\\u1200-\\u1fff"
const WORD = new RegExp(`[${LETTERS}]+|\\d+|[${UNSPACED}]+`, "g")
const STARTS_UNSPACED = new RegExp(`^[${UNSPACED}]`)

const ASCII_END = 128
/** By character code: capitals for letters, and punctuation for digits. */
const START_MARKS = Array.from({ length: ASCII_END }, (_, code) => {
  const character = String.fromCharCode(code)
  return "!#$%&()*+,"[Number(character)] ?? character.toUpperCase()
})

/** Keeps the run-together forms of a long field from growing as its square. */
const LONGEST_JOIN = 40

/** A short field, prepared for search. */
export type Phrase = {
  words: string[]
  /** Every way into the field, each after a space. */
  text: string
}

export function foldForSearch(text: string): string {
  return foldText(text).replace(/'/g, "")
}

/** Runs of letters and runs of digits: "990v6" is 990, v and 6. */
export function splitWords(folded: string): string[] {
  return folded.match(WORD) ?? []
}

export function wordsOf(text: string): string[] {
  return splitWords(foldForSearch(text))
}

/** What to look for in prepared text, so that `word` matches a word's start. */
export function needleFor(word: string): string {
  if (word.charCodeAt(0) < ASCII_END) return markStart(word)
  return STARTS_UNSPACED.test(word) ? word : ` ${word}`
}

/**
 * Swaps the first letter or digit for a character that is nowhere else in
 * prepared text. Looking for that is far quicker than looking for a space.
 */
function markStart(word: string): string {
  const mark = START_MARKS[word.charCodeAt(0)]
  return mark ? mark + word.slice(1) : word
}

/** "gel lyte iii" gives "lyteiii" and "gellyteiii". */
export function joinsOf(words: string[]): string[] {
  const joins: string[] = []
  let tail = words[words.length - 1] ?? ""
  for (let index = words.length - 2; index >= 0; index--) {
    tail = (words[index] + tail).slice(0, LONGEST_JOIN)
    joins.push(tail)
  }
  return joins
}

export function asText(forms: string[]): string {
  return forms.length > 0 ? ` ${forms.map(markStart).join(" ")}` : ""
}

/** For the values that many pairs share: names, colourways, stores, locations. */
export const phraseOf = memoByText((value): Phrase => {
  const words = wordsOf(value)
  const forms = new Set([...words, ...joinsOf(words)])
  const others = otherSpellings(words)
  if (value.includes("&")) others.push(wordsOf(value.replace(/&/g, " and ")))
  for (const other of others) {
    for (const form of [...other, ...joinsOf(other)]) forms.add(form)
  }
  // Sorted, so that the first hit for "1" is "1" rather than "11".
  return { words, text: asText([...forms].sort()) }
})

type Rewrite = { from: string[]; to: string[][] }
let rewrites: Map<string, Rewrite[]> | undefined

function listRewrites(): Map<string, Rewrite[]> {
  const byFirstWord = new Map<string, Rewrite[]>()
  const add = (spelling: string, others: string[]): void => {
    const from = spelling.split(" ")
    const first = from[0] ?? ""
    const rewrite = { from, to: others.map((other) => other.split(" ")) }
    byFirstWord.set(first, [...(byFirstWord.get(first) ?? []), rewrite])
  }
  for (const group of SYNONYMS) group.forEach((name) => add(name, group))
  return byFirstWord
}

/** Each keeps the next word, so that "Jordan 1" is also "aj1". */
function otherSpellings(words: string[]): string[][] {
  rewrites ??= listRewrites()
  const spellings: string[][] = []
  for (const [at, word] of words.entries()) {
    const number = numberAt(words, at)
    if (number) spellings.push([number, ...words.slice(at + 1, at + 2)])
    for (const { from, to } of rewrites.get(word) ?? []) {
      if (from.some((part, offset) => words[at + offset] !== part)) continue
      const next = words.slice(at + from.length, at + from.length + 1)
      for (const other of to) spellings.push([...other, ...next])
    }
  }
  return spellings
}
