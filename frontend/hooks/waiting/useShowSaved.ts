import { useTranslation } from "react-i18next"
import { toast } from "@/components/layout/Toasts"
import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import { useAppNavigation } from "../useAppNavigation"

/** Leaves the editor for the saved pair's page, or for the waiting files that it was started from. */
export function useShowSaved(): (pair: Pair) => void {
  const { t } = useTranslation()
  const navigation = useAppNavigation()

  return (pair) => {
    const below = navigation.getState().routes.at(-2)?.name
    if (below !== "Sorting" && below !== "Incoming")
      return navigation.popTo("PairDetail", { pairId: pair.id })
    toast(t("editor.saved", { name: titleOf(pair) }))
    navigation.goBack()
  }
}
