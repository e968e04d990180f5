import type { Outcome } from "@/types/outcome"
import type { DateOrder, Question } from "@/types/transfer/spreadsheet"
import { readDay } from "@/domain/dates/day"
import { dayOrderOf } from "@/domain/dates/day-locale"
import { memoByText } from "@/utils/memo"
import { succeed } from "@/utils/outcome"

type Day = Outcome<string | undefined>

const YEAR_FIRST = /^\d{4}/
/** An unformatted date is a count of days, here from 1982 to 2064. */
const SERIAL = /^[3-5]\d{4}$/
export const daySerial = (days: number): string =>
  new Date(Date.UTC(1899, 11, 30 + days)).toISOString().slice(0, 10)
/** How a header spells out the order, as in "Bought (dd/mm/yyyy)". */
const PATTERNS: [DateOrder, RegExp][] = [
  ["dmy", /\b(?:dd?|tt|jj)[./-]mm?[./-][yja]{2}/i],
  ["mdy", /\bmm?[./-]dd?[./-]yy/i],
]

export type DateColumn = {
  /** Takes each cell, before any is read. */
  notice(text: string): void
  /** One order for the column: the only one that fits, or else the answer. */
  settle(answer: DateOrder | undefined): {
    read(text: string): Day
    question?: Question<DateOrder>
  }
}

export function createDateColumn(column: string, locale: string): DateColumn {
  const orders: DateOrder[] = ["dmy", "mdy"]
  if (dayOrderOf(locale) === "ymd") orders.push("ymd")
  const inOrder = memoByText((order) =>
    memoByText((text) =>
      readDay(SERIAL.test(text) ? daySerial(Number(text)) : text, {
        locale,
        order: order as DateOrder,
      })
    )
  )
  let fitting = orders

  /** The readings that give a day. */
  const daysOf = (text: string): Question<DateOrder>["readings"] =>
    orders.flatMap((answer) => {
      const day = inOrder(answer)(text)
      return day.ok && day.value ? { answer, value: day.value } : []
    })
  const agree = (days: { value: string }[]): boolean =>
    days.every(({ value }) => value === days[0]?.value)
  const seen = new Set<string>()

  return {
    notice(text) {
      if (YEAR_FIRST.test(text)) return
      const [only, other] = fitting
      if (only && !other && inOrder(only)(text).ok) return void seen.add(text)
      const days = daysOf(text)
      if (days.length === 0) return
      fitting = fitting.filter((one) =>
        days.some(({ answer }) => answer === one)
      )
      seen.add(text)
    },

    settle(answer) {
      // A column that mixes orders fits none, and then every order is on offer.
      const open = fitting.length > 0 ? fitting : orders
      const stated = PATTERNS.find(
        ([order, pattern]) => open.includes(order) && pattern.test(column)
      )?.[0]
      const sure = open.length === 1 ? open[0] : stated
      const order = sure ?? answer
      const offers = (text: string) =>
        daysOf(text).filter((day) => open.includes(day.answer))
      const example = sure
        ? undefined
        : [...seen].find((text) => !agree(offers(text)))
      return {
        question: example
          ? { column, example, readings: offers(example) }
          : undefined,
        read(text) {
          const wanted = inOrder(order ?? open[0] ?? "dmy")(text)
          if (YEAR_FIRST.test(text) || (wanted.ok && (order || !example))) {
            return wanted
          }
          const days = daysOf(text)
          if (days.length === 0) return wanted
          return succeed(agree(days) ? days[0]?.value : undefined)
        },
      }
    },
  }
}
