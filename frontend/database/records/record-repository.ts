import type { Files, KeyValueStore } from "@/types/device"
import type { Change, Entry, Kind } from "@/types/entry"
import type { FileRef } from "@/types/file"
import { formatVersionOf, type Migration } from "../migrations"
import {
  HEAD_KEY,
  keyOf,
  recordKeys,
  slotOf,
  TOMBSTONE,
  type Head,
  type RecordKey,
} from "./record-keys"
import { loadRecords, salvageRecords, emptyState } from "./record-loader"
import { sweep, writeChange } from "./record-writer"
import { createRecoveryCopies } from "./recovery-copies"

/** Pairs and wishes, one key each. The caller runs one call at a time. */
export type RecordRepository = {
  /** Unless it gives "ready", nothing was written. It throws when a read fails. */
  open(): Promise<"ready" | "newer" | "lost">
  entries(): Entry[]
  find(kind: Kind, id: string): Entry | undefined
  /** What is left of each record that cannot be read. Their keys stay as they are. */
  damaged(): (string | null)[]
  /** What is stored but not in use: unreadable keys and copies, and the keys from before a recovery. */
  unused(): Promise<{ keys: RecordKey[]; copies: FileRef[] }>
  isRecovering(): boolean
  /** After a throw, what is stored is unknown until `open` has run again. */
  commit(change: Change): Promise<void>
  /** Writes up to `most` waiting recovery copies, and says whether more wait. */
  writeCopies(most: number): Promise<boolean>
  /** Restores lost and damaged records from their copies, and counts them. */
  mend(): Promise<number>
  endRecovery(): Promise<void>
  salvage(): Promise<Entry[] | "newer">
  /** Starts a new store that holds `entries`. The old keys are left unread. */
  startOver(entries: readonly Entry[]): Promise<void>
}

export function createRecordRepository(
  keyValue: KeyValueStore,
  files: Files,
  migrations: readonly Migration[]
): RecordRepository {
  const copies = createRecoveryCopies(files, migrations)
  const sources = { keyValue, files, copies, migrations }
  const formatVersion = formatVersionOf(migrations)
  const uncopied = new Set<string>()
  let state = emptyState({ formatVersion, generation: 0, floor: 0 })

  const entries = () => Array.from(state.held.values(), ({ entry }) => entry)

  async function write(change: Change, head?: Partial<Head>): Promise<void> {
    await writeChange(sources, state, change, head)
    for (const entry of change.put ?? []) uncopied.add(slotOf(entry))
    // The change is safe by now. What is left is swept before the next one.
    await sweep(sources, state).catch(() => undefined)
  }

  async function earlierKeys(): Promise<RecordKey[]> {
    const { floor } = state.head
    if (floor === 0) return []
    return recordKeys(await keyValue.getAllKeys()).filter(
      ({ generation }) => generation < floor
    )
  }

  /** A key from before a recovery that says nothing new is not worth setting aside. */
  async function dropRepeats(): Promise<void> {
    const repeats: string[] = []
    for (const { key, slot } of await earlierKeys()) {
      const text = await keyValue.getItem(key).catch(() => null)
      const held = JSON.stringify(state.held.get(slot)?.entry.record)
      if (text === TOMBSTONE || text === held) repeats.push(key)
    }
    await keyValue.multiRemove(repeats)
  }

  const orphanCopies = async () =>
    (await copies.slots()).filter((slot) => !state.held.has(slot))

  return {
    async open() {
      copies.forget()
      const loaded = await loadRecords(sources)
      if (loaded === "newer" || loaded === "lost") return loaded
      if (loaded === "unused") {
        state = emptyState({ formatVersion, generation: 0, floor: 0 })
        await keyValue.setItem(HEAD_KEY, JSON.stringify(state.head))
        return "ready"
      }
      state = loaded
      if (state.head.formatVersion < formatVersion) {
        const { formatVersion: older, generation } = state.head
        const formatEnds = { ...state.head.formatEnds, [older]: generation }
        await write({ put: entries() }, { formatVersion, formatEnds })
      }
      return "ready"
    },

    entries,
    find: (kind, id) => state.held.get(`${kind}/${id}`)?.entry,
    damaged: () => state.damaged.map(({ text }) => text),
    async unused() {
      const damaged = state.damaged.map(({ slot, generation }) =>
        keyOf(slot, generation)
      )
      return {
        keys: [...recordKeys(damaged), ...(await earlierKeys())],
        copies: (
          await Promise.all((await orphanCopies()).map(copies.filesOf))
        ).flat(),
      }
    },
    isRecovering: () => state.head.recovering === true,
    commit: (change) => write(change),

    async writeCopies(most) {
      let written = 0
      for (const slot of uncopied) {
        if (written++ === most) break
        const held = state.held.get(slot)
        if (held) await copies.write(held)
        uncopied.delete(slot)
      }
      return uncopied.size > 0
    },

    async mend() {
      await sweep(sources, state)
      for (const slot of await copies.behind(state.held)) uncopied.add(slot)
      const orphans = await orphanCopies()
      if (state.head.recovering || orphans.length === 0) {
        for (const slot of orphans) await copies.setAside(slot)
        return 0
      }
      const restored = await copies.read(orphans)
      if (restored === "newer") return 0
      const isRestored = new Set(restored.map(slotOf))
      const known = new Set(state.damaged.map(({ slot }) => slot))
      for (const slot of orphans) {
        if (isRestored.has(slot) || known.has(slot)) continue
        state.damaged.push({
          slot,
          generation: state.head.generation,
          text: null,
        })
      }
      if (restored.length === 0) return 0
      for (const { slot, generation, text } of state.damaged) {
        if (!isRestored.has(slot)) continue
        const name = `${slot.replace("/", "_")}_${generation}.damaged`
        if (text) await files.write({ folder: "aside", name }, text)
      }
      // A copy can be older than the record was, so no file may be deleted yet.
      await write({ put: restored }, { recovering: true })
      return restored.length
    },

    async endRecovery() {
      await dropRepeats()
      await write({}, { recovering: undefined })
    },
    salvage: () => salvageRecords(sources),

    async startOver(kept) {
      const keys = recordKeys(await keyValue.getAllKeys())
      const generation = keys.reduce(
        (highest, key) => Math.max(highest, key.generation),
        0
      )
      const floor = generation + 1
      state = emptyState({ formatVersion, generation, floor })
      await write({ put: kept }, { recovering: true })
      await dropRepeats().catch(() => undefined)
    },
  }
}
