import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import type { Message } from "../outcome"
import type { Pair, SizeSystem } from "../pair"

/** What a column can hold. `name` is brand and model together. */
export const COLUMN_USES = [
  "name",
  ...plainNames(PAIR_FIELDS, "text"),
  "size",
  "sizeSystem",
  "sizeCategory",
  "condition",
  "purchaseDate",
  "price",
  "currency",
  "quantity",
  "story",
  "favourite",
  "grail",
  "tags",
  "box",
  "fit",
  "retailPrice",
  "estimatedValue",
  "wearCount",
  "wearDates",
  "lastWorn",
  "status",
  "partingDate",
  "partingPrice",
  "partingCurrency",
  "partingNote",
  "added",
  "edited",
  "id",
  /** Goes into the story, after its column's name. */
  "extra",
  "skip",
] as const

/** These share one decimal mark, and the next one order of day and month. */
export const PRICE_USES = [
  "price",
  "retailPrice",
  "estimatedValue",
  "partingPrice",
] as const
export const DATE_USES = [
  "purchaseDate",
  "wearDates",
  "lastWorn",
  "partingDate",
  "added",
] as const

export type PriceUse = (typeof PRICE_USES)[number]
export type ColumnUse = (typeof COLUMN_USES)[number]
export type ColumnField = Exclude<ColumnUse, "extra" | "skip">

/** `row` is a spreadsheet's number, and `line` a text editor's. A cell with a line break parts them. */
export type Place = { row: number; line: number }

/** Its cells are trimmed, and end at the last one that has text. */
export type TableRow = Place & { cells: string[]; width: number }

export type Table = {
  /** The rows that have text. */
  rows: TableRow[]
  /** Where in `rows` the table starts, below any title. */
  start: number
  /** Whether that row names the columns. */
  hasHeader: boolean
  /** The file is not Unicode, and was read as Windows-1252. */
  isWestern: boolean
}

export type DateOrder = "dmy" | "mdy" | "ymd"
export type DecimalMark = "." | ","

/** All that the collector can decide about a file. */
export type Choices = {
  hasHeader: boolean
  uses: ColumnUse[]
  /** For sizes and prices that name none. */
  sizeSystem: SizeSystem
  currency: string
  dateOrder?: DateOrder
  decimalMark?: DecimalMark
  /** Retyped cells, by row number. */
  fixes: Record<number, Partial<Record<ColumnField, string>>>
}

/** A column that fits two readings, with one cell read each way. */
export type Question<Answer> = {
  column: string
  example: string
  readings: { answer: Answer; value: string; currency?: string }[]
}

export type Flaw = {
  /** The cell to retype. A fault of the whole row has none. */
  field?: ColumnField
  text: string
  problem: Message
  /** Until it is fixed: no import, no tick by default, or the text in the story. */
  effect: "blocked" | "unticked" | "story"
}

export type RowPair = Omit<
  Pair,
  "id" | "photos" | "receipts" | "createdAt" | "updatedAt"
> & { createdAt?: string }

/** One pair of the preview. A row with a quantity gives several. */
export type Candidate = Place & {
  key: string
  copy: number
  copies: number
  pair: RowPair
  flaws: Flaw[]
  isBlocked: boolean
  /** It may be no pair that is owned. */
  isDoubtful: boolean
  /** The collection has it already. */
  isKnown: boolean
}

export type Skipped = Place & {
  cause: "title" | "empty" | "total" | "header" | "heading"
  /** How many rows in a run of empty ones. */
  count: number
  text: string
}

export type Preview = {
  candidates: Candidate[]
  skipped: Skipped[]
  dates?: Question<DateOrder>
  prices?: Question<DecimalMark>
  /** Which of the choices' defaults some row relied on. */
  assumed: { sizeSystem: boolean; currency: boolean }
}

export type SpreadsheetDraft = {
  table: Table
  choices: Choices
  preview: Preview
  /** The ticks that the collector has set or cleared, by candidate key. */
  ticks: ReadonlyMap<string, boolean>
  /** Whether the collector has decided anything. */
  isChanged: boolean
}

export type SpreadsheetImport = {
  fileName: string
  draft: SpreadsheetDraft | null
  work: { job: "reading" | "saving"; done: number; total: number } | null
  problem: Message | null
}
