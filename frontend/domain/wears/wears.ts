import { WEARS_PER_PAIR } from "@sneakers/contract/limits"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { fail, succeed } from "@/utils/outcome"
import { addAmount, averageOf, type Sum } from "../money/amounts"
import { minorDigits } from "../money/currency"
import { readTyped } from "../typed"

export type Wears = Pick<Pair, "wears" | "earlierWears">

const MOST_EARLIER_WEARS = 99_999

export function wearCount({ wears, earlierWears = 0 }: Wears): number {
  return (wears?.length ?? 0) + earlierWears
}

export function lastWorn({ wears }: Wears): string | undefined {
  return wears?.[wears.length - 1]
}

/** Rounded half up to the currency's minor unit. */
export function costPerWear(pair: Pair): string | undefined {
  const count = wearCount(pair)
  if (pair.purchasePrice === undefined || count === 0) return undefined
  const paid: Sum = []
  addAmount(paid, pair.purchasePrice)
  return averageOf([paid], count, minorDigits(pair.currency ?? ""))
}

/** Only the new day is held against `today`: a flight west can leave a stored one ahead of it. */
export function addWear(
  { wears = [] }: Wears,
  day: string,
  today: string
): Outcome<Wears> {
  if (wears.includes(day)) return succeed({})
  if (day > today) return fail("wears.future")
  if (wears.length >= WEARS_PER_PAIR) {
    return fail("wears.tooMany", { limit: WEARS_PER_PAIR })
  }
  return succeed({ wears: [...wears, day].sort() })
}

export function toggleWear(
  pair: Wears,
  day: string,
  today: string
): Outcome<Wears> {
  if (!pair.wears?.includes(day)) return addWear(pair, day, today)
  const others = pair.wears.filter((worn) => worn !== day)
  return succeed({ wears: others.length > 0 ? others : undefined })
}

export function readEarlierWears(text: string): Outcome<Wears> {
  const read = readTyped(text, (plain) =>
    /^\d+$/.test(plain) && Number(plain) <= MOST_EARLIER_WEARS
      ? succeed(Number(plain))
      : fail("wears.badCount", { limit: MOST_EARLIER_WEARS })
  )
  return read.ok ? succeed({ earlierWears: read.value || undefined }) : read
}
