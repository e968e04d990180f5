import { useEffect, useEffectEvent, useRef, type Ref } from "react"
import type { CarouselRef } from "react-native-reanimated-carousel"

const LOOK_EVERY_MS = 100

/**
 * Takes a carousel to `index`, which a new one ignores until it is laid out,
 * and then tells of each swipe. `order` is the carousel's key.
 */
export function useCarouselPlace(
  order: string,
  index: number,
  onSwipe: (index: number) => void
): Ref<CarouselRef> {
  const carousel = useRef<CarouselRef>(null)
  const swiped = useEffectEvent(onSwipe)
  useEffect(() => {
    if (!carousel.current) return
    let hasArrived = false
    function look(): void {
      const at = carousel.current?.getCurrentIndex() ?? index
      if (at === index) hasArrived = true
      else if (hasArrived) swiped(at)
      else carousel.current?.scrollTo({ index, animated: false })
    }
    look()
    const timer = setInterval(look, LOOK_EVERY_MS)
    return () => clearInterval(timer)
  }, [order, index])
  return carousel
}
