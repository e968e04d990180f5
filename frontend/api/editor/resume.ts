import { isStoryDraft } from "@/domain/pair/story"
import type { Draft, Contents } from "@/types/draft"
import type { Entry } from "@/types/entry"
import type { PairRequest, WishRequest } from "@/types/routes"
import { mergeList } from "@/domain/editor/merge"

/** A form's named readers, each with the inputs that it reads together. */
export type Readers<Form> = Record<string, { inputs: readonly (keyof Form)[] }>

export type FormSource<Form> = {
  /** The form of a stored record as it is now, or a blank one. */
  formOf(recordId?: string): Form
  /** Inputs to correct in a form that was put together from `sources`. */
  mend?(merged: Form, start: Form, sources: Form[]): Partial<Form>
  readers: Readers<Form>
}

export function beganAsEdit<Form>({ isNew, wasEdit }: Draft<Form>): boolean {
  return wasEdit ?? !isNew
}

/** For a draft whose record is stored. While it was a new pair's, it became the editor's. */
export function asEditAgain<Form>(draft: Draft<Form>): Draft<Form> {
  return draft.isNew && draft.wasEdit
    ? { ...draft, isNew: false, only: undefined }
    : draft
}

/** A draft from an earlier release lacks the inputs that were added since. */
export function overDefaults<Form>(
  draft: Draft<Form>,
  blank: Form
): Draft<Form> {
  const whole = (contents: Contents<Form>) => ({
    ...contents,
    form: { ...blank, ...contents.form },
  })
  return { ...draft, start: whole(draft.start), now: whole(draft.now) }
}

/**
 * A draft's changes laid over its record as it is now, which may have changed
 * while the draft waited. So the editor shows what Save will store.
 */
export function overRecord<Form extends object>(
  draft: Draft<Form>,
  entry: Entry | undefined,
  { formOf, readers, mend }: FormSource<Form>
): Draft<Form> {
  if (!beganAsEdit(draft) || !entry) return draft
  const { start, now } = draft
  const present = formOf(draft.recordId)
  const untouched: Partial<Form> = {}
  for (const name of Object.keys(present) as (keyof Form)[]) {
    if (!differsIn<Form>(name, readers)(start.form, now.form))
      untouched[name] = present[name]
  }
  const merged = { ...now.form, ...untouched }
  const { photos } = entry.record
  const receipts = entry.kind === "pair" ? entry.record.receipts : []
  return {
    ...asEditAgain(draft),
    start: { form: { ...start.form, ...untouched }, photos, receipts },
    now: {
      form: { ...merged, ...mend?.(merged, start.form, [now.form, present]) },
      photos: mergeList(start.photos, now.photos, photos),
      receipts: mergeList(start.receipts, now.receipts, receipts),
    },
  }
}

/** Compares two forms by one field, and by those that are read together with it. */
export function differsIn<Form>(
  name: keyof Form,
  readers: Readers<Form>
): (a: Form, b: Form) => boolean {
  const names = Object.values(readers).find(({ inputs }) =>
    inputs.includes(name)
  )?.inputs ?? [name]
  return (a, b) => names.some((one) => a[one] !== b[one])
}

export function isFor(
  draft: Draft,
  request: PairRequest | WishRequest
): boolean {
  switch (request.job) {
    case "resume":
      return draft.id === request.draftId
    case "edit":
      return (
        !isStoryDraft(draft) &&
        draft.recordId ===
          ("pairId" in request ? request.pairId : request.wishId)
      )
    case "buy":
      return draft.fromWish?.id === request.wishId
    default:
      return request.job === "add" && draft.isNew && !draft.fromWish
  }
}
