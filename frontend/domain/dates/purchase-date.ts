import type { Outcome } from "@/types/outcome"
import type { PairDetails } from "@/types/pair"
import { memoByText } from "@/utils/memo"
import { failAs, succeed } from "@/utils/outcome"
import { plainText, readTyped } from "../typed"
import { type DayContext, formatDay, readDay, readMonth } from "./day"
import { dayFormat } from "./day-locale"

type PurchaseDate = Pick<PairDetails, "purchaseDate" | "purchaseDatePrecision">

const DAYS_AGO = ["today", "yesterday"]
const LENGTHS = { year: 4, month: 7 }

const monthFormatOf = memoByText((locale) =>
  dayFormat(locale, { month: "long", year: "numeric" })
)

/** Whether its meaning depends on the day on which it was typed. */
export function isRelativeDay(text: string): boolean {
  return text.length < 60 && DAYS_AGO.includes(plainText(text))
}

/** A day, a month or a year. "Today" and "yesterday" need `today`. */
export function readPurchaseDate(
  text: string,
  context: DayContext & { today?: string }
): Outcome<PurchaseDate | undefined> {
  return readTyped<PurchaseDate>(text, (plain) => {
    const ago = DAYS_AGO.indexOf(plain)
    if (ago >= 0 && context.today) {
      const date = new Date(`${context.today}T12:00:00Z`)
      date.setUTCDate(date.getUTCDate() - ago)
      return succeed({ purchaseDate: date.toISOString().slice(0, 10) })
    }
    const isYear = /^\d{4}$/.test(plain)
    const period = readMonth(isYear ? `${plain}-01` : plain, context.locale)
    const read = period ?? readDay(text, context)
    if (!read.ok)
      return read.problem.kind === "notADay"
        ? failAs("notADay", "input.day.notADate")
        : read
    return succeed({
      purchaseDate: read.value,
      ...(period && { purchaseDatePrecision: isYear ? "year" : "month" }),
    })
  })
}

/** `2019`, `2019-05` or `2019-05-17`. It reads back, and sorts as text. */
export function purchaseDateText({
  purchaseDate,
  purchaseDatePrecision: precision,
}: PurchaseDate): string | undefined {
  return precision ? purchaseDate?.slice(0, LENGTHS[precision]) : purchaseDate
}

/** As precisely as it is known. */
export function formatPurchaseDate(
  pair: PurchaseDate,
  locale: string
): string | undefined {
  const text = purchaseDateText(pair)
  if (!text || pair.purchaseDatePrecision === "year") return text
  return pair.purchaseDatePrecision === "month"
    ? formatMonth(text, locale)
    : formatDay(text, locale)
}

/** `month` is `YYYY-MM`. */
export function formatMonth(month: string, locale: string): string {
  return monthFormatOf(locale).format(new Date(`${month}-15T12:00:00Z`))
}
