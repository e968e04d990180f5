import type { Draft } from "@/types/draft"
import type { Entry } from "@/types/entry"
import type { PairRequest, WishRequest } from "@/types/routes"
import { mergeList } from "@/utils/editor/merge"

/** How a kind of form follows its record. */
export type FormSource<Form> = {
  /** The form of a stored record as it is now. */
  formOf(recordId: string): Form | undefined
  /** Fields that are read together, such as a price and its currency. */
  together: readonly (readonly (keyof Form)[])[]
}

/**
 * A draft's changes laid over its record as it is now, which may have changed
 * while the draft waited. So the editor shows what Save will store.
 */
export function overRecord<Form extends object>(
  draft: Draft<Form>,
  entry: Entry | undefined,
  { formOf, together }: FormSource<Form>
): Draft<Form> {
  const { start, now } = draft
  const present = formOf(draft.recordId)
  if (draft.isNew || !entry || !present) return draft

  const untouched: Partial<Form> = {}
  for (const name of Object.keys(present) as (keyof Form)[]) {
    if (!differsIn<Form>(name, together)(start.form, now.form))
      untouched[name] = present[name]
  }
  const { photos } = entry.record
  const receipts = entry.kind === "pair" ? entry.record.receipts : []
  return {
    ...draft,
    start: { form: { ...start.form, ...untouched }, photos, receipts },
    now: {
      form: { ...now.form, ...untouched },
      photos: mergeList(start.photos, now.photos, photos),
      receipts: mergeList(start.receipts, now.receipts, receipts),
    },
  }
}

/** Compares two forms by one field, and by those that are read together with it. */
export function differsIn<Form>(
  name: keyof Form,
  together: FormSource<Form>["together"]
): (a: Form, b: Form) => boolean {
  const names = together.find((group) => group.includes(name)) ?? [name]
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
        draft.recordId ===
        ("pairId" in request ? request.pairId : request.wishId)
      )
    case "buy":
      return draft.fromWish?.id === request.wishId
    default:
      return request.job === "add" && draft.isNew && !draft.fromWish
  }
}
