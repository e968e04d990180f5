import { BLANK, type Gap } from "@/types/collection/browse"
import type {
  ChartFacet,
  Share,
  Slice,
  Spending,
  Summary,
} from "@/types/collection/glance"
import type { Pair } from "@/types/pair"
import { storedKey, commonestSpelling } from "@/domain/browse/spellings"
import { minorDigits } from "@/domain/money/currency"
import { compareNatural } from "@/utils/text"
import { groupBy } from "@/utils/lists"
import { byCondition } from "../browse/facets"
import { averageOf, totalOf } from "../money/amounts"
import { ownedPairs, pastPairs } from "../parting/past"
import { rotationOf } from "./rotation"
import { tally, type Counts, type Years } from "./tally"
import { estimatesOf, salesOf } from "./worth"

const SHOWCASED = 3

/** `all` is oldest first, and includes the past pairs. */
export function summarise(all: readonly Pair[]): Summary {
  const pairs = ownedPairs(all)
  const { grails, missing, spellings, currencies } = tally(pairs)
  const lacking = (gap: Gap): Slice => ({
    count: missing[gap],
    filters: { missing: [gap] },
  })
  return {
    pairs: { count: pairs.length, filters: {} },
    grails: { count: grails, filters: { mark: ["grail"] } },
    showcase: showcaseOf(pairs),
    estimates: estimatesOf(pairs),
    ...rotationOf(pairs),
    sold: salesOf(pastPairs(all)),
    spending: [...currencies]
      .map(([currency, years]) => spendingOf(currency, years))
      .sort((a, b) => blankLast(a.currency, b.currency) || b.count - a.count),
    shares: {
      brand: sharesOf("brand", spellings.brand),
      condition: sharesOf("condition", spellings.condition),
      location: sharesOf("location", spellings.location),
    },
    missing: {
      photo: lacking("photo"),
      receipt: lacking("receipt"),
      price: lacking("price"),
    },
  }
}

/** Photos before drawings. Of those, grails come first, then favourites, then the newest. */
function showcaseOf(pairs: readonly Pair[]): Pair[] {
  const pictured = pairs.filter(({ photos }) => photos.length > 0)
  const pool = pictured.length > 0 ? pictured : pairs
  const ranked = [
    pool.filter(({ isGrail }) => isGrail),
    pool.filter(({ isFavorite }) => isFavorite),
    pool,
  ].flatMap((group) => group.slice(-SHOWCASED).reverse())
  return [...new Set(ranked)].slice(0, SHOWCASED)
}

function sharesOf(facet: ChartFacet, spellings: Counts): Share[] {
  const isCondition = facet === "condition"
  const values = groupBy(
    [...spellings].map(([text, { count }]) => ({ text, count })),
    ({ text }) => (isCondition ? text : storedKey(text))
  )
  const order = isCondition ? byCondition : byCount
  return [...values]
    .map(([key, uses]) => ({
      key,
      label: commonestSpelling(uses),
      count: countOf(uses),
      filters: { [facet]: [key] },
    }))
    .sort((a, b) => blankLast(a.key, b.key) || order(a, b))
}

function spendingOf(currency: string, years: Years): Spending {
  const digits = minorDigits(currency)
  const parts = [...years.values()]
  const sums = parts.map(({ sum }) => sum)
  const count = countOf(parts)
  const filters = { currency: [currency] }
  return {
    currency,
    count,
    filters,
    total: totalOf(sums, digits),
    average: averageOf(sums, count, digits),
    years: [...years]
      .map(([year, part]) => ({
        year,
        count: part.count,
        filters: { ...filters, year: [year] },
        total: totalOf([part.sum], digits),
      }))
      .sort((a, b) => blankLast(a.year, b.year) || +b.year - +a.year),
  }
}

function countOf(parts: { count: number }[]): number {
  return parts.reduce((all, { count }) => all + count, 0)
}

function byCount(a: Share, b: Share): number {
  return b.count - a.count || compareNatural(a.label, b.label)
}

function blankLast(a: string, b: string): number {
  return Number(a === BLANK) - Number(b === BLANK)
}
