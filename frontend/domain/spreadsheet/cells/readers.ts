import type { Outcome } from "@/types/outcome"
import {
  type ColumnField,
  type PriceUse,
  type TableRow,
  type Preview,
  type Choices,
  DATE_USES,
  PRICE_USES,
  type RowPair,
} from "@/types/transfer/spreadsheet"
import { memoByText } from "@/utils/memo"
import { succeed, fail } from "@/utils/outcome"
import { readPurchaseDate } from "../../dates/purchase-date"
import { readCurrency } from "../../money/currency"
import type { Price } from "../../money/price"
import { readHeading, isOwnExport } from "../heading"
import { type Cells, createCellSorter, labelled } from "../rows/row-cells"
import { readCondition } from "./condition"
import { createDateColumn } from "./dates"
import { splitDays } from "./lists"
import { createNameSplitter } from "./name"
import { createPriceColumn } from "./prices"
import { type SizeCell, createSizeColumn } from "./sizes"

const FIGURES_ONLY = /^[\d\s.,']*$/
const THREE_NUMBERS = /^\d+\D\d+\D\d/
const LIST_MARK = /^(?:\d{1,4}[.)]|[•*]) /

export type CellReaders = {
  columnOf(field: ColumnField): string
  labelled(field: ColumnField, text: string): string
  name(text: string, brand: string): { brand?: string; model: string }
  size(text: string, cells: Cells): Outcome<SizeCell>
  condition: typeof readCondition
  day(text: string): Outcome<string | undefined>
  /** Undefined unless the text is a year or a month. */
  period(text: string): Partial<RowPair> | undefined
  price(
    use: PriceUse,
    text: string,
    currency?: string
  ): Outcome<Price | undefined>
  /** Whether nothing in the row or the header names the currency of its prices. */
  isPriceBare(cells: Cells): boolean
  /** No wear or parting is later. The app's own export is not held to that. */
  today?: string
}

export type Columns = {
  /** Every row goes through here first, since dates and prices are read per file. */
  cellsOf(row: TableRow): Cells
  settle(): Pick<Preview, "dates" | "prices" | "assumed"> & {
    readers: CellReaders
  }
}

/** The editor's readers, set up for one file. Each distinct cell is read once. */
export function createColumns(
  header: readonly string[],
  choices: Choices,
  today: string
): Columns {
  const { uses } = choices
  const columnOf = (field: ColumnField) => header[uses.indexOf(field)] ?? ""
  const dateUses = DATE_USES.filter((use) => uses.includes(use))
  const priceUses = PRICE_USES.filter((use) => uses.includes(use))
  const preferred = [choices.currency, ...choices.homeCurrencies] as const

  const sort = createCellSorter(header, choices)
  const namesOf = (some: ColumnField[]) =>
    some.map(columnOf).filter(Boolean).join(", ")
  const dates = createDateColumn(namesOf(dateUses), choices.locale)
  const prices = createPriceColumn(namesOf(priceUses), choices)
  const assumed = { sizeSystem: false, currency: false }
  const sizesUnder = memoByText((column) =>
    createSizeColumn(column, choices.sizeSystem)
  )
  const currencyOf = memoByText((text): Outcome<string | undefined> => {
    const read = readCurrency(text)
    if (read.ok) return read
    const beside = readHeading(`price ${text}`, preferred).currency
    return beside ? succeed(beside) : read
  })
  // The header of the price paid has set the choice, which the collector can change.
  const headed = new Map(
    priceUses
      .filter((use) => use !== "price")
      .map((use) => [
        use as PriceUse,
        readHeading(columnOf(use), preferred).currency,
      ])
  )

  return {
    cellsOf(row) {
      const cells = sort(row)
      for (const use of dateUses) {
        const text = cells[use]
        if (text && use === "wearDates") splitDays(text).forEach(dates.notice)
        else if (text) dates.notice(text)
      }
      for (const use of priceUses) {
        const text = cells[use]
        if (!text) continue
        const code = currencyOf(
          headed.get(use) ?? currencyCell(cells, use) ?? ""
        )
        prices.notice(text, (code.ok && code.value) || choices.currency)
      }
      return cells
    },

    settle() {
      const days = dates.settle(choices.dateOrder)
      const amounts = prices.settle(choices.decimalMark)
      const isHeaded = priceUses.some(
        (use) => readHeading(columnOf(use)).currency
      )
      const split = createNameSplitter(choices.brands)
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
          columnOf,
          isPriceBare: (cells) =>
            !isHeaded &&
            !cells.currency &&
            priceUses.every((use) => FIGURES_ONLY.test(cells[use] ?? "")),
          today: isOwnExport(header) ? undefined : today,
          labelled: (field, text) => labelled(columnOf(field), text),
          name: (text, brand) => names(brand)(text),
          size(
            text,
            { sizeColumn, sizeSystem: system, sizeCategory: category }
          ) {
            const read = sizesUnder(sizeColumn ?? columnOf("size"))(text, {
              system,
              category,
            })
            assumed.sizeSystem ||= read.ok
              ? read.value.isAssumed
              : !/[a-z]/i.test(text)
            return read
          },
          condition: memoByText(readCondition),
          day: days.read,
          period(text) {
            if (THREE_NUMBERS.test(text)) return undefined
            const read = readPurchaseDate(text, choices)
            return read.ok && read.value?.purchaseDatePrecision
              ? read.value
              : undefined
          },
          price(use, text, currency = "") {
            const code = currencyOf(headed.get(use) ?? currency)
            if (!code.ok) return code
            assumed.currency ||= !code.value && !/[a-z]{3}|[€円]/i.test(text)
            const read = amounts.read(text, code.value ?? choices.currency)
            const named = read.ok && read.value?.currency
            // A pair can be sold in another currency than it was bought in.
            return named &&
              code.value &&
              named !== code.value &&
              use !== "partingPrice"
              ? fail("input.currency.conflict")
              : read
          },
        },
      }
    },
  }
}

export function currencyCell(cells: Cells, use: PriceUse): string | undefined {
  return (use === "partingPrice" && cells.partingCurrency) || cells.currency
}
