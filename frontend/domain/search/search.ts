import type { Pair } from "@/types/pair"
import { memoByIdentity, memoByText } from "@/utils/memo"
import { searchableOf, type Searchable, hasWritten } from "./searchable"
import {
  FAR_FETCHED,
  readQuery,
  readingsOf,
  type QueryWord,
} from "./search-match"
import {
  createNarrow,
  prepareFirstKeys,
  type Narrow,
  type Stage,
} from "./search-stages"
import { canCorrect, correctionsOf, listVocabulary } from "./search-spelling"
import {
  sizeQueriesOf,
  type SizeQuery,
  inSize,
  namesAny,
  withNumber,
} from "./size-query"
import { phraseOf } from "./words"

type SearchResult = {
  pairs: readonly Pair[]
  /** Nothing matched as typed, and these match a corrected spelling. */
  near: boolean
  /** Part of the query was read as a size, and the first of these are in it. */
  isSized?: true
}

export type Search = (pairs: readonly Pair[], query: string) => SearchResult

/** What is kept between keystrokes, for one input array. */
type Session = {
  pairs: readonly Pair[]
  narrow: Narrow
}

const MOST_MISSPELT_WORDS = 2

const entriesOf = memoByIdentity((pairs: readonly Pair[]) =>
  pairs.map(searchableOf)
)
const vocabularyOf = memoByIdentity((pairs: readonly Pair[]) =>
  listVocabulary(entriesOf(pairs))
)

/** Best matches come first, and ties keep the input order. */
export function createSearch(): Search {
  let session: Session | undefined
  return (pairs, query) => {
    const words = readQuery(query)
    if (words.length === 0) return { pairs, near: false }
    if (session?.pairs !== pairs) {
      session = { pairs, narrow: createNarrow(pairs, entriesOf(pairs)) }
    }

    const asText = answer(session, readingsOf(words))
    for (const size of sizeQueriesOf(query)) {
      const sized = answerWithSize(session, size, asText)
      if (sized) return sized
    }
    return asText
  }
}

/** Undefined where a bare number is no size: a match is named by it, or no pair fits. */
function answerWithSize(
  session: Session,
  size: SizeQuery,
  asText: SearchResult
): SearchResult | undefined {
  const exact = asText.near ? [] : asText.pairs
  if (size.isBare && namesAny(exact, size)) return undefined

  const words = readQuery(size.rest)
  const rest =
    words.length > 0
      ? answer(session, readingsOf(words))
      : { pairs: session.pairs, near: false }
  const fitting = inSize(rest.pairs, size.typed)
  if (fitting.length === 0 && size.isBare) return undefined

  // "Ultraboost 4.0" and "Box 10C" look like sizes too.
  const written = size.isBare
    ? withNumber(exact, size.typed)
    : exact.filter((pair) => hasWritten(pair, size.typed))
  if (fitting.length === 0) return { pairs: written, near: false }
  const pairs = [...new Set(fitting.concat(written))]
  return { pairs, near: rest.near, isSized: true }
}

function answer(session: Session, readings: QueryWord[][]): SearchResult {
  const tries = readings.map((words) => ({
    words,
    stage: session.narrow(words),
  }))
  const [first, second] = tries
    .filter(({ stage }) => stage.entries.length > 0)
    .map(({ words, stage }) => placeFirst(rank(stage), words))
  if (first) {
    const pairs = second ? [...new Set(first.concat(second))] : first
    return { pairs, near: false }
  }
  for (const { words, stage } of tries) {
    const near = findNear(session, words, stage, MOST_MISSPELT_WORDS)
    if (near) return { pairs: rank(near), near: true }
  }
  return { pairs: [], near: false }
}

/**
 * Prepares `count` pairs ahead of the first keystroke, which otherwise has to
 * prepare them all. Call it in slices while the app is idle, with the array
 * that will be searched.
 */
export function warmSearch(
  pairs: readonly Pair[],
  from: number,
  count: number
): void {
  prepareFirstKeys(pairs, from + count)
  if (from + count >= pairs.length) vocabularyOf(pairs)
}

/** "box 1" is about Box 1, before any Jordan 1 in another box. */
function placeFirst(
  ranked: readonly Pair[],
  words: QueryWord[]
): readonly Pair[] {
  if (words.length < 2 || !/^\d/.test(words.at(-1)?.text ?? "")) return ranked
  const asked = words.map(({ text }) => text).join()
  const isThere = memoByText((place) => ({
    yes: phraseOf(place).words.join() === asked,
  }))
  const there: Pair[] = []
  const others: Pair[] = []
  for (const pair of ranked) {
    if (isThere(pair.storageLocation ?? "").yes) there.push(pair)
    else others.push(pair)
  }
  return there.concat(others)
}

/** Corrects the word at which `deadEnd` ran out of pairs. */
function findNear(
  session: Session,
  words: QueryWord[],
  deadEnd: Stage,
  tries: number
): Stage | undefined {
  const at = deadEnd.termCount - 1
  const typed = words[at]
  if (!typed || tries === 0 || !canCorrect(typed.text)) return undefined

  for (const text of correctionsOf(typed.text, vocabularyOf(session.pairs))) {
    const mended = words.map((word) =>
      word === typed ? { ...word, text } : word
    )
    const stage = session.narrow(mended)
    if (stage.entries.length > 0) return stage
    const further =
      stage.termCount > deadEnd.termCount &&
      findNear(session, mended, stage, tries - 1)
    if (further) return further
  }
  return undefined
}

/** Costs are small integers, so buckets sort in one stable pass. */
function rank({ entries, costs }: Stage): Pair[] {
  const buckets: Pair[][] = []
  for (let index = 0; index < entries.length; index++) {
    const bucket = (buckets[costs[index] as number] ??= [])
    bucket[bucket.length] = (entries[index] as Searchable).pair
  }
  const likely = buckets.slice(0, FAR_FETCHED).filter(Boolean)
  const shown = likely.length > 0 ? likely : buckets.filter(Boolean)
  return ([] as Pair[]).concat(...shown)
}
