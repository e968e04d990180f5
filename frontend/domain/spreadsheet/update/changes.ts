import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import type { Pair } from "@/types/pair"
import type {
  Candidate,
  ColumnField,
  ColumnUse,
  FieldChange,
  RowPair,
} from "@/types/transfer/spreadsheet"
import { groupKey } from "@/utils/text"
import { checkText } from "../../editor/text-field"
import { heldKeys } from "../../pair/same-shoe"
import { sizeKey, readSize } from "../../size/size"
import { checkTags } from "../../tags/tags"
import { joinList } from "../cells/lists"
import { readMark } from "../cells/words"
import { type Comparison, type Difference, isSameValue } from "./comparison"
import { wearChanges, partingChanges } from "./life-changes"
import type { FoundPair } from "./matches"
import { priceChanges } from "./price-changes"

type Name = keyof RowPair

/** Each column with what it sets. The first of these tells whether there is a value. */
const PLAIN: [ColumnField, Name, ...Name[]][] = [
  ...plainNames(PAIR_FIELDS, "text").map((name): [ColumnField, Name] => [
    name,
    name,
  ]),
  ["size", "sizeValue", "sizeSystem", "sizeCategory"],
  ["condition", "condition"],
  ["purchaseDate", "purchaseDate", "purchaseDatePrecision"],
  ["box", "box"],
  ["fit", "fit"],
  ["favourite", "isFavorite"],
  ["grail", "isGrail"],
]
const NAMING: ColumnField[] = ["brand", "model", "colourway"]

/** With a Pair ID every sure change starts ticked, and otherwise only those that fill a blank. */
export function changesOf(
  { key, pair: row, said, flaws }: Candidate,
  { pair: stored, isById, doubt }: FoundPair,
  uses: readonly ColumnUse[]
): FieldChange[] {
  const both: Comparison = {
    row: isById && said.isSizeBare ? inStoredSystem(row, stored) : row,
    stored,
    said,
    flaws,
    isById,
    isCleared: (field) => isById && !said.cells[field] && uses.includes(field),
  }
  return [
    plainChanges,
    priceChanges,
    tagChanges,
    wearChanges,
    partingChanges,
    storyChanges,
  ]
    .flatMap((find) => find(both))
    .map(({ fills, ...change }) => ({
      ...change,
      key: `${key}.${change.field}`,
      startsTicked: !doubt && !change.doubt && (isById || fills),
    }))
}

function inStoredSystem(row: RowPair, { sizeSystem }: Pair): RowPair {
  const size = sizeSystem && readSize(String(row.sizeValue), sizeSystem)
  return size?.ok ? { ...row, ...size.value } : row
}

function plainChanges(both: Comparison): Difference[] {
  const { row, stored, said } = both
  const found: Difference[] = []
  for (const [field, ...names] of PLAIN) {
    if (names.every((name) => isSameValue(row[name], stored[name]))) continue
    const [value, old] = [row[names[0]], stored[names[0]]]
    const isCleared = !value && both.isCleared(field)
    const saysNo = value === false && readMark(said.cells[field] ?? "").ok
    if (!(value || isCleared || saysNo) || meansTheSame(field, both)) continue
    found.push({
      field,
      edits: Object.fromEntries(names.map((name) => [name, row[name]])),
      // A model that is spelled otherwise may hold the colourway already.
      fills:
        !old &&
        (field !== "colourway" ||
          groupKey(row.model) === groupKey(stored.model)),
      doubt: isCleared
        ? "cleared"
        : isReformatted(value, old, field)
          ? "reformatted"
          : undefined,
    })
  }
  return found
}

function meansTheSame(
  field: ColumnField,
  { row, stored, said, isById }: Comparison
): boolean {
  if (field === "size") {
    return said.isSizeBare
      ? row.sizeValue === stored.sizeValue
      : !isById && sizeKey(row) === sizeKey(stored)
  }
  if (!NAMING.includes(field)) return false
  // With no cell of its own, a brand is only a guess from the model.
  if (isById)
    return (
      !said.cells.brand &&
      field !== "colourway" &&
      (field === "brand" || said.cells.model === stored.model)
    )
  const nameOf = (pair: RowPair) =>
    heldKeys({ ...pair, styleCode: undefined })[0]
  return nameOf(row) === nameOf(stored)
}

/** A spreadsheet takes 0162050 for 162050, a long code for 1.9E+11, and a month for its first day. */
function isReformatted(
  value: unknown,
  old: unknown,
  field: ColumnField
): boolean {
  if (typeof value !== "string" || typeof old !== "string") return false
  if (field === "purchaseDate") return value === old
  return Number(value) === Number(old) || /^[\d.,]+E[+-]\d+$/.test(value)
}

function tagChanges({
  row,
  stored,
  isById,
  isCleared,
}: Comparison): Difference[] {
  if (!row.tags && !isCleared("tags")) return []
  const old = stored.tags ?? []
  const merged = checkTags([...old, ...(row.tags ?? [])])
  const tags = !isById && merged.ok ? merged.value : row.tags
  if (joinList(tags ?? []) === joinList(old)) return []
  return [
    {
      field: "tags",
      edits: { tags },
      fills: merged.ok,
      doubt: tags ? undefined : "cleared",
    },
  ]
}

/** Text from other columns is added to a story that the row does not replace. */
function storyChanges({
  row,
  stored,
  said,
  flaws,
  isById,
  isCleared,
}: Comparison): Difference[] {
  const [text = "", old = ""] = [row.story, stored.story]
  if (isSameValue(text, old) || (!isById && old.includes(text))) return []
  const cleared = old !== "" && isCleared("story")
  const added = text
    .split("\n")
    .filter((line) => !old.includes(line))
    .join("\n")
  const story = checkText(
    "story",
    said.cells.story || cleared ? text : `${old}\n\n${added}`
  )
  if (!story.ok || isSameValue(story.value ?? "", old)) return []
  const holdsUnread = flaws.some(({ field }) => field)
  const doubt = cleared ? "cleared" : holdsUnread ? "unread" : undefined
  return [{ field: "story", edits: { story: story.value }, fills: !old, doubt }]
}
