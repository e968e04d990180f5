import { strFromU8, strToU8, unzipSync, type Unzipped, zipSync } from "fflate"
import readExcelFile from "read-excel-file/universal"
import { MEGABYTE } from "@sneakers/contract/limits"
import { SPREADSHEET_LIMITS } from "@/constants/limits"
import type { Tab, TableRow } from "@/types/transfer/spreadsheet"
import { memoByText } from "@/utils/memo"
import { Refusal } from "@/utils/outcome"
import {
  type NumberFormat,
  numberText,
  readNumberFormats,
} from "./number-formats"
import { cleanCells } from "./scan"
import { tableOf } from "./table"

const WORKBOOK = "xl/workbook.xml"
const NEEDED = /^xl\/(?:_rels\/|worksheets\/)?[^/]+\.xml(?:\.rels)?$/
const SHEET = /^xl\/worksheets\//
/** A cell with a value past column GR, which is the 200th, or past row 99,999. */
const FAR_CELL =
  /\sr="((?:[A-Z]{3}|[H-Z][A-Z]|G[S-Z])\d+|[A-Z]+\d{6,})"[^>/]*>\s*<(?!\/)|\sr="(\d{8,})"/
const STYLED_NUMBER =
  /(<(?:\w+:)?c\s[^>]*?)\bs="(\d+)"([^>/]*>(?:<(?:\w+:)?f\b[^>]*?(?:\/>|>[^<]*<[^>]*>))?<(?:\w+:)?v>)(?!<)/g
const NOT_A_NUMBER = /\bt="(?!n")/
const FORMAT_MARK = "|"

/** The tabs of an .xlsx file that have text. Import this file lazily: it brings two libraries. */
export async function readWorkbook(bytes: Uint8Array): Promise<Tab[]> {
  try {
    return await read(unpack(bytes))
  } catch (error) {
    throw error instanceof Refusal
      ? error
      : new Refusal("spreadsheet.fault.damaged")
  }
}

/** The sizes come from the zip's directory, and no part is given more room than that. */
function unpack(bytes: Uint8Array): Unzipped {
  const { unpackedBytes } = SPREADSHEET_LIMITS
  let size = 0
  unzipSync(bytes, {
    filter({ name, originalSize }) {
      if (NEEDED.test(name)) size += originalSize
      return false
    },
  })
  if (size > unpackedBytes)
    throw new Refusal("spreadsheet.fault.unpacked", {
      limit: unpackedBytes / MEGABYTE,
    })
  return unzipSync(bytes, { filter: ({ name }) => NEEDED.test(name) })
}

async function read(parts: Unzipped): Promise<Tab[]> {
  if (!parts[WORKBOOK]) throw new Refusal("spreadsheet.fault.notTable")
  const textOf = (name: string) => strFromU8(parts[name] ?? new Uint8Array())
  // LibreOffice writes "true", and the library knows only "1".
  const workbook = textOf(WORKBOOK).replace('date1904="true"', 'date1904="1"')
  const countsFrom1904 = workbook.includes('date1904="1"')
  const formats = readNumberFormats(textOf("xl/styles.xml"))
  parts[WORKBOOK] = strToU8(workbook)
  for (const name of Object.keys(parts)) {
    if (SHEET.test(name)) parts[name] = strToU8(prepared(textOf(name), formats))
  }

  const parseNumber = memoByText((text) => {
    const [stored = "", style] = text.split(FORMAT_MARK).reverse()
    return numberText(stored, formats[Number(style)], countsFrom1904)
  })
  // The library inflates a large part in a Worker, which a phone lacks. So it gets them uncompressed.
  const sheets = await readExcelFile<string>(zipSync(parts, { level: 0 }), {
    parseNumber,
  })
  return sheets.flatMap(({ sheet: name, data }) => {
    const rows = rowsOf(data)
    return rows.length > 0
      ? { name, table: tableOf(rows, { isWestern: false, tab: name }) }
      : []
  })
}

/**
 * The library hands over a number's text but not its format, so the style moves into
 * that text. It would also pad every row out to a far cell, read a date that is
 * stored as text in the phone's zone, and take a formula's error for a blank.
 */
function prepared(
  sheet: string,
  formats: (NumberFormat | undefined)[]
): string {
  const [, address, cell = address] = FAR_CELL.exec(sheet) ?? []
  if (cell) throw new Refusal("spreadsheet.fault.farCell", { cell })
  const plain = sheet.replace(/(<(?:\w+:)?c\s[^>]*?\bt=)"[de]"/g, '$1"str"')
  if (!formats.some(Boolean)) return plain
  return plain.replace(
    STYLED_NUMBER,
    (whole, before: string, style: string, after: string) => {
      const isFormatted =
        formats[Number(style)] &&
        !NOT_A_NUMBER.test(whole.slice(0, whole.indexOf(">")))
      return isFormatted ? before + after + style + FORMAT_MARK : whole
    }
  )
}

function rowsOf(data: unknown[][]): TableRow[] {
  return data.flatMap((values, at) => {
    const cells = cleanCells(values.map(cellText))
    return cells.length > 0
      ? { row: at + 1, line: at + 1, cells, width: values.length }
      : []
  })
}

/** A date comes as an instant in UTC, whatever the phone's zone. */
function cellText(value: unknown): string {
  if (typeof value === "string")
    return value.includes("\r") ? value.replace(/\r\n?/g, "\n") : value
  if (value instanceof Date) return value.toJSON()?.slice(0, 10) ?? "####"
  return value === null ? "" : String(value).toUpperCase()
}
