import { useMemo } from "react"
import { useTranslation } from "react-i18next"
import { formatPrice } from "@/domain/money/price"
import { profitOf } from "@/domain/parting/profit"
import type { Pair } from "@/types/pair"

type PartingWords = {
  /** Such as "Sold · $250", or "" for a pair that is owned. */
  summary(pair: Pair): string
  /** Such as "Paid $180 · $70 profit". */
  result(pair: Pair): string | undefined
}

export function usePartingWords(locale: string): PartingWords {
  const { t } = useTranslation()

  return useMemo(
    () => ({
      summary({ parting }) {
        if (!parting) return ""
        const { price, currency } = parting
        const how = t(`parting.how.${parting.how}`)
        return price ? `${how} · ${formatPrice(price, currency, locale)}` : how
      },
      result(pair) {
        const profit = profitOf(pair)
        if (!profit || !pair.purchasePrice) return undefined
        const price = formatPrice(pair.purchasePrice, profit.currency, locale)
        const amount = formatPrice(profit.amount, profit.currency, locale)
        return [
          t("parting.paid", { price }),
          t(`parting.result.${profit.kind}`, { amount }),
        ].join(" · ")
      },
    }),
    [t, locale]
  )
}
