import { useTranslation } from "react-i18next"
import type { Pair } from "@/types/pair"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"

/** Hands a pair to the share sheet, with no price, store, location or story. */
export function useSharePair(): (pair: Pair) => Promise<void> {
  const { t } = useTranslation()
  const { share } = useServices()
  const toastOutcome = useOutcomeToast()
  return async (pair) => {
    const outcome = await share.pair(pair)
    const isCopied = outcome.ok && outcome.value === "copied"
    toastOutcome(outcome, isCopied ? t("pairPage.nameCopied") : undefined)
  }
}
