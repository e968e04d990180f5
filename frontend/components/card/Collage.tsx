import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { PHOTO_ASPECT } from "@/constants/theme"
import { type Box, COLLAGE_AREA, tileOf } from "@/domain/card/layout"
import { isRightToLeft, sizeToFit } from "@/domain/card/lettering"
import type { CardFace } from "@/types/card"
import { useCanvas } from "./canvas"
import { CardText } from "./CardText"
import { GrailMark, Signature } from "./Marks"
import { Picture } from "./Picture"

/** A tile this much wider than high has its words beside its picture. */
const WIDE = 1.8
/** A usual photo can still be trimmed to fill this. */
const TALLEST_PICTURE = 1.28

export function Collage({ faces }: { faces: CardFace[] }): ReactElement {
  const { t } = useTranslation()
  const { shape, theme, colours, units } = useCanvas()
  const { left, top, width, height } = COLLAGE_AREA[shape]
  const backgroundColor = theme === "light" ? colours.well : colours.background
  // A new order moves the tiles but not their views, which would load their photos again.
  const tiles = faces
    .map((face, at) => ({ face, box: tileOf(shape, faces.length, at) }))
    .sort((a, b) => (a.face.id < b.face.id ? -1 : 1))
  return (
    <View style={[styles.fill, { backgroundColor }]}>
      {tiles.map((tile) => (
        <Tile key={tile.face.id} {...tile} />
      ))}
      <View
        style={[
          styles.foot,
          units({
            left,
            width,
            top: top + height,
            height: 30,
            paddingHorizontal: 2,
          }),
        ]}
      >
        <Signature />
        <CardText kind="label" size={6.5}>
          {t("card.pairs", { count: faces.length })}
        </CardText>
      </View>
    </View>
  )
}

function Tile({ face, box }: { face: CardFace; box: Box }): ReactElement {
  const { t } = useTranslation()
  const { colours, units } = useCanvas()
  const { name, colourway, facts } = face
  const isWide = box.width / box.height >= WIDE
  const pictureWidth = isWide
    ? Math.min(box.height * PHOTO_ASPECT, box.width * 0.66)
    : box.width
  const text = 4.5 + pictureWidth / 60
  const measure = (isWide ? box.width - pictureWidth : box.width) - 2 * text
  const nameSize = isWide
    ? sizeToFit(
        name,
        measure,
        [
          [text * 1.7, 2],
          [text * 1.45, 3],
        ],
        text * 1.15
      )
    : sizeToFit(
        name,
        measure,
        [
          [text * 1.35, 1],
          [text * 1.2, 1],
        ],
        text * 1.05
      )
  const isRoomy = isWide && facts.length === 0
  const fromRight = isRightToLeft(name)
  const details = facts
    .map((fact) => t(`card.brief.${fact.field}`, { text: fact.text }))
    .join(" · ")

  return (
    <View
      testID="card-tile"
      style={[
        styles.tile,
        isWide && styles.row,
        { backgroundColor: colours.surface },
        units({ ...box, borderRadius: 8 }),
      ]}
    >
      <Picture
        face={face}
        style={
          isWide
            ? units({ width: pictureWidth })
            : [styles.shrink, units({ height: box.width / TALLEST_PICTURE })]
        }
      >
        {face.isGrail && <GrailMark size={text * 1.15} />}
      </Picture>
      <View
        style={[
          isWide ? styles.beside : styles.below,
          units({
            minHeight: text * 4.2,
            paddingHorizontal: text,
            paddingVertical: text * (isWide ? 1.2 : 0.6),
            gap: isWide ? 3 : 0,
          }),
        ]}
      >
        <CardText
          kind="name"
          size={nameSize}
          lines={isRoomy ? 5 : 2}
          fromRight={fromRight}
        >
          {name}
        </CardText>
        {!!colourway && (
          <CardText
            size={text}
            lines={isRoomy ? 2 : 1}
            colour="muted"
            fromRight={fromRight}
          >
            {colourway}
          </CardText>
        )}
        {!!details && (
          <CardText
            kind="strong"
            size={text * 0.9}
            lines={isWide ? 4 : 3}
            fromRight={fromRight}
          >
            {details}
          </CardText>
        )}
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  tile: { position: "absolute", overflow: "hidden" },
  row: { flexDirection: "row" },
  shrink: { flexShrink: 1 },
  below: { flexGrow: 1, justifyContent: "center" },
  beside: { flex: 1, justifyContent: "flex-end" },
  foot: {
    position: "absolute",
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "space-between",
  },
})
