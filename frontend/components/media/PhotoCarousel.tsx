import { useEffect, useRef, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Carousel, type CarouselRef } from "react-native-reanimated-carousel"
import { PHOTO_ASPECT, SPACE } from "@/constants/theme"
import type { Photo } from "@/types/media"
import { Touch } from "../base/Touch"
import { FramedPhoto } from "../frame/FramedPhoto"
import { Plate } from "./Plate"

/** A browser ends a swipe with a click, which must not open the viewer. */
const TAP_SLOP = 10

type Props = {
  photos: Photo[]
  /** The place of the photo to show. */
  index: number
  fallback: ReactElement
  onShow(index: number): void
  onOpen(index: number): void
}

/** Fills its parent. Give it the photos' order as its key. */
export function PhotoCarousel({
  photos,
  index,
  fallback,
  onShow,
  onOpen,
}: Props): ReactElement {
  const { t } = useTranslation()
  const pressedAt = useRef(NaN)
  const carousel = useRef<CarouselRef>(null)
  const [aspect, setAspect] = useState(PHOTO_ASPECT)
  const total = photos.length

  useEffect(() => {
    carousel.current?.scrollTo({ index, animated: false })
  }, [index])

  const slide = (photo: Photo, at: number) => (
    <Touch
      testID="pair-photo"
      aria-label={t("media.photoOf", { position: at + 1, total })}
      tabIndex={at === index ? 0 : -1}
      onPressIn={({ nativeEvent }) => (pressedAt.current = nativeEvent.pageX)}
      onPress={({ nativeEvent }) => {
        const moved = Math.abs(nativeEvent.pageX - pressedAt.current)
        pressedAt.current = NaN
        // A key or a screen reader gives no position, and that is a tap too.
        if (!(moved > TAP_SLOP)) onOpen(at)
      }}
      onLayout={({ nativeEvent: { layout } }) => {
        if (layout.width > 0 && layout.height > 0)
          setAspect(layout.width / layout.height)
      }}
      style={styles.slide}
    >
      <FramedPhoto
        photo={photo}
        size="original"
        aspect={aspect}
        fallback={fallback}
      />
    </Touch>
  )

  const [first] = photos
  if (first && total === 1) return slide(first, 0)
  return (
    <View style={styles.fill}>
      <Carousel
        ref={carousel}
        defaultIndex={index}
        data={photos}
        loop={false}
        renderWindowSize={3}
        keyExtractor={({ id }) => id}
        renderItem={({ item, index: at }) => slide(item, at)}
        onSnapToItem={onShow}
        onConfigurePanGesture={(pan) => {
          // Up and down belongs to the page.
          pan.activeOffsetX([-TAP_SLOP, TAP_SLOP])
          pan.config.touchAction = "pan-y"
        }}
        style={styles.fill}
      />
      <Plate
        testID="photo-position"
        text={t("viewer.position", { position: index + 1, total })}
        style={styles.position}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  slide: { flex: 1, overflow: "hidden" },
  position: { position: "absolute", right: SPACE.md, bottom: SPACE.md },
})
