import {
  NO,
  NOT_OWNED,
  NO_VALUE,
  OWNED,
  TOTAL_LABEL,
  ZERO,
} from "@/constants/spreadsheet/column-names"
import {
  type ColumnUse,
  type Skipped,
  type TableRow,
  PRICE_USES,
} from "@/types/transfer/spreadsheet"
import { foldText } from "@/utils/text"
import { splitName } from "../cells/name"
import { namedFields } from "../heading"

const NAMING: ColumnUse[] = ["name", "brand", "model"]
/** A sum may stand under these. */
const SUMMED: ColumnUse[] = [
  ...PRICE_USES,
  "quantity",
  "wearCount",
  "extra",
  "skip",
]
const FIGURE = /^\D{0,4}\d[\d.,' \u00a0\u202f]*(?:\D{0,4}| ?pairs?)$/i
const LONGEST_LABEL = 60

/** Most of its cells are usual column names. */
function isHeader(cells: readonly string[]): boolean {
  if (cells.some((cell) => /\d\d/.test(cell))) return false
  const named = namedFields(cells)
  return named > 1 && 2 * named > cells.filter(Boolean).length
}

/** Gives the reason why a row below the header is not a pair, if there is one. */
export function createRowSorter(
  uses: readonly ColumnUse[]
): (row: TableRow, isLast: boolean) => Skipped["cause"] | undefined {
  const names = NAMING.map((use) => uses.indexOf(use)).filter((at) => at >= 0)
  const isLabel = (cell = ""): boolean =>
    cell.length < LONGEST_LABEL && TOTAL_LABEL.test(foldText(cell))

  return ({ cells }, isLast) => {
    if (isHeader(cells)) return "header"

    const isNamed = names.some((at) => cells[at])
    const label = cells.findIndex(Boolean)
    if (label === cells.length - 1 && !isLast && uses.length > 1) {
      const text = cells[label] ?? ""
      const isBrand = () => splitName(text).model === ""
      if (NOT_OWNED.test(text) || OWNED.test(text) || isBrand())
        return "heading"
    }
    if (isNamed && !isLabel(cells[label])) {
      if (!names.some((at) => isLabel(cells[at]))) return undefined
    }
    // Rows made ready in advance hold a number, a dash, a zero or an unticked box.
    const filled = cells
      .map((cell, at) => ({ cell, use: uses[at] ?? "extra" }))
      .filter(({ cell, use }) => cell && use !== "skip" && !NO_VALUE.test(cell))
    const isBlank = filled.every(
      ({ cell }) => NO.test(foldText(cell)) || ZERO.test(cell)
    )
    if (isBlank && !isNamed) return "empty"

    const words = filled.filter(({ cell }) => !isLabel(cell))
    if (words.length < filled.length) {
      const isSum = words.every(
        ({ cell, use }) => use === "currency" || FIGURE.test(cell)
      )
      return isSum || !isNamed ? "total" : undefined
    }
    const isBareSum = words.every(
      ({ cell, use }) => SUMMED.includes(use) && FIGURE.test(cell)
    )
    return isLast && isBareSum && names.length > 0 ? "total" : undefined
  }
}
