import { CONDITIONS } from "@sneakers/contract/values"
import { type FacetValue, type Facet, BLANK } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { addTo } from "@/utils/lists"
import { memoByIdentity, memoByText } from "@/utils/memo"
import { compareNatural } from "@/utils/text"
import { sizeKey } from "../size/size"
import { wearCount } from "../wears/wears"
import { usualSpelling, storedKey } from "./spellings"

type FacetRule = {
  keysOf(pair: Pair): readonly string[]
  /** A pair must have every chosen key, where one is usually enough. */
  needsAll?: true
  /** Offered even when no pair has them. */
  always?: string[]
  /** Its values are offered only while they are chosen. */
  isUnlisted?: true
  /** For values that the collector typed. Any other is labelled by its key. */
  spellingOf?(pair: Pair, key: string): string | undefined
  /** By label, unless given. The blank always comes last. */
  order?(a: FacetValue, b: FacetValue): number
}

const UNTAGGED = [BLANK]
const tagKeys = memoByIdentity((tags: readonly string[]) =>
  tags.map((tag) => storedKey(tag))
)

export const byCondition = inOrder(CONDITIONS)

export const FACET_RULES: Record<Facet, FacetRule> = {
  mark: {
    ...testing({
      favourite: (pair) => pair.isFavorite,
      grail: (pair) => pair.isGrail,
    }),
    always: ["favourite", "grail"],
  },
  tag: {
    keysOf: ({ tags }) => (tags?.length ? tagKeys(tags) : UNTAGGED),
    spellingOf: ({ tags }, key) => tags?.[tagKeys(tags).indexOf(key)],
  },
  brand: typedIn("brand"),
  condition: {
    keysOf: (pair) => [pair.condition ?? BLANK],
    order: byCondition,
  },
  size: {
    keysOf: memoByIdentity((pair: Pair) => [sizeKey(pair)]),
    order: bySize,
  },
  location: typedIn("storageLocation"),
  worn: { keysOf: (pair) => [wearCount(pair) > 0 ? "worn" : BLANK] },
  wearCount: { keysOf: (pair) => [String(wearCount(pair))], isUnlisted: true },
  lastWorn: { keysOf: (pair) => pair.wears?.slice(-1) ?? [], isUnlisted: true },
  estimate: {
    keysOf: (pair) =>
      pair.estimatedValue === undefined ? [] : [pair.currency ?? BLANK],
    isUnlisted: true,
  },
  currency: {
    keysOf: (pair) =>
      pair.purchasePrice === undefined ? [] : [pair.currency ?? BLANK],
    isUnlisted: true,
  },
  year: { keysOf: (pair) => [yearOf(pair)], order: (a, b) => byLabel(b, a) },
  missing: testing({
    photo: (pair) => pair.photos.length === 0,
    receipt: (pair) => pair.receipts.length === 0,
    price: (pair) => pair.purchasePrice === undefined,
  }),
}

const listsOf = memoByIdentity((pairs: readonly Pair[]) =>
  memoByText((facet) => listValues(pairs, FACET_RULES[facet as Facet]))
)

/** The values that `pairs` have in a facet, in order. */
export function valuesOf(
  pairs: readonly Pair[],
  facet: Facet
): readonly FacetValue[] {
  return listsOf(pairs)(facet)
}

export function yearOf(pair: Pair): string {
  return pair.purchaseDate?.slice(0, 4) ?? BLANK
}

function listValues(
  pairs: readonly Pair[],
  { keysOf, always = [], spellingOf, order = byLabel }: FacetRule
): FacetValue[] {
  const groups = new Map<string, Pair[]>(always.map((key) => [key, []]))
  pairs.forEach((pair) =>
    keysOf(pair).forEach((key) => addTo(groups, key, pair))
  )
  return [...groups]
    .map(([key, group]) => ({
      key,
      label: spellingOf
        ? usualSpelling(group, (pair) => spellingOf(pair, key))
        : key,
      pairs: group,
    }))
    .sort(
      (a, b) => Number(a.key === BLANK) - Number(b.key === BLANK) || order(a, b)
    )
}

function typedIn(field: "brand" | "storageLocation"): FacetRule {
  const keysOf = memoByText((text) => [storedKey(text)])
  return {
    keysOf: (pair) => keysOf(pair[field] ?? BLANK),
    spellingOf: (pair) => pair[field],
  }
}

/** A pair has the key of each test that it passes. */
function testing(tests: Record<string, (pair: Pair) => boolean>): FacetRule {
  const keys = Object.keys(tests)
  return {
    keysOf: memoByIdentity((pair: Pair) =>
      keys.filter((key) => tests[key]?.(pair))
    ),
    needsAll: true,
    order: inOrder(keys),
  }
}

function inOrder(
  keys: readonly string[]
): (a: { key: string }, b: { key: string }) => number {
  return (a, b) => keys.indexOf(a.key) - keys.indexOf(b.key)
}

function byLabel(a: FacetValue, b: FacetValue): number {
  return compareNatural(a.label, b.label)
}

/** By value rather than by label, which would put 42.5 after 42 2/3. */
function bySize(a: FacetValue, b: FacetValue): number {
  const [left, right] = [a.pairs[0], b.pairs[0]]
  return (
    compareNatural(left?.sizeSystem ?? "", right?.sizeSystem ?? "") ||
    (left?.sizeValue ?? 0) - (right?.sizeValue ?? 0) ||
    byLabel(a, b)
  )
}
