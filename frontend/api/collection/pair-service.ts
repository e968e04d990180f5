import type { Draft, PairForm } from "@/types/draft"
import type { Message, Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { pairForm, readPairForm, readersClash } from "@/domain/editor/pair-form"
import { checkText } from "@/domain/editor/text-field"
import { nextUpdate, pairEntry } from "@/domain/entries"
import { applyEdits } from "@/utils/objects"
import { DONE, fail, succeed, orRefuse } from "@/utils/outcome"
import { keepsWish } from "@/domain/wish/bought"
import type { SaveDraft } from "../editor/save-draft"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"
import type { CollectionService } from "./collection-service"
import type { DeleteRecords } from "./delete-records"
import { checkSpace } from "../free-space"
import type { UndoService } from "./undo-service"

type Marks = Partial<Pick<Pair, "isFavorite" | "isGrail">>

/** What can be set on a selection without typing. An undefined value clears its field. */
export type BulkChange = Marks & Pick<Pair, "condition">

export type PairService = {
  find(id: string): Pair | undefined
  canAdd(): boolean
  /** Adds the draft as a pair, or applies its changes to the stored one. */
  save(draft: Draft<PairForm>): Promise<Outcome<Pair>>
  /** Edits the stored pair inside a write, with Undo. True if anything changed. */
  change(
    id: string,
    done: Message["key"],
    edit: (stored: Pair) => Outcome<Partial<Pair>>
  ): Promise<Outcome<boolean>>
  remove(ids: readonly string[]): Promise<Outcome>
  mark(id: string, marks: Marks): Promise<Outcome>
  /** `done` is what the offer to undo it says. */
  setAll(
    ids: readonly string[],
    change: BulkChange,
    done: Message["key"]
  ): Promise<Outcome>
  /** A blank location clears it. */
  move(
    ids: readonly string[],
    location: string,
    done?: Message["key"]
  ): Promise<Outcome>
}

export function createPairService(
  wiring: Wiring,
  collection: CollectionService,
  plan: PlanService,
  undo: UndoService,
  saveDraft: SaveDraft,
  deleteRecords: DeleteRecords
): PairService {
  const { device, database } = wiring

  function find(id: string): Pair | undefined {
    const entry = database.records.find("pair", id)
    return entry?.kind === "pair" ? entry.record : undefined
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
      const after = before.flatMap((pair) => {
        const edits = edit(pair)
        const isSo = Object.entries(edits).every(
          ([name, value]) => pair[name as keyof Pair] === value
        )
        if (isSo) return []
        return applyEdits(pair, { ...edits, updatedAt: nextUpdate(pair, now) })
      })
      if (after.length > 0) await commit({ put: after.map(pairEntry) })
      if (undoable) undo.offer(undoable, before.map(pairEntry))
      return DONE
    })
  }

  return {
    find,
    canAdd: () => plan.checkPairs(1).ok,
    save: (draft) =>
      saveDraft(draft, {
        read: (form, start, habits) =>
          readPairForm(form, start, habits, find(draft.recordId)?.parting),
        alsoClashes: readersClash,
        formOf: (pair, habits) =>
          pairForm(pair, { ...habits, ...draft.start.form }),
        replaces() {
          const wish = database.records.find("wish", draft.fromWish?.id ?? "")
          return wish?.kind === "wish" && !keepsWish(wish.record, draft)
            ? [wish]
            : []
        },
      }),

    change: (id, done, edit) =>
      collection.write(async (commit) => {
        const stored = find(id)
        if (!stored) return fail("pair.gone")
        const edited = applyEdits(stored, orRefuse(edit(stored)))
        if (JSON.stringify(edited) === JSON.stringify(stored))
          return succeed(false)
        orRefuse(await checkSpace(device.files))
        edited.updatedAt = nextUpdate(stored, device.system.now())
        await commit({ put: [pairEntry(edited)] })
        undo.offer(done, [pairEntry(stored)])
        return succeed(true)
      }),

    remove: (ids) => deleteRecords("pair", ids),
    mark: (id, marks) => update([id], () => marks),

    async setAll(ids, change, done) {
      const space = await checkSpace(device.files)
      return space.ok ? update(ids, () => change, done) : space
    },

    async move(ids, location, moved = "pair.moved") {
      const read = checkText("storageLocation", location)
      if (!read.ok) return read
      const space = await checkSpace(device.files)
      if (!space.ok) return space
      const done = read.value ? moved : "pair.cleared"
      return update(ids, () => ({ storageLocation: read.value }), done)
    },
  }
}
