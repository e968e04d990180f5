import { useMemo } from "react"
import { useTranslation } from "react-i18next"
import { PartingSheet } from "@/components/parting/PartingSheet"
import type { MenuItem } from "@/components/sheet/useSheet"
import { dayOf } from "@/domain/dates/clock"
import { habitsOf } from "@/domain/editor/habits"
import { partingForm } from "@/domain/parting/parting-form"
import { isPast } from "@/domain/parting/past"
import type { Pair } from "@/types/pair"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"
import { useFormSheet } from "./useFormSheet"

export type PartingActions = {
  /** Opens the sheet, for a new parting or to correct one. Resolves true once stored. */
  open(pair: Pair): Promise<boolean>
  takeBack(pair: Pair): void
  /** "No longer mine", or the way back for a past pair. */
  menuItem(pair: Pair): MenuItem
}

export function useParting(): PartingActions {
  const { t } = useTranslation()
  const { parting, plan, stores, system } = useServices()
  const openForm = useFormSheet()
  const toastOutcome = useOutcomeToast()

  return useMemo(() => {
    function open(pair: Pair): Promise<boolean> {
      const { pairs } = stores.collection.getState()
      const timeZone = system.timeZone()
      const today = dayOf(system.now(), timeZone)
      const habits = { ...habitsOf(pairs, system.region()), timeZone, today }
      return openForm({
        title: t("parting.action"),
        start: partingForm(pair, habits),
        save: (form) => parting.part(pair.id, form),
        body: (form) => (
          <PartingSheet
            {...form}
            pair={pair}
            pairs={pairs}
            habits={habits}
            isPro={plan.isPro()}
          />
        ),
      })
    }

    const takeBack = ({ id }: Pair) =>
      void parting.takeBack(id).then(toastOutcome)

    return {
      open,
      takeBack,
      menuItem: (pair) =>
        isPast(pair)
          ? {
              testID: "mine-again",
              label: t("parting.takeBack"),
              icon: "refresh",
              run: () => takeBack(pair),
            }
          : {
              testID: "part-with",
              label: t("parting.action"),
              icon: "log-out-outline",
              run: () => open(pair),
            },
    }
  }, [t, parting, plan, stores, system, openForm, toastOutcome])
}
