import { useRef, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Gallery, type GalleryRefType } from "react-native-zoom-toolkit"
import { OVER_PHOTO, SPACE } from "@/constants/theme"
import type { Dimensions, Photo } from "@/types/media"
import { fitInside } from "@/domain/media/fit"
import { shownSize, uncropped } from "@/domain/media/frame"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"
import { FramedPhoto } from "../frame/FramedPhoto"

const MOST_ZOOM = 4

type Props = { photos: Photo[]; index: number; onIndex(index: number): void }

/** Swipe, pinch and double-tap. The arrows serve whoever cannot swipe. */
export function PhotoGallery({ photos, index, onIndex }: Props): ReactElement {
  const { t } = useTranslation()
  const gallery = useRef<GalleryRefType>(null)
  const [initialIndex] = useState(index)
  const [space, setSpace] = useState<Dimensions>()
  const total = photos.length

  const arrow = (way: "previous" | "next", to: number) =>
    photos[to] && (
      <IconButton
        overPhoto
        repeats
        icon={way === "next" ? "chevron-forward" : "chevron-back"}
        label={t(`viewer.${way}`)}
        onPress={() => gallery.current?.setIndex(to)}
        style={[styles.arrow, way === "next" ? styles.next : styles.previous]}
      />
    )

  return (
    <View
      style={styles.space}
      onLayout={({ nativeEvent }) => setSpace(nativeEvent.layout)}
    >
      {space && (
        <Gallery
          ref={gallery}
          data={photos}
          initialIndex={initialIndex}
          windowSize={3}
          gap={SPACE.lg}
          maxScale={MOST_ZOOM}
          tapOnEdgeToItem={false}
          keyExtractor={({ id }) => id}
          onIndexChange={onIndex}
          renderItem={(photo, at) => {
            const whole = uncropped(photo)
            const size = fitInside(shownSize(whole), space)
            return (
              <View
                testID="viewer-photo"
                accessible
                role="img"
                aria-hidden={at !== index}
                aria-label={t("media.photoOf", { position: at + 1, total })}
                style={[styles.photo, size]}
              >
                <FramedPhoto
                  sharp
                  photo={whole}
                  size="original"
                  aspect={size.width / size.height}
                  fallback={
                    <Copy style={styles.missing}>{t("media.missing")}</Copy>
                  }
                />
              </View>
            )
          }}
        />
      )}
      {arrow("previous", index - 1)}
      {arrow("next", index + 1)}
    </View>
  )
}

const styles = StyleSheet.create({
  space: { flex: 1, overflow: "hidden" },
  photo: { justifyContent: "center" },
  missing: { color: OVER_PHOTO.text, textAlign: "center" },
  arrow: { position: "absolute", top: "50%", marginTop: -22, zIndex: 100 },
  previous: { left: SPACE.sm },
  next: { right: SPACE.sm },
})
