import { strToU8, zipSync } from "fflate"

/** A text, a number, or a stored value with its format, its formula or its type. */
type Cell =
  | string
  | number
  | undefined
  | { value: number | string; format?: string; formula?: string; type?: string }

const MAIN = "http://schemas.openxmlformats.org/spreadsheetml/2006/main"
const RELATIONS =
  "http://schemas.openxmlformats.org/officeDocument/2006/relationships"
const FIRST_FORMAT = 164

const escaped = (text: string) =>
  text.replace(/&/g, "&amp;").replace(/</g, "&lt;").replace(/"/g, "&quot;")

/** The parts of an .xlsx file that a reader needs, for up to 26 columns. */
export function workbookOf(
  tabs: Record<string, Cell[][]>,
  date1904 = "0"
): Uint8Array {
  const formats = ["General"]

  function cellXml(cell: Cell, address: string): string {
    if (cell === undefined) return ""
    if (typeof cell === "string")
      return `<c r="${address}" t="inlineStr"><is><t>${escaped(cell)}</t></is></c>`
    const full: Extract<Cell, object> =
      typeof cell === "number" ? { value: cell } : cell
    const { value, format = "General", formula, type = "n" } = full
    if (!formats.includes(format)) formats.push(format)
    return `<c r="${address}" s="${formats.indexOf(format)}" t="${type}">${formula ? `<f>${escaped(formula)}</f>` : ""}<v>${value}</v></c>`
  }
  const rowXml = (cells: Cell[], at: number) =>
    `<row r="${at + 1}">${cells.map((cell, column) => cellXml(cell, String.fromCharCode(65 + column) + (at + 1))).join("")}</row>`

  const parts: Record<string, string> = {}
  let sheets = ""
  let relations = ""
  Object.entries(tabs).forEach(([name, rows], at) => {
    parts[`xl/worksheets/sheet${at}.xml`] =
      `<worksheet xmlns="${MAIN}"><sheetData>${rows.map(rowXml).join("")}</sheetData></worksheet>`
    sheets += `<sheet name="${escaped(name)}" sheetId="${at + 1}" r:id="tab${at}"/>`
    relations += `<Relationship Id="tab${at}" Type="${RELATIONS}/worksheet" Target="worksheets/sheet${at}.xml"/>`
  })
  const codes = formats.map(
    (code, at) =>
      `<numFmt numFmtId="${FIRST_FORMAT + at}" formatCode="${escaped(code)}"/>`
  )
  const styles = formats.map((_, at) => `<xf numFmtId="${FIRST_FORMAT + at}"/>`)
  parts["xl/workbook.xml"] =
    `<workbook xmlns="${MAIN}" xmlns:r="${RELATIONS}"><workbookPr date1904="${date1904}"/><sheets>${sheets}</sheets></workbook>`
  parts["xl/_rels/workbook.xml.rels"] =
    `<Relationships>${relations}</Relationships>`
  parts["xl/styles.xml"] =
    `<styleSheet xmlns="${MAIN}"><numFmts>${codes.join("")}</numFmts><cellXfs>${styles.join("")}</cellXfs></styleSheet>`
  return zipSync(
    Object.fromEntries(
      Object.entries(parts).map(([name, xml]) => [name, strToU8(xml)])
    )
  )
}
