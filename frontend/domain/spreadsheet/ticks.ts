import type { Pair } from "@/types/pair"
import type {
  Candidate,
  SpreadsheetDraft,
  Match,
  FieldChange,
  Preview,
} from "@/types/transfer/spreadsheet"
import { applyEdits } from "@/utils/objects"
import { PAIR_PRICES } from "./rows/purchase"

type Ticked = Pick<SpreadsheetDraft, "preview" | "ticks">

/**
 * The pairs to add, in the file's order. Until the collector says otherwise they
 * are the first new ones that `room` holds, with owned pairs before past ones.
 */
export function tickedOf(
  { preview: { candidates }, ticks }: Ticked,
  room: number
): Candidate[] {
  const isSure = (one: Candidate) =>
    !one.isBlocked && !one.match && !one.isDoubtful
  const owned = candidates.filter((one) => isSure(one) && !one.pair.parting)
  const places = { owned: room, past: room - owned.length }
  return candidates.filter((one) => {
    const fits =
      isSure(one) && places[one.pair.parting ? "past" : "owned"]-- > 0
    return !one.isBlocked && (ticks.get(one.key) ?? fits)
  })
}

/** The pairs to update, with their ticked changes. A row that is added as another pair changes none. */
export function updatesOf({
  preview,
  ticks,
}: Ticked): Pick<Match, "pair" | "changes">[] {
  return preview.candidates.flatMap(({ key, match, isBlocked }) => {
    if (!match || isBlocked || ticks.get(key)) return []
    const changes = match.changes.filter(
      (change) => ticks.get(change.key) ?? change.startsTicked
    )
    return changes.length > 0 ? { pair: match.pair, changes } : []
  })
}

export function withFieldChanges(
  pair: Pair,
  changes: readonly FieldChange[]
): Pair {
  const next = changes.reduce<Pair>(
    (all, { edits }) => applyEdits<Pair>(all, edits),
    pair
  )
  const hasPrice = (one: Pair) => PAIR_PRICES.some(([, name]) => one[name])
  return hasPrice(pair) && !hasPrice(next)
    ? applyEdits(next, { currency: undefined })
    : next
}

/** Whether a column still fits two readings. */
export function isUndecided({ preview, choices }: SpreadsheetDraft): boolean {
  return Boolean(
    (preview.dates && !choices.dateOrder) ||
    (preview.prices && !choices.decimalMark)
  )
}

/** The ticks for a new preview. A row that was ticked as new and now has a pair is not added again unasked. */
export function carriedTicks(
  { preview, ticks }: Ticked,
  next: Preview
): Ticked["ticks"] {
  const kept = new Map(ticks)
  const wasKnown = new Set(
    preview.candidates.flatMap(({ key, match }) => (match ? key : []))
  )
  for (const { key, match } of next.candidates)
    if (match && !wasKnown.has(key)) kept.delete(key)
  return kept
}
