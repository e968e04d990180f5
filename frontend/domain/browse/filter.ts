import {
  BLANK,
  FACETS,
  type Facet,
  type FacetOption,
  type FilterLabels,
  type Filters,
} from "@/types/collection/browse"
import { CONDITIONS, type Pair } from "@/types/pair"
import { sizeKey } from "@/domain/size/size"
import { memoByIdentity } from "@/utils/memo"
import { compareNatural } from "@/utils/text"
import { groupBy } from "@/utils/lists"
import { storedKey, usualSpelling } from "./spellings"

/** The facets in which a pair has at most one key. */
type ValueFacet = Exclude<Facet, "mark" | "missing">
/** The facets whose values the filter sheet offers. */
type ListedFacet = Exclude<ValueFacet, "currency" | "year">
type Value = { key: string; label: string; pairs: Pair[] }

const MARKS = ["favourite", "grail"]

/** For the marks and the gaps, of which a pair can have several. */
const TESTS: Record<string, (pair: Pair) => boolean> = {
  favourite: (pair) => pair.isFavorite,
  grail: (pair) => pair.isGrail,
  photo: (pair) => pair.photos.length === 0,
  receipt: (pair) => pair.receipts.length === 0,
  price: (pair) => pair.purchasePrice === undefined,
}

const sizeOf = memoByIdentity((pair: Pair) => ({ key: sizeKey(pair) }))

const KEY_OF: Record<ValueFacet, (pair: Pair) => string | undefined> = {
  brand: (pair) => storedKey(pair.brand),
  condition: (pair) => pair.condition ?? BLANK,
  size: (pair) => sizeOf(pair).key || BLANK,
  location: (pair) => storedKey(pair.storageLocation ?? BLANK),
  currency: (pair) =>
    pair.purchasePrice === undefined ? undefined : (pair.currency ?? BLANK),
  year: yearOf,
}

const valuesOf = memoByIdentity(
  (pairs: readonly Pair[]): Record<ListedFacet, Value[]> => {
    const list = (
      facet: ListedFacet,
      field?: "brand" | "storageLocation"
    ): Value[] =>
      [...groupBy(pairs, KEY_OF[facet])]
        .filter(([key]) => key !== BLANK)
        .map(([key, group]) => ({
          key,
          label: field ? usualSpelling(group, (pair) => pair[field]) : key,
          pairs: group,
        }))
    return {
      brand: list("brand", "brand").sort(byLabel),
      condition: list("condition").sort(byCondition),
      size: list("size").sort(bySize),
      location: list("location", "storageLocation").sort(byLabel),
    }
  }
)

/** The same array when no filter is set. */
export function filterPairs(
  pairs: readonly Pair[],
  filters: Filters
): readonly Pair[] {
  return FACETS.reduce((kept, facet) => {
    const keys = filters[facet]
    if (!keys?.length) return kept
    if (facet === "mark" || facet === "missing") {
      return keys.reduce(passing, kept)
    }
    const keyOf = KEY_OF[facet]
    const chosen = new Set<string | undefined>(keys)
    return kept.filter((pair) => chosen.has(keyOf(pair)))
  }, pairs)
}

/**
 * Each count is the result of choosing that option, given the other facets. A
 * chosen key is always listed, so it can be unticked. That is the only time
 * that a blank, a currency, a year or a gap is.
 */
export function facetOptions(
  pairs: readonly Pair[],
  filters: Filters,
  labels: FilterLabels = {}
): Record<Facet, FacetOption[]> {
  const chosenOf = (facet: ValueFacet, listed: FacetOption[]): FacetOption[] =>
    (filters[facet] ?? [])
      .filter((key) => !listed.some((option) => option.key === key))
      .map((key) => ({
        key,
        label: labels[facet]?.get(key) ?? key,
        count: filterPairs(pairs, { ...filters, [facet]: [key] }).length,
      }))
  const optionsOf = (facet: ListedFacet): FacetOption[] => {
    const rest = filterPairs(pairs, { ...filters, [facet]: [] })
    const left = rest === pairs ? undefined : groupBy(rest, KEY_OF[facet])
    const options = valuesOf(pairs)[facet].map(
      ({ key, label, pairs: all }) => ({
        key,
        label,
        count: (left ? left.get(key) : all)?.length ?? 0,
      })
    )
    return [...options, ...chosenOf(facet, options)]
  }
  const shown = filterPairs(pairs, filters)
  const testOption = (key: string): FacetOption => ({
    key,
    label: key,
    count: passing(shown, key).length,
  })
  return {
    mark: MARKS.map(testOption),
    brand: optionsOf("brand"),
    condition: optionsOf("condition"),
    size: optionsOf("size"),
    location: optionsOf("location"),
    currency: chosenOf("currency", []),
    year: chosenOf("year", []),
    missing: (filters.missing ?? []).map(testOption),
  }
}

/** The spellings of the chosen names, or the `earlier` ones where no pair has them now. */
export function labelsOf(
  pairs: readonly Pair[],
  filters: Filters,
  earlier: FilterLabels
): FilterLabels {
  const spellings = (facet: "brand" | "location") =>
    new Map(
      filters[facet]?.map((key) => {
        const value = valuesOf(pairs)[facet].find((one) => one.key === key)
        return [key, value?.label ?? earlier[facet]?.get(key) ?? key]
      })
    )
  return { brand: spellings("brand"), location: spellings("location") }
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

export function yearOf(pair: Pair): string {
  return pair.purchaseDate?.slice(0, 4) ?? BLANK
}

function passing(pairs: readonly Pair[], key: string): readonly Pair[] {
  const test = TESTS[key]
  return test ? pairs.filter(test) : []
}

function byLabel(a: Value, b: Value): number {
  return compareNatural(a.label, b.label)
}

export function byCondition(a: { key: string }, b: { key: string }): number {
  const order: readonly string[] = CONDITIONS
  return order.indexOf(a.key) - order.indexOf(b.key)
}

/** By value rather than by label, which would put 42.5 after 42 2/3. */
function bySize(a: Value, b: Value): number {
  const [left, right] = [a.pairs[0], b.pairs[0]]
  return (
    compareNatural(left?.sizeSystem ?? "", right?.sizeSystem ?? "") ||
    (left?.sizeValue ?? 0) - (right?.sizeValue ?? 0) ||
    byLabel(a, b)
  )
}
