import type { Parting } from "@/types/pair"
import {
  type Comparison,
  type Difference,
  isSameAmount,
  isSameValue,
} from "./comparison"

const PARTING_PARTS = [
  ["partingDate", "date"],
  ["partingPrice", "price"],
  ["partingPrice", "currency"],
  ["partingNote", "note"],
] as const

/** Only the list of wear dates can remove one. A count changes the wears that have no date. */
export function wearChanges({
  row,
  stored,
  said,
  flaws,
  isById,
  isCleared,
}: Comparison): Difference[] {
  const found: Difference[] = []
  const { wears: old = [], earlierWears: undated = 0 } = stored
  const isWhole =
    isById &&
    (said.cells.wearDates
      ? !flaws.some(({ field }) => field === "wearDates")
      : isCleared("wearDates"))
  const days = new Set([...(isWhole ? [] : old), ...(row.wears ?? [])])
  const lost = old.filter((day) => !days.has(day)).length
  if (lost > 0 || days.size !== old.length) {
    const wears = days.size > 0 ? [...days].sort() : undefined
    found.push({
      field: "wearDates",
      edits: { wears },
      fills: old.length === 0,
      doubt: lost > 0 ? "cleared" : undefined,
    })
  }

  const cleared = isCleared("wearCount")
  const count = cleared ? 0 : said.wearCount
  if (count === undefined || [old.length, days.size].includes(count - undated))
    return found
  const rest = Math.max(0, count - Math.max(old.length, days.size))
  if (rest !== undated) {
    found.push({
      field: "wearCount",
      edits: { earlierWears: rest || undefined },
      fills: undated === 0,
      doubt: cleared ? "cleared" : undefined,
    })
  }
  return found
}

export function partingChanges({
  row,
  stored,
  said,
  isCleared,
}: Comparison): Difference[] {
  const old = stored.parting
  const how = said.cells.status
    ? (row.parting ?? old)?.how
    : (old ?? row.parting)?.how
  if (!how) return []
  const change = (
    parting: Parting | undefined,
    fills: boolean,
    cleared: boolean
  ): Difference[] => [
    {
      field: "status",
      edits: { parting },
      fills,
      doubt: cleared ? "cleared" : undefined,
    },
  ]
  if (!old) return change(row.parting, false, false)
  if (!row.parting && (said.isOwned || isCleared("status")))
    return change(undefined, false, !said.isOwned)

  const next: Parting = { how }
  for (const [field, name] of PARTING_PARTS) {
    const value =
      row.parting?.[name] ?? (isCleared(field) ? undefined : old[name])
    if (value) next[name] = value
  }
  if (next.price && isSameAmount(next.price, old.price)) next.price = old.price
  const isBare =
    !said.cells.partingCurrency &&
    /^[\d\s.,']+$/.test(said.cells.partingPrice ?? "")
  if (isBare && old.currency) next.currency = old.currency

  const changed = PARTING_PARTS.map(([, name]) => name).filter(
    (name) => !isSameValue(next[name], old[name])
  )
  if (changed.length === 0 && how === old.how) return []
  return change(
    next,
    how === old.how && changed.every((name) => !old[name]),
    changed.some((name) => !next[name])
  )
}
