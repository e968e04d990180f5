import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View } from "react-native"
import { SPACE, type ColourName } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { Icon, type IconName } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { ProBadge } from "../plan/ProBadge"

type Props = {
  label: string
  detail?: string
  icon?: IconName
  colour?: ColourName
  /** Makes the row one of a set of choices. */
  chosen?: boolean
  needsPro?: boolean
  onPress?(): void
  testID?: string
  /** A control at the end, with its own target. */
  children?: ReactNode
}

/** One line of a list or a menu, with a hairline under it. */
export function Row({
  label,
  detail,
  icon,
  colour = "text",
  chosen,
  needsPro = false,
  onPress,
  testID,
  children,
}: Props): ReactElement {
  const borderColor = useColours().divider
  const content = (
    <>
      {icon && (
        <Icon name={icon} colour={colour === "text" ? "muted" : colour} />
      )}
      <View style={styles.words}>
        <Copy kind="strong" colour={colour}>
          {label}
        </Copy>
        {!!detail && (
          <Copy kind="small" colour="muted">
            {detail}
          </Copy>
        )}
      </View>
      {needsPro && <ProBadge />}
      {chosen && <Icon name="checkmark" colour="accent" />}
    </>
  )
  return (
    <View style={[styles.row, { borderColor }]}>
      {onPress ? (
        <Touch
          testID={testID}
          role={chosen === undefined ? "button" : "radio"}
          aria-checked={chosen}
          onPress={onPress}
          style={styles.main}
        >
          {content}
        </Touch>
      ) : (
        <View testID={testID} style={styles.main}>
          {content}
        </View>
      )}
      {children}
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    columnGap: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  main: {
    flexDirection: "row",
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 150,
    alignItems: "center",
    gap: SPACE.md,
    minHeight: 52,
    paddingVertical: SPACE.md,
  },
  words: { flex: 1 },
})
