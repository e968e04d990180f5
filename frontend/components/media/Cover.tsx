import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native"
import { PHOTO_ASPECT, RADIUS } from "@/constants/theme"
import type { Photo } from "@/types/media"
import { useColours } from "../base/useColours"
import { FramedPhoto } from "../frame/FramedPhoto"
import { SneakerDrawing } from "./SneakerDrawing"

type Props = {
  photo: Photo | undefined
  /** Tints and shapes the drawing that stands in for a photo. */
  of: { colourway?: string; model?: string }
  style?: StyleProp<ViewStyle>
  children?: ReactNode
}

export function Cover({ photo, of, style, children }: Props): ReactElement {
  const backgroundColor = useColours().well
  const drawing = <SneakerDrawing colourway={of.colourway} model={of.model} />
  const aspect = Number(StyleSheet.flatten(style)?.aspectRatio) || PHOTO_ASPECT
  return (
    <View style={[styles.cover, { backgroundColor }, style]}>
      {photo ? (
        <FramedPhoto
          photo={photo}
          aspect={aspect}
          size="thumbnail"
          fallback={drawing}
          placeholder={
            <View testID="cover-placeholder" style={styles.faint}>
              {drawing}
            </View>
          }
        />
      ) : (
        drawing
      )}
      {children}
    </View>
  )
}

const styles = StyleSheet.create({
  cover: {
    aspectRatio: PHOTO_ASPECT,
    borderRadius: RADIUS.tile,
    overflow: "hidden",
  },
  faint: { ...StyleSheet.absoluteFill, opacity: 0.4 },
})
