import {
  PAIR_FIELDS,
  WISH_FIELDS,
  type PlainName,
  type NamesOf,
} from "@sneakers/contract/fields"
import type { Outcome } from "@/types/outcome"
import { fail, succeed, failAs } from "@/utils/outcome"
import { isBlank, countCharacters } from "@/utils/text"

const FIELDS = {
  ...PAIR_FIELDS,
  ...WISH_FIELDS,
  note: PAIR_FIELDS.parting.fields.note,
}

export type TextField = PlainName<typeof FIELDS, "text" | "prose">

/** The text without its outer spaces, or undefined for a blank optional field. */
export function checkText(
  name: TextField,
  typed: string
): Outcome<string | undefined> {
  const text = typed.trim()
  if (isBlank(text)) {
    return isRequired(name)
      ? fail(`editor.required.${name}`)
      : succeed(undefined)
  }
  const { type, limit } = FIELDS[name]
  const over = text.length > limit ? countCharacters(text) - limit : 0
  const kind = type === "prose" ? "proseTooLong" : "tooLong"
  return over > 0
    ? failAs(kind, "editor.tooLong", { limit, over })
    : succeed(text)
}

function isRequired(
  name: TextField
): name is TextField & NamesOf<typeof FIELDS, { required: true }> {
  return "required" in FIELDS[name]
}
