import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { SPACE, TOUCH_TARGET, RADIUS } from "@/constants/theme"
import { formatDay } from "@/domain/dates/day"
import { weekdayLetters, weeksOf } from "@/domain/wears/calendar"
import { Copy } from "../base/Copy"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"

type Props = {
  month: string
  worn: readonly string[]
  today: string
  locale: string
  firstWeekday: number
  onToggle(day: string): void
}

export function MonthGrid({
  month,
  worn,
  today,
  locale,
  firstWeekday,
  onToggle,
}: Props): ReactElement {
  const { accent } = useColours()
  const ring = { borderWidth: 1.5, borderColor: accent }

  function cellOf(day: string | undefined, at: number): ReactElement {
    if (!day) return <View key={at} style={styles.cell} />
    const isWorn = worn.includes(day)
    return (
      <Touch
        key={day}
        testID={`day-${day}`}
        role="checkbox"
        aria-checked={isWorn}
        aria-label={formatDay(day, locale)}
        repeats
        onPress={() => onToggle(day)}
        style={styles.cell}
      >
        <View
          style={[
            styles.disc,
            day === today && ring,
            isWorn && { backgroundColor: accent },
          ]}
        >
          <Copy
            kind={day > today ? "body" : "strong"}
            colour={isWorn ? "onAccent" : day > today ? "placeholder" : "text"}
            maxFontSizeMultiplier={1.4}
          >
            {Number(day.slice(8))}
          </Copy>
        </View>
      </Touch>
    )
  }

  return (
    <View style={styles.grid}>
      <View aria-hidden style={styles.week}>
        {weekdayLetters(locale, firstWeekday).map((letter, at) => (
          <Copy key={at} kind="meta" colour="muted" style={styles.letter}>
            {letter}
          </Copy>
        ))}
      </View>
      {weeksOf(month, firstWeekday).map((week, at) => (
        <View key={at} style={styles.week}>
          {week.map(cellOf)}
        </View>
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  // Seven whole targets need 308 points, of the smallest phone's 320.
  grid: { marginHorizontal: -10 },
  week: { flexDirection: "row" },
  letter: { flex: 1, textAlign: "center", paddingBottom: SPACE.xs },
  cell: {
    flex: 1,
    minHeight: TOUCH_TARGET,
    alignItems: "center",
    justifyContent: "center",
  },
  disc: {
    minWidth: 38,
    minHeight: 38,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
  },
})
