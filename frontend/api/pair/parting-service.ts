import { dayOf } from "@/domain/dates/clock"
import { type PartingForm, readParting } from "@/domain/parting/parting-form"
import type { Outcome } from "@/types/outcome"
import { refuseErrors, succeed } from "@/utils/outcome"
import type { PairService } from "../collection/pair-service"
import type { Wiring } from "../wiring"

/** A past pair keeps its place in the plan, so neither of these meets the limit. */
export type PartingService = {
  /** Makes it a past pair, or corrects its parting. */
  part(pairId: string, form: PartingForm): Promise<Outcome<unknown>>
  takeBack(pairId: string): Promise<Outcome<unknown>>
}

export function createPartingService(
  { device: { system }, readHabits }: Wiring,
  pairs: PairService
): PartingService {
  return {
    part(pairId, form) {
      const done = pairs.find(pairId)?.parting ? "corrected" : "parted"
      return pairs.change(pairId, `parting.${done}`, (stored) => {
        const { parting, errors } = readParting(form, stored, {
          ...readHabits(),
          today: dayOf(system.now(), system.timeZone()),
        })
        refuseErrors(errors)
        return succeed({ parting })
      })
    },
    takeBack: (pairId) =>
      pairs.change(pairId, "parting.takenBack", () =>
        succeed({ parting: undefined })
      ),
  }
}
