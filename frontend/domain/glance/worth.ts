import { BLANK } from "@/types/collection/browse"
import type { Estimate, Sales } from "@/types/collection/glance"
import type { Pair } from "@/types/pair"
import { groupBy } from "@/utils/lists"
import { addAmount, totalOf, type Sum } from "../money/amounts"
import { minorDigits } from "../money/currency"
import { profitOf } from "../parting/profit"

/** The most used currency first. */
export function estimatesOf(pairs: readonly Pair[]): Estimate[] {
  const currencies = groupBy(pairs, ({ estimatedValue, currency = BLANK }) =>
    estimatedValue === undefined ? undefined : currency
  )
  return [...currencies]
    .map(([currency, group]) => ({
      currency,
      count: group.length,
      filters: { estimate: [currency] },
      total: totalIn(currency, group, (pair) => pair.estimatedValue),
    }))
    .sort((a, b) => b.count - a.count)
}

/** By the currency received, the most used first. Sales with no price come last. */
export function salesOf(past: readonly Pair[]): Sales[] {
  const sold = past
    .filter(({ parting }) => parting?.how === "sold")
    .sort(bySaleDay)
    .reverse()
  const currencies = groupBy(sold, ({ parting }) =>
    parting?.price === undefined ? undefined : (parting.currency ?? BLANK)
  )
  const priced = [...currencies]
    .map(([currency, pairs]) => ({
      pairs,
      received: { currency, total: totalIn(currency, pairs, salePrice) },
      net: netOf(currency, pairs.filter(profitOf)),
    }))
    .sort((a, b) => b.pairs.length - a.pairs.length)
  const unpriced = sold.filter((pair) => salePrice(pair) === undefined)
  return unpriced.length > 0 ? [...priced, { pairs: unpriced }] : priced
}

/** Sales with no date count as the oldest. */
function bySaleDay(one: Pair, other: Pair): number {
  const [a = "", b = ""] = [one.parting?.date, other.parting?.date]
  return Number(a > b) - Number(a < b)
}

function netOf(currency: string, pairs: Pair[]): Sales["net"] {
  if (pairs.length === 0) return undefined
  const profit = profitOf({
    currency,
    purchasePrice: totalIn(currency, pairs, (pair) => pair.purchasePrice),
    parting: {
      how: "sold",
      currency,
      price: totalIn(currency, pairs, salePrice),
    },
  })
  return profit && { ...profit, count: pairs.length }
}

function salePrice({ parting }: Pair): string | undefined {
  return parting?.price
}

export function totalIn(
  currency: string,
  pairs: Pair[],
  amountOf: (pair: Pair) => string | undefined
): string {
  const sum: Sum = []
  pairs.forEach((pair) => addAmount(sum, amountOf(pair) ?? "0"))
  return totalOf([sum], minorDigits(currency))
}
