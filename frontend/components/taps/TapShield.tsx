import {
  createContext,
  use,
  useEffect,
  useState,
  type MouseEvent,
  type ReactElement,
} from "react"
import { StyleSheet, View, type ViewProps } from "react-native"
import { inBrowser } from "../base/in-browser"
import { DOUBLE_TAP_REACH, type Repeater, type TapSpot } from "./tap-rule"

const FRAME_MS = 16

/** A click on nothing would take the focus away, and a second would select text. */
const KEEPS_FOCUS = inBrowser<ViewProps>({
  onMouseDown: (event: MouseEvent) => event.preventDefault(),
})

export const TapSpotContext = createContext<TapSpot | undefined>(undefined)

/**
 * An unseen patch that takes a second tap. Text inputs and date pickers answer
 * a touch before any script hears of it, so only a view above them can stop it.
 *
 * A modal needs its own, as its last child, and must start at the screen's corner.
 */
export function TapShield(): ReactElement | null {
  const spot = use(TapSpotContext)
  const repeater = spot?.repeater
  const [departed, setDeparted] = useState<Repeater>()

  useEffect(() => {
    if (!repeater) return
    const watch = setInterval(() => {
      if (repeater.hasLeft()) setDeparted(repeater)
    }, FRAME_MS)
    return () => clearInterval(watch)
  }, [repeater])

  if (!spot || (repeater && repeater !== departed)) return null
  const corner = {
    left: spot.x - DOUBLE_TAP_REACH,
    top: spot.y - DOUBLE_TAP_REACH,
  }
  return (
    <View style={styles.layer}>
      <View
        testID="tap-shield"
        collapsable={false}
        {...KEEPS_FOCUS}
        style={[styles.shield, corner]}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  layer: {
    position: "absolute",
    inset: 0,
    overflow: "hidden",
    pointerEvents: "box-none",
  },
  shield: {
    position: "absolute",
    width: 2 * DOUBLE_TAP_REACH + 1,
    height: 2 * DOUBLE_TAP_REACH + 1,
  },
})
