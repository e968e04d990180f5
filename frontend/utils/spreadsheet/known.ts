import type { Pair, PairDetails } from "@/types/pair"
import type { Candidate } from "@/types/transfer/spreadsheet"
import { groupBy } from "../browse/group"
import { codeKey } from "../browse/twin"
import { sizeKey } from "../input/size"
import { memoByText } from "../memo"
import { groupKey } from "../text"

/** The same purchase is looked for first, and then any. */
const PASSES = [
  (pair: PairDetails) => `${pair.purchaseDate}|${pair.purchasePrice}`,
  () => "",
]

/**
 * The candidates that the collection has: the same size, and the same style
 * code or else the same name. Each owned pair answers for one, so a second pair
 * of the same shoe counts as new.
 */
export function findKnown(
  candidates: readonly Candidate[],
  owned: readonly Pair[]
): Set<Candidate> {
  const known = new Set<Candidate>()
  const taken = new Set<Pair>()
  const keyOf = memoByText((text) => groupKey(text).replace(/[ /-]/g, ""))
  const keyOfCode = memoByText(codeKey)
  const codeOf = ({ styleCode = "" }: PairDetails) => keyOfCode(styleCode)
  const nameOf = ({ brand, model, colourway = "" }: PairDetails): string =>
    keyOf(brand) + keyOf(model) + keyOf(colourway)

  function take(pairs: Pair[] | undefined): boolean {
    for (let pair = pairs?.pop(); pair; pair = pairs?.pop()) {
      if (taken.has(pair)) continue
      taken.add(pair)
      return true
    }
    return false
  }

  for (const purchaseOf of PASSES) {
    const left = owned.filter((pair) => !taken.has(pair))
    if (left.length === 0) break
    const restOf = (pair: PairDetails) =>
      `|${sizeKey(pair)}|${purchaseOf(pair)}`
    const byCode = groupBy(left, (pair) => codeOf(pair) + restOf(pair))
    const byName = groupBy(
      left,
      (pair) => (codeOf(pair) ? "coded " : "") + nameOf(pair) + restOf(pair)
    )
    for (const candidate of candidates) {
      if (candidate.isBlocked || known.has(candidate)) continue
      const { pair } = candidate
      const [code, rest] = [codeOf(pair), restOf(pair)]
      const name = nameOf(pair) + rest
      const isKnown = code
        ? take(byCode.get(code + rest)) || take(byName.get(name))
        : take(byName.get(name)) || take(byName.get(`coded ${name}`))
      if (isKnown) known.add(candidate)
    }
  }
  return known
}
