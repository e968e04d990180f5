import type { Files, KeyValueStore } from "@/types/device"
import type { Draft } from "@/types/draft"
import { isObject, parseJson } from "@/utils/json"
import { namesFiles } from "./records/record-reader"

const PREFIX = "draft/"
/** At three bytes a character, this is within the 2 MB that Android can read back. */
const LONGEST = 600_000

export type DraftRepository = {
  /** Newest first, and the keys of those that cannot be read. */
  list(): Promise<{ drafts: Draft[]; unreadable: string[] }>
  read(id: string): Promise<Draft | null>
  save(draft: Draft): Promise<void>
  remove(id: string): Promise<void>
  setAside(draft: Draft): Promise<void>
}

export function createDraftRepository(
  keyValue: KeyValueStore,
  files: Files
): DraftRepository {
  const remove = (id: string) => keyValue.multiRemove([PREFIX + id])
  return {
    async list() {
      const keys = (await keyValue.getAllKeys()).filter((key) =>
        key.startsWith(PREFIX)
      )
      const texts = await Promise.all(keys.map((key) => keyValue.getItem(key)))
      const values = texts.map(parseJson)
      const drafts = values
        .filter(isDraft)
        .sort((a, b) => (a.touchedAt < b.touchedAt ? 1 : -1))
      return {
        drafts,
        unreadable: keys.filter(
          (_, at) => texts[at] !== null && !isDraft(values[at])
        ),
      }
    },
    async read(id) {
      const draft = parseJson(await keyValue.getItem(PREFIX + id))
      return isDraft(draft) ? draft : null
    },
    async save(draft) {
      const text = JSON.stringify(draft)
      if (text.length > LONGEST) throw new Error("The draft is too long")
      await keyValue.setItem(PREFIX + draft.id, text)
    },
    remove,
    async setAside(draft) {
      const name = `draft_${draft.id}.json`
      await files.write({ folder: "aside", name }, JSON.stringify(draft))
      await remove(draft.id)
    },
  }
}

function isDraft(value: unknown): value is Draft {
  return (
    isObject(value) &&
    typeof value.id === "string" &&
    typeof value.recordId === "string" &&
    [value.start, value.now].every(
      (contents) =>
        isObject(contents) &&
        isObject(contents.form) &&
        namesFiles(contents.photos) &&
        namesFiles(contents.receipts)
    )
  )
}
