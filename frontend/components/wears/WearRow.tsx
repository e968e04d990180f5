import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"

type Props = {
  summary: string
  isWornToday: boolean
  onWear(): void
  onCalendar(): void
}

export function WearRow({
  summary,
  isWornToday,
  onWear,
  onCalendar,
}: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  return (
    <View style={[styles.row, { borderColor }]}>
      <Touch
        testID="wear-calendar"
        aria-label={t("wears.calendar", { summary })}
        onPress={onCalendar}
        style={styles.summary}
      >
        <Icon name="calendar-outline" colour="accent" />
        <Copy testID="wear-summary" kind="small" style={styles.words}>
          {summary}
        </Copy>
      </Touch>
      <Button
        testID="wore-today"
        look={isWornToday ? "soft" : "filled"}
        label={t(isWornToday ? "wears.wornToday" : "wears.woreToday")}
        icon={isWornToday ? "checkmark" : undefined}
        onPress={onWear}
        style={styles.button}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    gap: SPACE.sm,
    paddingVertical: SPACE.md,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  summary: {
    flexDirection: "row",
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 130,
    alignItems: "center",
    gap: SPACE.sm,
  },
  words: { flex: 1 },
  button: { gap: SPACE.xs, paddingHorizontal: SPACE.md },
})
