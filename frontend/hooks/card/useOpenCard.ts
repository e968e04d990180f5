import { useCallback } from "react"
import { useTranslation } from "react-i18next"

import { toast } from "@/components/layout/Toasts"
import type { Pair } from "@/types/pair"
import { useAppNavigation } from "../useAppNavigation"

const MOST_PAIRS = 9

/** Previews the card of one pair, or the collage of several. */
export function useOpenCard(): (pairs: readonly Pair[]) => void {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  return useCallback(
    (pairs) => {
      if (pairs.length > MOST_PAIRS) {
        toast(
          t("card.tooMany", { most: MOST_PAIRS, selected: pairs.length }),
          true
        )
      } else navigation.navigate("Card", { pairIds: pairs.map(({ id }) => id) })
    },
    [t, navigation]
  )
}
