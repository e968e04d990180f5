import { mediaFile } from "@/database/media-repository"
import { addedFilesOf, filesOf } from "@/domain/entries"
import { queuedFiles } from "@/domain/waiting/shoots"
import { DONE, orRefuse, succeed } from "@/utils/outcome"
import { createSerial } from "@/utils/async/serial"
import type { CollectionService } from "../collection/collection-service"
import type { Wiring } from "../wiring"

/** What a tab claims while it holds files that only it knows of. */
const HOLDING = "holding/"

/** Less is unlikely to let a write through. Chromium does not tell how much is lacking. */
const USEFUL_ROOM_BYTES = 100_000

/** The files that something needs, or null when that cannot be told. */
type Holding = readonly string[] | null

/**
 * The only place that deletes photos and receipts. A file goes once every
 * holder is known not to need it.
 */
export type ReleaseService = {
  /** Keeps the files that `names` gives, until the result is called. */
  hold(names: () => readonly string[]): () => void
  /** Whether another tab has an Undo, an editor or a transfer in hand. */
  isHeldElsewhere(): Promise<boolean>
  /** Deletes those of the files that nothing holds. No save waits for that. */
  release(names: readonly string[]): void
  /** Deletes a file ahead of the record that names it, on a device too full to write that. False if it is too small to help. */
  makeRoom(name: string): Promise<boolean>
  /** The files that an unfinished restore has fetched, in this launch or another. */
  fetched(): Promise<string[]>
  /** The files from earlier launches that no readable record or draft names. */
  strays(): Promise<string[]>
  /** Releases the strays, or after a recovery sets them aside. */
  sweep(): Promise<void>
  /** Resolves once the released files are gone. */
  settled(): Promise<void>
}

export function createReleaseService(
  { device, database, stores, report }: Wiring,
  collection: CollectionService
): ReleaseService {
  const { records, drafts, media } = database
  const { instances, crypto } = device
  const holds = new Set<() => readonly string[]>()
  /** Released while some holder could not be read. */
  const waiting = new Set<string>()
  const inTurn = createSerial()
  const isHeldElsewhere = () => instances.isClaimedElsewhere(HOLDING)

  async function fetched(): Promise<string[]> {
    const note = await database.settings.read("restoring")
    if (!note) return []
    const names = await device.files.list("media")
    return names.filter((name) => name.startsWith(note.prefix))
  }

  const HOLDERS: Record<string, () => Holding | Promise<Holding>> = {
    records: () => records.entries().flatMap(({ record }) => filesOf(record)),
    drafts: async () => (await drafts.list()).drafts.flatMap(addedFilesOf),
    undoEditorsAndTransfers: () => [...holds].flatMap((names) => names()),
    unfinishedRestore: () => fetched().catch(() => null),
    photosToSort: () => database.waiting.shoots().then(queuedFiles, () => null),
    unreadableRecords: () => (records.damaged().length > 0 ? null : []),
    lostRecords: async () =>
      (await records.unused()).copies.length > 0 ? null : [],
    unreadableDrafts: async () =>
      (await drafts.list()).unreadable.length > 0 ? null : [],
    otherTabs: async () => ((await isHeldElsewhere()) ? null : []),
  }

  /** Call it inside a write, so that no record changes meanwhile. */
  async function unheld(
    names: Iterable<string>
  ): Promise<{ free: string[]; isSure: boolean }> {
    const free = new Set(names)
    let isSure = true
    for (const holder of Object.values(HOLDERS)) {
      if (free.size === 0) break
      const held = await holder()
      if (held) for (const name of held) free.delete(name)
      else isSure = false
    }
    return { free: [...free], isSure }
  }

  async function removeWaiting(): Promise<void> {
    if (waiting.size === 0) return
    const removable = await collection.write(async () => {
      // Until they are set aside, the files of records that a recovery missed are here too.
      if (records.isRecovering()) return succeed([])
      const names = [...waiting]
      const { free, isSure } = await unheld(names)
      if (!isSure) return succeed([])
      // Whatever holds the others releases them in its turn.
      for (const name of names) waiting.delete(name)
      return succeed(free)
    })
    if (removable.ok) await media.remove(removable.value)
  }

  function release(names: readonly string[]): void {
    for (const name of names) waiting.add(name)
    void inTurn(removeWaiting)
  }

  const hold: ReleaseService["hold"] = (names) => {
    const held = () => names()
    const claiming = instances.claim(HOLDING + crypto.newId()).catch(report)
    holds.add(held)
    return () => {
      if (!holds.delete(held)) return
      void claiming.then((unclaim) => unclaim?.())
      release(names())
    }
  }

  collection.onCommit(({ before, after }) => {
    const kept = new Set(after.flatMap(({ record }) => filesOf(record)))
    const had = before.flatMap(({ record }) => filesOf(record))
    const dropped = had.filter((name) => !kept.has(name))
    if (dropped.length > 0) release(dropped)
  })
  let endUndo: (() => void) | undefined
  stores.undo.subscribe(({ offer }) => {
    endUndo?.()
    if (offer)
      endUndo = hold(() =>
        offer.before.flatMap(({ record }) => filesOf(record))
      )
  })

  return {
    release,
    async makeRoom(name) {
      const size = await device.files.size(mediaFile(name)).catch(() => null)
      if ((size ?? 0) < USEFUL_ROOM_BYTES) return false
      await media.remove([name])
      return true
    },
    hold,
    isHeldElsewhere,
    fetched,
    strays: async () =>
      orRefuse(
        await collection.write(async () =>
          succeed((await unheld(await media.earlier())).free)
        )
      ),
    async sweep() {
      await collection.write(async () => {
        // Listed first: a tab that opens later cannot have written any of these.
        const { free, isSure } = await unheld(await media.earlier())
        // An open tab may have written a file that it does not hold yet.
        if (!isSure || !(await instances.isAlone())) return DONE
        if (records.isRecovering()) {
          for (const name of free)
            if (!waiting.has(name)) await media.setAside(name)
          await records.endRecovery()
          release([])
        } else release(free)
        return DONE
      })
      await inTurn(removeWaiting)
    },
    settled: () => inTurn(async () => undefined),
  }
}
