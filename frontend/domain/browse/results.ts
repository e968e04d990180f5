import { createSearch } from "@/domain/search/search"
import type { Asked, Results } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { memoLast } from "@/utils/memo"
import { filterPairs } from "./filter"
import { inOrderOf, sortPairs } from "./sort"

/** Sorts, searches and filters. A step runs again only when its own input changes. */
export function createResults(): (
  pairs: readonly Pair[],
  asked: Asked
) => Results {
  const sortStep = memoLast(sortPairs)
  const searchStep = memoLast(createSearch())
  const orderStep = memoLast(inOrderOf)
  const filterStep = memoLast(filterPairs)

  return (pairs, { query, filters, sort, isSortPicked }) => {
    const sorted = sortStep(pairs, sort)
    const { pairs: ranked, near, isSized = false } = searchStep(sorted, query)
    const found = isSortPicked ? orderStep(sorted, ranked) : ranked
    return { sorted, found, shown: filterStep(found, filters), near, isSized }
  }
}

/** The pairs that have come since `known`, and are not among those shown. */
export function hiddenArrivals(
  pairs: readonly Pair[],
  known: readonly Pair[],
  shown: readonly Pair[]
): Pair[] {
  if (pairs === known || shown.length === pairs.length) return []
  const expected = new Set([...known, ...shown].map(({ id }) => id))
  return pairs.filter(({ id }) => !expected.has(id))
}
