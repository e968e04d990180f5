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
  const search = createSearch()
  function named(name: string): readonly Pair[] {
    if (wordsOf(name).length === 0) return []
    const found = search(asPairs(wishes), name)
    return found.near ? [] : found.pairs
  }

  const [size] = sizeQueriesOf(query)
  let pairs = named(size && !size.isBare ? size.rest : query)
  if (pairs.length === 0 && size?.isBare) {
    // "samba 10" asks for a size, but "jordan 10" is not about a Jordan 4.
    const typed = wordsOf(size.rest)
    pairs = named(size.rest).filter(({ model }) =>
      wordsOf(model).every((word) => !/^\d/.test(word) || typed.includes(word))
    )
  }
  const byId = groupBy(wishes, ({ id }) => id)
  return pairs.flatMap(({ id }) => byId.get(id) ?? [])
}
