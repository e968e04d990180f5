import type { Pair } from "@/types/pair"
import { memoByIdentity } from "@/utils/memo"
import { searchableOf, type Searchable } from "./searchable"
import {
  NO_MATCH,
  hitCost,
  laterTermCost,
  readQuery,
  toTerms,
  type QueryWord,
  type Term,
} from "./search-match"

/** The pairs that match a query up to some keystroke, in input order. */
export type Stage = {
  key: string
  termCount: number
  entries: Searchable[]
  /** Each entry's cost before the last word, and with it. */
  settled: ArrayLike<number>
  costs: ArrayLike<number>
}

/** Stops at the first word that leaves nothing. */
export type Narrow = (words: QueryWord[]) => Stage

const STAGES_KEPT = 32
const FIRST_KEYS = "abcdefghijklmnopqrstuvwxyz0123456789"

/** The stage of each first key, among the first `done` pairs. */
const firstKeysOf = memoByIdentity((pairs: readonly Pair[]) => {
  const settled = new Uint16Array(pairs.length)
  const stages = [...FIRST_KEYS]
    .flatMap((key) => toTerms(readQuery(key)))
    .map((term) => ({
      term,
      key: term.key,
      termCount: 1,
      entries: [] as Searchable[],
      settled,
      costs: [] as number[],
    }))
  return { done: 0, stages }
})

/** A first key is the only one that would look at every pair, so it is answered ahead. */
export function prepareFirstKeys(pairs: readonly Pair[], upTo: number): void {
  const keys = firstKeysOf(pairs)
  const slice = pairs.slice(keys.done, upTo).map(searchableOf)
  const count = slice.length
  for (const { term, entries, costs } of keys.stages) {
    const needle = term.alone
    for (let index = 0; index < count; index++) {
      const entry = slice[index] as Searchable
      const at = entry.text.indexOf(needle)
      if (at < 0) continue
      entries.push(entry)
      costs.push(hitCost(entry, term, needle, at))
    }
  }
  keys.done += count
}

function firstStage(pairs: readonly Pair[], key: string): Stage | undefined {
  const { done, stages } = firstKeysOf(pairs)
  // A term's key starts with a space.
  return done === pairs.length
    ? stages[FIRST_KEYS.indexOf(key[1] ?? " ")]
    : undefined
}

/**
 * Carries on from the longest recent query that this one starts with, so that
 * typing, deleting and trying a correction all look at few pairs.
 */
export function createNarrow(
  pairs: readonly Pair[],
  entries: Searchable[]
): Narrow {
  const costs = new Uint16Array(entries.length)
  const all: Stage = { key: "", termCount: 0, entries, settled: costs, costs }
  let recent: Stage[] = []
  return (words) => {
    const terms = toTerms(words)
    const key = terms[terms.length - 1]?.key ?? ""
    let stage = firstStage(pairs, key) ?? all
    for (const earlier of recent) {
      const isLonger = earlier.key.length > stage.key.length
      if (isLonger && key.startsWith(earlier.key)) stage = earlier
    }
    for (const [index, term] of terms.entries()) {
      if (term.key.length <= stage.key.length) continue
      const isNewWord = index === stage.termCount
      if (isNewWord && stage.entries.length === 0) break
      const before = isNewWord ? stage.costs : stage.settled
      stage = advance(stage.entries, before, term, index + 1)
      recent = [stage, ...recent].slice(0, STAGES_KEPT)
    }
    return stage
  }
}

function advance(
  candidates: Searchable[],
  before: ArrayLike<number>,
  term: Term,
  termCount: number
): Stage {
  const count = candidates.length
  const entries = new Array<Searchable>(count)
  const settled = new Uint16Array(count)
  const costs = new Uint16Array(count)
  const isFirst = termCount === 1
  const needle = term.alone
  let kept = 0
  for (let index = 0; index < count; index++) {
    const entry = candidates[index] as Searchable
    // Without a JIT, it pays to spare each miss a call.
    const at = isFirst ? entry.text.indexOf(needle) : 0
    if (at < 0) continue
    const cost = isFirst
      ? hitCost(entry, term, needle, at)
      : laterTermCost(entry, term)
    if (cost >= NO_MATCH) continue
    const earlier = before[index] as number
    entries[kept] = entry
    settled[kept] = earlier
    costs[kept++] = earlier + cost
  }
  entries.length = kept
  return { key: term.key, termCount, entries, settled, costs }
}
