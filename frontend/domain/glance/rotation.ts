import { BLANK, type Filters } from "@/types/collection/browse"
import type { Leader, Summary } from "@/types/collection/glance"
import type { Pair } from "@/types/pair"
import { wearCount, lastWorn } from "../wears/wears"

type Rotation = Pick<Summary, "mostWorn" | "longestUnworn" | "neverWorn">

/** Only a pair with a dated wear can be the longest unworn. */
export function rotationOf(pairs: readonly Pair[]): Rotation {
  let most = { wears: 1, pairs: [] as Pair[] }
  let longest = { day: "", pairs: [] as Pair[] }
  let never = 0

  pairs.forEach((pair) => {
    const wears = wearCount(pair)
    if (wears === 0) never++
    if (wears > most.wears) most = { wears, pairs: [] }
    if (wears === most.wears) most.pairs.push(pair)
    const day = lastWorn(pair)
    if (!day) return
    if (!longest.day || day < longest.day) longest = { day, pairs: [] }
    if (day === longest.day) longest.pairs.push(pair)
  })
  return {
    mostWorn: leaderOf(most.pairs, { wearCount: [String(most.wears)] }),
    longestUnworn: leaderOf(longest.pairs, { lastWorn: [longest.day] }),
    neverWorn: { count: never, filters: { worn: [BLANK] } },
  }
}

function leaderOf(tied: Pair[], filters: Filters): Leader | undefined {
  const pair = tied.at(-1)
  return pair && { pair, count: tied.length, filters }
}
