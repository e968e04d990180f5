import type { Candidate, SpreadsheetDraft } from "@/types/transfer/spreadsheet"

/**
 * The pairs to import, in the file's order. Until the collector says otherwise
 * they are the first new ones that `room` holds.
 */
export function tickedOf(
  { preview, ticks }: Pick<SpreadsheetDraft, "preview" | "ticks">,
  room: number
): Candidate[] {
  let places = room
  return preview.candidates.filter(
    ({ key, isBlocked, isKnown, isDoubtful }) => {
      if (isBlocked) return false
      const fits = !isKnown && !isDoubtful && places-- > 0
      return ticks.get(key) ?? fits
    }
  )
}

/** Whether a column still fits two readings. */
export function isUndecided({ preview, choices }: SpreadsheetDraft): boolean {
  return Boolean(
    (preview.dates && !choices.dateOrder) ||
    (preview.prices && !choices.decimalMark)
  )
}
