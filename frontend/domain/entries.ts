import type { Draft } from "@/types/draft"
import type { Entry } from "@/types/entry"
import type { Photo, StoredFile } from "@/types/media"
import type { Pair } from "@/types/pair"
import type { Wish } from "@/types/wish"
import { foldText } from "@/utils/text"

export function pairEntry(record: Pair): Entry {
  return { kind: "pair", record }
}

export function wishEntry(record: Wish): Entry {
  return { kind: "wish", record }
}

export function entriesOf(collection: {
  pairs: readonly Pair[]
  wishes: readonly Wish[]
}): Entry[] {
  return [
    ...collection.pairs.map(pairEntry),
    ...collection.wishes.map(wishEntry),
  ]
}

/** A record or a draft. */
type Owner = { photos: readonly Photo[]; receipts?: readonly StoredFile[] }

/** Photos first, then receipts. */
export function storedFilesOf(owner: Owner): StoredFile[] {
  return [...owner.photos, ...(owner.receipts ?? [])]
}

export function filesOf(owner: Owner): string[] {
  return storedFilesOf(owner).map(({ file }) => file)
}

/** The files that came in with a draft. Its others belong to its record. */
export function addedFilesOf({ start, now }: Draft): string[] {
  const before = filesOf(start)
  return filesOf(now).filter((name) => !before.includes(name))
}

const wordsOf = (text: string): string[] => text.trim().split(/\s+/)
const phraseOf = (words: string[]): string => ` ${foldText(words.join(" "))} `

/**
 * The name as people say it, with the brand once: "Jordan 4", and "Air Jordan 4"
 * both for Jordan's "Air Jordan 4" and for Air Jordan's "Jordan 4".
 */
export function titleOf(item: { brand: string; model: string }): string {
  const brand = wordsOf(item.brand)
  const model = wordsOf(item.model)
  const said = phraseOf(model)
  if (said.includes(phraseOf(brand))) return model.join(" ")
  const shared = brand.findIndex((_, at) =>
    said.startsWith(phraseOf(brand.slice(at)))
  )
  const opening = shared < 0 ? brand : brand.slice(0, shared)
  return [...opening, ...model].join(" ").trim()
}

/** Later than the record's last change, even when the clock says otherwise. */
export function nextUpdate(record: { updatedAt: string }, now: Date): string {
  const earliest = Date.parse(record.updatedAt) + 1
  return new Date(Math.max(now.getTime(), earliest)).toISOString()
}

type Dated = { id: string; createdAt: string }

export function oldestFirst(a: Dated, b: Dated): number {
  if (a.createdAt !== b.createdAt) return a.createdAt < b.createdAt ? -1 : 1
  return a.id < b.id ? -1 : 1
}

/** The list after a change, still oldest first. Untouched records keep their identity. */
export function withChanges<T extends Dated>(
  list: readonly T[],
  put: readonly T[],
  removed: readonly T[]
): readonly T[] {
  const [only] = put
  if (!only && removed.length === 0) return list
  if (only && put.length === 1 && removed.length === 0) {
    const at = placeOf(list, only)
    const isEdit = list[at]?.id === only.id
    if (isEdit || !list.some(({ id }) => id === only.id)) {
      const next = list.slice()
      next.splice(at, isEdit ? 1 : 0, only)
      return next
    }
  }
  const gone = new Set([...put, ...removed].map(({ id }) => id))
  return list
    .filter(({ id }) => !gone.has(id))
    .concat(put)
    .sort(oldestFirst)
}

function placeOf<T extends Dated>(list: readonly T[], record: T): number {
  let low = 0
  let high = list.length
  while (low < high) {
    const middle = (low + high) >> 1
    if (oldestFirst(record, list[middle] as T) > 0) {
      if (list[middle]?.id === record.id) return middle
      low = middle + 1
    } else high = middle
  }
  return low
}
