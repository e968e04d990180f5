import type { Pair, PairDetails, Size } from "@/types/pair"
import { memoByIdentity } from "@/utils/memo"
import { ownedPairs, pastPairs } from "../parting/past"
import { heldKeys, soughtKeys } from "./same-shoe"

/** Wide enough for 42.67 to be 42 2/3. */
const SAME_SIZE = 0.04

const keysOf = memoByIdentity(heldKeys)

/** The newest pair that `details` probably repeats: the same shoe, and no differing size. An owned one comes first. */
export function findTwin(
  pairs: readonly Pair[],
  details: Partial<PairDetails>,
  exceptId?: string
): Pair | undefined {
  const sought = soughtKeys(details)
  const isTwin = (pair: Pair) =>
    keysOf(pair).some((key) => sought.includes(key)) &&
    pair.id !== exceptId &&
    !sizesDiffer(pair, details)
  return ownedPairs(pairs).findLast(isTwin) ?? pastPairs(pairs).findLast(isTwin)
}

/** What is not given cannot differ, but a size with no category is a men's. */
function sizesDiffer(a: Partial<Size>, b: Partial<Size>): boolean {
  if (a.sizeValue === undefined || b.sizeValue === undefined) return false
  return (
    Math.abs(a.sizeValue - b.sizeValue) > SAME_SIZE ||
    (a.sizeSystem ?? b.sizeSystem) !== (b.sizeSystem ?? a.sizeSystem) ||
    (a.sizeCategory ?? "men") !== (b.sizeCategory ?? "men")
  )
}
