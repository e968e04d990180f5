import { useCallback } from "react"
import { useTranslation } from "react-i18next"

import { useSheet } from "@/components/sheet/useSheet"
import { isPast } from "@/domain/parting/past"
import type { Pair } from "@/types/pair"
import { titleOf } from "@/domain/entries"
import { useParting } from "../pair/useParting"
import { useServices } from "../useServices"
import { useWoreToday } from "../wears/useWear"
import type { BulkAction } from "./useBulkActions"

import { usePairActions } from "./usePairActions"

/** What a long press on a tile offers. */
export function usePairMenu(
  bulk: Record<"move" | "delete", BulkAction>
): (pair: Pair, onSelect: () => void) => void {
  const { t } = useTranslation()
  const services = useServices()
  const sheet = useSheet()
  const actions = usePairActions()
  const parting = useParting()
  const woreToday = useWoreToday()

  return useCallback(
    (pair, onSelect) =>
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
          run: () => bulk.delete([pair]),
        },
      ]),
    [t, services, sheet, actions, parting, woreToday, bulk]
  )
}
