import type { Pair } from "@/types/pair"
import type {
  ReportGap,
  ReportOptions,
  ReportScope,
} from "@/types/transfer/report"
import { groupBy } from "@/utils/lists"
import { filterPairs } from "../browse/filter"
import { sortPairs } from "../browse/sort"
import { totalIn } from "../glance/worth"
import { ownedPairs, pastPairs } from "../parting/past"

type Total = { amount: string; count: number }
export type CurrencyTotals = {
  currency?: string
  paid: Total
  estimated: Total
}

/** The whole collection goes by brand. Chosen pairs keep their order. */
export function pairsInScope(
  all: readonly Pair[],
  scope: ReportScope
): readonly Pair[] {
  if (scope.from === "settings")
    return sortPairs(all, { by: "brand", descending: false })
  const byId = new Map(all.map((pair) => [pair.id, pair]))
  return scope.pairIds.flatMap((id) => byId.get(id) ?? [])
}

/** Past pairs start included only when the collector chose them. */
export function firstOptions(
  pairs: readonly Pair[],
  scope: ReportScope
): ReportOptions {
  const past = scope.from !== "settings" && pastPairs(pairs).length > 0
  return { allPhotos: false, receipts: true, stories: false, past }
}

/** In the order of their numbers: owned pairs, then past ones. */
export function reportedPairs(
  pairs: readonly Pair[],
  withPast: boolean
): readonly Pair[] {
  return ownedPairs(pairs).concat(withPast ? pastPairs(pairs) : [])
}

export function pairsLacking(
  pairs: readonly Pair[],
  gap: ReportGap
): readonly Pair[] {
  return filterPairs(pairs, { missing: [gap] })
}

/** The most used currency first. */
export function totalsOf(pairs: readonly Pair[]): CurrencyTotals[] {
  const groups = groupBy(pairs, (pair) =>
    (pair.purchasePrice ?? pair.estimatedValue)
      ? (pair.currency ?? "")
      : undefined
  )
  return [...groups]
    .sort(([, a], [, b]) => b.length - a.length)
    .map(([currency, group]) => {
      const total = (field: "purchasePrice" | "estimatedValue"): Total => ({
        amount: totalIn(currency, group, (pair) => pair[field]),
        count: group.filter((pair) => pair[field] !== undefined).length,
      })
      return {
        currency: currency || undefined,
        paid: total("purchasePrice"),
        estimated: total("estimatedValue"),
      }
    })
}
