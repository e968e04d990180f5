import { CLASSIC_MODELS } from "@/constants/sneaker-names"
import type { Pair } from "@/types/pair"
import { memoByIdentity, memoByText } from "@/utils/memo"
import { groupKey } from "@/utils/text"
import { groupBy } from "@/utils/lists"
import { ownedPairs } from "../parting/past"
import { storedKey, usualSpelling } from "./spellings"
import { needleFor, phraseOf, wordsOf } from "../search/words"

export type SuggestField = "brand" | "model" | "store" | "storageLocation"

/** A model carries its brand while the form has none. */
export type Suggestion = { value: string; brand?: string }

type Candidate = Suggestion & { key: string; brandKey?: string }
type Lists = { own: Candidate[]; builtIn: Candidate[] }

const MOST_SUGGESTIONS = 6
/** A use this many pairs ago counts for a quarter of the latest one. */
const FADING_PAIRS = 10

const listsOf = memoByIdentity((pairs: readonly Pair[]) =>
  memoByText((field) =>
    // A past pair still teaches a name, but it is on no shelf.
    buildLists(
      field === "storageLocation" ? ownedPairs(pairs) : pairs,
      field as SuggestField
    )
  )
)

/** `pairs` is oldest first. `brand` is what the form's brand field holds. */
export function suggest(
  pairs: readonly Pair[],
  field: SuggestField,
  typed: string,
  brand: string
): Suggestion[] {
  const key = groupKey(typed)
  const brandKey = field === "model" ? groupKey(brand) : ""
  const needles = wordsOf(typed).map(needleFor)
  const starts = (candidate: Candidate): boolean =>
    candidate.key.startsWith(key)
  const hasWords = ({ value, brand: maker }: Candidate): boolean => {
    // With a brand chosen, "n" must not offer every Nike.
    const name =
      maker && (!brandKey || needles.length > 1) ? `${maker} ${value}` : value
    const { text } = phraseOf(name)
    return (
      needles.length > 0 && needles.every((needle) => text.includes(needle))
    )
  }

  const found = new Set<Candidate>()
  const { own, builtIn } = listsOf(pairs)(field)
  for (const list of [own, builtIn]) {
    for (const matches of [starts, hasWords]) {
      for (const candidate of list) {
        if (found.size === MOST_SUGGESTIONS) break
        if (brandKey && candidate.brandKey !== brandKey) continue
        if (candidate.key !== key && matches(candidate)) found.add(candidate)
      }
    }
  }
  return [...found].map(({ value, brand: maker }) =>
    maker && !brandKey ? { value, brand: maker } : { value }
  )
}

function buildLists(pairs: readonly Pair[], field: SuggestField): Lists {
  const brands = field === "model" ? listsOf(pairs)("brand").own : []
  const spellings = new Map(brands.map(({ key, value }) => [key, value]))
  const toCandidate = (value: string, brand: string): Candidate => {
    const key = storedKey(value)
    if (field !== "model") return { value, key }
    const brandKey = storedKey(brand)
    return { value, key, brandKey, brand: spellings.get(brandKey) ?? brand }
  }
  const idOf = (value: string, brand: string): string =>
    field === "model"
      ? `${storedKey(brand)}\n${storedKey(value)}`
      : storedKey(value)

  const uses = pairs.map((pair, index) => ({
    value: pair[field] ?? "",
    brand: pair.brand,
    weight: (FADING_PAIRS / (FADING_PAIRS + pairs.length - 1 - index)) ** 2,
  }))
  const groups = groupBy(uses, (use) => idOf(use.value, use.brand) || undefined)
  const own = [...groups.values()]
    .map((group) => ({
      group,
      weight: group.reduce((sum, use) => sum + use.weight, 0),
    }))
    .sort((a, b) => b.weight - a.weight)
    .map(({ group }) =>
      toCandidate(
        usualSpelling(group, (use) => use.value),
        group[0]?.brand ?? ""
      )
    )
  const builtIn = builtInNames(field)
    .filter(([value, brand]) => !groups.has(idOf(value, brand)))
    .map(([value, brand]) => toCandidate(value, brand))
  return { own, builtIn }
}

function builtInNames(field: SuggestField): [value: string, brand: string][] {
  return CLASSIC_MODELS.flatMap(([brand, models]) => {
    const values = field === "model" ? models : field === "brand" ? [brand] : []
    return values.map((value): [string, string] => [value, brand])
  })
}
