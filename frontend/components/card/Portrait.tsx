import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { PHOTO_ASPECT } from "@/constants/theme"
import { CARD_SIZE } from "@/domain/card/layout"
import { isRightToLeft, sizeToFit } from "@/domain/card/lettering"
import { tintsOf } from "@/domain/card/tints"
import type { CardFace, PrivateField } from "@/types/card"
import { useCanvas } from "./canvas"
import { CardText } from "./CardText"
import { GrailMark, Signature, Swatches } from "./Marks"
import { Picture } from "./Picture"

const MARGIN = 20
const MEASURE = CARD_SIZE.square.width - 2 * MARGIN

/** These share the width that the amounts leave. */
const PLACES: PrivateField[] = ["store", "storageLocation"]

// prettier-ignore
const SETTINGS = {
  square: { names: [[26, 1], [22, 1], [19, 2], [16, 2]], smallest: 13, nameLines: 3, text: 12, storyLines: 3, gap: 7 },
  tall: { names: [[40, 2], [32, 2], [27, 3], [21, 4]], smallest: 17, nameLines: 6, text: 15, storyLines: 5, gap: 16 },
} as const

/** The card of one pair. The words take what they need, and the picture has the rest. */
export function Portrait({ face }: { face: CardFace }): ReactElement {
  const { shape, theme, colours, photos, units } = useCanvas()
  const photo = photos.byPair[face.id]
  const aspect = photo ? photo.width / photo.height : PHOTO_ASPECT
  const looks = {
    square: {
      card: { backgroundColor: colours.surface },
      picture: styles.fill,
      words: units({ paddingTop: 13, paddingBottom: 12 }),
    },
    tall: {
      card: [
        { backgroundColor: tintsOf(face, theme).ground },
        units({ paddingVertical: 52 }),
      ],
      picture: [
        styles.shrink,
        photo === undefined
          ? units({ height: 320 })
          : units({
              height: MEASURE / Math.min(aspect, 2),
              marginHorizontal: MARGIN,
              borderRadius: 14,
            }),
      ],
      words: units({ paddingTop: 22 }),
    },
  }[shape]

  return (
    <View style={[styles.card, looks.card]}>
      <Picture face={face} style={looks.picture}>
        {face.isGrail && <GrailMark size={11} isNamed />}
      </Picture>
      <View
        style={[
          looks.words,
          units({ paddingHorizontal: MARGIN, gap: SETTINGS[shape].gap }),
        ]}
      >
        <Words face={face} />
      </View>
    </View>
  )
}

function Words({ face }: { face: CardFace }): ReactElement {
  const { t } = useTranslation()
  const { shape, colours, units } = useCanvas()
  const { names, smallest, nameLines, text, storyLines, gap } = SETTINGS[shape]
  const { name, colourway, story, facts } = face
  const fromRight = isRightToLeft(name)
  const row = fromRight ? styles.reversed : styles.row
  // A tall card's larger type would leave a place only a few letters.
  const isTwoAcross = shape === "tall" && facts.length > 2
  return (
    <>
      <View style={units({ gap: gap / 2 })}>
        <CardText
          kind="name"
          size={sizeToFit(name, MEASURE, names, smallest)}
          lines={nameLines}
          fromRight={fromRight}
        >
          {name}
        </CardText>
        {!!colourway && (
          <View style={[row, units({ gap: text / 2 })]}>
            <Swatches colourway={colourway} size={text * 0.8} />
            <CardText
              size={text}
              lines={2}
              colour="muted"
              fromRight={fromRight}
            >
              {colourway}
            </CardText>
          </View>
        )}
      </View>
      {!!story && (
        <CardText
          size={text - 1}
          lines={storyLines}
          fromRight={isRightToLeft(story)}
        >
          {story}
        </CardText>
      )}
      {facts.length > 0 && (
        <View
          style={[
            row,
            isTwoAcross && styles.wrapped,
            { borderColor: colours.outline },
            units({
              columnGap: 16,
              rowGap: 8,
              paddingTop: gap,
              borderTopWidth: 0.25,
            }),
          ]}
        >
          {facts.map((fact) => (
            <View
              key={fact.field}
              style={
                isTwoAcross
                  ? styles.half
                  : PLACES.includes(fact.field) && styles.fill
              }
            >
              <CardText size={text * 0.65} colour="muted" fromRight={fromRight}>
                {t(`card.extra.${fact.field}`)}
              </CardText>
              <CardText
                kind="strong"
                size={text * 0.85}
                lines={2}
                fromRight={fromRight}
              >
                {fact.text}
              </CardText>
            </View>
          ))}
        </View>
      )}
      <View style={row}>
        <Signature />
      </View>
    </>
  )
}

const styles = StyleSheet.create({
  card: { flex: 1, justifyContent: "center" },
  fill: { flex: 1 },
  shrink: { flexShrink: 1 },
  wrapped: { flexWrap: "wrap" },
  half: { width: "47%" },
  row: { flexDirection: "row" },
  reversed: { flexDirection: "row-reverse" },
})
