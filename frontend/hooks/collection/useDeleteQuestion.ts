import { useCallback } from "react"
import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import { titleOf } from "@/domain/entries"
import { isPast } from "@/domain/parting/past"
import { lossOnDelete } from "@/domain/plan/allowance"
import type { Pair } from "@/types/pair"
import { sentences } from "@/utils/sentences"
import { useServices } from "../useServices"

type Answer = "delete" | "part" | "cancel"

/** Says what deleting would lose. One owned pair can become a past pair instead. */
export function useDeleteQuestion(): (
  pairs: readonly Pair[],
  warning?: string
) => Promise<Answer | undefined> {
  const { t } = useTranslation()
  const { plan, stores } = useServices()
  const sheet = useSheet()

  return useCallback(
    (pairs, warning) => {
      const count = pairs.length
      const only = count === 1 ? pairs[0] : undefined
      const canPart = only !== undefined && !isPast(only)
      const held = stores.collection.getState().pairs.length
      const loss = lossOnDelete(plan.isPro(), held, pairs)
      const hasDraft = stores.drafts
        .getState()
        .waiting.some(({ recordId }) => pairs.some(({ id }) => id === recordId))
      const part = {
        value: "part",
        label: t("parting.action"),
        look: "soft",
        testID: "part-with",
      } as const

      return sheet.ask<Answer>(
        {
          title: only
            ? t("pair.deleteTitle", { name: titleOf(only) })
            : t("pair.deleteManyTitle", { count }),
          body: sentences(
            warning,
            t("pair.deleteBody", { count }),
            hasDraft && t("pair.deleteDraft"),
            loss && t(`plan.noWayBack.${loss}`, { count }),
            canPart && t("parting.orKeep")
          ),
        },
        [
          ...(canPart ? [part] : []),
          {
            value: "delete",
            label: t("common.delete"),
            look: "danger",
            testID: "confirm",
          },
          { value: "cancel", label: t("common.cancel"), look: "neutral" },
        ]
      )
    },
    [t, plan, stores, sheet]
  )
}
