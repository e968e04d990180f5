import { use, useId } from "react"
import type { GestureResponderEvent, HostInstance } from "react-native"
import { isNear, type Repeater } from "./tap-rule"
import { TapRuleContext } from "./TapArea"

/**
 * Whether a control takes quick repeats, as a toggle, a stepper or Next does.
 * It must stay mounted between them. In a list that recycles its cells, give
 * the id of the item in place of `true`.
 */
export type Repeats = boolean | string

export type Taps = {
  /** Whether this press may act. If so, it counts as a first tap. */
  takes(press: GestureResponderEvent): boolean
  /** Whether the finger that is down may act here, as with a long press. */
  allows(): boolean
}

/**
 * A key or a screen reader gives no position on a phone. In a browser it gives
 * a click count of 0, or a bare key event.
 */
function isByFinger(press?: GestureResponderEvent): boolean {
  const event: { pageX?: number; detail?: number } = press?.nativeEvent ?? {}
  return event.pageX !== undefined && event.detail !== 0
}

function repeaterOf(name: string, view: HostInstance): Repeater {
  const before = view.getBoundingClientRect()
  return {
    name,
    hasLeft() {
      const now = view.getBoundingClientRect()
      return now.width === 0 || !isNear(before, now)
    },
  }
}

/** Puts one control under the rule on double taps. */
export function useTaps(repeats: Repeats = false): Taps {
  const rule = use(TapRuleContext)
  const id = useId()
  if (!rule) throw new Error("useTaps needs a TapArea above it")
  const name = repeats === false ? undefined : `${id}/${repeats}`

  return {
    allows: () => rule.allows(name),
    takes(press) {
      if (!isByFinger(press)) return true
      if (!rule.allows(name)) return false
      rule.acted(name ? repeaterOf(name, press.currentTarget) : undefined)
      return true
    },
  }
}
