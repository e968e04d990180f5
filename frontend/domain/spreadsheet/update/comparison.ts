import type { Pair } from "@/types/pair"
import type {
  ColumnField,
  FieldChange,
  Flaw,
  RowPair,
  Said,
} from "@/types/transfer/spreadsheet"
import { compareAmounts } from "../../money/price"

/** A row beside the pair that it matches. */
export type Comparison = {
  row: RowPair
  stored: Pair
  said: Said
  flaws: readonly Flaw[]
  isById: boolean
  /** Whether the row has the pair's ID, and this column with an empty cell. */
  isCleared(field: ColumnField): boolean
}

export type Difference = Pick<FieldChange, "field" | "edits" | "doubt"> & {
  /** It replaces nothing. */
  fills: boolean
}

/** Spreadsheet programs change line ends, outer spaces and control codes without being asked. */
export function isSameValue(a: unknown, b: unknown): boolean {
  if (a === b) return true
  const plain = (text: string) =>
    text
      .replace(/[\0-\x08\x0b\x0c\x0e-\x1f]/g, "")
      .replace(/\r\n?/g, "\n")
      .trim()
  return typeof a === "string" && typeof b === "string" && plain(a) === plain(b)
}

export function isSameAmount(
  a: string | undefined,
  b: string | undefined
): boolean {
  return a === b || (!!a && !!b && compareAmounts(a, b) === 0)
}
