import type { Pair } from "@/types/pair"
import type { Wish } from "@/types/wish"
import { groupBy } from "@/utils/lists"
import { memoByIdentity } from "@/utils/memo"
import { createSearch } from "./search"
import { sizeQueriesOf } from "./size-query"
import { wordsOf } from "./words"

/** A wish is searched as the pair that it would be, by its name and its target size. */
const asPairs = memoByIdentity((wishes: readonly Wish[]) =>
  wishes.map((wish): Pair => ({
    ...wish,
    story: wish.targetSize,
    isFavorite: false,
    isGrail: false,
    receipts: [],
  }))
)

/** The best first. A size in the query does not hide a wish for another size. */
export function findWishes(wishes: readonly Wish[], query: string): Wish[] {
  const [size] = sizeQueriesOf(query)
  const name = size && !size.isBare ? size.rest : query
  if (wordsOf(name).length === 0) return []
  const { pairs, near } = createSearch()(asPairs(wishes), name)
  if (near) return []
  const byId = groupBy(wishes, ({ id }) => id)
  return pairs.flatMap(({ id }) => byId.get(id) ?? [])
}
