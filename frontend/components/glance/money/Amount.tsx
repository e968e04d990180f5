import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { Copy } from "@/components/base/Copy"
import { Icon } from "@/components/base/Icon"

/** A longer amount would break over two lines on a small phone. */
const LONGEST_TITLE = 14

type Props = {
  total: string
  /** Shown unless `total` has it already. */
  currency: string
  detail: string
  isMain: boolean
}

/** A sum of money over what it covers, as the face of a button. */
export function Amount({
  total,
  currency,
  detail,
  isMain,
}: Props): ReactElement {
  return (
    <View style={styles.row}>
      <View style={styles.words}>
        <View style={styles.amount}>
          <Copy
            kind={
              isMain && total.length <= LONGEST_TITLE ? "title" : "subtitle"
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
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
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
