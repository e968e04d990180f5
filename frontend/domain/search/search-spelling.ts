import type { Searchable } from "./searchable"
import type { Phrase } from "./words"

/** Shorter words are one slip away from too many others. */
const SHORTEST_CORRECTED = 4
const SHORTEST_WITH_TWO_SLIPS = 8
const MOST_CORRECTIONS = 3

/** The words of names, colourways, stores and locations, commonest first. */
export function listVocabulary(entries: Searchable[]): string[] {
  const phrases = new Set<Phrase>()
  for (const entry of entries) entry.phrases.forEach(phrases.add, phrases)
  const counts = new Map<string, number>()
  for (const { words } of phrases) {
    for (const word of words) counts.set(word, (counts.get(word) ?? 0) + 1)
  }
  return [...counts]
    .filter(([word]) => word.length >= SHORTEST_CORRECTED - 1)
    .sort((a, b) => b[1] - a[1])
    .map(([word]) => word)
}

/** A number is never a misspelling: a 550 is no near miss for a 650. */
export function canCorrect(typed: string): boolean {
  return typed.length >= SHORTEST_CORRECTED && !/\d/.test(typed)
}

/** What `typed` may be a slip for, likeliest first. None for a known word. */
export function correctionsOf(typed: string, vocabulary: string[]): string[] {
  const [first, second] = typed
  const slips = typed.length < SHORTEST_WITH_TWO_SLIPS ? 1 : 2
  const close = vocabulary.filter(
    (word) =>
      word.length >= typed.length - slips &&
      (word[0] === first ||
        word[1] === second ||
        word[0] === second ||
        word[1] === first) &&
      startsWithin(word, typed, slips)
  )
  if (close.some((word) => word.startsWith(typed))) return []

  const distance = (word: string): number =>
    (startsWithin(word, typed, 1) ? 0 : 2) +
    (startsWithin(`${word} `, `${typed} `, slips) ? 0 : 1)
  return close
    .sort((a, b) => distance(a) - distance(b))
    .slice(0, MOST_CORRECTIONS)
}

/** Whether `word` starts with `typed`, give or take `slips` keys. */
function startsWithin(word: string, typed: string, slips: number): boolean {
  if (slips === 0) return word.startsWith(typed)
  let at = 0
  while (at < typed.length && word[at] === typed[at]) at++
  if (at === typed.length) return true

  const skipping = (inWord: number, inTyped: number): boolean =>
    startsWithin(word.slice(at + inWord), typed.slice(at + inTyped), slips - 1)
  const isSwap = word[at] === typed[at + 1] && word[at + 1] === typed[at]
  return (
    skipping(1, 1) ||
    skipping(1, 0) ||
    skipping(0, 1) ||
    (isSwap && skipping(2, 2))
  )
}
