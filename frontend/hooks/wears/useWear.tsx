import { useCallback } from "react"
import { useTranslation } from "react-i18next"
import type { WearOutcome } from "@/api/pair/wear-service"
import { toast } from "@/components/layout/Toasts"
import { useSheet } from "@/components/sheet/useSheet"
import { FirstWearQuestion } from "@/components/wears/FirstWearQuestion"
import type { Condition, Pair } from "@/types/pair"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"

export type WearChange = (condition?: Condition) => Promise<WearOutcome>

/** Makes the change, with the question first if it is a deadstock pair's first wear. Undefined if that is declined. */
export async function changeWears(
  change: WearChange,
  ask: () => Promise<Condition | undefined>
): Promise<WearOutcome | undefined> {
  const outcome = await change()
  if (outcome.ok || outcome.problem.kind !== "firstWear") return outcome
  const condition = await ask()
  return condition && change(condition)
}

/** The same while no sheet is open. It shows a failure itself. */
export function useChangeWears(): (
  change: WearChange
) => Promise<WearOutcome | undefined> {
  const { t } = useTranslation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  return useCallback(
    async (change) => {
      const outcome = await changeWears(change, () =>
        sheet.open<Condition>(t("wears.first.title"), (answer) => (
          <FirstWearQuestion onAnswer={answer} />
        ))
      )
      if (outcome) toastOutcome(outcome)
      return outcome
    },
    [t, sheet, toastOutcome]
  )
}

export function useWoreToday(): (pair: Pair) => Promise<void> {
  const { t } = useTranslation()
  const { wears } = useServices()
  const change = useChangeWears()
  return useCallback(
    async ({ id }) => {
      const outcome = await change((condition) =>
        wears.woreToday(id, condition)
      )
      if (outcome?.ok && !outcome.value) toast(t("wears.already"))
    },
    [t, wears, change]
  )
}
