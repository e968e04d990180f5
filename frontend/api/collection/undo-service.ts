import type { Outcome } from "@/types/outcome"
import type { Pair, UndoJob } from "@/types/pair"
import { applyEdits } from "@/utils/editor/pair-form"
import { nextUpdate, pairEntry } from "@/utils/entries"
import { DONE, fail } from "@/utils/outcome"
import { allowsUndo } from "@/utils/plan/allowance"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"
import type { CollectionService } from "./collection-service"

const OFFER_MS = 12_000

/** Deleting pairs, and the short while in which that or a move can be undone. */
export type UndoService = {
  remove(ids: readonly string[]): Promise<Outcome>
  /** Replaces the offer, inside the write that did `job` to these pairs. */
  offer(job: UndoJob, before: readonly Pair[]): void
  undo(): Promise<Outcome>
  /** Ends the offer, which releases the deleted pairs' files. */
  dismiss(): Promise<void>
  /** The same, for a caller that is already inside a write. */
  endOffer(): void
}

export function createUndoService(
  { device, database, stores }: Wiring,
  collection: CollectionService,
  plan: PlanService
): UndoService {
  const { records } = database
  const held = () => stores.collection.getState().pairs.length

  // The timer follows the offer, so none is left running however an offer ends.
  let timer: ReturnType<typeof setTimeout> | undefined
  stores.undo.subscribe(({ offer }) => {
    clearTimeout(timer)
    if (offer) timer = setTimeout(dismiss, OFFER_MS)
  })

  function endOffer(): void {
    if (stores.undo.getState().offer) stores.undo.setState({ offer: null })
  }

  async function dismiss(): Promise<void> {
    const { offer } = stores.undo.getState()
    await collection.write(async () => {
      if (stores.undo.getState().offer === offer) endOffer()
      return DONE
    })
  }

  function makeOffer(done: UndoJob, pairs: readonly Pair[]): void {
    const heldBefore = held() + (done.job === "deleted" ? pairs.length : 0)
    stores.undo.setState({ offer: { ...done, pairs, heldBefore } })
  }

  /** Any edit since the move is kept, one to the location included. */
  function movedBack({ id, storageLocation }: Pair, to?: string): Pair[] {
    const entry = records.find("pair", id)
    if (entry?.kind !== "pair" || entry.record.storageLocation !== to) return []
    const updatedAt = nextUpdate(entry.record, device.system.now())
    return [applyEdits(entry.record, { storageLocation, updatedAt })]
  }

  return {
    offer: makeOffer,

    remove: (ids) =>
      collection.write(async (commit) => {
        const wanted = new Set(ids)
        const pairs = stores.collection
          .getState()
          .pairs.filter(({ id }) => wanted.has(id))
        if (pairs.length === 0) return DONE
        await commit({ remove: pairs.map(pairEntry) })
        makeOffer({ job: "deleted" }, pairs)
        return DONE
      }),

    undo: () =>
      collection.write(async (commit) => {
        const { offer } = stores.undo.getState()
        if (!offer) return fail("pair.undoEnded")
        const isDelete = offer.job === "deleted"
        const back = isDelete
          ? offer.pairs.filter(({ id }) => !records.find("pair", id))
          : offer.pairs.flatMap((pair) => movedBack(pair, offer.to))
        if (
          isDelete &&
          !allowsUndo(plan.isPro(), held(), back.length, offer.heldBefore)
        ) {
          return fail("plan.pairLimit")
        }
        await commit({ put: back.map(pairEntry) })
        endOffer()
        return DONE
      }),
    dismiss,
    endOffer,
  }
}
