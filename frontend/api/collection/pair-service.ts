import { RECEIPTS_PER_PAIR } from "@/constants/limits"
import type { Draft, PairForm } from "@/types/draft"
import type { Receipt } from "@/types/media"
import type { Message, Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { habitsOf } from "@/utils/editor/habits"
import { mergeList } from "@/utils/editor/merge"
import { applyEdits, pairForm, readPairForm } from "@/utils/editor/pair-form"
import { checkText } from "@/utils/editor/text-field"
import { nextUpdate, pairEntry } from "@/utils/entries"
import { DONE, fail, succeed } from "@/utils/outcome"
import { pairRoom } from "@/utils/plan/allowance"
import { keepsWish } from "@/utils/wish/bought"
import type { ReleaseService } from "../media/release-service"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"
import type { CollectionService } from "./collection-service"
import { createClashGuard, editsOf, saveEdit } from "./edit-saver"
import { checkSpace } from "./space"
import type { UndoService } from "./undo-service"

type Marks = Partial<Pick<Pair, "isFavorite" | "isGrail">>

export type PairService = {
  find(id: string): Pair | undefined
  canAdd(): boolean
  /** Adds the draft as a pair, or applies its changes to the stored one. */
  save(draft: Draft<PairForm>): Promise<Outcome<Pair>>
  mark(id: string, marks: Marks): Promise<Outcome>
  /** A blank location clears it. */
  move(ids: readonly string[], location: string): Promise<Outcome>
  removeReceipt(id: string, receiptId: string): Promise<Outcome>
}

export function createPairService(
  wiring: Wiring,
  collection: CollectionService,
  plan: PlanService,
  undo: UndoService,
  files: ReleaseService
): PairService {
  const { device, database, stores } = wiring
  const guardClash = createClashGuard()

  function find(id: string): Pair | undefined {
    const entry = database.records.find("pair", id)
    return entry?.kind === "pair" ? entry.record : undefined
  }

  function canAdd(): boolean {
    return pairRoom(plan.isPro(), stores.collection.getState().pairs.length) > 0
  }

  function update(
    ids: readonly string[],
    edit: (pair: Pair) => Partial<Pair>,
    undoable?: Message["key"]
  ): Promise<Outcome> {
    return collection.write(async (commit) => {
      const before = ids.flatMap((id) => find(id) ?? [])
      if (before.length === 0) return fail("pair.gone")
      const now = device.system.now()
      const after = before.map((pair) =>
        applyEdits(pair, { ...edit(pair), updatedAt: nextUpdate(pair, now) })
      )
      await commit({ put: after.map(pairEntry) })
      if (undoable) undo.offer(undoable, before.map(pairEntry))
      return DONE
    })
  }

  return {
    find,
    canAdd,

    save: (draft) =>
      collection.write(async (commit) => {
        const stored = find(draft.recordId)
        const { pairs } = stores.collection.getState()
        const habits = habitsOf(pairs, device.system.region())
        const before = stored && !draft.isNew ? draft.start.form : null
        const edits = editsOf(readPairForm(draft.now.form, before, habits))
        if (!stored && !canAdd()) return fail("plan.pairLimit")

        const { start, now } = draft
        if (stored) {
          const form = pairForm(stored, { ...habits, ...start.form })
          guardClash(draft, { form, updatedAt: stored.updatedAt })
        }
        const base = stored ?? {
          ...blankPair(draft.recordId, device.system.now()),
          photos: start.photos,
          receipts: start.receipts,
        }
        const pair = applyEdits(base, {
          ...edits,
          photos: mergeList(start.photos, now.photos, base.photos),
          receipts: mergeList(start.receipts, now.receipts, base.receipts),
        })
        const mostReceipts = Math.max(RECEIPTS_PER_PAIR, base.receipts.length)
        if (pair.receipts.length > mostReceipts) {
          return fail("media.receiptLimit", { limit: RECEIPTS_PER_PAIR })
        }

        const wish = database.records.find("wish", draft.fromWish?.id ?? "")
        const bought =
          wish?.kind === "wish" && !keepsWish(wish.record, draft) ? [wish] : []
        const saved = await saveEdit(
          wiring,
          plan,
          commit,
          pairEntry(pair),
          bought
        )
        if (!saved.ok) return saved
        if (!stored) undo.endOffer()
        return succeed(pair)
      }),

    mark: (id, marks) => update([id], () => marks),

    async move(ids, location) {
      const read = checkText("storageLocation", location)
      if (!read.ok) return read
      const space = await checkSpace(device.files)
      if (!space.ok) return space
      const done = read.value ? "pair.moved" : "pair.cleared"
      return update(ids, () => ({ storageLocation: read.value }), done)
    },

    async removeReceipt(id, receiptId) {
      const isIt = (receipt: Receipt) => receipt.id === receiptId
      const remove = () =>
        update([id], ({ receipts }) => ({
          receipts: receipts.filter((one) => !isIt(one)),
        }))
      const outcome = await remove()
      const file = find(id)?.receipts.find(isIt)?.file
      if (outcome.ok || outcome.problem.key !== "storage.full" || !file)
        return outcome
      await files.makeRoom(file)
      return remove()
    },
  }
}

function blankPair(id: string, now: Date): Pair {
  return {
    id,
    brand: "",
    model: "",
    isFavorite: false,
    isGrail: false,
    photos: [],
    receipts: [],
    createdAt: now.toISOString(),
    updatedAt: now.toISOString(),
  }
}
