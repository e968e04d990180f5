import { useEffect, useState } from "react"
import type { Outcome, Problem } from "@/types/outcome"

export type SheetFormProps<Form> = {
  /** What the form opens with, which may be typing that is resumed. */
  initial: Form
  onChange(form: Form): void
  onSave(form: Form): Promise<Outcome<unknown>>
}

type SheetForm<Form> = {
  form: Form
  busy: boolean
  /** Why the last save failed. */
  problem?: Problem
  set(fields: Partial<Form>): void
  save(form: Form): Promise<void>
}

/** The state of a form that `useFormSheet` opened. */
export function useSheetForm<Form>({
  initial,
  onChange,
  onSave,
}: SheetFormProps<Form>): SheetForm<Form> {
  const [form, setForm] = useState(initial)
  const [busy, setBusy] = useState(false)
  const [problem, setProblem] = useState<Problem>()

  useEffect(() => onChange(form), [form, onChange])

  return {
    form,
    busy,
    problem,
    set(fields) {
      if (!busy) setForm((last) => ({ ...last, ...fields }))
    },
    async save(latest) {
      if (busy) return
      setBusy(true)
      const outcome = await onSave(latest)
      if (outcome.ok) return
      setBusy(false)
      setProblem(outcome.problem)
    },
  }
}
