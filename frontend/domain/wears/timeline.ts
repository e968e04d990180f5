import type { Pair, Parting } from "@/types/pair"
import { formatDay } from "../dates/day"
import { formatPurchaseDate } from "../dates/purchase-date"

type Moment = {
  kind: "bought" | "firstWorn" | "firstLogged" | "lastWorn" | Parting["how"]
  /** In words. Only a parting can lack it. */
  when?: string
}

/** What the pair's own fields say has happened to it. */
export function timelineOf(pair: Pair, locale: string): Moment[] {
  const { wears = [], earlierWears, parting } = pair
  const bought = formatPurchaseDate(pair, locale)
  const moments: Moment[] = bought ? [{ kind: "bought", when: bought }] : []
  const add = (kind: Moment["kind"], day?: string) =>
    moments.push({ kind, when: day && formatDay(day, locale) })

  // After wears with no date, the first dated one was not the first.
  if (wears.length > 1) {
    add(earlierWears ? "firstLogged" : "firstWorn", wears[0])
    add("lastWorn", wears.at(-1))
  } else if (wears.length === 1) {
    add(earlierWears ? "lastWorn" : "firstWorn", wears[0])
  }
  if (parting) add(parting.how, parting.date)
  return moments
}
