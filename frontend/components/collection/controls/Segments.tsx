import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { Copy } from "../../base/Copy"
import { type IconName, Icon } from "../../base/Icon"
import { Touch } from "../../base/Touch"
import { useColours } from "../../base/useColours"

export type Segment = {
  label: string
  /** What it shows: one or the other. */
  text?: string
  icon?: IconName
  chosen: boolean
  testID?: string
  onPress(): void
}

type Props = {
  label: string
  segments: Segment[] /** For texts of a letter or two. */
  isTight?: boolean
}

/** A few choices side by side, of which one at most is chosen. */
export function Segments({ label, segments, isTight }: Props): ReactElement {
  const colours = useColours()
  return (
    <View role="radiogroup" aria-label={label} style={styles.group}>
      <View style={[styles.track, { backgroundColor: colours.well }]} />
      {segments.map(({ label: name, text, icon, chosen, ...touch }) => {
        const ink = chosen ? "onAccent" : "muted"
        return (
          <Touch
            key={name}
            role="radio"
            aria-label={name}
            aria-checked={chosen}
            {...touch}
            style={styles.target}
          >
            <View
              style={[
                styles.face,
                chosen && { backgroundColor: colours.accent },
              ]}
            >
              {icon ? (
                <Icon name={icon} size={18} colour={ink} />
              ) : (
                <Copy
                  kind="smallStrong"
                  colour={ink}
                  maxFontSizeMultiplier={isTight ? 1.4 : undefined}
                  style={!isTight && styles.text}
                >
                  {text}
                </Copy>
              )}
            </View>
          </Touch>
        )
      })}
    </View>
  )
}

const styles = StyleSheet.create({
  group: { flexDirection: "row" },
  track: {
    ...StyleSheet.absoluteFill,
    top: SPACE.xs,
    bottom: SPACE.xs,
    borderRadius: RADIUS.control,
  },
  target: { paddingVertical: SPACE.xs + 2, paddingHorizontal: 2 },
  face: {
    minHeight: 32,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.control - 2,
  },
  text: { minWidth: 72, paddingHorizontal: SPACE.sm, textAlign: "center" },
})
