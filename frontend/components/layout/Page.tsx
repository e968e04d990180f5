import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View, type ViewStyle } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { COLUMN_WIDTH, SPACE } from "@/constants/theme"
import { KeyboardAwareScrollView } from "@/device/views/Keyboard"
import { Copy } from "../base/Copy"
import { inBrowser } from "../base/in-browser"
import { useColours } from "../base/useColours"

/** Leaves a field's reading and suggestions in view above the keyboard. */
const BELOW_FIELD = 96

type Props = { children: ReactNode; testID?: string }

/** A screen's ground, clear of the status bar and of notches at the sides. */
export function Page({ children, testID }: Props): ReactElement {
  const { top, left, right } = useSafeAreaInsets()
  const backgroundColor = useColours().background
  const insets = { paddingTop: top, paddingLeft: left, paddingRight: right }
  return (
    <View testID={testID} style={[styles.page, insets, { backgroundColor }]}>
      {children}
    </View>
  )
}

/** The scrolling part of a page: one column, clear of the keyboard and the home bar. */
export function PageBody({
  children,
  hero,
  barHeight = 0,
}: Props & {
  hero?: ReactNode
  /** Of a bar that rides on the keyboard. */
  barHeight?: number
}): ReactElement {
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.xxl + barHeight
  return (
    <KeyboardAwareScrollView
      bottomOffset={BELOW_FIELD + barHeight}
      keyboardShouldPersistTaps="handled"
      style={styles.scroller}
      contentContainerStyle={[COLUMN, { paddingBottom }]}
    >
      {hero}
      <View style={styles.body}>{children}</View>
    </KeyboardAwareScrollView>
  )
}

/** Fields or buttons that belong together. */
export function Group({ children }: Props): ReactElement {
  return <View style={styles.section}>{children}</View>
}

export function Section({
  title,
  children,
}: Props & { title: string }): ReactElement {
  return (
    <View style={styles.section}>
      <Copy kind="label" colour="muted">
        {title}
      </Copy>
      {children}
    </View>
  )
}

const styles = StyleSheet.create({
  page: { flex: 1 },
  scroller: { ...inBrowser<ViewStyle>({ scrollPaddingBottom: BELOW_FIELD }) },
  column: { width: "100%", maxWidth: COLUMN_WIDTH, alignSelf: "center" },
  body: { paddingHorizontal: SPACE.lg, paddingTop: SPACE.md, gap: SPACE.xl },
  section: { gap: SPACE.md },
})

export const COLUMN = styles.column
