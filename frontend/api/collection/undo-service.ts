import type { UndoOffer } from "@/types/collection/undo"
import type { Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import { nextUpdate } from "@/domain/entries"
import { applyEdits } from "@/utils/objects"
import { DONE, fail, failAs } from "@/utils/outcome"
import { allowsUndo } from "@/domain/plan/allowance"
import { PAIR_LIMIT } from "../failures"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"
import type { CollectionService } from "./collection-service"

const OFFER_MS = 12_000
/** The short while in which a delete or an edit can be undone. */
export type UndoService = {
  /** Replaces the offer. Call it inside the write that changed these records, after the commit. */
  offer(done: UndoOffer["done"], before: readonly Entry[]): void
  /** After a failure the offer no longer runs out, so that it can be tried again. */
  undo(): Promise<Outcome>
  /** Runs an import's commit. That may pass the free limit, so it takes no room from the offer. */
  keepThrough(job: () => Promise<void>): Promise<void>
  /** Ends the offer, which releases the files that only it holds. */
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
  const stored = ({ kind, record }: Entry) => records.find(kind, record.id)

  // The timer follows the offer, so none is left running however an offer ends.
  let timer: ReturnType<typeof setTimeout> | undefined
  stores.undo.subscribe(({ offer }, last) => {
    if (offer?.before === last.offer?.before) return
    clearTimeout(timer)
    if (offer) timer = setTimeout(dismiss, OFFER_MS)
  })

  function endOffer(): void {
    if (stores.undo.getState().offer) stores.undo.setState({ offer: null })
  }

  async function dismiss(): Promise<void> {
    const { offer } = stores.undo.getState()
    await collection.write(async () => {
      if (stores.undo.getState().offer?.before === offer?.before) endOffer()
      return DONE
    })
  }

  const makeOffer: UndoService["offer"] = (done, before) => {
    const kind = before[0]?.kind
    if (!kind) return
    const after = before.map(stored)
    stores.undo.setState({
      offer: { kind, done, before, after, pairsAfter: held() },
    })
  }

  function takenBack(before: Entry, after: Entry | undefined): Entry[] {
    const present = stored(before)
    if (!after) return present ? [] : [before]
    if (!present) return []
    const edits = fieldsToRestore(before.record, after.record, present.record)
    if (Object.keys(edits).length === 0) return []
    const updatedAt = nextUpdate(present.record, device.system.now())
    const record = applyEdits(present.record, { ...edits, updatedAt })
    return [{ kind: present.kind, record } as Entry]
  }

  const putBack = () =>
    collection.write(async (commit) => {
      const { offer } = stores.undo.getState()
      if (!offer) return fail("pair.undoEnded")
      const { kind, before, after, pairsAfter } = offer
      const back = before.flatMap((entry, at) => takenBack(entry, after[at]))
      const returning = back.filter((entry) => !stored(entry)).length
      const heldBefore = pairsAfter + after.filter((entry) => !entry).length
      if (
        kind === "pair" &&
        returning > 0 &&
        !allowsUndo(plan.isPro(), held(), returning, heldBefore)
      ) {
        return PAIR_LIMIT
      }
      await commit({ put: back })
      endOffer()
      return DONE
    })

  return {
    offer: makeOffer,

    async undo() {
      clearTimeout(timer)
      const outcome = await putBack()
      return !outcome.ok && outcome.problem.kind === "noSpace"
        ? failAs("noSpace", "storage.undoFull")
        : outcome
    },

    async keepThrough(job) {
      const had = held()
      await job()
      const { offer } = stores.undo.getState()
      if (!offer) return
      const pairsAfter = offer.pairsAfter + held() - had
      stores.undo.setState({ offer: { ...offer, pairsAfter } })
    },

    dismiss,
    endOffer,
  }
}

type Fields = Record<string, unknown>

/** The old values of the fields that a change set. One that was edited since is left alone. */
function fieldsToRestore(before: Fields, after: Fields, now: Fields): Fields {
  const isAsSet = (fields: Fields, name: string) =>
    fields[name] === after[name] ||
    JSON.stringify(fields[name]) === JSON.stringify(after[name])
  return Object.fromEntries(
    Object.keys({ ...before, ...after })
      .filter((name) => name !== "updatedAt")
      .filter((name) => !isAsSet(before, name) && isAsSet(now, name))
      .map((name) => [name, before[name]])
  )
}
