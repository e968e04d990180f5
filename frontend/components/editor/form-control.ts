import type { Pair } from "@/types/pair"
import type { Habits } from "@/domain/editor/habits"
import type { Clock } from "@/domain/dates/clock"
import type { FieldProps } from "../base/Field"

/** What a group of fields needs from its editor. */
export type FormControl<Form, Name extends keyof Form = keyof Form> = {
  form: Form
  set(fields: Partial<Form>): void
  /** A text field's value, error, events and test id. */
  bind(name: Name): Omit<FieldProps, "label">
  /** The field that shows its suggestions. It stays so after losing focus. */
  active: keyof Form | null
  activate(name: Name | null): void
  /** Moves the focus to the field after this one, as the Next key does. */
  goPast(name: Name): void
  /** The collection that suggestions come from. */
  pairs: readonly Pair[]
  habits: Habits & Clock
}
