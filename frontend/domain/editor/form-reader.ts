import {
  type FieldTable,
  type FieldType,
  isPlain,
} from "@sneakers/contract/fields"
import type { Problem, Outcome } from "@/types/outcome"
import { succeed } from "@/utils/outcome"
import { checkText, type TextField } from "./text-field"

export type Reading<Stored, Input extends PropertyKey> = {
  edits: Partial<Stored>
  errors: { [Name in Input]?: Problem }
}

/** Turns the fields that name it in a table into inputs, and back. */
export type NamedReader<Form, Stored, Usual, Setting> = {
  /** They are read together, as a price and its currency are. */
  inputs: readonly (keyof Form)[]
  /** Other inputs whose change has these read again. */
  follows?: readonly (keyof Form)[]
  show(record: Partial<Stored>, usual: Usual): Partial<Form>
  read(
    form: Form,
    setting: Setting,
    start: Form | null
  ): Reading<Stored, keyof Form>
}

export type FormRules<Name extends string, Form, Stored, Usual, Setting> = {
  table: FieldTable
  readers: Record<Name, NamedReader<Form, Stored, Usual, Setting>>
}

const BLANKS: Partial<Record<FieldType, unknown>> = {
  text: "",
  prose: "",
  choice: null,
  flag: false,
}

export function showForm<Form, Stored, Usual, Setting>(
  { table, readers }: FormRules<string, Form, Stored, Usual, Setting>,
  record: NoInfer<Partial<Stored>>,
  usual: Usual
): Form {
  const form: Record<string, unknown> = {}
  for (const [name, field] of Object.entries(table)) {
    if (isPlain(field))
      form[name] = record[name as keyof Stored] ?? BLANKS[field.type]
  }
  for (const reader of Object.values(readers))
    Object.assign(form, reader.show(record, usual))
  return form as Form
}

/**
 * Reads the inputs that differ from `start`, or all of them without one. An
 * untouched one is never read again, so opening and saving changes nothing.
 */
export function readForm<Form, Stored, Usual, Setting>(
  { table, readers }: FormRules<string, Form, Stored, Usual, Setting>,
  form: Form,
  start: Form | null,
  setting: Setting
): Reading<Stored, keyof Form> {
  const whole: Reading<Stored, keyof Form> = { edits: {}, errors: {} }
  const isTouched = (name: keyof Form) => !start || start[name] !== form[name]
  function add({ edits, errors }: Reading<object, keyof Form>): void {
    Object.assign(whole.edits, edits)
    Object.assign(whole.errors, errors)
  }

  for (const [name, field] of Object.entries(table)) {
    const input = name as keyof Form
    if (!isPlain(field) || !isTouched(input)) continue
    const read: Outcome<unknown> =
      "limit" in field
        ? checkText(name as TextField, String(form[input]))
        : succeed(form[input] ?? undefined)
    add(readingOf(input, read, (value) => ({ [name]: value })))
  }
  for (const { inputs, follows = [], read } of Object.values(readers)) {
    if ([...inputs, ...follows].some(isTouched)) add(read(form, setting, start))
  }
  return whole
}

/** The edits that a value makes, or its failure under `input`. */
export function readingOf<Input extends PropertyKey, Value, Edits>(
  input: Input,
  read: Outcome<Value>,
  toEdits: (value: Value) => Edits
): Reading<Edits, Input> {
  const reading: Reading<Edits, Input> = { edits: {}, errors: {} }
  if (read.ok) reading.edits = toEdits(read.value)
  else reading.errors[input] = read.problem
  return reading
}
