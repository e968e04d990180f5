import type { FileRef, Files } from "@/types/device"
import type { Entry } from "@/types/entry"
import { isObject, parseJson } from "@/utils/json"
import { groupBy } from "@/utils/lists"
import { formatVersionOf, type Migration } from "../migrations"
import { slotOf } from "./record-keys"
import { readEntry } from "./record-reader"

/** A record as the repository holds it. */
export type Held = { entry: Entry; generation: number }

export type RecoveryCopies = {
  slots(): Promise<string[]>
  /** The records whose copy is missing or out of date. */
  behind(held: ReadonlyMap<string, Held>): Promise<string[]>
  filesOf(slot: string): Promise<FileRef[]>
  write(held: Held): Promise<void>
  remove(slot: string): Promise<void>
  setAside(slot: string): Promise<void>
  /** The newest readable copy of each. */
  read(slots: readonly string[]): Promise<Entry[] | "newer">
  /** Makes the next call list the folder again. */
  forget(): void
}

const UNFINISHED = at("unfinished.tmp")

/**
 * Each record also lives as one small file, because both platforms can wipe
 * AsyncStorage. The name tells the version, so a listing shows what is stale.
 */
export function createRecoveryCopies(
  files: Files,
  migrations: readonly Migration[]
): RecoveryCopies {
  const formatVersion = formatVersionOf(migrations)
  let listed: Map<string, string[]> | undefined

  async function namesBySlot(): Promise<Map<string, string[]>> {
    return (listed ??= groupBy(await files.list("records"), (name) =>
      name.endsWith(".json") ? name.split("_", 2).join("/") : undefined
    ))
  }

  async function clear(
    slot: string,
    take: (name: string) => Promise<void>
  ): Promise<void> {
    const index = await namesBySlot()
    for (const name of index.get(slot) ?? []) await take(name)
    index.delete(slot)
  }

  return {
    slots: async () => [...(await namesBySlot()).keys()],

    async behind(held) {
      const index = await namesBySlot()
      const slots: string[] = []
      for (const [slot, one] of held) {
        if (index.get(slot)?.join() !== nameOf(one)) slots.push(slot)
      }
      return slots
    },

    filesOf: async (slot) => ((await namesBySlot()).get(slot) ?? []).map(at),
    async write(held) {
      const index = await namesBySlot()
      const slot = slotOf(held.entry)
      const name = nameOf(held)
      const older = (index.get(slot) ?? []).filter((one) => one !== name)
      const text = JSON.stringify({ formatVersion, ...held.entry })
      await files.write(UNFINISHED, text)
      index.set(slot, [...older, name])
      await files.move(UNFINISHED, at(name))
      for (const one of older) await files.remove(at(one))
      index.set(slot, [name])
    },

    remove: (slot) => clear(slot, (name) => files.remove(at(name))),

    setAside: (slot) =>
      clear(slot, (name) => files.move(at(name), { folder: "aside", name })),

    async read(slots) {
      const index = await namesBySlot()
      const entries: Entry[] = []
      for (const slot of slots) {
        for (const name of [...(index.get(slot) ?? [])].sort(newestFirst)) {
          const text = await files.readText(at(name)).catch(() => null)
          const entry = readCopy(text, migrations)
          if (entry === "newer") return entry
          if (!entry) continue
          entries.push(entry)
          break
        }
      }
      return entries
    },

    forget() {
      listed = undefined
    },
  }
}

export function readCopy(
  text: string | null,
  migrations: readonly Migration[]
): Entry | "newer" | null {
  const copy = parseJson(text)
  if (!isObject(copy) || typeof copy.formatVersion !== "number") return null
  if (copy.formatVersion > formatVersionOf(migrations)) return "newer"
  const kind = copy.kind === "wish" ? "wish" : "pair"
  return readEntry(kind, copy.record, copy.formatVersion, migrations)
}

function at(name: string): FileRef {
  return { folder: "records", name }
}

function nameOf({ entry, generation }: Held): string {
  const { id, updatedAt } = entry.record
  return `${entry.kind}_${id}_${generation}_${Date.parse(updatedAt)}.json`
}

function newestFirst(a: string, b: string): number {
  const part = (name: string, index: number) =>
    parseInt(name.split("_")[index] ?? "0", 10)
  return part(b, 2) - part(a, 2) || part(b, 3) - part(a, 3)
}
