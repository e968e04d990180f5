import { memo, type ReactElement } from "react"
import { StyleSheet, View } from "react-native"
import { Ellipse, G, Path, Svg } from "react-native-svg"

import { SNEAKER_SHADOW } from "@/constants/sneaker-drawing"
import {
  contourOf,
  paletteOf,
  silhouetteOf,
  tintPath,
} from "@/domain/pair/colourway"
import { useColours } from "../base/useColours"

type Props = { colourway?: string; model?: string }

/** Stands in for a photo. It fills its parent, which gives the size and the ground. */
export const SneakerDrawing = memo(function SneakerDrawing({
  colourway,
  model,
}: Props): ReactElement {
  const { contour } = useColours()
  const silhouette = silhouetteOf(model)
  const { viewBox, paths } = silhouette
  // An imported name often holds its colours, as in "4 Military Blue".
  const palette = paletteOf(colourway ?? model)
  return (
    <View aria-hidden style={styles.frame}>
      <Svg width="100%" height="100%" viewBox={viewBox}>
        <Ellipse {...SNEAKER_SHADOW} />
        <G strokeLinecap="round" strokeLinejoin="round">
          <Path {...contourOf(silhouette, contour)} />
          {paths.map((path, index) => (
            <Path key={index} {...tintPath(path, palette)} />
          ))}
        </G>
      </Svg>
    </View>
  )
})

const styles = StyleSheet.create({
  frame: { ...StyleSheet.absoluteFill, pointerEvents: "none" },
})
