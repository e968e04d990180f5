import type { ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { RADIUS, SPACE } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"

type Props = {
  label: string
  detail?: string
  value: boolean
  testID?: string
  onChange(value: boolean): void
}

/** The whole row is the switch, since a system switch is under 44 points high. */
export function SwitchRow({
  label,
  detail,
  value,
  testID,
  onChange,
}: Props): ReactElement {
  const colours = useColours()
  const track = { backgroundColor: value ? colours.accent : colours.outline }
  return (
    <Touch
      testID={testID}
      role="switch"
      aria-checked={value}
      repeats
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      <View style={styles.words}>
        <Copy kind="strong">{label}</Copy>
        {!!detail && (
          <Copy kind="small" colour="muted">
            {detail}
          </Copy>
        )}
      </View>
      <View style={[styles.track, value && styles.on, track]}>
        <View style={[styles.thumb, { backgroundColor: colours.background }]} />
      </View>
    </Touch>
  )
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  words: { flex: 1 },
  track: { width: 50, padding: 3, borderRadius: RADIUS.pill },
  on: { alignItems: "flex-end" },
  thumb: { width: 24, height: 24, borderRadius: RADIUS.pill },
})
