import type { Sort, Run } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import type { Clock } from "../dates/clock"
import { SORT_RULES } from "./sort-rules"

/** `pairs` is oldest first, and ties stay that way. */
export function sortPairs(pairs: readonly Pair[], sort: Sort): readonly Pair[] {
  return SORT_RULES[sort.by].order(pairs, sort.descending ? -1 : 1)
}

/** The matches of a search, in the order of `sorted`. */
export function inOrderOf(
  sorted: readonly Pair[],
  matches: readonly Pair[]
): readonly Pair[] {
  if (matches.length === sorted.length) return sorted
  const found = new Set(matches)
  return sorted.filter((pair) => found.has(pair))
}

/** The headings of pairs in a sort's order. Each run's end is found by halving, so few pairs are read. */
export function runsOf(
  sorted: readonly Pair[],
  by: Sort["by"],
  clock: Clock
): Run[] {
  const { runOf, heading } = SORT_RULES[by]
  const keyAt = (at: number) => runOf(sorted[at] as Pair, clock)
  const runs: Run[] = []
  for (let start = 0; start < sorted.length;) {
    const key = keyAt(start)
    let end = start + 1
    for (let beyond = sorted.length; end < beyond;) {
      const middle = (end + beyond) >> 1
      if (keyAt(middle) === key) end = middle + 1
      else beyond = middle
    }
    const title = heading(key, sorted.slice(start, end), clock)
    runs.push({ start, count: end - start, title })
    start = end
  }
  return runs
}
