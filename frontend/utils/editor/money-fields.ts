import type { Outcome } from "@/types/outcome"
import { readCurrency } from "../input/currency"
import { readPrice, type Price, type PriceHabits } from "../input/price"
import { fail, succeed } from "../outcome"
import { isBlank } from "../text"

type MoneyReading = {
  /** The field under which a failure belongs. */
  field: "price" | "currency"
  read: Outcome<Price | undefined>
  /** What the currency field must show, when the price names another currency. */
  named?: string
}

/** Reads a price field together with the currency field beside it. */
export function readMoney(
  form: { price: string; currency: string },
  habits: PriceHabits
): MoneyReading {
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
