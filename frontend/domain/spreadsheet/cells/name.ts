import { CLASSIC_MODELS } from "@/constants/sneaker-names"
import {
  BRAND_SPELLINGS,
  OTHER_BRANDS,
  TELLING_MODELS,
} from "@/constants/spreadsheet/brand-names"
import { memoByText, once } from "@/utils/memo"
import { groupKey } from "@/utils/text"

/** A model's number may touch its brand, as in "AJ4". */
const WORD = /^(?:aj|nb)(?=\d)|[^\s\-–—:]+/gi
const LONGEST_NAME = 200
/** Brands that are also everyday words count only at the start. */
const EVERYDAY = /^(on|aj|nb|keen|brooks)$/i

type Lead = { brand: string; isModel: boolean }
type Found = { lead: Lead; end: number } | undefined
type Name = { brand?: string; model: string }

/**
 * Splits "Air Jordan 4 Bred" into Jordan and "4 Bred". `ownBrands` are the
 * collection's, whose spelling wins. Given `brand`, it only drops a repeat of it.
 */
export function createNameSplitter(
  ownBrands: readonly string[]
): (name: string, brand?: string) => Name {
  const keyOf = memoByText((text) => groupKey(text).replace(/[ .-]/g, ""))
  const own = new Map(ownBrands.map((brand) => [keyOf(brand), brand]))
  const leads = new Map<string, Lead>()
  const learn = (spelling: string, brand: string, isModel = false): unknown =>
    leads.set(keyOf(spelling), {
      brand: own.get(keyOf(brand)) ?? brand,
      isModel,
    })

  for (const [brand, models] of TELLING_MODELS) {
    for (const model of models.split(", ")) learn(model, brand, true)
  }
  const classics = CLASSIC_MODELS.map(([brand]) => brand)
  const makers = new Set(classics.map(keyOf))
  for (const brand of [...classics, ...OTHER_BRANDS]) learn(brand, brand)
  for (const [spelling, brand] of BRAND_SPELLINGS) learn(spelling, brand)
  for (const brand of ownBrands) learn(brand, brand)

  const starts = new Set(
    [...leads.keys()].flatMap((key) =>
      Array.from({ length: key.length }, (_, end) => key.slice(0, end))
    )
  )

  /** The longest known run of words from `from`, and where it ends. */
  function leadAt(name: string, from: number, brand?: string): Found {
    const given = brand && keyOf(brand)
    let found: Found
    let key = ""
    WORD.lastIndex = from
    for (let word = WORD.exec(name); word; word = WORD.exec(name)) {
      key += keyOf(word[0])
      const lead =
        brand && key === given ? { brand, isModel: false } : leads.get(key)
      if (lead) found = { lead, end: WORD.lastIndex }
      if (!starts.has(key) && !given?.startsWith(key)) break
    }
    return found
  }

  return (name, brand) => {
    const { lead: first, end = 0 } = leadAt(name, 0, brand) ?? {}
    const rest = name.slice(end).replace(/^[\s\-–—:]+/, "")
    // In "Dior x Air Jordan 1" the maker comes after the partner.
    const isBrand = first && !first.isModel && !/^[x×] /i.test(rest)
    if (brand) {
      const repeats = isBrand && keyOf(first.brand) === keyOf(brand) && rest
      return { brand, model: repeats ? rest : name }
    }
    const isMaker = (lead?: Lead) => lead && makers.has(keyOf(lead.brand))
    if (first && isMaker(first)) {
      return { brand: first.brand, model: isBrand ? rest : name }
    }

    WORD.lastIndex = 0
    const later = [...name.slice(0, LONGEST_NAME).matchAll(WORD)]
      .filter((word) => word.index > 0 && !EVERYDAY.test(word[0]))
      .flatMap(({ index }) => leadAt(name, index)?.lead ?? [])
    const named = later.filter(({ isModel }) => !isModel)
    const maker = named.find(isMaker)
    if (isBrand && !maker) return { brand: first.brand, model: rest }
    return {
      brand: (maker ?? first ?? named[0] ?? later[0])?.brand,
      model: name,
    }
  }
}

const usualSplitter = once(() => createNameSplitter([]))

/** The same with no collection at hand, for telling what a column holds. */
export function splitName(name: string): Name {
  return usualSplitter()(name)
}
