import { FactForm } from "@/components/pair/facts/FactForm"
import type { PairFact } from "@/components/pair/facts/pair-facts"
import { useSheet } from "@/components/sheet/useSheet"
import { habitsOf } from "@/domain/editor/habits"
import { pairForm } from "@/domain/editor/pair-form"
import { titleOf } from "@/domain/entries"
import type { PairForm } from "@/types/draft"
import type { Pair } from "@/types/pair"
import type { Outcome } from "@/types/outcome"
import { useClock } from "../useClock"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"

/** Opens one fact of a pair in the sheet, and stores it alone. */
export function useChangeFact(): (pair: Pair, fact: PairFact) => Promise<void> {
  const { facts, stores, system } = useServices()
  const sheet = useSheet()
  const clock = useClock()
  const toastOutcome = useOutcomeToast()

  return async (pair, fact) => {
    const { pairs } = stores.collection.getState()
    const habits = { ...habitsOf(pairs, system.region()), ...clock }
    const start = pairForm(pair, habits)
    let isOpen = true

    await sheet.open(titleOf(pair), (close) => {
      async function save(now: PairForm): Promise<Outcome> {
        const outcome = await facts.change(pair.id, { start, now })
        // Closing the sheet does not stop a save that has begun.
        if (!isOpen) toastOutcome(outcome)
        else if (outcome.ok) close()
        return outcome
      }
      return (
        <FactForm
          fact={fact}
          start={start}
          parting={pair.parting}
          pairs={pairs}
          habits={habits}
          onSave={save}
        />
      )
    })
    isOpen = false
  }
}
