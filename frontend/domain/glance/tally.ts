import { BLANK, type Gap } from "@/types/collection/browse"
import type { ChartFacet } from "@/types/collection/glance"
import type { Pair } from "@/types/pair"
import { yearOf } from "../browse/facets"
import { addAmount, type Sum } from "../money/amounts"

export type Counts = Map<string, { count: number }>
export type Years = Map<string, { count: number; sum: Sum }>

export type Tally = {
  grails: number
  missing: Record<Gap, number>
  /** By the text as stored. Spellings are merged later, once each. */
  spellings: Record<ChartFacet, Counts>
  currencies: Map<string, Years>
}

/** All that the charts need, in one pass. */
export function tally(pairs: readonly Pair[]): Tally {
  const brand: Counts = new Map()
  const condition: Counts = new Map()
  const location: Counts = new Map()
  const currencies = new Map<string, Years>()
  const missing = { photo: 0, receipt: 0, price: 0 }
  let grails = 0

  for (let index = 0; index < pairs.length; index++) {
    const pair = pairs[index] as Pair
    countOne(brand, pair.brand)
    countOne(condition, pair.condition ?? BLANK)
    countOne(location, pair.storageLocation ?? BLANK)
    if (pair.isGrail) grails++
    if (pair.photos.length === 0) missing.photo++
    if (pair.receipts.length === 0) missing.receipt++
    if (pair.purchasePrice === undefined) missing.price++
    else spend(currencies, pair, pair.purchasePrice)
  }
  const spellings = { brand, condition, location }
  return { grails, missing, spellings, currencies }
}

function countOne(counts: Counts, text: string): void {
  const seen = counts.get(text)
  if (seen) seen.count++
  else counts.set(text, { count: 1 })
}

function spend(
  currencies: Tally["currencies"],
  pair: Pair,
  amount: string
): void {
  const currency = pair.currency ?? BLANK
  let years = currencies.get(currency)
  if (!years) currencies.set(currency, (years = new Map()))
  const year = yearOf(pair)
  let spent = years.get(year)
  if (!spent) years.set(year, (spent = { count: 0, sum: [] }))
  spent.count++
  addAmount(spent.sum, amount)
}
