import { readPairForm } from "@/domain/editor/pair-form"
import type { PairForm } from "@/types/draft"
import type { Pair } from "@/types/pair"
import type { Message, Outcome } from "@/types/outcome"
import { applyEdits } from "@/utils/objects"
import { orRefuse, refuseErrors, succeed } from "@/utils/outcome"
import type { PairService } from "../collection/pair-service"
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
  change(pairId: string, change: FactChange): Promise<Outcome<unknown>>
}

export function createFactService(
  { readHabits }: Wiring,
  pairs: PairService
): FactService {
  return {
    change: (pairId, { start, now, done = "pairPage.changed", guard }) =>
      pairs.change(pairId, done, (stored) => {
        const read = readPairForm(now, start, readHabits(), stored.parting)
        refuseErrors(read.errors)
        const edited = JSON.stringify(applyEdits(stored, read.edits))
        if (guard && edited !== JSON.stringify(stored)) orRefuse(guard(stored))
        return succeed(read.edits)
      }),
  }
}
