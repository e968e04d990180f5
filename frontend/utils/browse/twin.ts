import type { Pair, PairDetails, Size } from "@/types/pair"
import { memoByText } from "@/utils/memo"
import { groupKey } from "@/utils/text"
import { storedKey } from "./group"
import { wordsOf } from "./words"

/** Wide enough for 42.67 to be 42 2/3. */
const SAME_SIZE = 0.04

const storedCode = memoByText(codeKey)

/**
 * The newest pair that `details` probably repeats: the same style code, or the
 * same brand, model and colourway, and no differing size.
 */
export function findTwin(
  pairs: readonly Pair[],
  details: Partial<PairDetails>,
  exceptId?: string
): Pair | undefined {
  const code = codeKey(details.styleCode ?? "")
  const brand = groupKey(details.brand ?? "")
  const model = groupKey(details.model ?? "")
  const colourway = groupKey(details.colourway ?? "")
  if (!code && !(brand && model)) return undefined

  return pairs.findLast((pair) => {
    const isSameShoe =
      (code && pair.styleCode && storedCode(pair.styleCode) === code) ||
      (storedKey(pair.model) === model &&
        storedKey(pair.brand) === brand &&
        storedKey(pair.colourway ?? "") === colourway)
    return isSameShoe && pair.id !== exceptId && !sizesDiffer(pair, details)
  })
}

/** "" for what only stands in for a code, such as "N/A", "none" or "000". */
export function codeKey(code: string): string {
  const key = wordsOf(code).join("")
  return /[1-9]/.test(key) ? key : ""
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
