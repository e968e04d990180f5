import { useState } from "react"
import type { FormControl } from "@/components/editor/form-control"
import { type KeptName, stillKept } from "@/domain/editor/batch"
import { pairForm } from "@/domain/editor/pair-form"
import type { PairForm, PairTextField, Draft } from "@/types/draft"

type Control = FormControl<PairForm, PairTextField>

/** What a pair has from the one before it. A cleared value gives its field back, with the focus. */
export function useBatch(
  draft: Draft<PairForm>,
  control: Control
): { control: Control; kept: KeptName[]; clear(name: KeptName): void } {
  const blank = pairForm({}, control.habits)
  const same = stillKept(draft, blank)
  // A field that is back stays, even if the same value is typed into it.
  const [uncleared, setUncleared] = useState(same)
  const [focus, setFocus] = useState<keyof PairForm | null>(
    draft.batch && control.form.brand === "" ? "brand" : null
  )

  return {
    control: {
      ...control,
      bind: (name) => ({ ...control.bind(name), autoFocus: name === focus }),
    },
    kept: same.filter((name) => uncleared.includes(name)),
    clear(name) {
      setUncleared(uncleared.filter((one) => one !== name))
      setFocus(name)
      control.set({ [name]: blank[name] })
    },
  }
}
