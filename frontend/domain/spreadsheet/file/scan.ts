import Papa from "papaparse"
import type { TableRow } from "@/types/transfer/spreadsheet"
import { isBlank } from "@/utils/text"
import { type ShortText, countBreaks } from "./blank-runs"
import { restore } from "../formula"

const QUOTED_WORD = /[^\s",;|]" *[^\s",;|]/

type Scan = {
  rows: TableRow[]
  fault?: { kind: "quote" | "columns"; line: number }
}

/** The first `most` rows that have text, numbered as the file has them. */
export function scan(file: ShortText, delimiter: string, most: number): Scan {
  const found = parse(file, delimiter, most)
  return found.fault?.kind === "quote" && QUOTED_WORD.test(file.text)
    ? parse(
        { ...file, text: quoteNicknames(file.text, delimiter) },
        delimiter,
        most
      )
    : found
}

/** Quotes the whole of each cell like `"Bred" Jordan 4`, stepping over those that are quoted rightly. */
function quoteNicknames(text: string, delimiter: string): string {
  const ends = `${delimiter[0]}\n`
  const start = `(^|\n|${delimiter.replace("|", "\\|")})`
  const quoted = `"[^"]*(?:""[^"]*)*" *(?=[${ends}])`
  const nickname = `("[^"${ends}]+"(?! *[,;\t|"])[^${ends}]*)`
  return text.replace(
    new RegExp(`${start}(?:${quoted}|${nickname})`, "g"),
    (whole, before: string, cell?: string) =>
      cell ? `${before}"${cell.replace(/"/g, '""')}"` : whole
  )
}

/** A row's cells as a table holds them. */
export function cleanCells(
  data: readonly string[],
  original: (cell: string) => string = String
): string[] {
  const cells = data.map((cell) =>
    !cell || isBlank(cell) ? "" : restore(original(cell).trim())
  )
  cells.length = cells.findLastIndex(Boolean) + 1
  return cells
}

function parse(
  { text, isCut, rowsBehind, original }: ShortText,
  delimiter: string,
  most: number
): Scan {
  const found: Scan = { rows: [] }
  let row = 0
  let line = 1
  let cursor = 0
  Papa.parse<string[]>(text, {
    delimiter,
    newline: "\n",
    // The fast mode splits the whole file before it can be stopped.
    fastMode: false,
    step({ data, errors, meta }, parser) {
      const skipped = rowsBehind(data[0] ?? "")
      if (isCut && meta.cursor === text.length) {
        found.fault = { kind: "columns", line }
      } else if (errors.length > 0) {
        found.fault = { kind: "quote", line }
      } else if (skipped === undefined) {
        const cells = cleanCells(data, original)
        if (cells.length > 0) {
          found.rows.push({ row: row + 1, line, cells, width: data.length })
        }
      }
      row += skipped ?? 1
      line += skipped ?? countBreaks(original(text.slice(cursor, meta.cursor)))
      cursor = meta.cursor
      if (found.fault || found.rows.length >= most) parser.abort()
    },
  })
  return found
}
