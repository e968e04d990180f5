import type { RowPair } from "@/types/transfer/spreadsheet"
import { readPrice } from "../../money/price"
import { PAIR_PRICES } from "../rows/purchase"
import { type Comparison, type Difference, isSameAmount } from "./comparison"

/** A pair's prices share one currency, so another currency changes them all at once. */
export function priceChanges(both: Comparison): Difference[] {
  const { stored, isCleared } = both
  const row = inStoredCurrency(both)
  const kept = PAIR_PRICES.filter(([, name]) => stored[name])

  if (
    row.currency &&
    stored.currency &&
    row.currency !== stored.currency &&
    kept.length > 0
  ) {
    const amounts = PAIR_PRICES.map(([, name]) => [
      name,
      row[name] ?? stored[name],
    ])
    const relabels = kept.some(([, name]) => !row[name])
    return [
      {
        field: "currency",
        edits: { ...Object.fromEntries(amounts), currency: row.currency },
        fills: false,
        doubt: relabels ? "relabels" : undefined,
      },
    ]
  }

  return PAIR_PRICES.flatMap(([field, name]): Difference[] => {
    const amount = row[name]
    if (isSameAmount(amount, stored[name])) return []
    if (amount)
      return [
        {
          field,
          edits: { [name]: amount, currency: row.currency },
          fills: !stored[name],
        },
      ]
    return isCleared(field)
      ? [
          {
            field,
            edits: { [name]: undefined },
            fills: false,
            doubt: "cleared",
          },
        ]
      : []
  })
}

/** Bare prices are in the pair's own currency, when the row is surely that purchase. */
function inStoredCurrency({ row, stored, said, isById }: Comparison): RowPair {
  const { currency } = stored
  if (!said.isPriceBare || !currency || currency === (row.currency ?? currency))
    return row
  const isSure =
    isById ||
    PAIR_PRICES.some(
      ([, name]) => row[name] && isSameAmount(row[name], stored[name])
    )
  if (!isSure) return row

  const relabelled = { ...row, currency }
  for (const [, name] of PAIR_PRICES) {
    const read = readPrice(row[name] ?? "", {
      locale: "en",
      currency,
      decimalMark: ".",
    })
    if (!read.ok) return row
    relabelled[name] = read.value?.amount
  }
  return relabelled
}
