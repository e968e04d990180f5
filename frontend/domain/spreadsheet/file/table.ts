import {
  getBOMEncoding,
  legacyHookDecode,
  TextDecoder,
} from "@exodus/bytes/encoding-lite.js"
import { SPREADSHEET_LIMITS } from "@/constants/limits"
import type { Outcome } from "@/types/outcome"
import type { Table, TableRow } from "@/types/transfer/spreadsheet"
import { fail, succeed } from "@/utils/outcome"
import { isSize } from "../cells/sizes"
import { shortenBlankRuns } from "./blank-runs"
import { namedFields } from "../heading"
import { splitName } from "../cells/name"
import { scan } from "./scan"

const SEPARATORS = [",", ";", "\t", "|"]
/** The header is looked for among this many rows with text. */
const TOP_ROWS = 50
/** Titles, totals and repeated headers are rows but not pairs. */
const MOST_ROWS = 2 * SPREADSHEET_LIMITS.pairs
const OTHER_DOCUMENT = /^\s*(?:%PDF|\{\\rtf|<[!?a-z]|[[{]\s*["{])/i
/** Images and the like are full of them. Below a header, one is only a stray in a cell. */
const CONTROL_CODE = /[\0-\x08]/
const SENTENCE = /(?: [a-z']+){3}[^.!?]{0,200}[.!?]$/

/** Finds the table in a file of separated values. */
export function readTable(bytes: Uint8Array): Outcome<Table> {
  const { decoded, isWestern } = decode(bytes)
  const top = decoded.slice(0, 2000)
  if (
    OTHER_DOCUMENT.test(top) ||
    CONTROL_CODE.test(top.split(/[\r\n]/, 1)[0] ?? "")
  ) {
    return fail("spreadsheet.fault.notTable")
  }
  const file = shortenBlankRuns(decoded)

  // A quotation mark opens a cell only straight after the separator.
  const separators = file.text.includes(', "')
    ? [...SEPARATORS, ", "]
    : SEPARATORS
  // A title above the header, or commas in prices, mislead a count of separators.
  const { separator, known } = separators
    .map((one) => ({
      separator: one,
      ...findHeader(scan(file, one, TOP_ROWS).rows),
    }))
    .reduce((best, next) => {
      const lead = next.known - best.known || next.fit - best.fit
      // "Dunk;109,95" has two cells either way.
      const winsTie = best.separator === "," && next.fit > 0
      return lead > 0 || (lead === 0 && winsTie) ? next : best
    })

  if (known === 0 && CONTROL_CODE.test(top))
    return fail("spreadsheet.fault.notTable")

  const limit = SPREADSHEET_LIMITS.columns
  const { rows, fault } = scan(file, separator, MOST_ROWS + 1)
  if (fault) {
    return fail(`spreadsheet.fault.${fault.kind}`, { line: fault.line, limit })
  }
  return tableOf(rows, { isWestern })
}

/** Finds the header among the rows of a file or a tab. */
export function tableOf(
  rows: TableRow[],
  source: Pick<Table, "isWestern" | "tab">
): Outcome<Table> {
  const limit = SPREADSHEET_LIMITS.columns
  if (rows.length > MOST_ROWS) {
    return fail("spreadsheet.fault.pairs", { limit: SPREADSHEET_LIMITS.pairs })
  }
  const wide = rows.find((row) => row.cells.length > limit)
  if (wide) return fail("spreadsheet.fault.columns", { line: wide.line, limit })
  const top = rows.slice(0, TOP_ROWS)
  const { start, known } = findHeader(top)
  const first = rows[start]
  if (!first) return fail("spreadsheet.fault.empty")
  const shape = known === 0 && otherShape(top)
  if (shape) return fail(`spreadsheet.fault.${shape}`)
  const isPair = (cell: string) => /\d/.test(cell) || splitName(cell).brand
  const hasHeader = known > 0 || !first.cells.some(isPair)
  return succeed({ rows, start, hasHeader, ...source })
}

/** Text with no header may be no table: sizes in rows under each name, or a letter. */
function otherShape(rows: TableRow[]): "blocks" | "notTable" | undefined {
  const texts = rows.map(({ cells }) => cells.filter(Boolean))
  const sizes = texts.filter(([only = "", other]) => !other && isSize(only))
  if (sizes.length > 1 && 3 * sizes.length >= rows.length) return "blocks"
  const sentences = texts.filter(
    (cells) =>
      SENTENCE.test(cells.join(" ").slice(-400)) &&
      !splitName(cells[0] ?? "").brand
  )
  return sentences.length > 1 && 2 * sentences.length >= rows.length
    ? "notTable"
    : undefined
}

/** What is not UTF-8 goes by its byte order mark, and without one is Windows-1252. */
function decode(bytes: Uint8Array): { decoded: string; isWestern: boolean } {
  try {
    const decoded = new TextDecoder("utf-8", { fatal: true }).decode(bytes)
    return { decoded, isWestern: false }
  } catch {
    const decoded = legacyHookDecode(bytes, "windows-1252")
    return { decoded, isWestern: !getBOMEncoding(bytes) }
  }
}

/** `known` counts the header's usual names, and `fit` the cells in rows of its width. */
function findHeader(rows: TableRow[]): {
  start: number
  known: number
  fit: number
} {
  const named = rows.map(({ cells }) => namedFields(cells))
  const filled = rows.map(({ cells }) => cells.filter(Boolean).length)
  const most = Math.max(0, ...named)
  // One usual name is no proof: a title can be "Sneakers", and a store "Shop".
  const enough = Math.min(2, Math.max(0, ...filled))
  const start =
    most > 1
      ? named.indexOf(most)
      : Math.max(
          0,
          filled.findIndex((count) => count >= enough)
        )
  const width = rows[start]?.width ?? 0
  const alike = rows.filter((row) => row.width === width).length
  const known = named[start] ?? 0
  // A list of names has one column, whatever commas some of them hold.
  const isList = most === 1 && rows[0]?.width === 1 && alike * 2 < rows.length
  if (isList && named[0] === 1) return { start: 0, known: 1, fit: 0 }
  return { start, known, fit: alike * (width - 1) }
}
