import type { Change } from "@/types/entry"
import { batches } from "@/utils/lists"
import { HEAD_KEY, TOMBSTONE, keyOf, slotOf, type Head } from "./record-keys"
import type { Loaded, Sources } from "./record-loader"

/** Keeps one call's strings small, and lets the interface draw between calls. */
const KEYS_PER_CALL = 250

/** Removes the keys that no longer count. */
export async function sweep(
  { keyValue }: Sources,
  state: Loaded
): Promise<void> {
  if (state.spent.length > 0) await keyValue.multiRemove(state.spent)
  state.spent = []
  if (state.tombstones.length > 0) await keyValue.multiRemove(state.tombstones)
  state.tombstones = []
}

/**
 * Stores a change whole or not at all, and updates `state` to match. One record
 * is one write. More are written under the next generation, which counts only
 * once the head names it, since `multiSet` can stop halfway.
 */
export async function writeChange(
  sources: Sources,
  state: Loaded,
  change: Change,
  headChange?: Partial<Head>
): Promise<void> {
  const { keyValue, copies, files } = sources
  const put = new Map(change.put?.map((entry) => [slotOf(entry), entry]))
  const removed = (change.remove ?? [])
    .map(slotOf)
    .filter((slot) => state.held.has(slot) && !put.has(slot))
  const slots = [...put.keys(), ...removed]
  const generationOf = (slot: string) =>
    (state.held.get(slot) ?? state.damaged.find((one) => one.slot === slot))
      ?.generation
  const textOf = (slot: string) => {
    const entry = put.get(slot)
    return entry ? JSON.stringify(entry.record) : TOMBSTONE
  }

  await sweep(sources, state)
  // Copies go first, so that a copy without a record always means a loss.
  for (const slot of removed) await copies.remove(slot)

  let generation = state.head.generation
  const [only] = slots
  // A damaged record's key may be in an earlier format, so it is not written over.
  const isDamaged = state.damaged.some(({ slot }) => slot === only)
  // A recovery copy's name must change with its record, so one of its two parts must.
  const isSameTime = [...put].some(
    ([slot, { record }]) =>
      state.held.get(slot)?.entry.record.updatedAt === record.updatedAt
  )
  if (
    only !== undefined &&
    slots.length === 1 &&
    !headChange &&
    !isDamaged &&
    !isSameTime
  ) {
    generation = generationOf(only) ?? generation
    const key = keyOf(only, generation)
    if (put.has(only)) await keyValue.setItem(key, textOf(only))
    else await keyValue.multiRemove([key])
  } else if (slots.length > 0 || headChange) {
    generation += 1
    const head = { ...state.head, ...headChange, generation }
    const newKeys = removed.map((slot) => keyOf(slot, generation))
    const olderKeys = slots.flatMap((slot) => {
      const older = generationOf(slot)
      return older === undefined ? [] : keyOf(slot, older)
    })
    try {
      let written = 0
      for (const batch of batches(slots, KEYS_PER_CALL)) {
        await keyValue.multiSet(
          batch.map((slot) => [keyOf(slot, generation), textOf(slot)])
        )
        written += batch.length
        change.onProgress?.(written, slots.length)
      }
      await keyValue.setItem(HEAD_KEY, JSON.stringify(head))
      state.head = head
      state.spent = olderKeys
      state.tombstones = newKeys
    } catch (error) {
      if (put.size > 0 || headChange || !files.isFullError(error)) throw error
      // With no room even for tombstones, a delete goes key by key.
      await keyValue.multiRemove([...newKeys, ...olderKeys])
    }
  }

  for (const slot of removed) state.held.delete(slot)
  for (const [slot, entry] of put) state.held.set(slot, { entry, generation })
  state.damaged = state.damaged.filter(({ slot }) => !put.has(slot))
}
