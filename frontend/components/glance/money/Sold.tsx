import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { formatPrice } from "@/domain/money/price"
import type { Sales } from "@/types/collection/glance"
import type { Pair } from "@/types/pair"
import { Touch } from "@/components/base/Touch"
import { Amount } from "./Amount"
import { Block } from "../Block"

type Props = { sold: Sales[]; locale: string; onList(pairs: Pair[]): void }

/** Nothing, until a pair has been sold. */
export function Sold({ sold, locale, onList }: Props): ReactElement | null {
  const { t } = useTranslation()
  if (sold.length === 0) return null

  function wordsFor({
    received,
    net,
    pairs,
  }: Sales): Record<"total" | "currency" | "detail", string> {
    const counted = t("glance.pairs", { count: pairs.length })
    if (!received)
      return { total: counted, currency: "", detail: t("glance.noSalePrice") }
    const { total, currency } = received
    const result =
      net &&
      t(`glance.net.${net.kind}`, {
        amount: formatPrice(net.amount, currency, locale),
      })
    const share =
      net && net.count < pairs.length
        ? t("glance.onSome", { result, some: net.count })
        : result
    return {
      total: formatPrice(total, currency, locale),
      currency: currency || t("glance.noCurrency"),
      detail: share ? `${counted}, ${share}` : counted,
    }
  }

  return (
    <Block title={t("glance.sold")} testID="glance-sold">
      {sold.map((sales) => {
        const words = wordsFor(sales)
        return (
          <Touch
            key={words.currency}
            aria-label={t("glance.soldFor", words)}
            accessibilityHint={t("glance.opens")}
            onPress={() => onList(sales.pairs)}
          >
            <Amount {...words} isMain={false} />
          </Touch>
        )
      })}
    </Block>
  )
}
