import type { Outcome } from "@/types/outcome"
import { memoByText } from "@/utils/memo"
import { fail, succeed } from "@/utils/outcome"
import { currencyBesideAmount, isCurrency, minorDigits } from "./currency"
import { plainText, readTyped } from "../typed"

/** `amount` is an exact decimal with the currency's minor digits: `1299.00`. */
export type Price = { amount: string; currency: string }

export type PriceHabits = {
  locale: string
  /** What a shared sign means when the chosen currency does not use it. */
  homeCurrencies?: readonly string[]
}

export type PriceContext = PriceHabits & {
  /** The chosen currency. One in the text wins. */
  currency: string
  /** Settles "1.299" when the writer's habit is known, as in a spreadsheet. */
  decimalMark?: "." | ","
}

type Digits = { whole: string; fraction: string }

/** A double holds 15 digits exactly, and a currency has up to 4 decimals. */
const EXACT_DIGITS = 15
const MOST_WHOLE_DIGITS = 11

const GIFT = /^(free|gift|gifted|a gift|gratis)$/
/** The full stop of "Rs.120" ends the sign. That of "$.99" starts the number. */
const PARTS = /^(\D*?[a-z]\.|\D*?)([.,]?\d(?:[\d.,' ]*\d)?)(\D*)$/
/** "120.-", "120,--" and "120:-" are whole amounts, and "120." is unfinished. */
const NO_CENTS = /^(?: ?[.,:]--?|\/-|[.,](?= |$))/
/** In thousands, or in lakhs as in 1,29,999. */
const GROUPED = /^[1-9]\d{0,2}([.,' ])(?:(?:\d{3}\1)*|(?:\d{2}\1)*)\d{3}$/
const THOUSANDS_OR_DECIMALS = /^([1-9]\d{0,2})([.,])(\d{3})$/

const decimalMarkOf = memoByText((locale) =>
  plainText(new Intl.NumberFormat(locale).format(1.5)).includes(",") ? "," : "."
)

const formatOf = memoByText((key) => {
  const [locale, digits, currency] = key.split("|")
  return new Intl.NumberFormat(locale, {
    ...(currency && { style: "currency", currency }),
    minimumFractionDigits: Number(digits),
    maximumFractionDigits: Number(digits),
  })
})

export function readPrice(
  text: string,
  context: PriceContext
): Outcome<Price | undefined> {
  return readTyped(text, (plain) => {
    const parts = PARTS.exec(GIFT.test(plain) ? "0" : plain)
    if (!parts) return fail("input.price.unreadable")
    const [, before = "", number = "", after = ""] = parts
    if (before.includes("-")) return fail("input.price.negative")

    const marks = `${before} ${after.replace(NO_CENTS, "")}`
    const named = currencyBesideAmount(marks, [
      context.currency,
      ...(context.homeCurrencies ?? []),
    ])
    if (!named) return fail("input.price.unreadable")
    if (!named.ok) return named
    const currency = named.value

    // The comma of "1.299,-" shows the writer's decimal mark.
    const shown = ([".", ","] as const).find((mark) =>
      after.startsWith(`${mark}-`)
    )
    const decimalMark = shown ?? context.decimalMark
    const digits = readDigits(number, { ...context, currency, decimalMark })
    return digits.ok ? toPrice(digits.value, currency) : digits
  })
}

/** The amount alone, for when a currency is chosen after it. Other text stays as it is. */
export function withoutCurrency(text: string): string {
  const amount = readTyped(text, (plain) => {
    const [, before = "", number = "", after = ""] = PARTS.exec(plain) ?? []
    const noCents = NO_CENTS.exec(after)?.[0] ?? ""
    const marks = `${before} ${after.slice(noCents.length)}`.trim()
    const isNamed = marks !== "" && currencyBesideAmount(marks, ["USD"])
    return succeed(isNamed ? number + noCents : text)
  })
  return (amount.ok && amount.value) || text
}

/** For the editor's field: no sign and no grouping, so it always reads back. */
export function priceText(price: Price, locale: string): string {
  const amount = withMinorDigits(split(price.amount), price.currency)
  return amount.replace(".", decimalMarkOf(locale))
}

/** A whole price has no decimals. */
export function formatPrice(
  amount: string,
  currency: string | undefined,
  locale: string
): string {
  const { whole, fraction } = split(amount)
  return /[1-9]/.test(fraction)
    ? formatPriceInFull(amount, currency, locale)
    : withSign(whole, currency, locale)
}

/** With all its decimals, to show how a typed point or comma was read. */
export function formatPriceInFull(
  amount: string,
  currency: string | undefined,
  locale: string
): string {
  const exact = currency ? withMinorDigits(split(amount), currency) : amount
  return withSign(exact, currency, locale)
}

function withSign(
  exact: string,
  currency: string | undefined,
  locale: string
): string {
  const { whole, fraction } = split(exact)
  const fitsIntl =
    whole.length + fraction.length <= EXACT_DIGITS &&
    (!currency || isCurrency(currency))
  if (!fitsIntl) return `${exact} ${currency ?? ""}`.trim()
  const format = formatOf(`${locale}|${fraction.length}|${currency ?? ""}`)
  return format.format(Number(exact))
}

/** Orders exact decimals of any length. */
export function compareAmounts(a: string, b: string): number {
  // Rounding to a double can make two amounts equal, but never swaps them.
  const rough = Number(a) - Number(b)
  if (rough) return Math.sign(rough)
  const width = Math.max(a.length, b.length)
  const aligned = ({ whole, fraction }: Digits): string =>
    whole.padStart(width, "0") + fraction.padEnd(width, "0")
  const [left, right] = [aligned(split(a)), aligned(split(b))]
  return left === right ? 0 : left < right ? -1 : 1
}

function readDigits(number: string, context: PriceContext): Outcome<Digits> {
  const unclear = THOUSANDS_OR_DECIMALS.exec(number)
  if (unclear) {
    const [, whole = "", mark, fraction = ""] = unclear
    const { currency, locale, decimalMark } = context
    const digits = minorDigits(currency)
    const thousands = succeed({ whole: whole + fraction, fraction: "" })
    if (mark !== (decimalMark ?? decimalMarkOf(locale))) return thousands
    if (decimalMark || digits >= 3) return succeed({ whole, fraction })
    if (digits === 0) return thousands
    return fail("input.price.ambiguous", {
      whole: whole + fraction,
      fraction: number,
      digits,
    })
  }

  const decimal = GROUPED.test(number) ? null : /^(.*)([.,])(\d+)$/.exec(number)
  const [, whole = number, mark, fraction = ""] = decimal ?? []
  const isValid = /^\d*$/.test(whole) || GROUPED.test(whole)
  if (!isValid || (mark && whole.includes(mark))) {
    return fail("input.price.unreadable")
  }
  return succeed({ whole: whole.replace(/\D/g, ""), fraction })
}

function toPrice(typed: Digits, currency: string): Outcome<Price> {
  const amount = withMinorDigits(typed, currency)
  const { whole, fraction } = split(amount)
  const digits = minorDigits(currency)
  if (whole.length > MOST_WHOLE_DIGITS) {
    return fail("input.price.tooLarge", { limit: MOST_WHOLE_DIGITS })
  }
  if (fraction.length <= digits) return succeed({ amount, currency })
  return digits === 0
    ? fail("input.price.noDecimals", { currency })
    : fail("input.price.tooPrecise", { currency, digits })
}

/** Adds and drops zeros only. It never rounds. */
function withMinorDigits({ whole, fraction }: Digits, code: string): string {
  let end = fraction.length
  while (fraction[end - 1] === "0") end--
  const decimals = fraction.slice(0, end).padEnd(minorDigits(code), "0")
  const units = whole.replace(/^0+/, "") || "0"
  return decimals ? `${units}.${decimals}` : units
}

function split(amount: string): Digits {
  const [whole = "", fraction = ""] = amount.split(".")
  return { whole, fraction }
}
