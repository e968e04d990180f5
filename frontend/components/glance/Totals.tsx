import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Spending } from "@/types/collection/glance"
import { formatPrice } from "@/domain/money/price"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Block } from "./Block"
import { SliceButton, type OnOpen } from "./SliceButton"

/** A longer amount would break over two lines on a small phone. */
const LONGEST_TITLE = 14

type Props = { spending: Spending[]; locale: string; onOpen: OnOpen }

export function Totals({ spending, locale, onOpen }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <Block title={t("glance.spent")} testID="glance-spent">
      {spending.length === 0 && (
        <Copy colour="muted">{t("glance.noPrices")}</Copy>
      )}
      {spending.map((spent, at) => {
        const currency = spent.currency || t("glance.noCurrency")
        const total = formatPrice(spent.total, spent.currency, locale)
        const detail = t("glance.average", {
          count: spent.count,
          average: formatPrice(spent.average, spent.currency, locale),
        })
        return (
          <SliceButton
            key={spent.currency}
            slice={spent}
            spoken={t("glance.spentIn", { currency, total, detail })}
            onOpen={onOpen}
            style={styles.total}
          >
            <View style={styles.words}>
              <View style={styles.amount}>
                <Copy
                  kind={
                    at === 0 && total.length <= LONGEST_TITLE
                      ? "title"
                      : "subtitle"
                  }
                  role="none"
                  style={styles.figure}
                >
                  {total}
                </Copy>
                {!total.includes(currency) && (
                  <Copy kind="smallStrong" colour="muted">
                    {currency}
                  </Copy>
                )}
              </View>
              <Copy kind="small" colour="muted">
                {detail}
              </Copy>
            </View>
            <Icon name="chevron-forward" size={16} colour="muted" />
          </SliceButton>
        )
      })}
    </Block>
  )
}

const styles = StyleSheet.create({
  total: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    paddingVertical: SPACE.xs,
  },
  words: { flex: 1 },
  amount: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "baseline",
    columnGap: SPACE.sm,
  },
  figure: { maxWidth: "100%" },
})
