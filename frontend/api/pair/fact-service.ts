import { habitsOf } from "@/domain/editor/habits"
import { readPairForm } from "@/domain/editor/pair-form"
import { nextUpdate, pairEntry } from "@/domain/entries"
import type { PairForm } from "@/types/draft"
import type { Pair } from "@/types/pair"
import type { Message, Outcome, Problem } from "@/types/outcome"
import { applyEdits } from "@/utils/objects"
import { DONE, fail, orRefuse } from "@/utils/outcome"
import type { CollectionService } from "../collection/collection-service"
import type { PairService } from "../collection/pair-service"
import type { UndoService } from "../collection/undo-service"
import { checkSpace } from "../free-space"
import type { Wiring } from "../wiring"

type FactChange = {
  start: PairForm
  now: PairForm
  /** What the offer to undo says. */
  done?: Message["key"]
  /** Sees the stored pair inside the write, and may refuse. */
  guard?(stored: Pair): Outcome
}

/** Changes a pair from its page. It never touches an editor's draft. */
export type FactService = {
  /** Stores the inputs that differ from `start`, read as the editor reads them. */
  change(pairId: string, change: FactChange): Promise<Outcome>
}

export function createFactService(
  { device, stores }: Wiring,
  collection: CollectionService,
  pairs: PairService,
  undo: UndoService
): FactService {
  return {
    change: (pairId, { start, now, done = "pairPage.changed", guard }) =>
      collection.write(async (commit) => {
        const stored = pairs.find(pairId)
        if (!stored) return fail("pair.gone")
        const habits = habitsOf(
          stores.collection.getState().pairs,
          device.system.region()
        )
        const { edits, errors } = readPairForm(
          now,
          start,
          habits,
          stored.parting
        )
        const [problem] = Object.values<Problem | undefined>(errors)
        if (problem) return { ok: false, problem }

        const edited = applyEdits(stored, edits)
        if (JSON.stringify(edited) === JSON.stringify(stored)) return DONE
        if (guard) orRefuse(guard(stored))
        orRefuse(await checkSpace(device.files))
        const updatedAt = nextUpdate(stored, device.system.now())
        await commit({ put: [pairEntry({ ...edited, updatedAt })] })
        undo.offer(done, [pairEntry(stored)])
        return DONE
      }),
  }
}
