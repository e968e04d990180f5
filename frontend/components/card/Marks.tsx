import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { COLOURS, RADIUS } from "@/constants/theme"
import { swatchesOf } from "@/domain/card/tints"
import { Icon } from "../base/Icon"
import { CanvasContext, useCanvas } from "./canvas"
import { CardText } from "./CardText"

/** In a picture's corner, gold on dark in both themes. */
export function GrailMark({
  size,
  isNamed = false,
}: {
  size: number
  isNamed?: boolean
}): ReactElement {
  const { t } = useTranslation()
  const canvas = useCanvas()
  const margin = size * (isNamed ? 1.2 : 0.6)
  const place = canvas.units({
    top: margin,
    right: margin,
    gap: size / 2,
    height: size * 2,
    minWidth: size * 2,
    paddingHorizontal: isNamed ? size * 0.8 : 0,
  })
  return (
    <View testID="card-grail" style={[styles.grail, place]}>
      <Icon name="trophy" size={size * canvas.unit} tint={COLOURS.dark.gold} />
      {isNamed && (
        <CanvasContext value={{ ...canvas, theme: "dark" }}>
          <CardText kind="label" size={size * 0.75} colour="gold">
            {t("pair.grail")}
          </CardText>
        </CanvasContext>
      )}
    </View>
  )
}

export function Swatches({
  colourway,
  size,
}: {
  colourway: string
  size: number
}): ReactElement | null {
  const { colours, units } = useCanvas()
  const paints = swatchesOf(colourway)
  if (paints.length === 0) return null
  const dot = units({
    width: size,
    height: size,
    borderRadius: size,
    borderWidth: 0.5,
  })
  return (
    <View style={[styles.row, units({ gap: size / 5, marginTop: size / 3 })]}>
      {paints.map((paint) => (
        <View
          key={paint}
          style={[
            dot,
            { backgroundColor: paint, borderColor: colours.outline },
          ]}
        />
      ))}
    </View>
  )
}

export function Signature(): ReactElement {
  const { t } = useTranslation()
  return (
    <CardText kind="label" size={6.5} colour="muted">
      {t("card.signature")}
    </CardText>
  )
}

const styles = StyleSheet.create({
  grail: {
    position: "absolute",
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    backgroundColor: COLOURS.dark.background,
  },
  row: { flexDirection: "row" },
})
