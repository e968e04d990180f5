import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import { SPREADSHEET_LIMITS } from "@/constants/limits"
import type { Failure, Outcome } from "@/types/outcome"
import type {
  Flaw,
  ColumnField,
  RowPair,
  Said,
} from "@/types/transfer/spreadsheet"
import { checkText } from "@/domain/editor/text-field"
import { fail, succeed } from "@/utils/outcome"
import { foldText } from "@/utils/text"
import type { CellReaders } from "../cells/readers"
import { readMark, readStatus } from "../cells/words"
import { readDetails } from "./details"
import { readWears, readParting } from "./life"
import { readPurchase, readAdded } from "./purchase"
import type { Cells } from "./row-cells"
import { createRowReader } from "./row-reader"

const OPTIONAL_TEXTS = plainNames(PAIR_FIELDS, "text").filter(
  (name) => !("required" in PAIR_FIELDS[name])
)
const SIZE_LABELS = ["sizeSystem", "sizeCategory"] as const
const QUANTITY = /^x? ?(\d+)(?:[.,]0+)? ?(?:x|pairs?|prs?|pcs?)?$/i

export type RowReading = {
  pair: RowPair
  copies: number
  flaws: Flaw[]
  said: Said
}

/** Text that fits no field goes into the story, after its column's name. */
export function readRow(cells: Cells, readers: CellReaders): RowReading {
  const row = createRowReader(cells, readers)
  const { flaws, notes, note, take } = row
  const block = (field: ColumnField, text: string, { problem }: Failure) =>
    void flaws.push({ field, text, problem, effect: "blocked" })

  const name = readName(cells, readers)
  for (const field of ["brand", "model"] as const) {
    const checked = checkText(field, name[field])
    if (!checked.ok) block(field, name[field], checked)
  }
  if (cells.name && !name.isFromName) note("name", cells.name)

  const pair: RowPair = {
    brand: name.brand,
    model: name.model,
    isFavorite: take("favourite", readMark) ?? false,
    isGrail: take("grail", readMark) ?? false,
  }
  for (const field of OPTIONAL_TEXTS) {
    const text = take(field, (typed) => checkText(field, typed))
    if (text) pair[field] = text
  }

  const size = take("size", (text) => readers.size(text, cells))
  Object.assign(pair, size?.size)
  if (size?.hasMore) note("size", cells.size ?? "")
  for (const field of size?.unread ?? SIZE_LABELS)
    note(field, cells[field] ?? "")

  if (cells.condition) {
    const { condition, rest } = readers.condition(cells.condition)
    if (condition) pair.condition = condition
    note("condition", rest)
  }

  readPurchase(row, pair)
  readDetails(row, pair)
  const wearCount = readWears(row, pair)
  readParting(row, pair)
  readAdded(row, pair)

  const copies = readQuantity(cells.quantity || "1")
  if (!copies.ok) block("quantity", cells.quantity ?? "", copies)
  if (cells.overflow) {
    const isProse = cells.endsInStory && flaws.length === 0
    flaws.push({
      text: cells.overflow,
      problem: { key: `spreadsheet.row.${isProse ? "runsOn" : "overflow"}` },
      effect: isProse ? "unticked" : "blocked",
    })
  }

  const asides = [...notes, ...cells.extras].join("\n")
  const story = [cells.story, asides].filter(Boolean).join("\n\n")
  const told = checkText("story", story)
  if (!told.ok) block("story", cells.story ?? "", told)
  if (story) pair.story = story

  const said = {
    cells,
    wearCount,
    isOwned: !!cells.status && !pair.parting && !!readStatus(cells.status),
    isSizeBare: size?.isAssumed ?? false,
    isPriceBare: readers.isPriceBare(cells),
  }
  return { pair, flaws, said, copies: copies.ok ? copies.value : 1 }
}

/** A model beside its brand is kept as it is. Any other may start with its brand. */
function readName(
  { brand = "", model, name = "" }: Cells,
  readers: CellReaders
): { brand: string; model: string; isFromName: boolean } {
  if (brand && model) return { brand, model, isFromName: false }
  const split = readers.name(model || name, brand)
  const named = model && !split.brand && readers.name(name, "").brand
  return {
    brand: split.brand ?? (named || ""),
    model: split.model,
    isFromName: !model,
  }
}

function readQuantity(text: string): Outcome<number> {
  const limit = SPREADSHEET_LIMITS.quantity
  const count = Number(QUANTITY.exec(foldText(text))?.[1])
  return count >= 1 && count <= limit
    ? succeed(count)
    : fail("spreadsheet.row.quantity", { limit })
}
