import { dayOf } from "@/domain/dates/clock"
import { nextUpdate, pairEntry } from "@/domain/entries"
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
import { applyEdits } from "@/utils/objects"
import { fail, failAs, orRefuse, succeed } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import type { PairService } from "../collection/pair-service"
import type { UndoService } from "../collection/undo-service"
import { checkSpace } from "../free-space"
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
  { device: { system, files } }: Wiring,
  collection: CollectionService,
  pairs: PairService,
  undo: UndoService
): WearService {
  function change(
    id: string,
    condition: Condition | undefined,
    done: Message["key"],
    edit: (pair: Pair, today: string) => Outcome<Wears>
  ): Promise<WearOutcome> {
    // The day of the tap, even if the write waits past midnight.
    const today = dayOf(system.now(), system.timeZone())
    return collection.write(async (commit) => {
      const stored = pairs.find(id)
      if (!stored) return fail("pair.gone")
      const edited = applyEdits<Pair>(stored, {
        ...orRefuse(edit(stored, today)),
        condition: condition ?? stored.condition,
        updatedAt: nextUpdate(stored, system.now()),
      })
      const [before, after] = [wearCount(stored), wearCount(edited)]
      if (after === before) return succeed(false)
      if (after > before && isPast(stored)) return fail("wears.past")
      if (before === 0 && stored.condition === "deadstock" && !condition) {
        return failAs("firstWear", "wears.first.body")
      }
      orRefuse(await checkSpace(files))
      await commit({ put: [pairEntry(edited)] })
      undo.offer(done, [pairEntry(stored)])
      return succeed(true)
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
