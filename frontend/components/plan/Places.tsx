import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { PHOTO_ASPECT, RADIUS, SPACE } from "@/constants/theme"
import type { Photo } from "@/types/media"
import { Copy } from "../base/Copy"
import { useColours } from "../base/useColours"
import { Cover } from "../media/Cover"
import { Plate } from "../media/Plate"
import { ProBadge } from "./ProBadge"

const ACROSS = 3
/** Names that give each free place a faint drawing of its own. */
const UNFILLED = "high runner low knit chuck slip-on slide clog".split(" ")

type Props = {
  taken: {
    photo: Photo | undefined
    of: { model?: string; colourway?: string }
  }[]
  /** How many are held, which may be more than the free places show. */
  held: number
  free: number
  nameOf(number: number): string
}

/** The free places with what fills them, then the empty ones that Pro opens. The words under it say the same. */
export function Places({ taken, held, free, nameOf }: Props): ReactElement {
  const { t } = useTranslation()
  const { accent, accentWash } = useColours()
  const rows = Math.ceil((free + 1) / ACROSS)
  const more = Math.max(0, held - free)

  function place(index: number): ReactNode {
    if (index >= free) {
      const tint = { borderColor: accent, backgroundColor: accentWash }
      return (
        <View testID="pro-place" style={[styles.pro, tint]}>
          <Copy
            kind="smallStrong"
            colour="accent"
            maxFontSizeMultiplier={1.2}
            numberOfLines={1}
          >
            {nameOf(index + more + 1)}
          </Copy>
          <ProBadge />
        </View>
      )
    }
    const shoe = taken[index]
    return shoe ? (
      <View testID="taken-place">
        <Cover {...shoe}>
          {more > 0 && index === free - 1 && (
            <Plate text={t("places.more", { more })} style={styles.more} />
          )}
        </Cover>
      </View>
    ) : (
      <View testID="free-place" style={styles.free}>
        <Cover photo={undefined} of={{ model: UNFILLED[index] }} />
      </View>
    )
  }

  return (
    <View aria-hidden style={styles.shelves}>
      {Array.from({ length: rows }, (_, row) => (
        <View key={row} style={styles.row}>
          {Array.from({ length: ACROSS }, (_, column) => (
            <View key={column} style={styles.place}>
              {place(row * ACROSS + column)}
            </View>
          ))}
        </View>
      ))}
    </View>
  )
}

const styles = StyleSheet.create({
  shelves: { gap: SPACE.sm, maxWidth: 480, marginBottom: SPACE.md },
  row: { flexDirection: "row", gap: SPACE.sm },
  place: { flex: 1 },
  pro: {
    aspectRatio: PHOTO_ASPECT,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.tile,
    gap: 2,
    borderWidth: 1.5,
    borderStyle: "dashed",
  },
  free: { opacity: 0.3 },
  more: { position: "absolute", right: SPACE.xs, top: SPACE.xs },
})
