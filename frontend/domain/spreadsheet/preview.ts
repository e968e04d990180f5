import { SPREADSHEET_LIMITS } from "@/constants/limits"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type {
  Candidate,
  Choices,
  Flaw,
  Preview,
  Skipped,
  Table,
  TableRow,
} from "@/types/transfer/spreadsheet"
import { fail, succeed } from "@/utils/outcome"
import { createColumns } from "./cells/readers"
import { headerOf } from "./columns"
import { namedFields } from "./heading"
import { readRow } from "./rows/row"
import type { Cells } from "./rows/row-cells"
import { createRowContext } from "./rows/row-context"
import { createRowSorter } from "./rows/row-kind"
import { changesOf } from "./update/changes"
import { findMatches } from "./update/matches"

const ROWS_PER_STEP = 100
const SKIPPED_TEXT = 120

export type Surroundings = {
  owned: readonly Pair[]
  today: string
  /** Hears of progress, and may let the screen draw. */
  onProgress?(done: number, total: number): Promise<void> | void
}

/** The pairs that these choices make of the table. */
export async function buildPreview(
  table: Table,
  choices: Choices,
  { owned, today, onProgress }: Surroundings
): Promise<Outcome<Preview>> {
  const header = headerOf(table, choices.hasHeader)
  const columns = createColumns(header, choices, today)
  const causeOf = createRowSorter(choices.uses)
  const context = createRowContext(header, choices.uses, table.tab)
  // The rows are sorted, then read, then compared with the collection.
  const third = table.rows.length
  const total = 3 * third
  const skipped: Skipped[] = []
  const kept: { place: TableRow; cells: Cells; doubts: Flaw[] }[] = []

  let above: TableRow | undefined
  for (const [at, row] of table.rows.entries()) {
    const gap = row.row - (above?.row ?? 0) - 1
    if (gap > 0) {
      const place = { row: row.row - gap, line: row.line - gap }
      skip(skipped, { ...place, cells: [] }, "empty", gap)
    }
    above = row
    if (at === table.start && choices.hasHeader) {
      // With no usual name in it, it may be a pair after all.
      if (namedFields(header) === 0) skip(skipped, row, "header")
      continue
    }
    const cause =
      at < table.start ? "title" : causeOf(row, at === table.rows.length - 1)
    if (cause) {
      skip(skipped, row, cause)
      context.pass(row, cause)
    } else {
      const cells = columns.cellsOf(row)
      kept.push({ place: row, cells, doubts: context.judge(row, cells) })
    }
    if (at % ROWS_PER_STEP === 0) await onProgress?.(at, total)
  }

  const { readers, ...findings } = columns.settle()
  const candidates: Candidate[] = []
  for (const [at, { place, cells, doubts }] of kept.entries()) {
    const { pair, flaws, copies, said } = readRow(cells, readers)
    flaws.unshift(...doubts)
    if (candidates.length + copies > SPREADSHEET_LIMITS.pairs) {
      return fail("spreadsheet.fault.pairs", {
        limit: SPREADSHEET_LIMITS.pairs,
      })
    }
    const isBlocked = flaws.some(({ effect }) => effect === "blocked")
    const isDoubtful = flaws.some(({ effect }) => effect === "unticked")
    for (let copy = 1; copy <= copies; copy++) {
      candidates.push({
        key: `${place.row}.${copy}`,
        row: place.row,
        line: place.line,
        copy,
        copies,
        pair,
        flaws,
        isBlocked,
        isDoubtful,
        said,
      })
    }
    if (at % ROWS_PER_STEP === 0) await onProgress?.(third + at, total)
  }
  const matches = await findMatches(candidates, owned, choices.pairIds, () =>
    onProgress?.(2 * third, total)
  )
  for (const [at, [candidate, found]] of [...matches].entries()) {
    candidate.match = {
      ...found,
      changes: changesOf(candidate, found, choices.uses),
    }
    if (at % ROWS_PER_STEP === 0)
      await onProgress?.(third * (2 + at / matches.size), total)
  }
  return succeed({ candidates, skipped, comparedWith: owned, ...findings })
}

/** Empty rows that follow one another are listed once. */
function skip(
  skipped: Skipped[],
  { row, line, cells }: Omit<TableRow, "width">,
  cause: Skipped["cause"],
  count = 1
): void {
  const last = skipped.at(-1)
  const isEmpty = cause === "empty"
  if (isEmpty && last?.cause === cause && last.row + last.count === row) {
    last.count += count
    return
  }
  const text = isEmpty ? "" : cells.filter(Boolean).join(" · ")
  skipped.push({ row, line, cause, count, text: text.slice(0, SKIPPED_TEXT) })
}
