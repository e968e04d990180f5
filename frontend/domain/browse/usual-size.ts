import { FITS } from "@sneakers/contract/values"
import { type FacetValue, type Asked, BLANK } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { sum, groupBy } from "@/utils/lists"
import { wordsOf, phraseOf } from "../search/words"
import { valuesOf } from "./facets"
import { storedKey } from "./spellings"

export type UsualSize = {
  brand: string
  /** The commonest size with its pairs, or those that tie. */
  sizes: FacetValue[]
  /** How many of the brand's pairs have a size. */
  sized: number
  /** How the pairs in those sizes fit, the commonest first. */
  fits: { fit: (typeof FITS)[number]; count: number }[]
}

/** Counted over all the pairs of the brand that is being asked about, if one is. */
export function usualSize(
  pairs: readonly Pair[],
  asked: Asked,
  shown: readonly Pair[]
): UsualSize | undefined {
  const brand = askedBrand(pairs, asked, shown)
  if (!brand) return undefined
  const all = valuesOf(brand.pairs, "size").filter(({ key }) => key !== BLANK)
  if (all.length === 0) return undefined
  const most = Math.max(...all.map((size) => size.pairs.length))
  const sizes = all.filter((size) => size.pairs.length === most)
  const byFit = groupBy(
    sizes.flatMap((size) => size.pairs),
    (pair) => pair.fit
  )
  return {
    brand: brand.label,
    sizes,
    fits: FITS.map((fit) => ({ fit, count: byFit.get(fit)?.length ?? 0 }))
      .filter(({ count }) => count > 0)
      .sort((a, b) => b.count - a.count),
    sized: sum(all, (size) => size.pairs.length),
  }
}

/** The one in the filter, or else the one that every match has, or else the one in the query. */
function askedBrand(
  pairs: readonly Pair[],
  { query, filters }: Asked,
  shown: readonly Pair[]
): FacetValue | undefined {
  const words = wordsOf(query)
  const chosen = filters.brand ?? []
  if (words.length === 0 && chosen.length !== 1) return undefined

  const brands = valuesOf(pairs, "brand")
  const key = chosen.length === 1 ? chosen[0] : sharedBrand(shown)
  if (key !== undefined) return brands.find((brand) => brand.key === key)
  const typed = ` ${words.join(" ")} `
  const named = brands.filter(({ label }) =>
    typed.includes(` ${phraseOf(label).words.join(" ")} `)
  )
  return named.length === 1 ? named[0] : undefined
}

function sharedBrand(pairs: readonly Pair[]): string | undefined {
  const first = pairs[0]?.brand
  if (first === undefined) return undefined
  const key = storedKey(first)
  const isShared = pairs.every(
    ({ brand }) => brand === first || storedKey(brand) === key
  )
  return isShared ? key : undefined
}
