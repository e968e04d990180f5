import type { Pair } from "@/types/pair"
import { sizeKey } from "../size/size"

const RECENT_PAIRS = 50
const SIZES_OFFERED = 4

export function recentCurrencies(pairs: readonly Pair[]): string[] {
  return [...new Set(newestOf(pairs).flatMap((pair) => pair.currency ?? []))]
}

export function recentSizes(pairs: readonly Pair[]): string[] {
  const sizes = new Set(newestOf(pairs).map(sizeKey).filter(Boolean))
  return [...sizes].slice(0, SIZES_OFFERED)
}

function newestOf(pairs: readonly Pair[]): Pair[] {
  return pairs.slice(-RECENT_PAIRS).reverse()
}
