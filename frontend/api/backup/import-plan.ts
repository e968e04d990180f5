import { slotOf } from "@/database/records/record-keys"
import type { Draft } from "@/types/draft"
import type { Entry } from "@/types/entry"
import type { Photo, Receipt, StoredFile } from "@/types/media"
import { utf8Length } from "@/domain/backup/parts"
import { pairEntry, wishEntry } from "@/domain/entries"
import { PDF, type FileType } from "@/utils/files/file-type"
import { sum } from "@/utils/lists"

/** The records that Replace's question counted, and the drafts, each as it then was. */
export type Counted = { entries: readonly Entry[]; drafts: readonly Draft[] }

export const NONE_COUNTED: Counted = { entries: [], drafts: [] }

/** A draft that was begun or changed after the question keeps its record, as a save does. */
export function stillCounted(
  counted: Counted,
  drafts: readonly Draft[]
): Entry[] {
  const asked = new Set(counted.drafts.map((one) => JSON.stringify(one)))
  const later = drafts.filter((one) => !asked.has(JSON.stringify(one)))
  return counted.entries.filter(
    ({ record }) => !later.some(({ recordId }) => recordId === record.id)
  )
}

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
  counted: readonly Entry[]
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

/** Each record is once in the store and once in its recovery copy. */
export function recordBytes(entries: readonly Entry[]): number {
  return 2 * sum(entries, ({ record }) => utf8Length(record))
}

/** The record with each file under its copy's name. A file that gets no copy is left out. */
export async function withCopies(
  entry: Entry,
  copy: (stored: StoredFile) => Promise<{ file: string; type: FileType } | null>
): Promise<Entry> {
  const photos: Photo[] = []
  for (const photo of entry.record.photos) {
    const copied = await copy(photo)
    if (copied) photos.push({ ...photo, file: copied.file })
  }
  if (entry.kind === "wish") return wishEntry({ ...entry.record, photos })

  const receipts: Receipt[] = []
  for (const receipt of entry.record.receipts) {
    const copied = await copy(receipt)
    if (!copied) continue
    const { file, type } = copied
    const byContent = type === "pdf" ? PDF : `image/${type}`
    const mimeType = type === "other" ? receipt.mimeType : byContent
    receipts.push({ ...receipt, file, mimeType })
  }
  return pairEntry({ ...entry.record, photos, receipts })
}
