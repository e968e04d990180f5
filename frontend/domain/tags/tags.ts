import { TAGS_PER_PAIR, TAG_LENGTH } from "@sneakers/contract/limits"
import type { Outcome } from "@/types/outcome"
import { groupBy } from "@/utils/lists"
import { failAs, succeed, fail } from "@/utils/outcome"
import { countCharacters, groupKey, isBlank } from "@/utils/text"

/** A comma or a line break ends a typed tag. */
export function splitTags(text: string): string[] {
  return text.split(/[,，、،\n]/)
}

/** Each tag once, in its first spelling and with single spaces. */
export function tidyTags(tags: readonly string[]): string[] {
  const spelled = tags
    .map((tag) => tag.trim().replace(/\s+/g, " "))
    .filter((tag) => !isBlank(tag))
  return [...groupBy(spelled, groupKey).values()].flatMap((same) =>
    same.slice(0, 1)
  )
}

/** What a pair stores for these tags, which is nothing for none. */
export function checkTags(
  typed: readonly string[]
): Outcome<string[] | undefined> {
  const tags = tidyTags(typed)
  const extra = tags.length - TAGS_PER_PAIR
  if (extra > 0)
    return failAs("tooLong", "input.tags.tooMany", {
      limit: TAGS_PER_PAIR,
      over: extra,
    })
  const over = Math.max(...tags.map(countCharacters)) - TAG_LENGTH
  if (over > 0)
    return failAs("tooLong", "input.tags.tooLong", { limit: TAG_LENGTH, over })
  return succeed(tags.length > 0 ? tags : undefined)
}

/** One tag, as it is typed to rename another. */
export function checkTagName(typed: string): Outcome<string> {
  if (splitTags(typed.trim()).length > 1) return fail("tags.noComma")
  const read = checkTags([typed])
  if (!read.ok) return read
  return read.value?.[0] ? succeed(read.value[0]) : fail("tags.needsName")
}
