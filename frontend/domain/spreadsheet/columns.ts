import { TOTAL_LABEL } from "@/constants/spreadsheet/column-names"
import type {
  Choices,
  ColumnUse,
  Table,
  TableRow,
} from "@/types/transfer/spreadsheet"
import { foldText } from "@/utils/text"
import { readHeading } from "./heading"
import { weigh } from "./contents"
import { splitName } from "./cells/name"

const SHOWN_LENGTH = 60
const SAMPLED_ROWS = 50
const TOTAL_PAID = /^(?:order ?)?total(?: ?(?:paid|cost|price|spent))?$/

export function headerOf(table: Table, hasHeader: boolean): string[] {
  return (hasHeader && table.rows[table.start]?.cells) || []
}

export function bodyOf(table: Table, hasHeader: boolean): TableRow[] {
  return table.rows.slice(table.start + Number(hasHeader))
}

/** The first few values of a column. */
export function samplesOf(rows: readonly TableRow[], column: number): string[] {
  return rows.slice(0, SAMPLED_ROWS).flatMap(({ cells }) => cells[column] || [])
}

/** The first column of a second table or a summary, past an empty column. */
export function tableBeside(
  table: Table,
  hasHeader: boolean
): number | undefined {
  const header = headerOf(table, hasHeader)
  const top = table.rows.slice(table.start, table.start + SAMPLED_ROWS)
  const isName = (cell: string): boolean =>
    hasNames([readHeading(cell).use ?? "extra"])
  const width = Math.max(...top.map(({ cells }) => cells.length))
  const first = header.findIndex(isName)
  for (let gap = first + 1; first >= 0 && gap < width; gap++) {
    if (top.some(({ cells }) => cells[gap])) continue
    const right = header.slice(gap)
    // A date or a price comes twice in one table too, unless it is being counted.
    const counts = right.some((cell) => readHeading(cell).use === "quantity")
    const repeats = right.some(
      (cell) =>
        cell !== "" &&
        header.indexOf(cell) < gap &&
        (counts || isName(cell) || readHeading(cell).use === "brand")
    )
    const sums = top.slice(1).some(({ cells }) => {
      const label = cells.slice(gap).find(Boolean) ?? ""
      return cells[first] && TOTAL_LABEL.test(foldText(label))
    })
    if (repeats || sums) return gap + 1
  }
  return undefined
}

/** Each field gets at most one column, and the rest go into the story. */
export function matchColumns(table: Table, hasHeader: boolean): ColumnUse[] {
  const header = headerOf(table, hasHeader)
  const body = bodyOf(table, hasHeader)
  const width = body.reduce(
    (most, { cells }) => Math.max(most, cells.length),
    header.length
  )
  const count = hasHeader
    ? Math.min(width, table.rows[table.start]?.width ?? 0)
    : width
  const beside = tableBeside(table, hasHeader) ?? count
  const headings = Array.from({ length: count }, (_, at) => {
    if (at >= beside) return { use: "skip" as const }
    return weigh(header, at, samplesOf(body, at))
  })

  const uses = headings.map(({ use, rank = 0 }, at): ColumnUse => {
    const isBeaten = headings.some(
      (other, index) =>
        other.use === use &&
        (other.rank === rank ? index < at : (other.rank ?? 0) < rank)
    )
    // With no header, nothing tells the price paid from the retail price.
    if (!hasHeader && headings.filter((one) => one.use === use).length > 1)
      return "extra"
    return use && (use === "skip" || !isBeaten) ? use : "extra"
  })

  function stand(use: ColumnUse, isFit: (name: string) => boolean): void {
    const at = header.findIndex((name) => isFit(foldText(name)))
    if (at >= 0 && !uses.includes(use)) uses[at] = use
  }
  if (!uses.includes("quantity")) stand("price", (n) => TOTAL_PAID.test(n))
  if (!uses.includes("model")) stand("name", (name) => name === "description")
  return hasNames(uses) ? uses : withNamesFound(uses, body)
}

/** Under a header that says nothing, a column of names shows in its brands. */
function withNamesFound(uses: ColumnUse[], body: TableRow[]): ColumnUse[] {
  if (uses.length === 1) return uses[0] === "extra" ? ["name"] : uses
  for (const [at, use] of uses.entries()) {
    if (use !== "extra") continue
    const names = samplesOf(body, at).map((sample) => splitName(sample))
    const branded = names.filter(({ brand }) => brand)
    if (branded.length * 2 <= names.length) continue
    if (branded.some(({ model }) => model)) return withUse(uses, at, "name")
    const found = uses.includes("brand") ? uses : withUse(uses, at, "brand")
    return uses[at + 1] === "extra" ? withUse(found, at + 1, "model") : found
  }
  return uses
}

export function hasNames(uses: readonly ColumnUse[]): boolean {
  return uses.includes("name") || uses.includes("model") || uses.includes("id")
}

type ShownColumn = {
  at: number
  name: string
  use: ColumnUse
  /** It gives the size of a row that has no other. */
  isSpareSize: boolean
  sample: string
}

/** The columns that hold anything, each with a few of its values. */
export function columnsOf(
  table: Table,
  { hasHeader, uses }: Choices
): ShownColumn[] {
  const header = headerOf(table, hasHeader)
  const body = bodyOf(table, hasHeader)
  return uses.flatMap((use, at) => {
    const name = header[at]?.slice(0, SHOWN_LENGTH) ?? ""
    if (!name && !body.some(({ cells }) => cells[at])) return []
    const values = [...new Set(samplesOf(body, at))].slice(0, 3).join(" · ")
    const sample = values.slice(0, SHOWN_LENGTH).replace(/\s+/g, " ")
    return {
      at,
      name,
      use,
      isSpareSize: use === "extra" && !!readHeading(name).sizeSystem,
      sample: values[SHOWN_LENGTH] ? `${sample}…` : sample,
    }
  })
}

/** Gives a column a use. The column that had that field goes into the story. */
export function withUse(
  uses: readonly ColumnUse[],
  column: number,
  use: ColumnUse
): ColumnUse[] {
  return uses.map((old, at) =>
    at === column ? use : old === use && use !== "skip" ? "extra" : old
  )
}
