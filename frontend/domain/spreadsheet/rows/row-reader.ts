import type { Outcome } from "@/types/outcome"
import type { Flaw, ColumnField } from "@/types/transfer/spreadsheet"
import type { CellReaders } from "../cells/readers"
import type { Cells } from "./row-cells"

/** One row being read. What no field takes is kept for the story. */
export type RowReader = {
  cells: Cells
  readers: CellReaders
  flaws: Flaw[]
  notes: string[]
  note(field: ColumnField, text?: string): void
  /** Undefined for a blank cell, and for an unreadable one, which becomes a flaw. */
  take<T>(field: ColumnField, read: (text: string) => Outcome<T>): T | undefined
}

export function createRowReader(cells: Cells, readers: CellReaders): RowReader {
  const flaws: Flaw[] = []
  const notes: string[] = []
  const note: RowReader["note"] = (field, text = cells[field]) => {
    if (text) notes.push(readers.labelled(field, text))
  }
  return {
    cells,
    readers,
    flaws,
    notes,
    note,
    take(field, read) {
      const text = cells[field]
      if (!text) return undefined
      const outcome = read(text)
      if (outcome.ok) return outcome.value
      flaws.push({ field, text, problem: outcome.problem, effect: "story" })
      note(field)
      return undefined
    },
  }
}
