import type { Candidate, Preview, Skipped } from "@/types/transfer/spreadsheet"
import { groupBy } from "@/utils/lists"

const GROUPS = [
  "attention",
  "changed",
  "ready",
  "past",
  "known",
  "skipped",
] as const

export type GroupHead = {
  group: (typeof GROUPS)[number]
  count: number
  /** The keys of its pairs that can be ticked, or of its changes. */
  keys: string[]
}

export type Listed = GroupHead | Candidate | Skipped

/** The preview as one list under its headings, with what needs attention first. */
export function listingOf({ candidates, skipped }: Preview): Listed[] {
  const groups = groupBy(candidates, groupOf)
  return GROUPS.flatMap((group): Listed[] => {
    const pairs = groups.get(group) ?? []
    const keys = pairs.flatMap(({ key, isBlocked, match }) => {
      if (match && group === "changed")
        return match.changes.map((change) => change.key)
      return isBlocked ? [] : key
    })
    const members = group === "skipped" ? skipped : pairs
    const head: Listed[] = [{ group, count: members.length, keys }]
    return members.length > 0 ? head.concat(members) : []
  })
}

export function groupOf({
  match,
  flaws,
  pair,
  isBlocked,
}: Candidate): GroupHead["group"] {
  if (match && !isBlocked) return match.changes.length > 0 ? "changed" : "known"
  if (flaws.length > 0) return "attention"
  return pair.parting ? "past" : "ready"
}
