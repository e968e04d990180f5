import type { SnapshotInfo } from "@sneakers/contract/api"
import type { Entry, Kind } from "@/types/entry"
import type { BackedUpRecords } from "@/types/transfer/cloud"
import { isObject } from "@/utils/json"

/** Losing fewer than this is everyday use, whatever share it is. */
const MANY = 5

/** Enough of an id to tell it, so that the list stays one small value. */
const shortId = (id: string): string => id.slice(-12)

export function backedUpRecords(
  snapshotId: string,
  entries: readonly Entry[]
): BackedUpRecords {
  return { snapshotId, marks: entries.map(({ record }) => shortId(record.id)) }
}

/** Of the records with these ids, how many the snapshot may hold. */
export function countBackedUp(
  known: BackedUpRecords | null,
  ids: readonly string[]
): number {
  const held = known && new Set(known.marks)
  return ids.filter((id) => !held || held.has(shortId(id))).length
}

/**
 * Whether backing up `entries` would drop all of the snapshot's pairs, or most of
 * its pairs or wishes. Unless its records are `known`, only the counts can tell.
 */
export function dropsMost(
  snapshot: SnapshotInfo,
  known: BackedUpRecords | null,
  entries: readonly Entry[]
): boolean {
  const ids = known && new Set(known.marks)
  const kept = (kind: Kind): number =>
    entries.filter(
      (entry) =>
        entry.kind === kind && (!ids || ids.has(shortId(entry.record.id)))
    ).length
  const isMost = (before: number, after: number): boolean =>
    before - after >= MANY && 2 * after < before
  const pairs = kept("pair")
  return (
    (snapshot.pairs > 0 && pairs === 0) ||
    // After a restore of an earlier snapshot, none of this one counts as here.
    (snapshot.wishes > 0 && ids?.size === 0) ||
    isMost(snapshot.pairs, pairs) ||
    isMost(snapshot.wishes, kept("wish"))
  )
}

/** Each device names its own files, so a file counts by its hash. */
function contentOf(entry: Entry): string {
  return JSON.stringify(entry, (name, value: unknown) => {
    if (name === "file") return undefined
    if (!isObject(value)) return value
    return Object.fromEntries(
      Object.entries(value).sort(([a], [b]) => (a < b ? -1 : 1))
    )
  })
}

export function areSameRecords(
  ours: readonly Entry[],
  theirs: readonly Entry[]
): boolean {
  const contents = new Set(ours.map(contentOf))
  return (
    ours.length === theirs.length &&
    theirs.every((entry) => contents.has(contentOf(entry)))
  )
}

/** The collection store makes a new list for every change. */
export function isUnchanged<T extends { pairs: unknown; wishes: unknown }>(
  now: T,
  before: T
): boolean {
  return now.pairs === before.pairs && now.wishes === before.wishes
}
