import { useRef, useState } from "react"
import type { FieldProps } from "@/components/base/Field"
import type { Message, Outcome, Problem } from "@/types/outcome"

type Form = { email: string; password: string; code: string }
type Send = (form: Form) => Promise<Outcome>

export type AccountForm = {
  /** The call that is under way. */
  running?: Send
  /** A failure that belongs under no field. */
  problem?: Message
  bind(name: keyof Form): Omit<FieldProps, "label">
  submit(send: Send): Promise<boolean>
  /** Keeps only the email, for the next step. */
  clear(): void
}

const BLANK: Form = { email: "", password: "", code: "" }

const INPUTS = {
  email: { keyboardType: "email-address", autoComplete: "email" },
  password: { autoComplete: "current-password" },
  code: { keyboardType: "number-pad", autoComplete: "one-time-code" },
} as const

export function useAccountForm(): AccountForm {
  const [form, setForm] = useState(BLANK)
  const [running, setRunning] = useState<Send>()
  const [problem, setProblem] = useState<Problem>()
  // The keyboard's Go key stays live while the buttons are disabled.
  const isSending = useRef(false)
  const wrongField = problem?.field

  return {
    running,
    problem: wrongField ? undefined : problem,
    bind: (name) => ({
      ...INPUTS[name],
      testID: `field-${name}`,
      autoCapitalize: "none",
      value: form[name],
      error: wrongField === name ? problem : undefined,
      onChangeText(text) {
        setForm((last) => ({ ...last, [name]: text }))
        if (wrongField === name) setProblem(undefined)
      },
    }),
    async submit(send) {
      if (isSending.current) return false
      isSending.current = true
      setRunning(() => send)
      const outcome = await send(form)
      isSending.current = false
      setRunning(undefined)
      setProblem(outcome.ok ? undefined : outcome.problem)
      return outcome.ok
    },
    clear() {
      setForm(({ email }) => ({ ...BLANK, email }))
      setProblem(undefined)
    },
  }
}
