import { TEXT_LIMITS } from "@/constants/limits"
import type { Outcome } from "@/types/outcome"
import { fail, succeed } from "../outcome"
import { countCharacters, isBlank } from "../text"

export type LimitedField = keyof typeof TEXT_LIMITS

/** The text without its outer spaces, or undefined for a blank optional field. */
export function checkText(
  field: LimitedField,
  typed: string
): Outcome<string | undefined> {
  const text = typed.trim()
  if (isBlank(text)) {
    return field === "brand" || field === "model"
      ? fail(`editor.required.${field}`)
      : succeed(undefined)
  }
  const limit = TEXT_LIMITS[field]
  const length = text.length > limit ? countCharacters(text) : 0
  return length > limit
    ? fail("editor.tooLong", { limit, over: length - limit })
    : succeed(text)
}
