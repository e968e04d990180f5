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
