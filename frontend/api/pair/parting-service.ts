import { dayOf } from "@/domain/dates/clock"
import { habitsOf } from "@/domain/editor/habits"
import { nextUpdate, pairEntry } from "@/domain/entries"
import { type PartingForm, readParting } from "@/domain/parting/parting-form"
import { isPast } from "@/domain/parting/past"
import type { Outcome } from "@/types/outcome"
import type { Pair, Parting } from "@/types/pair"
import { applyEdits } from "@/utils/objects"
import { succeed, fail, orRefuse, DONE } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import type { PairService } from "../collection/pair-service"
import type { UndoService } from "../collection/undo-service"
import { checkSpace } from "../free-space"
import type { Wiring } from "../wiring"

/** A past pair keeps its place in the plan, so neither of these meets the limit. */
export type PartingService = {
  /** Makes it a past pair, or corrects its parting. */
  part(pairId: string, form: PartingForm): Promise<Outcome>
  takeBack(pairId: string): Promise<Outcome>
}

export function createPartingService(
  { device, stores }: Wiring,
  collection: CollectionService,
  pairs: PairService,
  undo: UndoService
): PartingService {
  const { system } = device

  function read(form: PartingForm, pair: Pair): Outcome<Parting> {
    const { parting, errors } = readParting(form, pair, {
      ...habitsOf(stores.collection.getState().pairs, system.region()),
      today: dayOf(system.now(), system.timeZone()),
    })
    const [problem] = Object.values(errors)
    return problem ? { ok: false, problem } : succeed(parting)
  }

  const store = (pairId: string, form?: PartingForm) =>
    collection.write(async (commit) => {
      const stored = pairs.find(pairId)
      if (!stored) return fail("pair.gone")
      const parting = form && orRefuse(read(form, stored))
      if (JSON.stringify(parting) === JSON.stringify(stored.parting))
        return DONE
      orRefuse(await checkSpace(device.files))

      const updatedAt = nextUpdate(stored, system.now())
      await commit({
        put: [pairEntry(applyEdits(stored, { parting, updatedAt }))],
      })
      const done = !parting
        ? "takenBack"
        : isPast(stored)
          ? "corrected"
          : "parted"
      undo.offer(`parting.${done}`, [pairEntry(stored)])
      return DONE
    })

  return { part: store, takeBack: (pairId) => store(pairId) }
}
