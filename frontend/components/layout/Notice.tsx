import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View } from "react-native"
import { RADIUS, SPACE } from "@/constants/theme"
import { Button } from "../base/Button"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { useColours } from "../base/useColours"

export type NoticeAction = { label: string; onPress(): void; testID?: string }

type Props = {
  text: string
  detail?: string
  isError?: boolean
  actions?: NoticeAction[]
  testID?: string
}

/** A message that stays where it matters, until its cause is gone. */
export function Notice({
  text,
  detail,
  isError = false,
  actions = [],
  testID,
}: Props): ReactElement {
  const colours = useColours()
  const backgroundColor = colours[isError ? "dangerWash" : "accentWash"]
  return (
    <View testID={testID} style={[styles.notice, { backgroundColor }]}>
      <View
        role={isError ? "alert" : "status"}
        aria-live="polite"
        style={[styles.message, !!detail && styles.long]}
      >
        <Icon
          name={isError ? "alert-circle" : "information-circle"}
          size={20}
          colour={isError ? "danger" : "accent"}
        />
        <View style={styles.words}>
          <Copy kind={detail ? "smallStrong" : "small"}>{text}</Copy>
          {!!detail && <Copy kind="small">{detail}</Copy>}
        </View>
      </View>
      <View style={styles.actions}>
        {actions.map((action) => (
          <Button key={action.label} look="plain" {...action} />
        ))}
      </View>
    </View>
  )
}

/** Holds notices above a screen's scrolling part. */
export function NoticeStack({
  children,
}: {
  children: ReactNode
}): ReactElement {
  return <View style={styles.stack}>{children}</View>
}

const styles = StyleSheet.create({
  stack: {
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingBottom: SPACE.sm,
  },
  notice: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    paddingLeft: SPACE.md,
    paddingRight: SPACE.sm,
    borderRadius: RADIUS.control,
  },
  message: {
    flexDirection: "row",
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: 170,
    gap: SPACE.sm,
    paddingVertical: SPACE.md,
  },
  long: { flexBasis: 240 },
  actions: {
    flexDirection: "row",
    flexWrap: "wrap",
    flexShrink: 1,
    justifyContent: "flex-end",
  },
  words: { flex: 1 },
})
