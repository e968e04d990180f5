import { PAIR_FIELDS } from "@sneakers/contract/fields"
import type { PairDetails, Pair } from "@/types/pair"
import type {
  Candidate,
  Match,
  Choices,
  Preview,
} from "@/types/transfer/spreadsheet"
import { addTo, groupBy } from "@/utils/lists"
import { heldKeys, soughtKeys } from "../../pair/same-shoe"
import { sizeKey } from "../../size/size"
import { INSTANT } from "../contents"

export type FoundPair = Omit<Match, "changes">
type Found = Map<Candidate, FoundPair>

const FIELD_NAMES = Object.keys(PAIR_FIELDS) as (keyof PairDetails)[]
const hasNoSize = ({ sizeValue }: PairDetails) => sizeValue === undefined

type Pass = {
  keyOf(pair: PairDetails): string
  rows?(candidate: Candidate): boolean
  pairs?(pair: Pair): boolean
}

/** What two pairs of the same shoe must share, from the surest match down. */
const PASSES: Pass[] = [
  { keyOf: (pair) => JSON.stringify(FIELD_NAMES.map((name) => pair[name])) },
  {
    keyOf: (pair) =>
      `${sizeKey(pair)}|${pair.purchaseDate}|${pair.purchasePrice}|${!pair.parting}`,
  },
  {
    keyOf: (pair) =>
      `${sizeKey(pair)}|${pair.purchaseDate}|${pair.purchasePrice}`,
  },
  { keyOf: (pair) => `${sizeKey(pair)}|${!pair.parting}` },
  { keyOf: sizeKey },
  {
    keyOf: (pair) => sizeKey({ ...pair, sizeSystem: undefined }),
    rows: ({ said }) => said.isSizeBare,
  },
  { keyOf: () => "", rows: ({ pair }) => hasNoSize(pair) },
  { keyOf: () => "", pairs: hasNoSize },
]

/**
 * The collection's pair for each candidate that has one: by Pair ID, or else as the
 * same shoe, or else as what its row was last time. Each pair answers for one, so
 * a second pair of a shoe counts as new.
 */
export async function findMatches(
  candidates: readonly Candidate[],
  owned: readonly Pair[],
  earlier: Choices["pairIds"],
  pause: () => Promise<void> | void
): Promise<Found> {
  const { found, repeats } = matchByIds(candidates, owned)
  const taken = new Set(Array.from(found.values(), ({ pair }) => pair))
  if (taken.size === owned.length) return found

  const held = new Set(
    owned.flatMap((pair) => (taken.has(pair) ? [] : heldKeys(pair)))
  )
  // A heading or a wish must not take the pair of the row that describes it.
  const open = [false, true]
    .flatMap((isDoubtful) =>
      candidates.filter((one) => one.isDoubtful === isDoubtful)
    )
    .filter((one) => !one.isBlocked && !found.has(one) && !repeats.has(one))
    .map((candidate) => ({
      candidate,
      shoes: soughtKeys(candidate.pair).filter((key) => held.has(key)),
    }))
    .filter(({ shoes }) => shoes.length > 0)
  const sought = new Set(open.flatMap(({ shoes }) => shoes))
  const offered = owned
    .map((pair) => ({
      pair,
      shoes: heldKeys(pair).filter((key) => sought.has(key)),
    }))
    .filter(({ shoes }) => shoes.length > 0)
    .reverse()

  for (const { keyOf, rows, pairs } of PASSES) {
    const asking = open.filter(
      ({ candidate }) => !found.has(candidate) && (rows?.(candidate) ?? true)
    )
    if (asking.length === 0) continue
    await pause()
    const byKey = new Map<string, Pair[]>()
    for (const { pair, shoes } of offered) {
      if (taken.has(pair) || pairs?.(pair) === false) continue
      const rest = keyOf(pair)
      for (const shoe of shoes) addTo(byKey, `${shoe}|${rest}`, pair)
    }
    for (const { candidate, shoes } of asking) {
      const rest = keyOf(candidate.pair)
      const pair = takeFirst(
        shoes.map((shoe) => byKey.get(`${shoe}|${rest}`) ?? []),
        taken
      )
      if (pair) found.set(candidate, withoutId(candidate, pair))
    }
  }
  if (!earlier) return found

  const byId = new Map(owned.map((pair) => [pair.id, pair]))
  for (const candidate of candidates) {
    if (candidate.isBlocked || found.has(candidate)) continue
    const ids = earlier[candidate.row] ?? []
    const pair = takeFirst([ids.flatMap((id) => byId.get(id) ?? [])], taken)
    if (pair) found.set(candidate, withoutId(candidate, pair))
  }
  return found
}

/** Whether a pair has been added since the preview that one of its new rows may be. */
export function hasNewMatch(
  { candidates, comparedWith }: Preview,
  owned: readonly Pair[]
): boolean {
  const seen = new Set(comparedWith.map(({ id }) => id))
  const held = new Set(
    owned.flatMap((pair) => (seen.has(pair.id) ? [] : heldKeys(pair)))
  )
  return (
    held.size > 0 &&
    candidates.some(
      ({ match, pair }) =>
        !match && soughtKeys(pair).some((key) => held.has(key))
    )
  )
}

function withoutId(candidate: Candidate, pair: Pair): FoundPair {
  const mayBeOther =
    candidate.isDoubtful || (candidate.pair.parting && !pair.parting)
  return { pair, isById: false, doubt: mayBeOther ? "otherPair" : undefined }
}

function takeFirst(stacks: Pair[][], taken: Set<Pair>): Pair | undefined {
  for (const stack of stacks) {
    for (let pair = stack.pop(); pair; pair = stack.pop()) {
      if (taken.has(pair)) continue
      taken.add(pair)
      return pair
    }
  }
  return undefined
}

/** Of rows that share an ID, the one most like the pair keeps it. The others are marked as doubtful. */
function matchByIds(
  candidates: readonly Candidate[],
  owned: readonly Pair[]
): { found: Found; repeats: Set<Candidate> } {
  const found: Found = new Map()
  const repeats = new Set<Candidate>()
  const byId = groupBy(
    candidates,
    ({ said, copy }) =>
      (copy === 1 && said.cells.id?.toLowerCase()) || undefined
  )
  const pairs = new Map(
    byId.size > 0 ? owned.map((pair) => [pair.id, pair]) : []
  )

  for (const [id, rows] of byId) {
    const pair = pairs.get(id)
    const likeness = (row: Candidate) =>
      FIELD_NAMES.filter((name) => pair && row.pair[name] === pair[name]).length
    const [keeper, ...others] = rows.sort((a, b) => likeness(b) - likeness(a))
    for (const other of others) {
      repeats.add(other)
      other.isDoubtful = true
      other.flaws = [
        ...other.flaws,
        {
          text: "",
          problem: { key: "spreadsheet.row.repeatedId" },
          effect: "unticked",
        },
      ]
    }
    if (!pair || !keeper) continue
    lendName(keeper, pair)
    const { edited = pair.updatedAt } = keeper.said.cells
    const isAsExported = INSTANT.test(edited) && edited >= pair.updatedAt
    const doubt =
      others.length > 0 ? "repeated" : isAsExported ? undefined : "editedSince"
    found.set(keeper, { pair, isById: true, doubt })
  }
  return { found, repeats }
}

/** A row with its pair's ID needs no name. */
function lendName(candidate: Candidate, { brand, model }: Pair): void {
  const { pair, flaws } = candidate
  if (pair.brand && pair.model) return
  candidate.pair = {
    ...pair,
    brand: pair.brand || brand,
    model: pair.model || model,
  }
  candidate.flaws = flaws.filter(
    ({ field, text }) => text || (field !== "brand" && field !== "model")
  )
  candidate.isBlocked = candidate.flaws.some(
    ({ effect }) => effect === "blocked"
  )
}
