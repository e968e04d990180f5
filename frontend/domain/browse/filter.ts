import {
  BLANK,
  FACETS,
  type Facet,
  type FacetOption,
  type FilterLabels,
  type Filters,
  type FacetValue,
} from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { once } from "@/utils/memo"
import { FACET_RULES, valuesOf } from "./facets"

/** The same array when no filter is set. */
export function filterPairs(
  pairs: readonly Pair[],
  filters: Filters
): readonly Pair[] {
  return FACETS.reduce((kept, facet) => {
    const keys = filters[facet]
    if (!keys?.length) return kept
    const { keysOf, needsAll } = FACET_RULES[facet]
    const isChosen = (key: string) => keys.includes(key)
    return kept.filter((pair) =>
      needsAll
        ? keys.every((key) => keysOf(pair).includes(key))
        : keysOf(pair).some(isChosen)
    )
  }, pairs)
}

/**
 * Each count is the result of choosing that option, given the other facets. A
 * chosen key is always listed, so it can be unticked.
 */
export function facetOptions(
  pairs: readonly Pair[],
  filters: Filters,
  labels: FilterLabels = {}
): Record<Facet, FacetOption[]> {
  const shown = filterPairs(pairs, filters)

  function optionsOf(facet: Facet): FacetOption[] {
    const chosen = filters[facet] ?? []
    const offered = offeredValues(pairs, facet)
    const others = chosen
      .filter((key) => !offered.some((value) => value.key === key))
      .map((key) => ({ key, label: labels[facet]?.get(key) ?? key }))
    const rest =
      chosen.length === 0 || FACET_RULES[facet].needsAll
        ? shown
        : filterPairs(pairs, { ...filters, [facet]: [] })
    const counts = once(
      () =>
        new Map(valuesOf(rest, facet).map((one) => [one.key, one.pairs.length]))
    )
    return [...offered, ...others].map(({ key, label }) => ({
      key,
      label,
      count: counts().get(key) ?? 0,
    }))
  }

  return Object.fromEntries(
    FACETS.map((facet) => [facet, optionsOf(facet)])
  ) as Record<Facet, FacetOption[]>
}

/** A field that the collector never fills in offers nothing, not even its blank. */
function offeredValues(
  pairs: readonly Pair[],
  facet: Facet
): readonly FacetValue[] {
  if (FACET_RULES[facet].isUnlisted) return []
  const values = valuesOf(pairs, facet)
  return values[0]?.key === BLANK ? [] : values
}

/** The spellings of the chosen names, or the `earlier` ones where no pair has them now. */
export function labelsOf(
  pairs: readonly Pair[],
  filters: Filters,
  earlier: FilterLabels
): FilterLabels {
  const spellings = (facet: Facet) =>
    new Map(
      filters[facet]?.map((key) => {
        const value = valuesOf(pairs, facet).find((one) => one.key === key)
        return [key, value?.label ?? earlier[facet]?.get(key) ?? key]
      })
    )
  const typed = FACETS.filter((facet) => FACET_RULES[facet].spellingOf)
  return Object.fromEntries(typed.map((facet) => [facet, spellings(facet)]))
}

/** A facet with nothing chosen is left out, so no filter is `{}`. */
export function toggleFilter(
  filters: Filters,
  facet: Facet,
  key: string
): Filters {
  const { [facet]: keys = [], ...others } = filters
  const next = keys.includes(key)
    ? keys.filter((chosen) => chosen !== key)
    : [...keys, key]
  return next.length > 0 ? { ...others, [facet]: next } : others
}
