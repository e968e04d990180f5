import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"
import { useColours } from "../base/useColours"
import { COLUMN } from "../layout/Page"

type Props = {
  /** From 1. A pair that an edit took out of the list has none. */
  position: number | undefined
  total: number
  onPrevious?(): void
  onNext?(): void
}

/** It stays in one place under the page, so that a thumb can keep tapping. */
export function PairPager({
  position,
  total,
  onPrevious,
  onNext,
}: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  const paddingBottom = useSafeAreaInsets().bottom
  return (
    <View style={[styles.bar, { borderColor, paddingBottom }]}>
      <View style={[COLUMN, styles.row]}>
        <IconButton
          testID="previous-pair"
          repeats
          icon="chevron-back"
          label={t("pairPage.previous")}
          disabled={!onPrevious}
          onPress={onPrevious}
          style={styles.step}
        />
        <Copy
          testID="pair-position"
          aria-live="polite"
          kind="smallStrong"
          colour="muted"
          numberOfLines={1}
          style={styles.position}
        >
          {position
            ? t("pairPage.position", { position, total })
            : t("pairPage.offList")}
        </Copy>
        <IconButton
          testID="next-pair"
          repeats
          icon="chevron-forward"
          label={t("pairPage.next")}
          disabled={!onNext}
          onPress={onNext}
          style={styles.step}
        />
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  bar: { borderTopWidth: StyleSheet.hairlineWidth },
  row: { flexDirection: "row", alignItems: "center" },
  step: { width: 72, minHeight: 48 },
  position: { flex: 1, textAlign: "center", fontVariant: ["tabular-nums"] },
})
