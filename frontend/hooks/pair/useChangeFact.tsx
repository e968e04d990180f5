import { FactForm } from "@/components/pair/facts/FactForm"
import type { PairFact } from "@/components/pair/facts/pair-facts"
import { habitsOf } from "@/domain/editor/habits"
import { pairForm } from "@/domain/editor/pair-form"
import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import { useClock } from "../useClock"
import { useServices } from "../useServices"
import { useFormSheet } from "./useFormSheet"

/** Opens one fact of a pair in the sheet, and stores it alone. */
export function useChangeFact(): (pair: Pair, fact: PairFact) => Promise<void> {
  const { facts, stores, system } = useServices()
  const openForm = useFormSheet()
  const clock = useClock()

  return async (pair, fact) => {
    const { pairs } = stores.collection.getState()
    const habits = { ...habitsOf(pairs, system.region()), ...clock }
    const start = pairForm(pair, habits)
    await openForm({
      title: titleOf(pair),
      start,
      save: (now) => facts.change(pair.id, { start, now }),
      body: (form) => (
        <FactForm
          {...form}
          fact={fact}
          start={start}
          parting={pair.parting}
          pairs={pairs}
          habits={habits}
        />
      ),
    })
  }
}
