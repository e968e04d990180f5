import type { Side } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { memoByIdentity } from "@/utils/memo"

export function isPast(pair: Pair): boolean {
  return pair.parting !== undefined
}

export const pastPairs = memoByIdentity(
  (pairs: readonly Pair[]): readonly Pair[] => pairs.filter(isPast)
)

/** The same array when no pair has gone. */
export const ownedPairs = memoByIdentity(
  (pairs: readonly Pair[]): readonly Pair[] =>
    pastPairs(pairs).length > 0 ? pairs.filter((pair) => !isPast(pair)) : pairs
)

export function sideOf(pair: Pair): Side {
  return isPast(pair) ? "past" : "owned"
}

export function otherSide(side: Side): Side {
  return side === "past" ? "owned" : "past"
}

export function pairsOn(side: Side, pairs: readonly Pair[]): readonly Pair[] {
  return side === "past" ? pastPairs(pairs) : ownedPairs(pairs)
}
