import { addAmount, type Sum, totalOf } from "@/domain/money/amounts"
import { minorDigits } from "@/domain/money/currency"
import { compareAmounts, type Price } from "@/domain/money/price"
import type { Pair } from "@/types/pair"

/** `amount` is never negative. */
export type Profit = Price & { kind: "profit" | "loss" | "even" }

/** Only when what was paid and what was received are in one currency. */
export function profitOf({
  purchasePrice: paid,
  currency,
  parting,
}: Pick<Pair, "purchasePrice" | "currency" | "parting">): Profit | undefined {
  const received = parting?.price
  if (!paid || !received || !currency || parting.currency !== currency) {
    return undefined
  }

  const order = compareAmounts(received, paid)
  const [more, less] = order < 0 ? [paid, received] : [received, paid]
  const difference: Sum = []
  addAmount(difference, more)
  addAmount(difference, `-${less}`)

  return {
    kind: order === 0 ? "even" : order > 0 ? "profit" : "loss",
    amount: totalOf([difference], minorDigits(currency)),
    currency,
  }
}
