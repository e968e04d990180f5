import { useMemo } from "react"
import { useTranslation } from "react-i18next"

import { MoveForm } from "@/components/collection/MoveForm"
import { useSheet } from "@/components/sheet/useSheet"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import type { PairRequest } from "@/types/routes"
import { titleOf } from "@/domain/entries"
import { lossOnDelete } from "@/domain/plan/allowance"
import { sentences } from "@/utils/sentences"
import { useAppNavigation } from "../useAppNavigation"
import { useServices } from "../useServices"
import { useOutcomeToast } from "../useOutcomeToast"

export type PairActions = {
  /** Opens the editor for a new pair, or Upgrade when there is no room. */
  add(request: PairRequest): void
  edit(pair: Pair): void
  mark(pair: Pair, marks: Partial<Pick<Pair, "isFavorite" | "isGrail">>): void
  /**
   * These two ask first, and resolve true once done. `onWait` is called when
   * the sheet has gone and only the write is left.
   */
  move(pairs: readonly Pair[], onWait?: () => void): Promise<boolean>
  remove(pairs: readonly Pair[], onWait?: () => void): Promise<boolean>
  menu(pair: Pair, onSelect: () => void): void
}

export function usePairActions(): PairActions {
  const { t } = useTranslation()
  const services = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  return useMemo(() => {
    const all = () => services.stores.collection.getState().pairs

    async function clearLocations(
      pairs: readonly Pair[],
      onWait?: () => void
    ): Promise<boolean> {
      const count = pairs.filter((pair) => pair.storageLocation).length
      const confirmed =
        count < 2 ||
        (await sheet.confirm({
          title: t("collection.clearTitle", { count }),
          body: t("collection.clearBody"),
          action: t("collection.clearLocation"),
        }))
      if (!confirmed) return false
      onWait?.()
      const ids = pairs.map(({ id }) => id)
      return toastOutcome(await services.pairs.move(ids, ""))
    }

    const actions: PairActions = {
      add(request) {
        if (services.pairs.canAdd()) navigation.navigate("PairEditor", request)
        else navigation.navigate("Upgrade", { reason: "pairs", then: request })
      },

      edit: ({ id }) =>
        navigation.navigate("PairEditor", { job: "edit", pairId: id }),

      mark: ({ id }, marks) =>
        void services.pairs.mark(id, marks).then(toastOutcome),

      async move(pairs, onWait) {
        const count = pairs.length
        const ids = pairs.map(({ id }) => id)
        let isOpen = true
        let writing: Promise<Outcome> | undefined
        const write = async (location: string): Promise<Outcome> => {
          writing = services.pairs.move(ids, location)
          const outcome = await writing
          // The form shows a refusal itself.
          if (!outcome.ok) writing = undefined
          return outcome
        }
        const clears = await sheet.open<true>(
          t("collection.moveTitle", { count }),
          (close) => (
            <MoveForm
              pairs={all()}
              onMove={write}
              onClear={() => close(true)}
              onDone={() => isOpen && close()}
            />
          )
        )
        isOpen = false
        if (clears) return clearLocations(pairs, onWait)
        if (!writing) return false
        // Closing the sheet does not stop a move that has begun.
        onWait?.()
        return toastOutcome(await writing)
      },

      async remove(pairs, onWait) {
        const [first] = pairs
        const count = pairs.length
        const loss = lossOnDelete(services.plan.isPro(), all().length, pairs)
        const hasDraft = services.stores.drafts
          .getState()
          .waiting.some(({ recordId }) =>
            pairs.some(({ id }) => id === recordId)
          )
        const confirmed = await sheet.confirm({
          title:
            first && count === 1
              ? t("pair.deleteTitle", { name: titleOf(first) })
              : t("pair.deleteManyTitle", { count }),
          body: sentences(
            t("pair.deleteBody", { count }),
            hasDraft && t("pair.deleteDraft"),
            loss && t(`plan.noWayBack.${loss}`, { count })
          ),
          action: t("common.delete"),
        })
        if (!confirmed) return false
        onWait?.()
        return toastOutcome(
          await services.pairs.remove(pairs.map(({ id }) => id))
        )
      },

      menu: (pair, onSelect) =>
        void sheet.menu(titleOf(pair), [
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
            run: () => actions.add({ job: "duplicate", pairId: pair.id }),
          },
          {
            label: t("collection.moveTo"),
            icon: "cube-outline",
            run: () => actions.move([pair]),
          },
          {
            label: t("collection.select"),
            icon: "checkmark-circle-outline",
            run: onSelect,
          },
          {
            label: t("common.delete"),
            icon: "trash-outline",
            danger: true,
            run: () => actions.remove([pair]),
          },
        ]),
    }
    return actions
  }, [t, services, navigation, sheet, toastOutcome])
}
