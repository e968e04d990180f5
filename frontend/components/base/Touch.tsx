import { useRef, type KeyboardEvent, type ReactElement } from "react"
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from "react-native"
import { TOUCH_TARGET } from "@/constants/theme"
import { useTaps, type Repeats } from "../taps/useTaps"
import { inBrowser } from "./in-browser"

export type TouchProps = Omit<PressableProps, "style"> & {
  style?: StyleProp<ViewStyle>
  repeats?: Repeats
}

/** Pressable answers Space for buttons only. */
const SPACE_PRESSES = inBrowser<PressableProps>({
  onKeyDown(event: KeyboardEvent<HTMLElement>) {
    if (event.key !== " ") return
    event.preventDefault()
    if (!event.repeat) event.currentTarget.click()
  },
})

/**
 * Whatever can be tapped: large enough for a thumb, and dimmed while pressed.
 * It ignores the second tap of a double tap, unless it `repeats` and took the first.
 */
export function Touch({
  style,
  role = "button",
  repeats,
  onPress,
  onLongPress,
  ...props
}: TouchProps): ReactElement {
  const taps = useTaps(repeats)
  const wasHeld = useRef(false)

  function press(event: GestureResponderEvent): void {
    if (taps.takes(event)) onPress?.(event)
  }

  function hold(event: GestureResponderEvent): void {
    wasHeld.current = true
    if (taps.allows()) onLongPress?.(event)
  }

  /** A browser would go on to click whatever the long press has opened under the finger. */
  function lift(event: GestureResponderEvent): void {
    if (wasHeld.current) event.preventDefault()
    wasHeld.current = false
  }

  return (
    <Pressable
      role={role}
      onPress={press}
      // Without it, VoiceOver presses with a touch, which would count as a tap.
      onAccessibilityTap={props.disabled ? undefined : (press as () => void)}
      onLongPress={onLongPress && hold}
      onTouchEnd={lift}
      {...(role !== "button" && SPACE_PRESSES)}
      {...props}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        props.disabled && !props["aria-busy"] && styles.disabled,
      ]}
    />
  )
}

const styles = StyleSheet.create({
  target: { minHeight: TOUCH_TARGET, minWidth: TOUCH_TARGET },
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.45 },
})
