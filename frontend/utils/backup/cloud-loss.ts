import type { SnapshotInfo } from "@sneakers/contract/api"
import type { Entry, Kind } from "@/types/entry"
import type { BackedUpRecords } from "@/types/transfer/cloud"
import { isObject } from "../json"

/** Losing fewer than this is everyday use, whatever share it is. */
const MANY = 5

/** Enough of an id to tell it, so that the list stays one small value. */
const shortId = ({ record }: Entry): string => record.id.slice(-12)

export function backedUpRecords(
  snapshotId: string,
  entries: readonly Entry[]
): BackedUpRecords {
  return { snapshotId, marks: entries.map(shortId) }
}

/**
 * Whether backing up `entries` would drop all of the snapshot's pairs, most of its
 * pairs or wishes, or anything at all while some records are unreadable. Unless
 * the snapshot's records are `known`, only the counts can tell.
 */
export function losesTooMuch(
  snapshot: SnapshotInfo,
  known: BackedUpRecords | null,
  entries: readonly Entry[],
  unreadable: number
): boolean {
  const ids = known && new Set(known.marks)
  const kept = (kind: Kind): number =>
    entries.filter(
      (entry) => entry.kind === kind && (!ids || ids.has(shortId(entry)))
    ).length
  const isMost = (before: number, after: number): boolean =>
    before - after >= MANY && 2 * after < before
  const [pairs, wishes] = [kept("pair"), kept("wish")]
  const surelyKept = known ? pairs + wishes : 0
  return (
    (unreadable > 0 && surelyKept < snapshot.pairs + snapshot.wishes) ||
    (snapshot.pairs > 0 && pairs === 0) ||
    isMost(snapshot.pairs, pairs) ||
    isMost(snapshot.wishes, wishes)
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
