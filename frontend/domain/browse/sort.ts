import type { Sort } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { compareAmounts } from "@/domain/money/price"
import { compareNatural } from "@/utils/text"
import { groupBy } from "@/utils/lists"
import { storedKey } from "./spellings"

/** `pairs` is oldest first, and ties stay that way. */
export function sortPairs(pairs: readonly Pair[], sort: Sort): readonly Pair[] {
  const direction = sort.descending ? -1 : 1
  switch (sort.by) {
    case "added":
      return sort.descending ? [...pairs].reverse() : pairs
    case "brand":
      return byName(byName(pairs, "model", direction), "brand", direction)
    case "price":
      return byPrice(pairs, direction)
  }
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

/** Collating is slow, so only the distinct names are compared. */
function byName(
  pairs: readonly Pair[],
  field: "brand" | "model",
  direction: number
): Pair[] {
  const groups = [...groupBy(pairs, (pair) => storedKey(pair[field])).values()]
  return groups
    .map((group) => ({ group, name: group[0]?.[field].trim() ?? "" }))
    .sort((a, b) => direction * compareNatural(a.name, b.name))
    .flatMap(({ group }) => group)
}

/** Currencies never mix: the most used comes first, and blanks come last. */
function byPrice(pairs: readonly Pair[], direction: number): Pair[] {
  const currencies = groupBy(pairs, (pair) =>
    pair.purchasePrice === undefined ? undefined : (pair.currency ?? "")
  )
  const priced = [...currencies]
    .sort((a, b) => b[1].length - a[1].length)
    .flatMap(([, group]) =>
      [...groupBy(group, (pair) => pair.purchasePrice)]
        .sort((a, b) => direction * compareAmounts(a[0], b[0]))
        .map(([, samePrice]) => samePrice)
    )
  const blank = pairs.filter((pair) => pair.purchasePrice === undefined)
  return [...priced, blank].flat()
}
