import type { Filters, Gap } from "./browse"
import type { Pair } from "../pair"

/** Some of the pairs, and the filters under which the grid shows exactly those. */
export type Slice = { count: number; filters: Filters }

/** The pairs with one value of a facet. `key` and `label` are as in a `FacetOption`. */
export type Share = Slice & { key: string; label: string }

/** `year` is `BLANK` for pairs with no purchase date. */
type YearSpending = Slice & { year: string; total: string }

/** The pairs with a price in one currency. Amounts are exact decimals. */
export type Spending = Slice & {
  /** `BLANK` for prices that came with no currency. */
  currency: string
  total: string
  /** Rounded half up to the minor unit. */
  average: string
  /** Newest first. */
  years: YearSpending[]
}

export type ChartFacet = "brand" | "condition" | "location"

/** The pairs with the collector's own estimate in one currency. */
export type Estimate = Slice & { currency: string; total: string }

/** The pairs that tie for a record, and the newest of them. */
export type Leader = Slice & { pair: Pair }

/** Sold pairs are out of the grid, so they are listed and not filtered for. */
export type Sales = {
  /** Undefined for those that were sold with no price. */
  received?: { total: string; currency: string }
  /** Over the `count` pairs that were also bought in this currency. */
  net?: { kind: "profit" | "loss" | "even"; amount: string; count: number }
  pairs: Pair[]
}

/** All but `sold` is about the pairs that are still owned. */
export type Summary = {
  pairs: Slice
  grails: Slice
  /** The pairs that open the page. */
  showcase: Pair[]
  estimates: Estimate[]
  mostWorn?: Leader
  longestUnworn?: Leader
  neverWorn: Slice
  sold: Sales[]
  /** The most used currency first. */
  spending: Spending[]
  /** Largest first, or for conditions best first. Pairs with no value come last. */
  shares: Record<ChartFacet, Share[]>
  missing: Record<Gap, Slice>
}
