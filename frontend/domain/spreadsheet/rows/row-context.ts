import {
  NO,
  NOT_OWNED,
  OWNED,
  OWNED_COLUMN,
  SALE_COLUMN,
  SOLD_IN_NAME,
  SUBTOTAL,
} from "@/constants/spreadsheet/column-names"
import type { Message } from "@/types/outcome"
import type {
  ColumnUse,
  Flaw,
  Skipped,
  TableRow,
} from "@/types/transfer/spreadsheet"
import { foldText } from "@/utils/text"
import { splitName } from "../cells/name"
import { readStatus } from "../cells/words"
import { isOwnExport } from "../heading"
import { saysSomething } from "./life"
import { labelled, type Cells } from "./row-cells"

const NAMING = ["brand", "model", "name"] as const
/** "NIKE DUNKS" and "Yeezys" head a group, where "Nike Dunk" is a pair. */
const GROUP_NAME = /^(?:[^a-z\d]+|(?:\S+ )?[^\s\d]+s)$/

/** An unquoted "$1,250" leaves "$1" as the price, and "250" in the next column. */
const SPLIT_PRICE = /^\D{0,4}[1-9]\d{0,2},\d{3}(?:\.\d\d?)?$/
const MAY_BE_GONE = /^(?:sold(?! out)|traded|gifted|gave|given)\b/i
const NEVER_A_FIGURE: ColumnUse[] = [
  "story",
  "store",
  "colourway",
  "condition",
  "purchaseDate",
  "currency",
]

export type RowContext = {
  /** Takes the skipped rows, since a heading speaks for the rows below it. */
  pass(row: TableRow, cause: Skipped["cause"]): void
  /** Fills `cells` from merged ones above, and tells what casts doubt on the row. */
  judge(row: TableRow, cells: Cells): Flaw[]
}

/** What a row means only in the light of the rows above it. Give it each in turn. */
export function createRowContext(
  header: readonly string[],
  uses: readonly ColumnUse[],
  tab = ""
): RowContext {
  const columnsNamed = (pattern: RegExp): number[] =>
    header.flatMap((name, at) => (pattern.test(name) ? at : []))
  const owns = columnsNamed(OWNED_COLUMN)
  const sales = columnsNamed(SALE_COLUMN).filter((at) => uses[at] === "extra")
  const naming = NAMING.filter((field) => uses.includes(field))
  const hasDetails = uses.length > naming.length + 1
  const isLiteral = isOwnExport(header)
  const price = uses.indexOf("price")
  const showsSplit =
    price >= 0 &&
    (header.length === 0 || NEVER_A_FIGURE.includes(uses[price + 1] ?? "skip"))
  let section = NOT_OWNED.test(tab) ? tab : undefined
  let headingBrand: string | undefined
  let otherHeader: number | undefined
  let above: Cells | undefined

  /** The text that marks a row as not owned, with its column's name. */
  function markOf({ cells }: TableRow): [text?: string, column?: string] {
    const isNo = (at: number): boolean => NO.test(foldText(cells[at] ?? ""))
    const isMark = (cell: string, at: number): boolean =>
      uses[at] === "status"
        ? (MAY_BE_GONE.test(cell) || NOT_OWNED.test(cell)) && !readStatus(cell)
        : cell.length < 30 &&
          (NOT_OWNED.test(cell) ||
            (MAY_BE_GONE.test(cell) && !!readStatus(cell)?.price))
    const at =
      sales.find((one) => saysSomething(cells[one])) ??
      owns.find(isNo) ??
      cells.findIndex(isMark)
    return at < 0 ? [section] : [cells[at], header[at]]
  }

  /** Outside a status column, only "sold" and "given away" are sure: a pair can come by a trade. */
  function notOwned(row: TableRow, cells: Cells): string | undefined {
    const field = cells.model ? "model" : "name"
    const inName = SOLD_IN_NAME.exec(cells[field] ?? "")?.[0]
    const [text, column] = inName
      ? [inName.replace(/^\W+|\W+$/g, "")]
      : markOf(row)
    if (!text) return undefined
    if (readStatus(text)?.how === "sold" || /away$/i.test(text)) {
      if (inName) cells[field] = cells[field]?.replace(inName, "").trim()
      cells.gone = text
    }
    const isSure =
      readStatus(cells.gone ?? "") ||
      saysSomething(cells.partingPrice) ||
      saysSomething(cells.partingDate)
    return isSure ? undefined : labelled(column, text).slice(0, 80)
  }

  function doubt(row: TableRow, cells: Cells): Message | undefined {
    const name = cells.model ?? cells.name ?? ""
    const isAlone = hasDetails && row.cells.filter(Boolean).length === 1
    if (isAlone && GROUP_NAME.test(name)) {
      headingBrand = undefined
      return { key: "spreadsheet.row.heading" }
    }
    if (!cells.size && SUBTOTAL.test(name)) {
      return { key: "spreadsheet.row.subtotal" }
    }
    const amount = showsSplit ? row.cells.slice(price, price + 2).join() : ""
    if (!cells.overflow && SPLIT_PRICE.test(amount)) {
      return { key: "spreadsheet.row.splitPrice", values: { amount } }
    }
    const why = notOwned(row, cells)
    return why
      ? { key: "spreadsheet.row.notOwned", values: { why } }
      : undefined
  }

  return {
    pass({ cells, line }, cause) {
      if (cause === "empty") return
      above = undefined
      if (cause === "heading") {
        const text = cells.at(-1) ?? ""
        headingBrand = splitName(text).brand
        if (NOT_OWNED.test(text)) section = text
        if (OWNED.test(text)) section = undefined
      }
      if (cause !== "header") return
      const isSame = cells.every(
        (cell, at) => foldText(cell) === foldText(header[at] ?? "")
      )
      otherHeader = isSame ? undefined : line
    },

    judge(row, cells) {
      const flaws: Flaw[] = []
      if (isLiteral) return flaws
      if (otherHeader) {
        const values = { line: otherHeader }
        const problem: Message = { key: "spreadsheet.row.otherTable", values }
        flaws.push({ text: "", problem, effect: "blocked" })
      }
      const problem = doubt(row, cells)
      if (problem) flaws.push({ text: "", problem, effect: "unticked" })

      // A merged cell is saved with its text in its first row only.
      const name = cells.model ?? cells.name
      const brand = above?.brand ?? headingBrand
      const guess = (field: (typeof NAMING)[number], text?: string): void => {
        if (!text) return
        cells[field] = text
        const key = "spreadsheet.row.fromAbove"
        flaws.push({ field, text, problem: { key }, effect: "unticked" })
      }
      if (brand && cells.brand === undefined && !splitName(name ?? "").brand) {
        guess("brand", brand)
      }
      if (name === undefined && cells.brand === above?.brand) {
        guess("model", above?.model)
        guess("name", above?.name)
      }
      above = cells
      return flaws
    },
  }
}
