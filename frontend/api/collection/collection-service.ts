import type { CollectionStatus } from "@/stores"
import type { Change, Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type { Wish } from "@/types/wish"
import { oldestFirst, withChanges } from "@/domain/entries"
import { DONE, fail } from "@/utils/outcome"
import { createSerial } from "@/utils/async/serial"
import { attempt, type Wiring } from "../wiring"

/** Recovery copies per turn, so that a large import does not hold up a save. */
const COPIES_PER_TURN = 20

type Commit = (change: Change) => Promise<void>

/** The records that a commit changed or removed as they were, and those that it stored. */
type Committed = { before: readonly Entry[]; after: readonly Entry[] }

export type CollectionService = {
  open(): Promise<void>
  /**
   * The one way to change records. `job` runs alone, in this tab and any other,
   * and sees the latest state in the store, so a check inside it still holds at
   * its commit.
   */
  write<T>(job: (commit: Commit) => Promise<Outcome<T>>): Promise<Outcome<T>>
  /** Runs a job that changes storage behind the records, then reads them again. */
  rewrite(job: () => Promise<void>): Promise<Outcome>
  /** Restores what the recovery copies hold and the store has lost. */
  mend(): Promise<Outcome>
  /** Every record on the device: of a store that is not open, those that a rebuild would bring back. */
  survey(): Promise<Entry[]>
  /** Leaves a lost or unreadable store. One that can be read after all stays whole. */
  recover(keep: "salvage" | "nothing"): Promise<Outcome>
  /** Hears of each change that this copy of the app stores. */
  onCommit(listener: (change: Committed) => void): void
  /** Resolves once queued writes and recovery copies are done. */
  settled(): Promise<void>
}

export function createCollectionService(wiring: Wiring): CollectionService {
  const { instances } = wiring.device
  const { records } = wiring.database
  const store = wiring.stores.collection
  const serial = createSerial()
  const listeners = new Set<(change: Committed) => void>()
  let inDoubt = false
  let copying: Promise<void> | undefined

  const isReady = () => store.getState().status === "ready"

  function publish(status: CollectionStatus): void {
    const { pairs, wishes } = split(status === "ready" ? records.entries() : [])
    store.setState({
      status,
      pairs: pairs.sort(oldestFirst),
      wishes: wishes.sort(oldestFirst),
      damaged: records.damaged().length,
    })
  }

  async function load(): Promise<void> {
    inDoubt = false
    publish(
      await records.open().catch((error: unknown) => {
        wiring.report(error)
        return wiring.device.files.isFullError(error) ? "full" : "unreadable"
      })
    )
  }

  function turn<T>(job: () => Promise<T>): Promise<T> {
    return serial(() =>
      instances.exclusive(async (stale) => {
        if (stale || inDoubt) await load()
        return job()
      })
    )
  }

  /** A write that throws may have landed all the same, so the store is read again. */
  async function change<T>(job: () => Promise<T>): Promise<T> {
    await instances.markChanged()
    inDoubt = true
    const result = await job()
    inDoubt = false
    return result
  }

  async function commit(edit: Change): Promise<void> {
    const after = edit.put ?? []
    const before = [...after, ...(edit.remove ?? [])].flatMap(
      ({ kind, record }) => records.find(kind, record.id) ?? []
    )
    await change(() => records.commit(edit))
    const put = split(after)
    const removed = split(edit.remove ?? [])
    store.setState(({ pairs, wishes }) => ({
      pairs: withChanges(pairs, put.pairs, removed.pairs),
      wishes: withChanges(wishes, put.wishes, removed.wishes),
      damaged: records.damaged().length,
    }))
    listeners.forEach((listener) => listener({ before, after }))
  }

  /** A copy that fails is written at the next save or launch. */
  async function copySome(): Promise<boolean> {
    if (!isReady()) return false
    return records.writeCopies(COPIES_PER_TURN).catch((error: unknown) => {
      wiring.report(error)
      return false
    })
  }

  async function copyTheRest(): Promise<void> {
    do await new Promise((resolve) => setTimeout(resolve, 0))
    while (await turn(copySome).catch(() => false))
    copying = undefined
  }

  const write: CollectionService["write"] = (job) =>
    attempt(wiring, "storage.writeFailed", () =>
      turn(async () => {
        if (!isReady()) return fail("storage.notOpen")
        const outcome = await job(commit)
        if (await copySome()) copying ??= copyTheRest()
        return outcome
      })
    )

  instances.onChangedElsewhere(() => {
    turn(async () => undefined).catch(wiring.report)
  })

  return {
    open: () =>
      serial(() => instances.exclusive(load)).catch((error: unknown) => {
        wiring.report(error)
        publish("unreadable")
      }),

    write,
    onCommit: (listener) => void listeners.add(listener),

    rewrite: (job) =>
      write(async () => {
        await change(job)
        await load()
        return DONE
      }),
    mend: () =>
      write(async () => {
        const restored = await change(() => records.mend())
        const { damaged, mended } = store.getState()
        if (restored === 0 && damaged === records.damaged().length) return DONE
        publish("ready")
        store.setState({ mended: mended + restored })
        return DONE
      }),

    survey: () =>
      turn(async () => {
        const found = isReady() ? records.entries() : await records.salvage()
        return found === "newer" ? [] : found
      }),
    recover: (keep) =>
      attempt(wiring, "storage.recoveryFailed", () =>
        turn(async () => {
          // The read that failed may have been a passing fault.
          if (!isReady()) await load()
          if (isReady())
            return keep === "salvage" ? DONE : fail("storage.recovered")
          const kept = keep === "salvage" ? await records.salvage() : []
          if (store.getState().status === "newer" || kept === "newer") {
            return fail("storage.newerBody")
          }
          await change(() => records.startOver(kept))
          publish("ready")
          return DONE
        })
      ),

    async settled() {
      await serial(async () => undefined)
      await copying
    },
  }
}

function split(entries: readonly Entry[]): { pairs: Pair[]; wishes: Wish[] } {
  const pairs: Pair[] = []
  const wishes: Wish[] = []
  for (const entry of entries) {
    if (entry.kind === "pair") pairs.push(entry.record)
    else wishes.push(entry.record)
  }
  return { pairs, wishes }
}
