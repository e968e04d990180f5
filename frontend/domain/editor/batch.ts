import type { Draft, PairForm, Batch } from "@/types/draft"
import type { Pair } from "@/types/pair"
import { titleOf } from "../entries"
import { readCurrency } from "../money/currency"
import { type FormDefaults, pairForm } from "./pair-form"

const KEPT = ["storageLocation", "size", "condition", "currency"] as const

export type KeptName = (typeof KEPT)[number]

/** The batch once this draft has been saved as `pair`. */
export function batchAfter(
  draft: Draft<PairForm>,
  pair: Pair,
  usual: FormDefaults
): Batch {
  // A pair with no price stores no currency, but the form's still carries on.
  const chosen = readCurrency(draft.now.form.currency)
  const { storageLocation, size, sizeSystem, condition, currency } = pairForm(
    pair,
    {
      ...usual,
      currency: (chosen.ok && chosen.value) || usual.currency,
    }
  )
  return {
    added: (draft.batch?.added ?? 0) + 1,
    last: titleOf(pair),
    kept: { storageLocation, size, sizeSystem, condition, currency },
  }
}

/** The inputs that still hold the last pair's value, where a blank form would not. */
export function stillKept(
  { batch, now }: Draft<PairForm>,
  blank: PairForm
): KeptName[] {
  return KEPT.filter(
    (name) =>
      now.form[name] === batch?.kept[name] && now.form[name] !== blank[name]
  )
}
