import type { Parting, Pair } from "@/types/pair"
import { formatDay } from "../dates/day"
import { formatPurchaseDate } from "../dates/purchase-date"
import { daysSince } from "./calendar"

type Moment = {
  kind: "bought" | "firstWorn" | "firstLogged" | "lastWorn" | Parting["how"]
  /** In words. Only a parting can lack it. */
  when?: string
}

/** What the pair's own fields say has happened to it, in order of date. A parting with no date comes last. */
export function timelineOf(pair: Pair, locale: string): Moment[] {
  const { purchaseDate, wears = [], earlierWears, parting } = pair
  const events: [kind: Moment["kind"], day?: string][] = []

  if (purchaseDate) events.push(["bought", purchaseDate])
  // After wears with no date, the first dated one was not the first.
  if (wears.length > 1) {
    events.push([earlierWears ? "firstLogged" : "firstWorn", wears[0]])
    events.push(["lastWorn", wears.at(-1)])
  } else if (wears.length === 1) {
    events.push([earlierWears ? "lastWorn" : "firstWorn", wears[0]])
  }
  if (parting) events.push([parting.how, parting.date])

  return events
    .sort(([, a], [, b]) =>
      a && b ? daysSince(b, a) : Number(!a) - Number(!b)
    )
    .map(([kind, day]) => ({
      kind,
      when:
        kind === "bought"
          ? formatPurchaseDate(pair, locale)
          : day && formatDay(day, locale),
    }))
}
