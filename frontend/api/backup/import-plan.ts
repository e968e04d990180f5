import type { Entry } from "@/types/entry"
import type { StoredFile } from "@/types/media"
import { pairEntry, wishEntry } from "@/utils/entries"

/** The records that Replace's question counted, each as it then was. */
export type Counted = readonly Entry[]

const slotOf = ({ kind, record }: Entry): string => kind + record.id

export function bySlot(
  entries: readonly Entry[]
): (like: Entry) => Entry | undefined {
  const found = new Map(entries.map((entry) => [slotOf(entry), entry]))
  return (like) => found.get(slotOf(like))
}

/**
 * What an import changes. It removes only what was counted, so a record that was
 * added or edited since stays. A merge counts none.
 */
export function importChange(
  here: readonly Entry[],
  arrived: readonly Entry[],
  counted: Counted
): { put: Entry[]; remove: Entry[] } {
  const asCounted = bySlot(counted)
  const isCounted = (entry: Entry) =>
    asCounted(entry)?.record.updatedAt === entry.record.updatedAt
  const staying = bySlot(here.filter((entry) => !isCounted(entry)))
  return {
    put: arrived.filter((entry) => !staying(entry)),
    remove: here.filter(isCounted),
  }
}

/** The record with each file that has a sound copy in `fresh` under that copy's name. */
export function withFreshFiles(
  entry: Entry,
  fresh: ReadonlyMap<string, string>
): Entry {
  const swap = <T extends StoredFile>(list: T[]): T[] =>
    list.map((one) => ({ ...one, file: fresh.get(one.file) ?? one.file }))
  const photos = swap(entry.record.photos)
  return entry.kind === "pair"
    ? pairEntry({
        ...entry.record,
        photos,
        receipts: swap(entry.record.receipts),
      })
    : wishEntry({ ...entry.record, photos })
}
