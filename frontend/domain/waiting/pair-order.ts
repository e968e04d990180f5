import type { Pair } from "@/types/pair"
import { isPast } from "../parting/past"

function ranked(
  pairs: readonly Pair[],
  within: (a: Pair, b: Pair) => number
): Pair[] {
  return [...pairs].sort(
    (a, b) => Number(isPast(a)) - Number(isPast(b)) || within(a, b)
  )
}

/** The pair `leadId` heads the list. Ties stay oldest first, the order in which the boxes were entered. */
export function bareFirst(pairs: readonly Pair[], leadId?: string): Pair[] {
  const rankOf = ({ id, photos }: Pair) =>
    id === leadId ? -1 : Math.sign(photos.length)
  return ranked(pairs, (a, b) => rankOf(a) - rankOf(b))
}

export function recentFirst(pairs: readonly Pair[]): Pair[] {
  return ranked(
    pairs,
    (a, b) =>
      Number(a.updatedAt < b.updatedAt) - Number(a.updatedAt > b.updatedAt)
  )
}
