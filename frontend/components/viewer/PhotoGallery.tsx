import { useRef, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Gallery, type GalleryRefType } from "react-native-zoom-toolkit"
import { OVER_PHOTO, SPACE } from "@/constants/theme"
import type { Dimensions, Photo } from "@/types/media"
import { fitInside } from "@/domain/media/fit"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"
import { StoredImage } from "../media/StoredImage"

const MOST_ZOOM = 4

type Props = { photos: Photo[]; index: number; onIndex(index: number): void }

/** Swipe, pinch and double-tap. The arrows serve whoever cannot swipe. */
export function PhotoGallery({ photos, index, onIndex }: Props): ReactElement {
  const { t } = useTranslation()
  const gallery = useRef<GalleryRefType>(null)
  const [initialIndex] = useState(index)
  const [frame, setFrame] = useState<Dimensions>()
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
      style={styles.frame}
      onLayout={({ nativeEvent }) => setFrame(nativeEvent.layout)}
    >
      {frame && (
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
          renderItem={(photo, at) => (
            <View
              testID="viewer-photo"
              accessible
              role="img"
              aria-hidden={at !== index}
              aria-label={t("media.photoOf", { position: at + 1, total })}
              style={[styles.photo, fitInside(photo, frame)]}
            >
              <StoredImage
                sharp
                file={photo.file}
                size="original"
                fit="contain"
                fallback={
                  <Copy style={styles.missing}>{t("media.missing")}</Copy>
                }
              />
            </View>
          )}
        />
      )}
      {arrow("previous", index - 1)}
      {arrow("next", index + 1)}
    </View>
  )
}

const styles = StyleSheet.create({
  frame: { flex: 1, overflow: "hidden" },
  photo: { justifyContent: "center" },
  missing: { color: OVER_PHOTO.text, textAlign: "center" },
  arrow: { position: "absolute", top: "50%", marginTop: -22, zIndex: 100 },
  previous: { left: SPACE.sm },
  next: { right: SPACE.sm },
})
