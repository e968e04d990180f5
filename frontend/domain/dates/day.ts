import type { Outcome } from "@/types/outcome"
import { memoByText } from "@/utils/memo"
import { fail, succeed, failAs } from "@/utils/outcome"
import {
  dayFormat,
  dayOrderOf,
  dayWordsOf,
  wordsIn,
  type DayOrder,
} from "./day-locale"
import { readTyped } from "../typed"

export type DayContext = {
  locale: string
  /** When given, an all-number date that does not fit it is an error. */
  order?: DayOrder
}

type Parts = [year: string, month: string, day: string]

const YEARS = { first: 1900, last: 2099 }
/** "49" is 2049 and "50" is 1950. */
const CENTURY_PIVOT = 50

const TIME =
  /(?:t|,? )\d{1,2}:\d\d[\d:.]* ?(?:[ap]m|z|utc|[+-][\d:]{2,5})?(?: \([a-z]{2,5}[+\d:-]{0,6}\))?$/
const WEEKDAY =
  /^(?:mon|tues?|wed(?:nes)?|thu(?:rs?)?|fri|sat(?:ur)?|sun)(?:day)?\b/
const FILLERS = "st nd rd th er of the 年 月 日 년 월 일".normalize("NFKD")

const longFormatOf = memoByText((locale) =>
  dayFormat(locale, { day: "numeric", month: "long", year: "numeric" })
)

/** A calendar day as `YYYY-MM-DD`. A time after it is ignored, zone and all. */
export function readDay(
  text: string,
  context: DayContext
): Outcome<string | undefined> {
  return readTyped(text, (plain) => {
    const date = plain
      .replace(TIME, "")
      .replace(WEEKDAY, "")
      .replace(/^((?:19|20)\d\d)([01]\d)(\d\d)$/, "$1-$2-$3")
    const parts = date.startsWith("-") ? undefined : findParts(date, context)
    return parts ? toDay(parts) : failAs("notADay", "input.day.unreadable")
  })
}

/** The first day of "may 2019", "5/2019" or "2019-05". Other plain text gives undefined. */
export function readMonth(
  plain: string,
  locale: string
): Outcome<string> | undefined {
  const parts = [...(plain.match(/\d+/g) ?? []), ...namesIn(plain, locale)]
  const year = parts.find((part) => /^\d{4}$/.test(part))
  const other = parts.find((part) => part !== year)
  if (!year || !other || parts.length > 2 || /^-|[-/]$/.test(plain))
    return undefined
  const month = /^(0?[1-9]|1[0-2])$/.test(other)
    ? !/\d(st|nd|rd|th)/.test(plain) && other
    : (monthNamed(other, "en") ?? monthNamed(other, locale))
  return month ? toDay([year, month, "1"]) : undefined
}

export function formatDay(day: string, locale: string): string {
  return longFormatOf(locale).format(new Date(`${day}T12:00:00Z`))
}

function namesIn(date: string, locale: string): string[] {
  return wordsIn(date).filter(
    (word) =>
      !FILLERS.split(" ").includes(word) &&
      !dayWordsOf(locale).fillers.includes(word)
  )
}

function findParts(date: string, context: DayContext): Parts | undefined {
  const { locale } = context
  const [a, b, c, extra] = date.match(/\d+/g) ?? []
  const [name, otherWord] = namesIn(date, locale)
  if (!a || !b || extra || otherWord) return undefined
  if (!name) return c ? orderNumbers(a, b, c, context) : undefined

  const month = monthNamed(name, "en") ?? monthNamed(name, locale)
  if (!month || c) return undefined
  return a.length > 2 ? [a, month, b] : [b, month, a]
}

function monthNamed(word: string, locale: string): string | undefined {
  const numbers = dayWordsOf(locale).months.flatMap((names, index) =>
    names.some((name) =>
      word.length < 3 ? name === word : name.startsWith(word)
    )
      ? [String(index + 1)]
      : []
  )
  return numbers.length === 1 ? numbers[0] : undefined
}

function orderNumbers(
  a: string,
  b: string,
  c: string,
  { locale, order }: DayContext
): Parts | undefined {
  const usual = order ?? dayOrderOf(locale)
  if (a.length > 2) return [a, b, c]
  if (usual === "ymd" && c.length <= 2 && (order || Number(b) <= 12)) {
    return [a, b, c]
  }
  const dayFirst: Parts = [c, b, a]
  const monthFirst: Parts = [c, a, b]
  if (order !== "dmy" && order !== "mdy") {
    if (Number(a) > 12) return dayFirst
    if (Number(b) > 12) return monthFirst
  }
  if (usual === "unknown") return undefined
  return usual === "dmy" ? dayFirst : monthFirst
}

function toDay([yearText, month, day]: Parts): Outcome<string> {
  let year = Number(yearText)
  if (yearText.length === 2) year += year < CENTURY_PIVOT ? 2000 : 1900
  if (year < YEARS.first || year > YEARS.last) {
    return fail("input.day.year", YEARS)
  }
  if (month.length > 2 || day.length > 2) return fail("input.day.impossible")
  const typed = `${year}-${month.padStart(2, "0")}-${day.padStart(2, "0")}`
  // A day that does not exist rolls over into another month.
  const date = new Date(Date.UTC(year, Number(month) - 1, Number(day)))
  return date.toISOString().startsWith(typed)
    ? succeed(typed)
    : fail("input.day.impossible")
}
