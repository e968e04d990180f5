import { useTranslation } from "react-i18next"
import type { Pair } from "@/types/pair"
import { useServices } from "../useServices"
import { useSharedToast } from "./useSharedToast"

/** Hands a pair to the share sheet, with no price, store, location or story. */
export function useSharePair(): (pair: Pair) => Promise<void> {
  const { t } = useTranslation()
  const { share } = useServices()
  const toastShared = useSharedToast()
  return async (pair) =>
    toastShared(await share.pair(pair), t("pairPage.nameCopied"))
}
