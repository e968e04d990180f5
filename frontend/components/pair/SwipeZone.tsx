import { useState, type ReactElement, type ReactNode } from "react"
import { Animated, Platform } from "react-native"
import {
  Gesture,
  GestureDetector,
  PointerType,
} from "react-native-gesture-handler"

const SIDEWAYS = 24
const UP_OR_DOWN = 12
/** The system's own swipe back starts here. */
const EDGE = 24
const FAR_ENOUGH = 72
/** A flick counts for where it would be this much later. */
const FLICK_SECONDS = 0.1
/** How closely the page follows the finger, towards a pair and towards the list's end. */
const FOLLOW = { open: 0.4, closed: 0.1 }

type Props = {
  name: string
  enabled?: boolean
  onPrevious?(): void
  onNext?(): void
  children: ReactNode
}

/** A part of the page where a sideways swipe turns to another pair. A mouse selects text instead. */
export function SwipeZone({
  name,
  enabled = true,
  onPrevious,
  onNext,
  children,
}: Props): ReactElement {
  const [translateX] = useState(() => new Animated.Value(0))
  const turnFor = (distance: number) => (distance < 0 ? onNext : onPrevious)

  const swipe = Gesture.Pan()
    .withTestId(name)
    .enabled(enabled && !!(onNext ?? onPrevious))
    .runOnJS(true)
    .hitSlop({ left: -EDGE })
    .activeOffsetX([-SIDEWAYS, SIDEWAYS])
    .failOffsetY([-UP_OR_DOWN, UP_OR_DOWN])
    .onUpdate(({ translationX, pointerType }) => {
      if (pointerType === PointerType.MOUSE) return
      const follow = turnFor(translationX) ? FOLLOW.open : FOLLOW.closed
      translateX.setValue(translationX * follow)
    })
    .onEnd(({ translationX, velocityX, pointerType }, isFinished) => {
      if (!isFinished || pointerType === PointerType.MOUSE) return
      const reach = translationX + velocityX * FLICK_SECONDS
      if (reach * Math.sign(translationX) >= FAR_ENOUGH)
        turnFor(translationX)?.()
    })
    .onFinalize(() =>
      Animated.timing(translateX, {
        toValue: 0,
        duration: 140,
        useNativeDriver: Platform.OS !== "web",
      }).start()
    )

  return (
    <GestureDetector
      gesture={swipe}
      touchAction="pan-y"
      userSelect="auto"
      enableContextMenu
    >
      <Animated.View style={{ transform: [{ translateX }] }}>
        {children}
      </Animated.View>
    </GestureDetector>
  )
}
