import { TAGS_PER_PAIR } from "@sneakers/contract/limits"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { fail, succeed } from "@/utils/outcome"
import { storedKey } from "../browse/spellings"
import { titleOf } from "../entries"
import { checkTags, tidyTags, splitTags } from "./tags"

export type TagChange = {
  add: readonly string[]
  /** By key. */
  remove: readonly string[]
}

/** A change as it is typed. `text` is not a tag yet. */
export type TypedTags = TagChange & { text: string }

export function tagChangeOf({ add, text, remove }: TypedTags): TagChange {
  return { add: tidyTags([...add, ...splitTags(text)]), remove }
}

/** The pairs that a change alters, each with its new tags. A tag that replaces another takes its place. */
export function retag(
  pairs: readonly Pair[],
  { add, remove }: TagChange
): Outcome<{ pair: Pair; tags?: string[] }[]> {
  const added = checkTags(add)
  if (!added.ok) return added
  const altered = []
  for (const pair of pairs) {
    const had = pair.tags ?? []
    const tags = tidyTags(
      had
        .flatMap((tag) => (remove.includes(storedKey(tag)) ? add : tag))
        .concat(add)
    )
    if (tags.length > TAGS_PER_PAIR)
      return fail("tags.full", { name: titleOf(pair), limit: TAGS_PER_PAIR })
    if (tags.join("\n") !== had.join("\n"))
      altered.push({ pair, tags: tags.length > 0 ? tags : undefined })
  }
  return succeed(altered)
}
