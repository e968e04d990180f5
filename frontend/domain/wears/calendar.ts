import type { Message } from "@/types/outcome"
import { batches } from "@/utils/lists"
import { dayFormat } from "../dates/day-locale"

const DAY_MS = 24 * 60 * 60 * 1000
const A_SUNDAY = Date.UTC(2023, 0, 1)

/** A month is `YYYY-MM`. */
export function shiftMonth(month: string, by: number): string {
  const date = new Date(`${month}-01T00:00:00Z`)
  date.setUTCMonth(date.getUTCMonth() + by)
  return date.toISOString().slice(0, 7)
}

/** Always six weeks, so the calendar keeps its height. Days of other months are undefined. */
export function weeksOf(
  month: string,
  firstWeekday: number
): (string | undefined)[][] {
  const first = new Date(`${month}-01T00:00:00Z`)
  const lead = (first.getUTCDay() - firstWeekday + 7) % 7
  const days = Array.from({ length: 42 }, (_, at) =>
    new Date(first.getTime() + (at - lead) * DAY_MS).toISOString().slice(0, 10)
  )
  return batches(
    days.map((day) => (day.startsWith(month) ? day : undefined)),
    7
  )
}

export function weekdayLetters(locale: string, firstWeekday: number): string[] {
  const letters = dayFormat(locale, { weekday: "narrow" })
  return Array.from({ length: 7 }, (_, at) =>
    letters.format(A_SUNDAY + (firstWeekday + at) * DAY_MS)
  )
}

export function daysSince(day: string, today: string): number {
  return (Date.parse(today) - Date.parse(day)) / DAY_MS
}

/** Hermes has no `Intl.RelativeTimeFormat`. A day that a flight west has put ahead reads as today. */
export function timeSince(day: string, today: string): Message {
  const days = daysSince(day, today)
  if (days <= 0) return { key: "wears.ago.today" }
  if (days === 1) return { key: "wears.ago.yesterday" }
  if (days < 14) return ago("days", days)
  const months =
    monthNumber(today) -
    monthNumber(day) -
    Number(today.slice(8) < day.slice(8))
  if (months < 2) return ago("weeks", days / 7)
  return months < 24 ? ago("months", months) : ago("years", months / 12)
}

function ago(
  unit: "days" | "weeks" | "months" | "years",
  amount: number
): Message {
  return { key: `wears.ago.${unit}`, values: { count: Math.floor(amount) } }
}

function monthNumber(day: string): number {
  return 12 * Number(day.slice(0, 4)) + Number(day.slice(5, 7))
}
