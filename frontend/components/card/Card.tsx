import type { ReactElement, Ref } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { RADIUS } from "@/constants/theme"
import { scaledCard } from "@/domain/card/layout"
import { fitInside } from "@/domain/media/fit"
import type { CardFace } from "@/types/card"
import type { Dimensions } from "@/types/media"
import { useColours } from "../base/useColours"
import { type Canvas, CanvasContext } from "./canvas"
import { Collage } from "./Collage"
import { Portrait } from "./Portrait"

type Props = {
  faces: CardFace[]
  canvas: Canvas
  within: Dimensions
  /** The view that becomes the image. */
  ref: Ref<View>
}

/** The card at the image's full size, scaled down to be its own preview. */
export function Card({ faces, canvas, within, ref }: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  const full = scaledCard(canvas.shape, canvas.unit)
  const shown = fitInside(full, within)
  const shrunk = {
    left: (shown.width - full.width) / 2,
    top: (shown.height - full.height) / 2,
    transform: [{ scale: shown.width / full.width }],
  }
  const [first, second] = faces
  const names = faces.map(({ name }) => name).join(", ")
  return (
    <View
      testID="card-preview"
      accessible
      role="img"
      aria-label={t("card.preview", { names })}
      style={[styles.preview, shown]}
    >
      <View style={[styles.sheet, full, shrunk]}>
        <View ref={ref} testID="card" collapsable={false} style={full}>
          <CanvasContext value={canvas}>
            {first && !second ? (
              <Portrait face={first} />
            ) : (
              <Collage faces={faces} />
            )}
          </CanvasContext>
        </View>
      </View>
      <View style={[styles.edge, { borderColor }]} />
    </View>
  )
}

const styles = StyleSheet.create({
  preview: {
    alignSelf: "center",
    overflow: "hidden",
    borderRadius: RADIUS.control,
  },
  sheet: { position: "absolute" },
  edge: {
    ...StyleSheet.absoluteFill,
    borderWidth: 1,
    borderRadius: RADIUS.control,
  },
})
