import { type Wording, type Sort, BLANK } from "@/types/collection/browse"
import type { Message } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { groupBy } from "@/utils/lists"
import { compareNatural } from "@/utils/text"
import { type Clock, dayOf } from "../dates/clock"
import { formatDay } from "../dates/day"
import {
  formatMonth,
  purchaseDateText,
  formatPurchaseDate,
} from "../dates/purchase-date"
import { formatPrice, compareAmounts } from "../money/price"
import { byWears, byLastWorn } from "../wears/order"
import { wearCount, lastWorn } from "../wears/wears"
import { yearOf } from "./facets"
import { storedKey, usualSpelling } from "./spellings"

type SortRule = {
  /** The direction that is offered first. */
  descends: boolean
  order(pairs: readonly Pair[], direction: 1 | -1): readonly Pair[]
  /** The same for neighbours that share a heading in the list. */
  runOf(pair: Pair, clock: Clock): string
  heading(key: string, run: readonly Pair[], clock: Clock): Wording
  /** What a pair is sorted by, where its tile would not say. */
  note?(pair: Pair, clock: Clock): Wording
}

const NO_DATE: Message = { key: "collection.blank.year" }
const NO_PRICE: Message = { key: "collection.missing.price" }
const NEVER_WORN: Message = { key: "collection.blank.worn" }
const NO_DATED_WEAR: Message = { key: "wears.undated" }
const WEARS_PER_BAND = 10
const FIRST_BAND = "100"

export const SORT_RULES: Record<Sort["by"], SortRule> = {
  added: {
    descends: true,
    order: (pairs, direction) => (direction < 0 ? [...pairs].reverse() : pairs),
    runOf: (pair, { timeZone }) => monthOf(pair.createdAt, timeZone),
    heading: (month, _, { locale }) => formatMonth(month, locale),
  },
  bought: {
    descends: true,
    order: (pairs, direction) =>
      byValue(pairs, purchaseDateText, (a, b) =>
        a < b ? -direction : direction
      ),
    runOf: yearOf,
    heading: (year) => year || NO_DATE,
    note: (pair, { locale }) => formatPurchaseDate(pair, locale) ?? NO_DATE,
  },
  brand: {
    descends: false,
    order: (pairs, direction) =>
      byName(byName(pairs, "model", direction), "brand", direction),
    runOf: (pair) => storedKey(pair.brand),
    heading: (_, run) => usualSpelling(run, (pair) => pair.brand),
  },
  price: {
    descends: true,
    order: byPrice,
    runOf: ({ purchasePrice, currency }) =>
      purchasePrice === undefined
        ? BLANK
        : `${currency} ${bandOf(purchasePrice)}`,
    heading(_, [pair], { locale }) {
      if (pair?.purchasePrice === undefined) return NO_PRICE
      const band = bandOf(pair.purchasePrice)
      return {
        key: band ? "browse.priceFrom" : "browse.priceUnder",
        values: {
          price: formatPrice(band ?? FIRST_BAND, pair.currency, locale),
        },
      }
    },
    note: ({ purchasePrice, currency }, { locale }) =>
      purchasePrice === undefined
        ? NO_PRICE
        : formatPrice(purchasePrice, currency, locale),
  },
  wears: {
    descends: true,
    order: byWears,
    runOf: (pair) => String(Math.ceil(wearCount(pair) / WEARS_PER_BAND)),
    heading(band) {
      const to = Number(band) * WEARS_PER_BAND
      const values = { from: to - WEARS_PER_BAND + 1, to }
      return to > 0 ? { key: "wears.band", values } : NEVER_WORN
    },
    note(pair) {
      const count = wearCount(pair)
      return count > 0 ? { key: "wears.count", values: { count } } : NEVER_WORN
    },
  },
  lastWorn: {
    descends: false,
    order: byLastWorn,
    runOf: (pair) => lastWorn(pair)?.slice(0, 7) ?? BLANK,
    heading: (month, _, { locale }) =>
      month ? formatMonth(month, locale) : NO_DATED_WEAR,
    note(pair, { locale }) {
      const day = lastWorn(pair)
      if (day) return formatDay(day, locale)
      return wearCount(pair) > 0 ? NO_DATED_WEAR : NEVER_WORN
    },
  },
}

/** Zones are slow, and can change the month only near its ends. */
function monthOf(instant: string, zone: string): string {
  const day = instant.slice(8, 10)
  return (day > "01" && day < "28" ? instant : dayOf(instant, zone)).slice(0, 7)
}

/** 180 is in the 100s and 18,700 in the 10,000s, which suits any currency. */
function bandOf(amount: string): string | undefined {
  const [whole = ""] = amount.replace(/^0+/, "").split(".")
  return whole.length < FIRST_BAND.length
    ? undefined
    : whole.charAt(0).padEnd(whole.length, "0")
}

/** Collating is slow, so only the distinct names are compared. */
function byName(
  pairs: readonly Pair[],
  field: "brand" | "model",
  direction: number
): Pair[] {
  const groups = [...groupBy(pairs, (pair) => storedKey(pair[field])).values()]
  return groups
    .map((group) => ({ group, name: group[0]?.[field].trim() ?? "" }))
    .sort((a, b) => direction * compareNatural(a.name, b.name))
    .flatMap(({ group }) => group)
}

/** Blanks come last in both directions. */
function byValue(
  pairs: readonly Pair[],
  read: (pair: Pair) => string | undefined,
  compare: (a: string, b: string) => number
): Pair[] {
  return [...groupBy(pairs, read)]
    .sort((a, b) => compare(a[0], b[0]))
    .flatMap(([, same]) => same)
    .concat(pairs.filter((pair) => read(pair) === undefined))
}

/** Currencies never mix: the most used comes first, and blanks come last. */
function byPrice(pairs: readonly Pair[], direction: number): Pair[] {
  const currencies = groupBy(pairs, (pair) =>
    pair.purchasePrice === undefined ? undefined : (pair.currency ?? BLANK)
  )
  return [...currencies.values()]
    .sort((a, b) => b.length - a.length)
    .flatMap((group) =>
      byValue(
        group,
        (pair) => pair.purchasePrice,
        (a, b) => direction * compareAmounts(a, b)
      )
    )
    .concat(pairs.filter((pair) => pair.purchasePrice === undefined))
}
