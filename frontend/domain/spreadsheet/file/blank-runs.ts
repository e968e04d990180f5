import { SPREADSHEET_LIMITS } from "@/constants/limits"
import { sum } from "@/utils/lists"

/** No decoder gives half a surrogate pair, so no file has such a line. */
const MARK = "\udc00"
const MARKED_LINES = /\n\udc00(\d+)\n/g
const PADDING = /[\s",;|]{64}/g
const CONTENT = /[^\s",;|]/g
/** Two quotation marks are an empty cell. Any other number is text, or its edge. */
const ODD_QUOTES = /[^"]"[^"]|"""/
/** A row keeps enough of its empty cells to tell its width. */
const KEPT_PADDING = 2 * SPREADSHEET_LIMITS.columns
/** No row within the limits has this much padding before a cell. */
const MOST_PADDING = 10_000
/** Matching on a whole file takes memory by the match. */
const PIECE = 65_536

export type ShortText = {
  /** Every line ends in \n. */
  text: string
  /** The text stops in its last row, which is far too wide. */
  isCut: boolean
  /** How many empty rows a row stands for, given its first cell. Undefined for a real row. */
  rowsBehind(cell: string): number | undefined
  /** A piece of the text with its runs back, since a quoted cell can hold one. */
  original(piece: string): string
}

/** Real sheets end in thousands of empty rows. Each long run of them becomes one marked line. */
export function shortenBlankRuns(file: string): ShortText {
  const whole = piecesOf(file)
    .map((piece) => piece.split("\r\n").join("\n").split("\r").join("\n"))
    .concat("\n")
    .join("")
  const runs: string[] = []
  let text = ""
  let copied = 0
  let end = whole.length
  PADDING.lastIndex = 0
  for (let found; end === whole.length && (found = PADDING.exec(whole));) {
    const start = (CONTENT.lastIndex = found.index)
    PADDING.lastIndex = CONTENT.exec(whole)?.index ?? end
    const run = whole.slice(start, PADDING.lastIndex)
    const first = run.indexOf("\n")
    const from = Math.min(first, run.lastIndexOf('"', first) + KEPT_PADDING)
    const to = run.lastIndexOf("\n") + 1
    const rows = run.slice(from, to)
    if (rows.length > 32 && !(rows.includes('"') && ODD_QUOTES.test(rows))) {
      text += `${whole.slice(copied, start + from)}\n${MARK}${runs.length}\n`
      runs.push(rows)
      copied = start + to
    }
    if (run.length - to > MOST_PADDING) end = start + to + 1
  }
  return {
    text: text + whole.slice(copied, end),
    isCut: end < whole.length,
    rowsBehind: (cell) =>
      cell[0] === MARK
        ? countBreaks(runs[Number(cell.slice(1))] ?? "") - 1
        : undefined,
    original: (piece) =>
      runs.length > 0
        ? piece.replace(MARKED_LINES, (_, at) => runs[at] ?? "")
        : piece,
  }
}

export function countBreaks(text: string): number {
  return sum(piecesOf(text), (piece) => piece.split("\n").length - 1)
}

/** No piece ends between \r and \n. */
function piecesOf(text: string): string[] {
  const pieces: string[] = []
  for (let at = 0, end; at < text.length; at = end) {
    end = at + PIECE + (text[at + PIECE] === "\n" ? 1 : 0)
    pieces.push(text.slice(at, end))
  }
  return pieces
}
