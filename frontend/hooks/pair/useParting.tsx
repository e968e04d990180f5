import { useMemo } from "react"
import { useTranslation } from "react-i18next"
import { PartingSheet } from "@/components/parting/PartingSheet"
import { type MenuItem, useSheet } from "@/components/sheet/useSheet"
import { dayOf } from "@/domain/dates/clock"
import { habitsOf } from "@/domain/editor/habits"
import { type PartingForm, partingForm } from "@/domain/parting/parting-form"
import { isPast } from "@/domain/parting/past"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"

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
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  return useMemo(() => {
    const askToResume = () =>
      sheet.ask(
        { title: t("parting.discardTitle"), body: t("parting.discardBody") },
        [
          { value: true, label: t("parting.resume"), look: "filled" },
          { value: false, label: t("parting.discard"), look: "neutral" },
        ]
      )

    async function open(pair: Pair, resumed?: PartingForm): Promise<boolean> {
      const { pairs } = stores.collection.getState()
      const timeZone = system.timeZone()
      const today = dayOf(system.now(), timeZone)
      const habits = { ...habitsOf(pairs, system.region()), timeZone, today }
      const start = partingForm(pair, habits)
      let form = resumed ?? start
      let isOpen = true
      let writing: Promise<Outcome> | undefined

      await sheet.open(t("parting.action"), (close) => (
        <PartingSheet
          pair={pair}
          pairs={pairs}
          start={form}
          habits={habits}
          isPro={plan.isPro()}
          onChange={(latest) => void (form = latest)}
          onSave={async (latest) => {
            writing = parting.part(pair.id, latest)
            const outcome = await writing
            if (!outcome.ok) writing = undefined
            else if (isOpen) close()
            return outcome
          }}
        />
      ))
      isOpen = false
      // Closing the sheet does not stop a save that has begun.
      if (writing) return toastOutcome(await writing)

      const hasTyped = (["date", "price", "note"] as const).some(
        (name) => form[name] !== start[name]
      )
      return hasTyped && (await askToResume()) ? open(pair, form) : false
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
  }, [t, parting, plan, stores, system, sheet, toastOutcome])
}
