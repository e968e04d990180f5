import { RECEIPTS_PER_PAIR } from "@/constants/limits"
import type { Draft } from "@/types/draft"
import type { Entry } from "@/types/entry"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type { Wish } from "@/types/wish"
import type { Reading } from "@/domain/editor/form-reader"
import type { Habits } from "@/domain/editor/habits"
import { mergeList } from "@/domain/editor/merge"
import { nextUpdate, filesOf } from "@/domain/entries"
import { applyEdits } from "@/utils/objects"
import { orRefuse, fail, succeed, refuseErrors } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import { checkSpace } from "../free-space"
import type { UndoService } from "../collection/undo-service"
import type { PlanService } from "../plan/plan-service"
import type { Wiring } from "../wiring"
import { beganAsEdit } from "./resume"

/** What differs between saving a pair and saving a wish. */
type Particulars<Form, Stored> = {
  read(
    form: Form,
    start: Form | null,
    habits: Habits
  ): Reading<Stored, keyof Form>
  formOf(stored: Stored, habits: Habits): Form
  /** A clash with the stored record that no single input shows. */
  alsoClashes?(draft: Draft<Form>, present: Form): boolean
  /** What a new record has unless its form says otherwise. */
  defaults?: Partial<Stored>
  /** The records that go in the same step. */
  replaces?(): Entry[]
}

/** Adds the draft as a record, or applies its changes to the stored one. */
export type SaveDraft = <Form extends object, Stored extends Pair | Wish>(
  draft: Draft<Form>,
  particulars: Particulars<Form, Stored>
) => Promise<Outcome<Stored>>

export function createSaveDraft(
  { device, database, readHabits }: Wiring,
  collection: CollectionService,
  plan: PlanService,
  undo: UndoService
): SaveDraft {
  const warned = new Set<string>()

  return <Form extends object, Stored extends Pair | Wish>(
    draft: Draft<Form>,
    { read, formOf, alsoClashes, defaults, replaces }: Particulars<Form, Stored>
  ) =>
    collection.write(async (commit) => {
      const { kind, recordId: id, start, now } = draft
      const habits = readHabits()
      const stored = database.records.find(kind, id)?.record as
        Stored | undefined
      const isEdit = stored && beganAsEdit(draft)

      const { edits, errors } = read(
        now.form,
        isEdit ? start.form : null,
        habits
      )
      refuseErrors(errors)

      const addsPair = kind === "pair" && !stored
      if (addsPair) orRefuse(plan.checkPairs(1))

      // A field that was changed elsewhere is overwritten only by a second Save.
      const present = isEdit && formOf(stored, habits)
      if (
        present &&
        (clashes(draft, present) || alsoClashes?.(draft, present))
      ) {
        const clash = draft.id + stored.updatedAt
        if (!warned.has(clash)) {
          warned.add(clash)
          return fail("editor.clash")
        }
      }

      const held = { ...start, ...stored }
      const photos = mergeList(start.photos, now.photos, held.photos)
      const receipts = mergeList(start.receipts, now.receipts, held.receipts)
      if (receipts.length > Math.max(RECEIPTS_PER_PAIR, held.receipts.length)) {
        return fail("media.receiptLimit", { limit: RECEIPTS_PER_PAIR })
      }

      const time = device.system.now()
      const createdAt = time.toISOString()
      // The name comes first, so that a record that is cut short can be told by it.
      const blank = {
        id,
        brand: "",
        model: "",
        createdAt,
        updatedAt: createdAt,
      }
      const record = applyEdits(
        stored ?? ({ ...blank, ...defaults } as Stored),
        { ...edits, photos, ...(kind === "pair" && { receipts }) }
      )
      if (JSON.stringify(record) === JSON.stringify(stored))
        return succeed(record)

      orRefuse(plan.checkPhotos(kind, stored?.photos ?? [], photos))
      if (!stored || !onlyDropsFiles(stored, record))
        orRefuse(await checkSpace(device.files))
      if (stored) record.updatedAt = nextUpdate(stored, time)
      await commit({ put: [{ kind, record } as Entry], remove: replaces?.() })
      if (addsPair) undo.endOffer()
      return succeed(record)
    })
}

function onlyDropsFiles(before: Pair | Wish, after: Pair | Wish): boolean {
  const fields = (record: object) =>
    JSON.stringify({ ...record, photos: [], receipts: [] })
  const had = filesOf(before)
  const kept = filesOf(after)
  return (
    kept.length < had.length &&
    kept.every((name) => had.includes(name)) &&
    fields(before) === fields(after)
  )
}

function clashes<Form extends object>(
  { start, now }: Draft<Form>,
  present: Form
): boolean {
  return (Object.keys(present) as (keyof Form)[]).some(
    (name) =>
      new Set([start.form[name], now.form[name], present[name]]).size === 3
  )
}
