import { act, screen } from "@testing-library/react-native"
import { StyleSheet } from "react-native"
import type { ReactTestInstance } from "react-test-renderer"
import { find, settle, type Target } from "./screen-rig"

type Touch = {
  x?: number
  y?: number
  /** Since the last finger lifted. */
  afterMs?: number
  holdMs?: number
  /** The touch was aimed before the app drew the last one's result, as when it is busy. */
  queued?: boolean
  /** Where the view is, each time that the app asks. */
  box?: () => { x: number; y: number; width: number }
}

function hostsFrom(view: ReactTestInstance | null): ReactTestInstance[] {
  if (!view) return []
  const above = hostsFrom(view.parent)
  return typeof view.type === "string" ? [view, ...above] : above
}

/** A modal is a window above the app's, so only a shield in the same window covers a view. */
export function shieldOver(target: Target, { x = 200, y = 500 }: Touch = {}) {
  const windowOf = (view: ReactTestInstance) =>
    hostsFrom(view).find(({ type }) => String(type) === "Modal")
  return screen.queryAllByTestId("tap-shield").find((shield) => {
    const { left, top, width, height } = StyleSheet.flatten(shield.props.style)
    const isUnder =
      x >= left && x <= left + width && y >= top && y <= top + height
    return isUnder && windowOf(shield) === windowOf(find(target))
  })
}

/** A touch with a place and a time, sent through the responder and up the tree as a phone sends it. */
export async function touch(target: Target, how: Touch = {}): Promise<void> {
  const { x = 200, y = 500, afterMs = 0, holdMs = 60, queued } = how
  const { box = () => ({ x, y, width: 44 }) } = how
  await settle(afterMs)
  const hit = (!queued && shieldOver(target, how)) || find(target)
  const path = hostsFrom(hit)
  const responder = path.find(({ props }) =>
    props.onStartShouldSetResponder?.()
  )

  async function send(direct: string, bubbling: string) {
    const event = {
      persist() {},
      preventDefault() {},
      currentTarget: { measure() {}, getBoundingClientRect: box },
      nativeEvent: { pageX: x, pageY: y, timestamp: performance.now() },
    }
    const handlers = [
      responder?.props[direct],
      ...path.map(({ props }) => props[bubbling]),
    ]
    await act(async () => handlers.forEach((handler) => handler?.(event)))
  }

  await send("onResponderGrant", "onTouchStart")
  await settle(holdMs)
  // Nothing hears the lift from a view that has gone.
  if (screen.UNSAFE_root.findAll((view) => view === hit).length === 0) return
  await send("onResponderRelease", "onTouchEnd")
  await settle(0)
}
