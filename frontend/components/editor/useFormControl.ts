import { useRef, useState } from "react"
import type { TextInput } from "react-native"
import type { Problem } from "@/types/outcome"
import type { FormControl } from "./form-control"

type Errors<Name extends string> = Partial<Record<Name, Problem>>

type Source<Form, Name extends keyof Form & string> = Pick<
  FormControl<Form, Name>,
  "form" | "set" | "pairs" | "habits"
> & {
  /** The text fields from top to bottom, each with its test id. */
  fields: Partial<Record<Name, string>>
  errors: Errors<NoInfer<Name>>
  /** The field that shows its suggestions before any has had the focus. */
  first: keyof Form | null
}

type Controlled<Form, Name extends keyof Form & string> = {
  control: FormControl<Form, Name>
  /** A save has been asked for. */
  tried: boolean
  /** Shows every error from now on, and goes to the first. True if there is none. */
  check(errors: Errors<Name>): boolean
}

/** Joins a form's fields: their focus, their suggestions, and when each shows its error. */
export function useFormControl<Form, Name extends keyof Form & string>({
  fields,
  errors,
  first,
  ...source
}: Source<Form, Name>): Controlled<Form, Name> {
  const { form, set } = source
  const inputs = useRef<Partial<Record<Name, TextInput | null>>>({})
  const [active, activate] = useState(first)
  const [typingIn, setTypingIn] = useState<Name | null>(null)
  const [tried, setTried] = useState(false)
  const names = Object.keys(fields) as Name[]

  /** A half-typed size or date is not scolded, and nor is a field not yet reached. */
  function shownError(name: Name): Problem | undefined {
    const error = errors[name]
    const isEarly = form[name] === "" || typingIn === name
    const isLong = error?.kind === "tooLong" || error?.kind === "proseTooLong"
    return tried || !isEarly || isLong ? error : undefined
  }

  function goPast(name: Name): void {
    const later = names.slice(names.indexOf(name) + 1)
    const next = later.map((one) => inputs.current[one]).find(Boolean)
    if (next) next.focus()
    else inputs.current[name]?.blur()
  }

  const bind: FormControl<Form, Name>["bind"] = (name) => ({
    ref: (input) => void (inputs.current[name] = input),
    testID: fields[name],
    value: String(form[name]),
    error: shownError(name),
    returnKeyType: "next",
    submitBehavior: "submit",
    onChangeText: (text) => set({ [name]: text } as Partial<Form>),
    onFocus() {
      activate(name)
      setTypingIn(name)
    },
    onBlur: () => setTypingIn((last) => (last === name ? null : last)),
    onSubmitEditing: () => goPast(name),
  })

  return {
    control: { ...source, bind, active, activate, goPast },
    tried,
    check(latest) {
      setTried(true)
      const wrong = names.find((name) => latest[name])
      if (wrong) inputs.current[wrong]?.focus()
      return !wrong
    },
  }
}
