import Papa from "papaparse"
import type { TableRow } from "@/types/transfer/spreadsheet"
import { isBlank } from "@/utils/text"
import { type ShortText, countBreaks } from "./blank-runs"
import { restore } from "./formula"

type Scan = {
  rows: TableRow[]
  fault?: { kind: "quote" | "columns"; line: number }
}

/** The first `most` rows that have text, numbered as the file has them. */
export function scan(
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
        const cells = data.map((cell) =>
          !cell || isBlank(cell) ? "" : restore(original(cell).trim())
        )
        cells.length = cells.findLastIndex(Boolean) + 1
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
