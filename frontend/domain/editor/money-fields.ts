import type { Outcome } from "@/types/outcome"
import { readCurrency } from "../money/currency"
import {
  readPrice,
  type Price,
  type PriceHabits,
  priceText,
  formatPriceInFull,
} from "../money/price"
import { fail, succeed } from "@/utils/outcome"
import { isBlank } from "@/utils/text"
import { type NamedReader, readingOf } from "./form-reader"

type MoneyForm = { price: string; currency: string }

type MoneyReading = {
  /** The field under which a failure belongs. */
  field: "price" | "currency"
  read: Outcome<Price | undefined>
  /** What the currency field must show, when the price names another currency. */
  named?: string
}

/** Reads a price field together with the currency field beside it. */
export function readMoney(form: MoneyForm, habits: PriceHabits): MoneyReading {
  const chosen = readCurrency(form.currency)
  if (!chosen.ok) return { field: "currency", read: chosen }
  if (isBlank(form.price)) return { field: "price", read: succeed(undefined) }
  const currency = chosen.value
  if (!currency) {
    return { field: "currency", read: fail("editor.required.currency") }
  }
  const read = readPrice(form.price, { ...habits, currency })
  const named = read.ok ? read.value?.currency : undefined
  return { field: "price", read, named: named === currency ? undefined : named }
}

/** How a price was read, unless it is a bare amount, which reads as it was typed. */
export function priceReading(
  form: MoneyForm,
  habits: PriceHabits
): string | undefined {
  const { read } = readMoney(form, habits)
  if (!read.ok || !read.value || /^\d+([.,]\d\d?)?$/.test(form.price.trim()))
    return undefined
  return formatPriceInFull(
    read.value.amount,
    read.value.currency,
    habits.locale
  )
}

/** The named reader of a price that is stored under `name`. */
export function priceReader<Name extends string>(
  name: Name
): NamedReader<
  MoneyForm,
  Record<Name | "currency", string | undefined>,
  { currency: string; locale: string },
  PriceHabits
> {
  return {
    inputs: ["price", "currency"],
    show(record, usual) {
      const amount: string | undefined = record[name]
      const currency = record.currency ?? usual.currency
      const price = amount ? priceText({ amount, currency }, usual.locale) : ""
      return { price, currency }
    },
    read(form, habits) {
      const { field, read } = readMoney(form, habits)
      return readingOf(
        field,
        read,
        (price) =>
          ({ [name]: price?.amount, currency: price?.currency }) as Record<
            Name | "currency",
            string
          >
      )
    },
  }
}
