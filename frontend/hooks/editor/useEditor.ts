import { useRef, useState } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import type { EditorState, Names } from "@/api/editor/editor-parts"
import type { EditorSession } from "@/api/editor/editor-session"
import type { FormControl } from "@/components/editor/form-control"
import { useFormControl } from "@/components/editor/useFormControl"
import { useSheet } from "@/components/sheet/useSheet"
import type { Draft } from "@/types/draft"
import type { Problem, Outcome } from "@/types/outcome"
import { habitsOf, type Habits } from "@/domain/editor/habits"
import type { Clock } from "@/domain/dates/clock"
import { upgradeReasonOf } from "@/domain/plan/upgrade-reason"
import { useClock } from "../useClock"
import { useAppNavigation } from "../useAppNavigation"
import { usePairs, useServices } from "../useServices"
import { useDraftRoute } from "./useDraftRoute"
import { useLeaveGuard } from "./useLeaveGuard"

type Rules<Form, Name extends string> = {
  /** The text fields from top to bottom, each with its test id. */
  fields: Record<Name, string>
  errorsOf(
    draft: Draft<Form>,
    habits: Habits & Clock
  ): Partial<Record<NoInfer<Name>, Problem>>
}

export type Editor<Form, Name extends keyof Form> = EditorState<Form> & {
  control: FormControl<Form, Name>
  saving: boolean
  /** Why the last save failed. */
  problem?: Problem
  /** Undefined when the form has errors, or is being saved already. */
  save<T>(
    write: (draft: Draft<Form>) => Promise<Outcome<T>>
  ): Promise<Outcome<T> | undefined>
  /** Asks, then discards the draft. True once it is gone. */
  discard(): Promise<boolean>
}

/** What the pair and wish editors share: fields, errors, saving and leaving. */
export function useEditor<Form extends Names, Name extends keyof Form & string>(
  session: EditorSession<Form>,
  { fields, errorsOf }: Rules<Form, Name>
): Editor<Form, Name> {
  const state = useStore(session.store)
  const { draft } = state
  const { form } = draft.now
  const { t } = useTranslation()
  const sheet = useSheet()
  const navigation = useAppNavigation()
  const pairs = usePairs()
  const habits = {
    ...habitsOf(pairs, useServices().system.region()),
    ...useClock(),
  }
  const busy = useRef(false)
  const [saving, setSaving] = useState(false)
  const [problem, setProblem] = useState<Problem>()
  useLeaveGuard(session)
  useDraftRoute(draft)

  const names = Object.keys(fields) as Name[]
  const errors = errorsOf(draft, habits)

  const { control, tried, check } = useFormControl<Form, Name>({
    form,
    set: session.setFields,
    pairs,
    habits,
    fields,
    errors,
    first: form.brand === "" ? "brand" : null,
  })

  /** Prose is several screens high by its limit, so its own error may be out of sight. */
  function proseProblem(): Problem | undefined {
    const values = names
      .map((name) => errors[name])
      .find((error) => error?.kind === "proseTooLong")?.values
    return tried && values ? { key: "editor.proseTooLong", values } : undefined
  }

  return {
    ...state,
    saving,
    problem: problem ?? proseProblem(),
    control,

    async discard() {
      const confirmed = await sheet.confirm({
        title: t("editor.startOverTitle"),
        body: t("editor.startOverBody"),
        action: t("editor.discard"),
      })
      if (confirmed) await session.discard()
      return confirmed
    },

    async save(write) {
      if (busy.current) return undefined
      setProblem(undefined)
      const latest = errorsOf(session.store.getState().draft, habits)
      if (!check(latest)) return undefined

      busy.current = true
      setSaving(true)
      const outcome = await session.save(write)
      if (outcome.ok) return outcome
      busy.current = false
      setSaving(false)
      setProblem(outcome.problem)
      const reason = upgradeReasonOf(outcome.problem)
      if (reason) navigation.navigate("Upgrade", { reason })
      return outcome
    },
  }
}
