import type { ReactElement, ReactNode } from "react"
import { ScrollView, StyleSheet, View } from "react-native"
import { RADIUS, SPACE } from "@/constants/theme"
import { Copy } from "./Copy"
import { Icon, type IconName } from "./Icon"
import { Touch, type TouchProps } from "./Touch"
import { useColours } from "./useColours"

type Props = Omit<TouchProps, "children" | "style"> & {
  label: string
  /** Give it for a chip that toggles, and leave it out for one that acts. */
  chosen?: boolean
  count?: number
  icon?: IconName
  removable?: boolean
  gold?: boolean
}

export function Chip({
  label,
  chosen,
  count,
  icon,
  removable = false,
  gold = false,
  ...props
}: Props): ReactElement {
  const colours = useColours()
  const filled = chosen || removable
  const fill = colours[gold ? "gold" : "accent"]
  const ink = filled ? "background" : "text"
  return (
    <Touch
      role={chosen === undefined ? "button" : "checkbox"}
      aria-checked={chosen}
      aria-label={label}
      repeats={chosen !== undefined}
      {...props}
      style={styles.target}
    >
      <View
        style={[
          styles.pill,
          { borderColor: filled ? fill : colours.outline },
          filled && { backgroundColor: fill },
        ]}
      >
        {icon && <Icon name={icon} size={16} colour={ink} />}
        <Copy
          kind="smallStrong"
          colour={ink}
          numberOfLines={2}
          style={styles.label}
        >
          {label}
        </Copy>
        {count !== undefined && (
          <Copy kind="meta" colour={filled ? ink : "muted"}>
            {count}
          </Copy>
        )}
        {removable && <Icon name="close" size={16} colour={ink} />}
      </View>
    </Touch>
  )
}

export function ChipWrap({ children }: { children: ReactNode }): ReactElement {
  return <View style={[styles.chips, styles.wrap]}>{children}</View>
}

/** One line that scrolls sideways, so that changing chips never move the page. */
export function ChipLine({ children }: { children: ReactNode }): ReactElement {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      style={styles.line}
      contentContainerStyle={[styles.chips, styles.lineContent]}
    >
      {children}
    </ScrollView>
  )
}

const styles = StyleSheet.create({
  target: { justifyContent: "center", maxWidth: "100%", paddingVertical: 4 },
  pill: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 6,
    minHeight: 36,
    maxWidth: 288,
    paddingHorizontal: 14,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.sheet,
    borderWidth: 1,
  },
  label: { flexShrink: 1, minWidth: 0 },
  chips: { flexDirection: "row", columnGap: SPACE.sm },
  wrap: { flexWrap: "wrap" },
  line: { flexGrow: 0, flexShrink: 0, marginHorizontal: -SPACE.lg },
  lineContent: { paddingHorizontal: SPACE.lg },
})
