import { useMemo } from "react"

import type { Pair } from "@/types/pair"
import type { PairRequest } from "@/types/routes"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"
import { useOutcomeToast } from "../useOutcomeToast"

export type PairActions = {
  /** Opens the editor for a new pair, or Upgrade when there is no room. */
  add(request: PairRequest): void
  edit(pair: Pair): void
  mark(pair: Pair, marks: Partial<Pick<Pair, "isFavorite" | "isGrail">>): void
}

export function usePairActions(): PairActions {
  const services = useServices()
  const navigation = useAppNavigation()
  const toastOutcome = useOutcomeToast()

  return useMemo<PairActions>(
    () => ({
      add(request) {
        if (services.pairs.canAdd()) navigation.navigate("PairEditor", request)
        else navigation.navigate("Upgrade", { reason: "pairs", then: request })
      },

      edit: ({ id }) =>
        navigation.navigate("PairEditor", { job: "edit", pairId: id }),

      mark: ({ id }, marks) =>
        void services.pairs.mark(id, marks).then(toastOutcome),
    }),
    [services, navigation, toastOutcome]
  )
}
