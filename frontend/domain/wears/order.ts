import type { Pair } from "@/types/pair"
import { groupBy } from "@/utils/lists"
import { wearCount, lastWorn } from "./wears"

export function byWears(pairs: readonly Pair[], direction: number): Pair[] {
  return inGroups(
    pairs,
    (pair) => String(wearCount(pair)),
    (a, b) => direction * (Number(a) - Number(b))
  )
}

/** Pairs with no dated wear come last in both directions. */
export function byLastWorn(pairs: readonly Pair[], direction: number): Pair[] {
  return inGroups(
    pairs,
    (pair) => lastWorn(pair) ?? "",
    (a, b) => Number(!a) - Number(!b) || (a < b ? -direction : direction)
  )
}

/** Each pair is read once, and only the distinct keys are compared. */
function inGroups(
  pairs: readonly Pair[],
  keyOf: (pair: Pair) => string,
  compare: (a: string, b: string) => number
): Pair[] {
  const groups = groupBy(pairs, keyOf)
  return [...groups.keys()]
    .sort(compare)
    .flatMap((key) => groups.get(key) ?? [])
}
