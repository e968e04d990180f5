import type { Pair, SizeSystem } from "@/types/pair"
import { usualSizeSystem } from "../size/size"
import { memoByIdentity } from "@/utils/memo"

/** One or two foreign pairs make no habit. */
const FEWEST_PAIRS = 3

/** What a bare size, a bare price and a shared sign such as `$` mean. */
export type Habits = {
  locale: string
  sizeSystem: SizeSystem
  currency: string
  /** The usual currency, then the region's. */
  homeCurrencies: readonly string[]
}

const countsOf = memoByIdentity((pairs: readonly Pair[]) => ({
  sizeSystems: count(pairs.map((pair) => pair.sizeSystem)),
  currencies: count(pairs.map((pair) => pair.currency)),
}))

/** The region's size system and currency, until another is the most used. */
export function habitsOf(
  pairs: readonly Pair[],
  region: { locale: string; currency: string | null }
): Habits {
  const { locale } = region
  const { sizeSystems, currencies } = countsOf(pairs)
  const regional = region.currency ?? "USD"
  const currency = mostUsed(currencies, regional)
  return {
    locale,
    sizeSystem: mostUsed(sizeSystems, usualSizeSystem(locale)),
    currency,
    homeCurrencies: [currency, regional],
  }
}

function count<T>(values: readonly (T | undefined)[]): Map<T, number> {
  const counts = new Map<T, number>()
  for (const value of values) {
    if (value) counts.set(value, (counts.get(value) ?? 0) + 1)
  }
  return counts
}

/** A tie goes to the region's, and otherwise to the one that was used first. */
function mostUsed<T>(counts: Map<T, number>, regional: T): T {
  let usual = regional
  let most = Math.max(FEWEST_PAIRS - 1, counts.get(regional) ?? 0)
  for (const [value, uses] of counts) {
    if (uses > most) [usual, most] = [value, uses]
  }
  return usual
}
