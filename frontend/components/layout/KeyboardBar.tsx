import type { ReactNode, ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { SPACE } from "@/constants/theme"
import { KeyboardStickyView } from "@/device/views/Keyboard"
import { useColours } from "../base/useColours"
import { COLUMN } from "./Page"

type Props = { children: ReactNode; onHeight(height: number): void }

/** The foot of a page, which rides up on the keyboard. */
export function KeyboardBar({ children, onHeight }: Props): ReactElement {
  const { bottom } = useSafeAreaInsets()
  const { background, divider } = useColours()
  return (
    <KeyboardStickyView
      offset={{ opened: bottom }}
      style={[
        styles.bar,
        {
          paddingBottom: bottom,
          backgroundColor: background,
          borderColor: divider,
        },
      ]}
    >
      <View
        onLayout={({ nativeEvent }) => onHeight(nativeEvent.layout.height)}
        style={[COLUMN, styles.content]}
      >
        {children}
      </View>
    </KeyboardStickyView>
  )
}

const styles = StyleSheet.create({
  bar: { borderTopWidth: StyleSheet.hairlineWidth },
  content: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
})
