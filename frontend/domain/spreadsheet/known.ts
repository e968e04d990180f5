import type { Pair, PairDetails } from "@/types/pair"
import type { Candidate } from "@/types/transfer/spreadsheet"
import { heldKeys, soughtKeys } from "../pair/same-shoe"
import { sizeKey } from "../size/size"
import { addTo } from "@/utils/lists"

/** The same purchase is looked for first, and then any. */
const PASSES = [
  (pair: PairDetails) => `${pair.purchaseDate}|${pair.purchasePrice}`,
  () => "",
]

/**
 * The candidates that the collection has: the same shoe in the same size. Each
 * owned pair answers for one, so a second pair of the same shoe counts as new.
 */
export function findKnown(
  candidates: readonly Candidate[],
  owned: readonly Pair[]
): Set<Candidate> {
  const known = new Set<Candidate>()
  const taken = new Set<Pair>()

  function take(pairs: Pair[] | undefined): boolean {
    for (let pair = pairs?.pop(); pair; pair = pairs?.pop()) {
      if (taken.has(pair)) continue
      taken.add(pair)
      return true
    }
    return false
  }

  for (const purchaseOf of PASSES) {
    const left = owned.filter((pair) => !taken.has(pair))
    if (left.length === 0) break
    const restOf = (pair: PairDetails) =>
      `|${sizeKey(pair)}|${purchaseOf(pair)}`
    const byKey = new Map<string, Pair[]>()
    for (const pair of left) {
      for (const key of heldKeys(pair)) addTo(byKey, key + restOf(pair), pair)
    }
    for (const candidate of candidates) {
      if (candidate.isBlocked || known.has(candidate)) continue
      const rest = restOf(candidate.pair)
      const isKnown = soughtKeys(candidate.pair).some((key) =>
        take(byKey.get(key + rest))
      )
      if (isKnown) known.add(candidate)
    }
  }
  return known
}
