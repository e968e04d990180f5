import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"

const ICON = 24
/** Where the words beside a tick start. */
export const TICK_INSET = ICON + SPACE.md

type Props = {
  /** Tells it from the row that its list cell showed before. */
  id: string
  isTicked: boolean
  isBlocked?: boolean
  testID?: string
  children: ReactNode
  onPress(): void
}

export function TickRow({
  id,
  isTicked,
  isBlocked,
  children,
  ...touch
}: Props): ReactElement {
  return (
    <Touch
      role="checkbox"
      aria-checked={isTicked}
      repeats={!isBlocked && id}
      style={styles.row}
      {...touch}
    >
      <View style={styles.tick}>
        <Icon
          size={ICON}
          name={
            isBlocked
              ? "alert-circle"
              : isTicked
                ? "checkmark-circle"
                : "ellipse-outline"
          }
          colour={isBlocked ? "danger" : isTicked ? "accent" : "outline"}
        />
      </View>
      <View style={styles.words}>{children}</View>
    </Touch>
  )
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", gap: SPACE.md, paddingVertical: SPACE.sm },
  tick: { width: ICON, paddingVertical: SPACE.xs },
  words: { flex: 1, justifyContent: "center" },
})
