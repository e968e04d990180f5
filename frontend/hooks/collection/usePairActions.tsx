import { useMemo } from "react"
import { useTranslation } from "react-i18next"

import { useSheet } from "@/components/sheet/useSheet"
import { isPast } from "@/domain/parting/past"
import type { Pair } from "@/types/pair"
import type { PairRequest } from "@/types/routes"
import { titleOf } from "@/domain/entries"
import { useParting } from "../pair/useParting"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"
import { useOutcomeToast } from "../useOutcomeToast"
import { useWoreToday } from "../wears/useWear"
import { type BulkAction, useBulkActions } from "./useBulkActions"

export type PairActions = {
  /** Opens the editor for a new pair, or Upgrade when there is no room. */
  add(request: PairRequest): void
  edit(pair: Pair): void
  mark(pair: Pair, marks: Partial<Pick<Pair, "isFavorite" | "isGrail">>): void
  remove: BulkAction
  menu(pair: Pair, onSelect: () => void): void
}

export function usePairActions(): PairActions {
  const { t } = useTranslation()
  const services = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  const bulk = useBulkActions()
  const parting = useParting()
  const woreToday = useWoreToday()

  return useMemo(() => {
    const actions: PairActions = {
      add(request) {
        if (services.pairs.canAdd()) navigation.navigate("PairEditor", request)
        else navigation.navigate("Upgrade", { reason: "pairs", then: request })
      },

      edit: ({ id }) =>
        navigation.navigate("PairEditor", { job: "edit", pairId: id }),

      mark: ({ id }, marks) =>
        void services.pairs.mark(id, marks).then(toastOutcome),

      remove: bulk.delete,

      menu: (pair, onSelect) =>
        void sheet.menu(titleOf(pair), [
          !isPast(pair) && {
            label: t("wears.woreToday"),
            icon: "footsteps-outline",
            testID: "wore-today",
            run: () => woreToday(pair),
          },
          {
            label: t("common.edit"),
            icon: "create-outline",
            run: () => actions.edit(pair),
          },
          {
            label: t(
              pair.isFavorite ? "pair.dropFavourite" : "pair.addFavourite"
            ),
            icon: "heart-outline",
            run: () => actions.mark(pair, { isFavorite: !pair.isFavorite }),
          },
          {
            label: t(pair.isGrail ? "pair.dropGrail" : "pair.addGrail"),
            icon: "trophy-outline",
            run: () => actions.mark(pair, { isGrail: !pair.isGrail }),
          },
          {
            label: t("pair.duplicate"),
            icon: "copy-outline",
            needsPro: !services.pairs.canAdd(),
            run: () => actions.add({ job: "duplicate", pairId: pair.id }),
          },
          !isPast(pair) && {
            label: t("collection.moveTo"),
            icon: "cube-outline",
            run: () => bulk.move([pair]),
          },
          {
            label: t("collection.select"),
            icon: "checkmark-circle-outline",
            run: onSelect,
          },
          parting.menuItem(pair),
          {
            label: t("common.delete"),
            icon: "trash-outline",
            danger: true,
            run: () => actions.remove([pair]),
          },
        ]),
    }
    return actions
  }, [t, services, navigation, sheet, toastOutcome, parting, woreToday, bulk])
}
