import type { RowPair } from "@/types/transfer/spreadsheet"
import { fail } from "@/utils/outcome"
import { INSTANT } from "../contents"
import { pastDay } from "./life"
import type { RowReader } from "./row-reader"

export const PAIR_PRICES = [
  ["price", "purchasePrice"],
  ["retailPrice", "retailPrice"],
  ["estimatedValue", "estimatedValue"],
] as const

/** Gives the pair its date and its prices, which share one currency. */
export function readPurchase(row: RowReader, pair: RowPair): void {
  const { cells, readers, take } = row
  const period = cells.purchaseDate && readers.period(cells.purchaseDate)
  const day = !period && take("purchaseDate", readers.day)
  if (period) Object.assign(pair, period)
  if (day) pair.purchaseDate = day

  const flawsBefore = row.flaws.length
  for (const [use, field] of PAIR_PRICES) {
    const price = take(use, (text) => {
      const read = readers.price(use, text, cells.currency)
      const { currency } = pair
      return currency &&
        read.ok &&
        read.value &&
        read.value.currency !== currency
        ? fail("spreadsheet.row.oneCurrency", { currency })
        : read
    })
    if (!price) continue
    pair[field] = price.amount
    pair.currency = price.currency
  }
  if (row.flaws.length > flawsBefore && !pair.currency) row.note("currency")
}

/** A day with no time is taken at noon, which is that day nearly everywhere. */
export function readAdded(
  { cells, readers, note }: RowReader,
  pair: RowPair
): void {
  const { added } = cells
  if (!added) return
  if (INSTANT.test(added) && new Date(added).toJSON() === added) {
    pair.createdAt = added
    return
  }
  const day = pastDay(added, readers)
  if (day.ok && day.value) pair.createdAt = `${day.value}T12:00:00.000Z`
  else note("added")
}
