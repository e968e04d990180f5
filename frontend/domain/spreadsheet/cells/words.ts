import {
  NO,
  YES,
  SALE_COLUMN,
  ZERO,
} from "@/constants/spreadsheet/column-names"
import {
  BOX_WORDS,
  FIT_WORDS,
  STATUS_WORDS,
  type Words,
} from "@/constants/spreadsheet/detail-words"
import type { Outcome } from "@/types/outcome"
import { once } from "@/utils/memo"
import { succeed, fail } from "@/utils/outcome"
import { foldText } from "@/utils/text"

/** The rest of "Sold - $200" or "Traded to Sam". "Sold out" and "Sold by Sam" tell of a purchase. */
const AFTER_STATUS = /\s*[-–—:,(@$€£¥\d]| (?:for|on|in|via|to(?! me\b)) /i
/** Only a sign, a code or "for" makes a figure a price: "Sold 2023" is a year. */
const SALE_PRICE =
  /^(?:(?:for|@) ?(\D{0,4}\d[\d.,' ]*\D{0,4})|([A-Z]{0,3} ?[$€£¥] ?\d[\d.,' ]*|\d[\d.,' ]*(?:[$€£¥]|[A-Z]{3})))$/
const LONGEST_WORDS = 30

export type Status = {
  how: keyof typeof STATUS_WORDS
  price?: string
  /** The whole cell, if it says more than these. */
  note?: string
}

function readerOf<Value extends string>(
  words: Record<Value, string>
): (text: string) => Value | undefined {
  const values = once(
    () =>
      new Map(
        Object.entries<string>(words).flatMap(([value, list]) =>
          list
            .split(", ")
            .map((word) => [foldText(word), value as Value] as const)
        )
      )
  )
  return (text) =>
    values().get(foldText(text.slice(0, LONGEST_WORDS)).replace(/[.!]$/, ""))
}

export const boxNamed = readerOf(BOX_WORDS)
export const fitNamed = readerOf(FIT_WORDS)
const statusNamed = readerOf(STATUS_WORDS)

export function exportedWord<Value extends string>(
  words: Words<Value>,
  value: Value | undefined
): string | undefined {
  return value && words[value].split(", ", 1)[0]
}

export function readMark(text: string): Outcome<boolean> {
  const word = foldText(text)
  if (NO.test(word)) return succeed(false)
  return YES.test(word) ? succeed(true) : fail("spreadsheet.row.mark")
}

/** Under "Sold?", a yes, a date or a price is enough. */
export function readStatus(text: string, column = ""): Status | undefined {
  if (SALE_COLUMN.test(column)) {
    const mark = readMark(text)
    if (mark.ok || ZERO.test(text))
      return { how: mark.ok && mark.value ? "sold" : "owned" }
    return readStatus(text) ?? readStatus(`Sold ${text}`)
  }
  const end = AFTER_STATUS.exec(text)?.index ?? text.length
  const how = statusNamed(text.slice(0, end))
  if (!how || end === text.length) return how && { how }
  const rest = text
    .slice(end)
    .replace(/^[\s\-–—:,(]+|\)$/g, "")
    .replace(/\s/g, " ")
  const [, said, price = said] = (how === "sold" && SALE_PRICE.exec(rest)) || []
  return price ? { how, price } : { how, note: text }
}
