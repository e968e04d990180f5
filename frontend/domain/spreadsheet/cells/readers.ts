import {
  DITTO,
  NO_VALUE,
  OWN_EXPORT_COLUMN,
} from "@/constants/spreadsheet/column-names"
import type { Outcome } from "@/types/outcome"
import type {
  Choices,
  Preview,
  ColumnField,
  TableRow,
} from "@/types/transfer/spreadsheet"
import type { Habits } from "@/domain/editor/habits"
import { readCurrency } from "@/domain/money/currency"
import type { Price } from "@/domain/money/price"
import { memoByText } from "@/utils/memo"
import { fail, succeed } from "@/utils/outcome"
import { readCondition } from "./condition"
import { createDateColumn } from "./dates"
import { readHeading } from "../heading"
import { createNameSplitter } from "./name"
import { createPriceColumn } from "./prices"
import { createSizeColumn, type SizeCell } from "./sizes"

const LIST_MARK = /^(?:\d{1,4}[.)]|[•*]) /

/** A row by field. A blank cell is absent. */
export type Cells = Partial<Record<ColumnField, string>> & {
  extras: string[]
  /** The text in cells past the header's last column. */
  overflow?: string
  /** The story is the last column, and was given the overflow. */
  endsInStory?: boolean
}

export type CellReaders = {
  labelled(field: ColumnField, text: string): string
  name(text: string, brand: string): { brand?: string; model: string }
  size(text: string, cells: Cells): Outcome<SizeCell>
  condition: typeof readCondition
  day(text: string): Outcome<string | undefined>
  price(text: string, currency?: string): Outcome<Price | undefined>
}

export type Columns = {
  /** Every row goes through here first, since dates and prices are read per column. */
  cellsOf(row: TableRow): Cells
  settle(): Pick<Preview, "dates" | "prices" | "assumed"> & {
    readers: CellReaders
  }
}

/** The editor's readers, set up for one file. Each distinct cell is read once. */
export function createColumns(
  header: readonly string[],
  choices: Choices,
  { habits, brands }: { habits: Habits; brands: readonly string[] }
): Columns {
  const { uses } = choices
  const nameOf = (field: ColumnField) => header[uses.indexOf(field)] ?? ""
  const label = (name: string | undefined, text: string): string =>
    name ? `${name.replace(/[:?]$/, "")}: ${text}` : text
  const isLiteral = header.includes(OWN_EXPORT_COLUMN)
  /** Each column's last text, for a ditto mark. */
  const latest: string[] = []
  const dates = createDateColumn(nameOf("purchaseDate"), habits.locale)
  const prices = createPriceColumn(nameOf("price"), habits)
  const assumed = { sizeSystem: false, currency: false }
  const sizeOf = createSizeColumn(nameOf("size"), choices.sizeSystem)

  const currencyOf = memoByText((text): Outcome<string | undefined> => {
    const read = readCurrency(text)
    if (read.ok) return read
    const beside = readHeading(`price ${text}`, [
      choices.currency,
      ...habits.homeCurrencies,
    ]).currency
    return beside ? succeed(beside) : read
  })

  return {
    cellsOf({ row, cells }) {
      const found: Cells = { extras: [] }
      uses.forEach((use, at) => {
        const cell = cells[at]
        if (!cell || use === "skip") return
        const isDitto = !isLiteral && DITTO.test(cell)
        const text = (latest[at] = (isDitto && latest[at]) || cell)
        if (!isLiteral && NO_VALUE.test(text)) return
        if (use === "extra") found.extras.push(label(header[at], text))
        else if (use === "story") found.story = text
        else {
          // A cell that was wrapped by hand still holds one line.
          found[use] = text.includes("\n") ? text.replace(/\s+/g, " ") : text
        }
      })
      if (cells.length > uses.length) {
        found.overflow = cells.slice(uses.length).filter(Boolean).join(", ")
        // A figure there has been pushed along from another column.
        if (uses.at(-1) === "story" && /^\D/.test(found.story ?? "")) {
          found.story += `, ${found.overflow}`
          found.endsInStory = true
        }
      }
      Object.assign(found, choices.fixes[row])
      if (found.purchaseDate) dates.notice(found.purchaseDate)
      if (found.price) {
        const code = currencyOf(found.currency ?? "")
        prices.notice(found.price, (code.ok && code.value) || choices.currency)
      }
      return found
    },

    settle() {
      const days = dates.settle(choices.dateOrder)
      const amounts = prices.settle(choices.decimalMark)
      const split = createNameSplitter(brands)
      const names = memoByText((brand) =>
        memoByText((text) =>
          split(
            text.replace(/\s+/g, " ").replace(LIST_MARK, ""),
            brand || undefined
          )
        )
      )
      return {
        assumed,
        dates: days.question,
        prices: amounts.question,
        readers: {
          labelled: (field, text) => label(nameOf(field), text),
          name: (text, brand) => names(brand)(text),
          size(text, { sizeSystem: system, sizeCategory: category }) {
            const read = sizeOf(text, { system, category })
            assumed.sizeSystem ||= read.ok
              ? read.value.isAssumed
              : !/[a-z]/i.test(text)
            return read
          },
          condition: memoByText(readCondition),
          day: days.read,
          price(text, currency = "") {
            const code = currencyOf(currency)
            if (!code.ok) return code
            assumed.currency ||= !code.value && !/[a-z]{3}|[€円]/i.test(text)
            const read = amounts.read(text, code.value ?? choices.currency)
            const named = read.ok && read.value?.currency
            return named && code.value && named !== code.value
              ? fail("input.currency.conflict")
              : read
          },
        },
      }
    },
  }
}
