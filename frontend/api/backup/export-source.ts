import type { Leftover } from "@/database/leftover-repository"
import type { Entry } from "@/types/entry"
import type { Folder } from "@/types/file"
import { entriesOf, filesOf, titleOf } from "@/domain/entries"
import { parseJson } from "@/utils/json"
import type { Wiring } from "../wiring"

/** What an export writes. */
export type ExportSource = {
  /** The start of the zip's name. */
  stem: string
  entries: readonly Entry[]
  /** Where a record's file lies. */
  folderOf(file: string): Folder
  /** Kept as they are under `aside/`, which an import passes over. */
  loose: readonly Leftover[]
  /** The titles of records that cannot be read, and so are left out. */
  unreadable: string[]
}

export function collectionSource({ stores, database }: Wiring): ExportSource {
  return {
    stem: "sneakers-backup",
    entries: entriesOf(stores.collection.getState()),
    folderOf: () => "media",
    loose: [],
    unreadable: database.records.damaged().map(titleIn),
  }
}

/** A backup of the set-aside records that can be read, with all else that was set aside. */
export function leftoverSource(leftovers: readonly Leftover[]): ExportSource {
  const newest = new Map<string, Entry>()
  for (const { record } of leftovers) {
    if (!record?.entry) continue
    const rival = newest.get(record.slot)?.record.updatedAt ?? ""
    if (record.entry.record.updatedAt > rival)
      newest.set(record.slot, record.entry)
  }
  const entries = [...newest.values()]
  const named = new Set(entries.flatMap(({ record }) => filesOf(record)))
  const folders = new Map(
    leftovers.map(({ name, file }) => [name, file?.folder])
  )
  return {
    stem: "sneakers-set-aside",
    entries,
    folderOf: (file) => folders.get(file) ?? "media",
    loose: leftovers.filter(({ name }) => !named.has(name)),
    unreadable: [],
  }
}

/** As much of a name as a damaged record's text still has. */
function titleIn(text: string | null): string {
  const field = (name: string): string => {
    const quoted = new RegExp(`"${name}":("(?:[^"\\\\]|\\\\.)*")`).exec(
      text ?? ""
    )
    return String(parseJson(quoted?.[1]) ?? "")
  }
  return titleOf({ brand: field("brand"), model: field("model") })
}
