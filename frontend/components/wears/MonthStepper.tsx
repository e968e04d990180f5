import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import { formatMonth } from "@/domain/dates/purchase-date"
import { shiftMonth } from "@/domain/wears/calendar"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"

type Props = {
  month: string
  /** The calendar goes no further. */
  lastMonth: string
  locale: string
  onMonth(month: string): void
}

export function MonthStepper({
  month,
  lastMonth,
  locale,
  onMonth,
}: Props): ReactElement {
  const { t } = useTranslation()
  const step = (by: number) => {
    const next = shiftMonth(month, by)
    return {
      repeats: true,
      disabled: by > 0 && month >= lastMonth,
      onPress: () => onMonth(next < lastMonth ? next : lastMonth),
    }
  }
  return (
    <View style={styles.stepper}>
      <Copy
        testID="wear-month"
        aria-live="polite"
        kind="strong"
        style={styles.month}
      >
        {formatMonth(month, locale)}
      </Copy>
      <IconButton
        icon="chevron-back"
        colour="accent"
        label={t("wears.previousMonth")}
        {...step(-1)}
      />
      <IconButton
        icon="chevron-forward"
        colour="accent"
        label={t("wears.nextMonth")}
        {...step(1)}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  stepper: {
    flexDirection: "row",
    alignItems: "center",
    marginRight: -SPACE.sm,
  },
  month: { flex: 1 },
})
