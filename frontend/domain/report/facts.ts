import type { ParseKeys, TFunction } from "i18next"

import type { Pair } from "@/types/pair"
import { formatDay } from "../dates/day"
import { formatPurchaseDate } from "../dates/purchase-date"
import { formatPriceInFull } from "../money/price"
import { formatSize } from "../size/size"

export type Fact = { label: string; value: string }

/** Joins the parts that apply. */
export function dotted(...parts: (string | false | undefined)[]): string {
  return parts.filter(Boolean).join(" · ")
}

/** What a report says of a pair, money first. Blank facts are left out. */
export function reportFacts(pair: Pair, t: TFunction, locale: string): Fact[] {
  const { box, condition, parting } = pair
  const money = (amount?: string, currency?: string) =>
    amount && formatPriceInFull(amount, currency, locale)
  const facts: [ParseKeys, string | undefined][] = [
    ["report.pdf.paid", money(pair.purchasePrice, pair.currency)],
    ["report.pdf.estimated", money(pair.estimatedValue, pair.currency)],
    ["report.pdf.retail", money(pair.retailPrice, pair.currency)],
    ["pair.field.purchaseDate", formatPurchaseDate(pair, locale)],
    ["pair.field.store", pair.store],
    ["pair.field.size", formatSize(pair)],
    ["pair.field.condition", condition && t(`pair.condition.${condition}`)],
    ["pair.field.box", box && t(`pair.box.${box}`)],
    ["pair.field.styleCode", pair.styleCode],
    ["pair.field.storageLocation", pair.storageLocation],
    [
      "report.pdf.parted",
      parting &&
        dotted(
          t(`parting.how.${parting.how}`),
          parting.date && formatDay(parting.date, locale),
          money(parting.price, parting.currency)
        ),
    ],
  ]
  return facts.flatMap(([key, value]) =>
    value ? { label: t(key), value } : []
  )
}
