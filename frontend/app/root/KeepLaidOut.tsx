import { useIsFocused } from "@react-navigation/native"
import { useEffect, useRef, type ReactElement } from "react"
import { Platform, StyleSheet, View, type ViewStyle } from "react-native"

/**
 * In a browser the navigators hide a screen with `display: none`, where a list
 * measures every row as empty. These options keep it laid out, but invisible.
 */
export const KEEP_LAID_OUT = Platform.select({
  web: {
    stack: { presentation: "transparentModal" as const },
    detachTabs: false,
    screenLayout: ({ children }: { children: ReactElement }) => (
      <KeepLaidOut>{children}</KeepLaidOut>
    ),
  },
})

function KeepLaidOut({ children }: { children: ReactElement }): ReactElement {
  const isFocused = useIsFocused()
  const control = useRef<HTMLElement>(undefined)

  // Hiding a screen drops its focus, and with it a keyboard user's place.
  useEffect(() => {
    if (isFocused) control.current?.focus({ preventScroll: true })
  }, [isFocused])

  function remember(target: HTMLElement): void {
    const isByKey = target.matches(":focus-visible:not(input, textarea)")
    control.current = isByKey ? target : undefined
  }

  return (
    <View
      onFocus={({ target }) => remember(target as unknown as HTMLElement)}
      style={[styles.screen, !isFocused && HIDDEN]}
    >
      {children}
    </View>
  )
}

const HIDDEN = { visibility: "hidden" } as ViewStyle

const styles = StyleSheet.create({
  screen: { flex: 1 },
})
