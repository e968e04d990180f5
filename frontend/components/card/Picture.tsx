import { Image } from "expo-image"
import { type ReactElement, type ReactNode, useRef, useState } from "react"
import {
  Platform,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from "react-native"
import { Circle, Ellipse, G, Path, Svg } from "react-native-svg"

import { SNEAKER_SHADOW } from "@/constants/sneaker-drawing"
import { mayFill } from "@/domain/card/layout"
import { tintsOf } from "@/domain/card/tints"
import {
  contourOf,
  paletteOf,
  silhouetteOf,
  tintPath,
} from "@/domain/pair/colourway"
import type { CardFace, CardPhoto } from "@/types/card"
import type { Dimensions } from "@/types/media"
import { useCanvas } from "./canvas"

// The same blur in each system's measure. A browser's fades at the edges, so those lie outside.
const BLUR = Platform.select({ ios: 160, android: 25, default: 48 })
const BLEED = Platform.OS === "web" ? 2 * BLUR : 0

type Props = {
  face: CardFace
  style: StyleProp<ViewStyle>
  children?: ReactNode
}

/** A pair's framed photo or its drawing, on a ground of its colour. */
export function Picture({ face, style, children }: Props): ReactElement {
  const { theme, photos } = useCanvas()
  const photo = photos.byPair[face.id]
  const { ground, disc } = tintsOf(face, theme)
  return (
    <View style={[styles.picture, { backgroundColor: ground }, style]}>
      {photo && <Print pairId={face.id} photo={photo} />}
      {photo === undefined && <Drawing face={face} disc={disc} />}
      {children}
    </View>
  )
}

/** Both layers stay mounted in every shape and order, so what has loaded stays loaded. */
function Print({
  pairId,
  photo,
}: {
  pairId: string
  photo: CardPhoto
}): ReactElement {
  const { photos } = useCanvas()
  const [space, setSpace] = useState<Dimensions>()
  const loaded = useRef({ wash: false, photo: false })

  function arrive(layer: "wash" | "photo"): void {
    loaded.current[layer] = true
    if (loaded.current.wash && loaded.current.photo) photos.onShown(pairId)
  }

  const image = {
    accessibilityLabel: "",
    source: { uri: photo.uri },
    draggable: false,
    allowDownscaling: false,
    cachePolicy: "none",
    loading: "eager",
    onError: () => photos.onBroken(pairId),
  } as const

  return (
    <View
      testID="card-photo"
      onLayout={({ nativeEvent }) => setSpace(nativeEvent.layout)}
      style={StyleSheet.absoluteFill}
    >
      <Image
        {...image}
        contentFit="fill"
        blurRadius={BLUR}
        onLoad={() => arrive("wash")}
        style={styles.wash}
      />
      <Image
        {...image}
        contentFit={space && mayFill(photo, space) ? "cover" : "contain"}
        onLoad={() => arrive("photo")}
        style={StyleSheet.absoluteFill}
      />
    </View>
  )
}

function Drawing({
  face,
  disc,
}: {
  face: CardFace
  disc: string
}): ReactElement {
  const { colours } = useCanvas()
  const shoe = silhouetteOf(face.model)
  const palette = paletteOf(face.colourway ?? face.model)
  const [x = 0, y = 0, width = 0, height = 0] = shoe.viewBox
    .split(" ")
    .map(Number)
  const strokes = [
    contourOf(shoe, colours.contour),
    ...shoe.paths.map((path) => tintPath(path, palette)),
  ]
  const margin = width * 0.05
  return (
    <View testID="card-drawing" style={StyleSheet.absoluteFill}>
      <Svg
        width="100%"
        height="100%"
        viewBox={[
          x - margin,
          y - margin,
          width + 2 * margin,
          height + 2 * margin,
        ].join(" ")}
      >
        <Circle
          cx={x + width / 2}
          cy={y + height / 2}
          r={height * 0.47}
          fill={disc}
        />
        <Ellipse {...SNEAKER_SHADOW} />
        <G strokeLinecap="round" strokeLinejoin="round">
          {strokes.map((stroke, at) => (
            <Path key={at} {...stroke} />
          ))}
        </G>
      </Svg>
    </View>
  )
}

const styles = StyleSheet.create({
  picture: { overflow: "hidden" },
  wash: { position: "absolute", inset: -BLEED },
})
