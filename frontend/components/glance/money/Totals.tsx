import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useWindowDimensions, View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { formatPrice } from "@/domain/money/price"
import type { Estimate, Spending, Summary } from "@/types/collection/glance"
import { Copy } from "@/components/base/Copy"
import { Amount } from "./Amount"
import { Block } from "../Block"
import { type OnOpen, SliceButton } from "../SliceButton"

type Props = { summary: Summary; locale: string; onOpen: OnOpen }

/** What was paid in each currency, with the collector's estimate in it alongside. */
export function Totals({
  summary: { spending, estimates, pairs },
  locale,
  onOpen,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { fontScale } = useWindowDimensions()
  const half = [styles.half, { flexBasis: 150 * fontScale }]
  const currencies = [
    ...new Set([...spending, ...estimates].map(({ currency }) => currency)),
  ]
  const hasEstimates = estimates.length > 0

  function figureOf(slice: Spending | Estimate): ReactElement {
    const isSpent = "average" in slice
    const { count } = slice
    const words = {
      currency: slice.currency || t("glance.noCurrency"),
      total: formatPrice(slice.total, slice.currency, locale),
      detail: isSpent
        ? t("glance.average", {
            count,
            average: formatPrice(slice.average, slice.currency, locale),
          })
        : t("glance.estimated", { estimated: count, count: pairs.count }),
    }
    return (
      <SliceButton
        key={String(isSpent)}
        slice={slice}
        spoken={t(isSpent ? "glance.spentIn" : "glance.amountIn", words)}
        onOpen={onOpen}
        style={half}
      >
        <Amount
          {...words}
          detail={
            isSpent && hasEstimates ? t("glance.spentOn", words) : words.detail
          }
          isMain={!hasEstimates && slice === spending[0]}
        />
      </SliceButton>
    )
  }

  return (
    <Block
      title={t(hasEstimates ? "glance.spentAndValue" : "glance.spent")}
      testID="glance-spent"
    >
      {currencies.length === 0 && (
        <Copy colour="muted">{t("glance.noPrices")}</Copy>
      )}
      {currencies.map((currency) => (
        <View key={currency} style={styles.currency}>
          {[...spending, ...estimates]
            .filter((slice) => slice.currency === currency)
            .map(figureOf)}
        </View>
      ))}
    </Block>
  )
}

const styles = StyleSheet.create({
  currency: { flexDirection: "row", flexWrap: "wrap", columnGap: SPACE.lg },
  half: { flexGrow: 1, flexShrink: 1 },
})
