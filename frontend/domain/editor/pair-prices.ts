import type { Draft, PairForm } from "@/types/draft"
import type { Pair } from "@/types/pair"
import { fail } from "@/utils/outcome"
import { isBlank } from "@/utils/text"
import { type PriceHabits, priceText, withoutCurrency } from "../money/price"
import type { NamedReader, Reading } from "./form-reader"
import { readMoney } from "./money-fields"

/** Each input, and the field that stores it. All are in the pair's one currency. */
export const PRICE_FIELDS = {
  price: "purchasePrice",
  retailPrice: "retailPrice",
  estimatedValue: "estimatedValue",
} as const

export type PriceInput = keyof typeof PRICE_FIELDS
export const PRICE_INPUTS = Object.keys(PRICE_FIELDS) as PriceInput[]

/** An amount that is as it was in `start` is not read again, unless the currency changed. */
function readPrices(
  form: PairForm,
  habits: PriceHabits,
  start: PairForm | null
): Reading<Pair, keyof PairForm> {
  const { edits, errors }: Reading<Pair, keyof PairForm> = {
    edits: {},
    errors: {},
  }
  const { currency } = form
  /** The currency that each amount names, where that is not the form's. */
  const names = new Map<PriceInput, string | undefined>()

  for (const input of PRICE_INPUTS) {
    const price = form[input]
    if (price && start?.[input] === price && start.currency === currency) {
      names.set(input, undefined)
      continue
    }
    const { field, read, named } = readMoney({ price, currency }, habits)
    if (!read.ok) {
      errors[field === "price" ? input : field] = read.problem
      continue
    }
    edits[PRICE_FIELDS[input]] = read.value?.amount
    if (!read.value) continue
    edits.currency = read.value.currency
    names.set(input, named)
  }

  if (names.size === 0) edits.currency = undefined
  if (new Set(names.values()).size > 1) {
    for (const [input, named] of names) {
      if (named)
        errors[input] = fail("details.oneCurrency", { currency }).problem
    }
  }
  return { edits, errors }
}

export const PRICES_READER: NamedReader<
  PairForm,
  Pair,
  { currency: string; locale: string },
  PriceHabits
> = {
  inputs: ["price", "currency"],
  follows: ["retailPrice", "estimatedValue"],
  show(pair, usual) {
    const { currency = usual.currency } = pair
    const form: Partial<PairForm> = { currency }
    for (const input of PRICE_INPUTS) {
      const amount = pair[PRICE_FIELDS[input]]
      form[input] = amount ? priceText({ amount, currency }, usual.locale) : ""
    }
    return form
  },
  read: readPrices,
}

/**
 * For a form that was put together from a draft and from newer values: an
 * amount that would land under another currency gets its own written beside it.
 */
export function withOwnCurrencies(
  merged: PairForm,
  start: PairForm,
  sources: PairForm[]
): Partial<PairForm> {
  const named: Partial<PairForm> = {}
  for (const input of PRICE_INPUTS) {
    const text = merged[input]
    if (
      isBlank(text) ||
      text === start[input] ||
      withoutCurrency(text) !== text
    )
      continue
    const currency = sources.find((form) => form[input] === text)?.currency
    if (currency && currency !== merged.currency)
      named[input] = `${text} ${currency}`
  }
  return named
}

/** The prices are saved together, so a change to one clashes with a change elsewhere to another. */
export function pricesClash(
  { start, now }: Draft<PairForm>,
  present: PairForm
): boolean {
  const names = [...PRICE_INPUTS, "currency"] as const
  return (
    names.some((name) => now.form[name] !== start.form[name]) &&
    names.some(
      (name) => ![start.form[name], now.form[name]].includes(present[name])
    )
  )
}
