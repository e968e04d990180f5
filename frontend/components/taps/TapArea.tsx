import {
  createContext,
  useEffect,
  useState,
  type PointerEvent,
  type ReactElement,
  type ReactNode,
} from "react"
import {
  StyleSheet,
  View,
  type GestureResponderEvent,
  type ViewProps,
} from "react-native"
import { inBrowser } from "../base/in-browser"
import {
  createTapRule,
  DOUBLE_TAP_MS,
  type Contact,
  type TapRule,
  type TapSpot,
} from "./tap-rule"
import { TapShield, TapSpotContext } from "./TapShield"

export const TapRuleContext = createContext<TapRule | null>(null)

function ofTouch({ nativeEvent: touch }: GestureResponderEvent): Contact {
  return { x: touch.pageX, y: touch.pageY, time: touch.timestamp }
}

function ofPointer({ pageX, pageY, timeStamp }: PointerEvent): Contact {
  return { x: pageX, y: pageY, time: timeStamp }
}

/** Touches bubble along React's tree, so these hear a modal's too. */
function listeners({ land, lift }: TapRule): ViewProps {
  return (
    inBrowser<ViewProps>({
      onPointerDown: (event: PointerEvent) => land(ofPointer(event)),
      onPointerUp: (event: PointerEvent) => lift(ofPointer(event)),
    }) ?? {
      onTouchStart: (event) => land(ofTouch(event)),
      onTouchEnd: (event) => lift(ofTouch(event)),
    }
  )
}

/** Fills the screen, and follows every tap on it for the rule on double taps. */
export function TapArea({ children }: { children: ReactNode }): ReactElement {
  const [spot, setSpot] = useState<TapSpot>()
  const [rule] = useState(() => createTapRule(setSpot))

  useEffect(() => {
    if (!spot) return
    const end = setTimeout(() => setSpot(undefined), DOUBLE_TAP_MS)
    return () => clearTimeout(end)
  }, [spot])

  return (
    <TapRuleContext value={rule}>
      <TapSpotContext value={spot}>
        <View
          {...listeners(rule)}
          // The shield would keep a mouse's wheel from the list below it.
          {...inBrowser<ViewProps>({ onWheel: () => setSpot(undefined) })}
          style={styles.area}
        >
          {children}
          <TapShield />
        </View>
      </TapSpotContext>
    </TapRuleContext>
  )
}

const styles = StyleSheet.create({
  area: { flex: 1 },
})
