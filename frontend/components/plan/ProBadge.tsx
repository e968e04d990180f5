import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native"
import { FONT, RADIUS } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { useColours } from "../base/useColours"

type Props = { style?: StyleProp<ViewStyle> }

/**
 * Goes inside a control that would lead to Upgrade, and is read out with it.
 * A control with a label of its own must put that label in `plan.needsPro`.
 */
export function ProBadge({ style }: Props): ReactElement {
  const { t } = useTranslation()
  const backgroundColor = useColours().text
  return (
    <View testID="pro-badge" style={[styles.badge, { backgroundColor }, style]}>
      <Copy colour="background" maxFontSizeMultiplier={1.5} style={styles.word}>
        {t("plan.pro")}
      </Copy>
    </View>
  )
}

const styles = StyleSheet.create({
  badge: {
    paddingHorizontal: 7,
    paddingVertical: 1,
    borderRadius: RADIUS.pill,
    pointerEvents: "none",
  },
  word: { fontFamily: FONT.bold, fontSize: 12, lineHeight: 16 },
})
