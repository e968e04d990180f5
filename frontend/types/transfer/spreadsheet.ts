import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import type { Message, Outcome } from "../outcome"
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
  /** Its name in a workbook. */
  tab?: string
}

/** A tab that has text. A CSV file is one tab with no name. */
export type Tab = { name: string; table: Outcome<Table> }

export type DateOrder = "dmy" | "mdy" | "ymd"
export type DecimalMark = "." | ","

/** All that the collector can decide about a file. */
export type Choices = {
  /** By row, the ids of the pairs that it stood for in the last import. */
  pairIds?: Record<number, string[]>
  hasHeader: boolean
  uses: ColumnUse[]
  /** For sizes and prices that name none. */
  sizeSystem: SizeSystem
  currency: string
  dateOrder?: DateOrder
  decimalMark?: DecimalMark
  /** Retyped cells, by row number. */
  fixes: Record<number, CellTexts>
  /** The phone's and the collection's habits when the file was first read. */
  locale: string
  homeCurrencies: readonly string[]
  brands: readonly string[]
}

export type CellTexts = Partial<Record<ColumnField, string>>

/** How an imported file was read. Its rows are kept only as hashes. */
export type SheetMemory = {
  /** By a row's hash, the ids of the pairs that it made or matched. */
  pairIds?: Record<string, string[]>
  header: string
  someRows: string[]
  choices: Omit<Choices, "fixes" | "pairIds">
  fixes: { cells: CellTexts; rows: string[] }[]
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

/** What a row says that its pair does not show. */
export type Said = {
  cells: CellTexts
  wearCount?: number
  /** Its status says so. */
  isOwned: boolean
  /** Its size names no system, or its prices no currency. */
  isSizeBare: boolean
  isPriceBare: boolean
}

/** One field that a row would change in a pair of the collection. */
export type FieldChange = {
  key: string
  field: ColumnField
  /** Undefined removes a value. */
  edits: Partial<RowPair>
  startsTicked: boolean
  doubt?: "cleared" | "reformatted" | "relabels" | "unread"
}

export type Match = {
  pair: Pair
  isById: boolean
  changes: FieldChange[]
  /** Why none of the changes starts ticked. */
  doubt?: "editedSince" | "repeated" | "otherPair"
}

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
  said: Said
  /** The collection has it already. */
  match?: Match
}

export type Skipped = Place & {
  cause: "title" | "empty" | "total" | "header" | "heading"
  /** How many rows in a run of empty ones. */
  count: number
  text: string
}

export type Preview = {
  /** The collection as it was when the rows were matched. */
  comparedWith: readonly Pair[]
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
  tabs: Tab[]
  /** The choices began as those of an earlier import. */
  isRecalled: boolean
  /** The ticks that the collector has set or cleared, by the key of a candidate or a change. */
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
