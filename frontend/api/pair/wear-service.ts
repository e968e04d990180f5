import { dayOf } from "@/domain/dates/clock"
import { isPast } from "@/domain/parting/past"
import type { Condition, Pair } from "@/types/pair"
import type { Message, Outcome } from "@/types/outcome"
import {
  addWear,
  readEarlierWears,
  toggleWear,
  wearCount,
  type Wears,
} from "@/domain/wears/wears"
import { fail, failAs, orRefuse, succeed } from "@/utils/outcome"
import type { PairService } from "../collection/pair-service"
import type { Wiring } from "../wiring"

/** Whether anything changed. */
export type WearOutcome = Outcome<boolean>

/** A deadstock pair's first wear fails as `firstWear` until it comes with the pair's condition from then on. */
export type WearService = {
  woreToday(id: string, condition?: Condition): Promise<WearOutcome>
  toggleDay(
    id: string,
    day: string,
    condition?: Condition
  ): Promise<WearOutcome>
  setEarlier(
    id: string,
    typed: string,
    condition?: Condition
  ): Promise<WearOutcome>
}

export function createWearService(
  { device: { system } }: Wiring,
  pairs: PairService
): WearService {
  function change(
    id: string,
    condition: Condition | undefined,
    done: Message["key"],
    edit: (pair: Pair, today: string) => Outcome<Wears>
  ): Promise<WearOutcome> {
    // The day of the tap, even if the write waits past midnight.
    const today = dayOf(system.now(), system.timeZone())
    return pairs.change(id, done, (stored) => {
      const wears = orRefuse(edit(stored, today))
      const before = wearCount(stored)
      const after = wearCount({ ...stored, ...wears })
      if (after === before) return succeed({})
      if (after > before && isPast(stored)) return fail("wears.past")
      if (before === 0 && stored.condition === "deadstock" && !condition) {
        return failAs("firstWear", "wears.first.body")
      }
      return succeed({ ...wears, condition: condition ?? stored.condition })
    })
  }

  return {
    woreToday: (id, condition) =>
      change(id, condition, "wears.added", (pair, today) =>
        addWear(pair, today, today)
      ),
    toggleDay: (id, day, condition) =>
      change(id, condition, "wears.changed", (pair, today) =>
        toggleWear(pair, day, today)
      ),
    setEarlier: (id, typed, condition) =>
      change(id, condition, "wears.changed", () => readEarlierWears(typed)),
  }
}
