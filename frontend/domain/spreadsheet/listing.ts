import type { Candidate, Preview, Skipped } from "@/types/transfer/spreadsheet"
import { groupBy } from "@/utils/lists"

const GROUPS = ["attention", "ready", "known", "skipped"] as const

export type GroupHead = {
  group: (typeof GROUPS)[number]
  count: number
  /** The keys of its pairs that can be ticked. */
  keys: string[]
}

export type Listed = GroupHead | Candidate | Skipped

/** The preview as one list under its headings, with what needs attention first. */
export function listingOf({ candidates, skipped }: Preview): Listed[] {
  const groups = groupBy(candidates, ({ isKnown, flaws }) =>
    isKnown ? "known" : flaws.length > 0 ? "attention" : "ready"
  )
  return GROUPS.flatMap((group): Listed[] => {
    const pairs = groups.get(group) ?? []
    const keys = pairs.flatMap(({ key, isBlocked }) => (isBlocked ? [] : key))
    const members = group === "skipped" ? skipped : pairs
    const head: Listed[] = [{ group, count: members.length, keys }]
    return members.length > 0 ? head.concat(members) : []
  })
}
