import type { Files, KeyValueStore } from "@/types/device"
import type { Entry } from "@/types/entry"
import { parseJson } from "@/utils/json"
import { formatVersionOf, type Migration } from "../migrations"
import {
  HEAD_KEY,
  TOMBSTONE,
  formatOf,
  readHead,
  recordKeys,
  slotOf,
  sortOutKeys,
  type Head,
} from "./record-keys"
import { readEntry } from "./record-reader"
import type { Held, RecoveryCopies } from "./recovery-copies"

export type Sources = {
  keyValue: KeyValueStore
  files: Files
  copies: RecoveryCopies
  migrations: readonly Migration[]
}

type Damaged = { slot: string; generation: number; text: string | null }

export type Loaded = {
  head: Head
  held: Map<string, Held>
  damaged: Damaged[]
  /** Keys to remove, in this order: a tombstone must outlast what it hides. */
  spent: string[]
  tombstones: string[]
}

export function emptyState(head: Head): Loaded {
  return { head, held: new Map(), damaged: [], spent: [], tombstones: [] }
}

/** Reads the store and writes nothing. It throws when a read fails. */
export async function loadRecords(
  sources: Sources
): Promise<Loaded | "unused" | "newer" | "lost"> {
  const { keyValue, files, copies, migrations } = sources
  const headText = await keyValue.getItem(HEAD_KEY)
  const head = readHead(headText, formatVersionOf(migrations))
  if (head === "newer") return head
  if (!head) {
    const traces = await Promise.all([
      keyValue.getAllKeys().then(recordKeys),
      copies.slots(),
      files.list("media"),
    ])
    return headText !== null || traces.flat().length > 0 ? "lost" : "unused"
  }

  const loaded = emptyState(head)
  let isEmpty = true
  await keyValue.scan(
    (keys) => {
      const { current, spent } = sortOutKeys(recordKeys(keys), head)
      loaded.spent = spent
      isEmpty = current.length === 0
      return current
    },
    ({ key, kind, slot, generation }, text) => {
      if (text === TOMBSTONE) return void loaded.tombstones.push(key)
      const format = formatOf(generation, head)
      const entry = readEntry(kind, parseJson(text), format, migrations)
      if (entry && slotOf(entry) === slot) {
        loaded.held.set(slot, { entry, generation })
      } else loaded.damaged.push({ slot, generation, text })
    }
  )
  const isLost =
    isEmpty && !head.recovering && (await copies.slots()).length > 0
  return isLost ? "lost" : loaded
}

/** Every record that can still be read, from the recovery copies or key by key. */
export async function salvageRecords(
  sources: Sources
): Promise<Entry[] | "newer"> {
  const { keyValue, copies, migrations } = sources
  const copied = await copies.read(await copies.slots())
  if (copied === "newer") return copied
  const found = new Map(copied.map((entry) => [slotOf(entry), entry]))

  const get = (key: string) => keyValue.getItem(key).catch(() => null)
  const head = readHead(await get(HEAD_KEY), formatVersionOf(migrations))
  if (head === "newer") return head
  // Without the head, no key can be told from one that was never committed.
  if (!head && found.size > 0) return copied

  const keys = recordKeys(await keyValue.getAllKeys())
  const range = head ?? { floor: 0, generation: Infinity }
  for (const { key, kind, slot, generation } of sortOutKeys(keys, range)
    .current) {
    const value = parseJson(await get(key))
    const version = head
      ? formatOf(generation, head)
      : formatVersionOf(migrations)
    const entry = readEntry(kind, value, version, migrations)
    if (entry) found.set(slot, entry)
  }
  return [...found.values()]
}
