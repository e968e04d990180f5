import type { Problem, Outcome } from "@/types/outcome"
import type { Parting, Pair } from "@/types/pair"
import { applyEdits } from "@/utils/objects"
import { fail, succeed } from "@/utils/outcome"
import { readPurchaseDate, formatPurchaseDate } from "../dates/purchase-date"
import type { Habits } from "../editor/habits"
import { readMoney } from "../editor/money-fields"
import { checkText } from "../editor/text-field"
import { priceText } from "../money/price"

export type PartingForm = {
  how: Parting["how"]
  date: string
  price: string
  currency: string
  note: string
}

export type PartingInput = Exclude<keyof PartingForm, "how">

/** `today` is the phone's calendar day. */
export type PartingContext = Habits & { today: string }

type Reading = {
  parting: Parting
  errors: Partial<Record<PartingInput, Problem>>
}

/** The pair's parting, or else a sale today in the currency that it was bought in. */
export function partingForm(pair: Pair, context: PartingContext): PartingForm {
  const parting: Parting = pair.parting ?? { how: "sold", date: context.today }
  const { how, date = "", price: amount, note = "" } = parting
  const currency = parting.currency ?? pair.currency ?? context.currency
  const price = amount ? priceText({ amount, currency }, context.locale) : ""
  return { how, date, price, currency, note }
}

/** What is stored and left alone is not checked again, so it stays valid after a flight west. */
export function readParting(
  form: PartingForm,
  pair: Pair,
  context: PartingContext
): Reading {
  const start = pair.parting && partingForm(pair, context)
  const isEntered = (name: PartingInput) => form[name] !== start?.[name]
  const edits: Partial<Parting> = {}
  const errors: Reading["errors"] = {}

  function take<T>(name: PartingInput, read: Outcome<T>): T | undefined {
    if (read.ok) return read.value
    errors[name] = read.problem
    return undefined
  }

  if (isEntered("date")) {
    edits.date = take("date", readPartingDay(form.date, pair, context))
  }
  if (isEntered("price") || isEntered("currency")) {
    const { field, read } = readMoney(form, context)
    const price = take(field, read)
    edits.price = price?.amount
    edits.currency = price?.currency
  }
  if (isEntered("note")) edits.note = take("note", checkText("note", form.note))

  const kept: Parting = { ...pair.parting, how: form.how }
  return { parting: applyEdits(kept, edits), errors }
}

function readPartingDay(
  text: string,
  pair: Pair,
  context: PartingContext
): Outcome<string | undefined> {
  const { today, locale } = context
  const read = readPurchaseDate(text, context)
  const isNoDay = read.ok
    ? read.value?.purchaseDatePrecision
    : read.problem.kind === "notADay"
  if (isNoDay) return fail("parting.wholeDay", { today })
  if (!read.ok) return read

  const day = read.value?.purchaseDate
  if (day && day > today) return fail("parting.future")
  // A purchase known to the year or the month is stored as its first day.
  if (day && pair.purchaseDate && day < pair.purchaseDate) {
    const bought = formatPurchaseDate(pair, locale) ?? ""
    return fail("parting.beforePurchase", { bought })
  }
  return succeed(day)
}
