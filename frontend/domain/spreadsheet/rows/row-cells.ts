import { DITTO, NO_VALUE } from "@/constants/spreadsheet/column-names"
import type {
  ColumnUse,
  Choices,
  TableRow,
  CellTexts,
} from "@/types/transfer/spreadsheet"
import { sizeInName } from "../cells/sizes"
import { boxNamed } from "../cells/words"
import { isOwnExport, readHeading } from "../heading"

const KEEPS_LINES: ColumnUse[] = ["story", "tags", "wearDates"]

/** A row by field. A blank cell is absent. */
export type Cells = CellTexts & {
  extras: string[]
  /** The name of the column that gave the size, if that is not the size's own. */
  sizeColumn?: string
  /** What says that the pair has gone, outside a status column. */
  gone?: string
  /** The text in cells past the header's last column. */
  overflow?: string
  /** The story is the last column, and was given the overflow. */
  endsInStory?: boolean
}

export function labelled(column: string | undefined, text: string): string {
  return column ? `${column.replace(/[:?]$/, "")}: ${text}` : text
}

/** Sorts a row's cells by field. Give it each row in turn. */
export function createCellSorter(
  header: readonly string[],
  { uses, fixes }: Choices
): (row: TableRow) => Cells {
  const isLiteral = isOwnExport(header)
  const holdsSize = header.map((name) => readHeading(name).sizeSystem)
  /** Each column's last text, for a ditto mark. */
  const latest: string[] = []

  function textAt(cells: string[], at: number): string | undefined {
    const cell = cells[at]
    if (!cell || isLiteral) return cell
    const text = (latest[at] = (DITTO.test(cell) && latest[at]) || cell)
    const isBlank =
      NO_VALUE.test(text) && !(uses[at] === "box" && boxNamed(text))
    return isBlank ? undefined : text
  }

  return ({ row, cells }) => {
    const found: Cells = { extras: [] }
    uses.forEach((use, at) => {
      const text = use !== "skip" && textAt(cells, at)
      if (!text) return
      if (use !== "extra") {
        // A cell that was wrapped by hand still holds one line.
        const isWrapped = text.includes("\n") && !KEEPS_LINES.includes(use)
        found[use] = isWrapped ? text.replace(/\s+/g, " ") : text
      } else if (
        holdsSize[at] &&
        !found.size &&
        !textAt(cells, uses.indexOf("size"))
      ) {
        found.size = text
        found.sizeColumn = header[at]
      } else found.extras.push(labelled(header[at], text))
    })
    if (cells.length > uses.length) {
      found.overflow = cells.slice(uses.length).filter(Boolean).join(", ")
      // A figure there has been pushed along from another column.
      if (uses.at(-1) === "story" && /^\D/.test(found.story ?? "")) {
        found.story += `, ${found.overflow}`
        found.endsInStory = true
      }
    }
    if (!isLiteral) moveSizeFromName(found)
    return Object.assign(found, fixes[row])
  }
}

function moveSizeFromName(cells: Cells): void {
  const field = cells.model ? "model" : "name"
  const found = sizeInName(cells[field] ?? "")
  if (!found) return
  cells[field] = found.name
  // Beside a bare "8", "UK 8" says more.
  if (!cells.size || found.size.replace(/^\D+/, "") === cells.size)
    cells.size = found.size
  else if (found.size !== cells.size) cells.extras.push(found.size)
}
