import { type FacetValue, BLANK } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { groupKey } from "@/utils/text"
import { valuesOf } from "../browse/facets"
import { storedKey } from "../browse/spellings"
import { isPast } from "../parting/past"

const MOST_SUGGESTIONS = 12

/** Each tag with its pairs, in alphabetical order. */
export function tagsOf(pairs: readonly Pair[]): FacetValue[] {
  return valuesOf(pairs, "tag").filter(({ key }) => key !== BLANK)
}

/** Each tag with its owned pairs, or with its past ones where it has no other. */
export function listedTags(pairs: readonly Pair[]): FacetValue[] {
  return tagsOf(pairs).map((tag) => {
    const owned = tag.pairs.filter((pair) => !isPast(pair))
    return owned.length > 0 ? { ...tag, pairs: owned } : tag
  })
}

/** The tags in use that hold the typed text and are not `taken`, the most used first. */
export function suggestTags(
  pairs: readonly Pair[],
  typed: string,
  taken: readonly string[]
): string[] {
  const part = groupKey(typed)
  const keys = taken.map((tag) => storedKey(tag))
  return tagsOf(pairs)
    .filter(({ key }) => key.includes(part) && !keys.includes(key))
    .sort((a, b) => b.pairs.length - a.pairs.length)
    .slice(0, MOST_SUGGESTIONS)
    .map(({ label }) => label)
}
