import { memo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { OVER_PHOTO, RADIUS, SPACE } from "@/constants/theme"
import type { Pair } from "@/types/pair"
import { titleOf } from "@/domain/entries"
import { formatPrice } from "@/domain/money/price"
import { formatSize } from "@/domain/size/size"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { Cover } from "../media/Cover"
import { Plate } from "../media/Plate"

export const TILE_GAP = SPACE.md

type Props = {
  pair: Pair
  /** Undefined unless pairs are being selected. */
  selected?: boolean
  /** Give it to show the price, written for this locale. */
  priceLocale?: string
  onPress(pair: Pair): void
  onLongPress(pair: Pair): void
}

export const PairTile = memo(function PairTile({
  pair,
  selected,
  priceLocale,
  onPress,
  onLongPress,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const size = formatSize(pair)
  const { purchasePrice, currency } = pair
  const price =
    priceLocale !== undefined &&
    (purchasePrice === undefined
      ? t("collection.missing.price")
      : formatPrice(purchasePrice, currency, priceLocale))
  const label = [
    titleOf(pair),
    pair.colourway,
    size,
    price,
    pair.isFavorite && t("pair.favourite"),
    pair.isGrail && t("pair.grail"),
  ]
  return (
    <Touch
      testID="pair-tile"
      role={selected === undefined ? "button" : "checkbox"}
      aria-checked={selected}
      aria-label={label.filter(Boolean).join(", ")}
      repeats={selected !== undefined && pair.id}
      onPress={() => onPress(pair)}
      onLongPress={() => onLongPress(pair)}
      style={styles.tile}
    >
      <Cover photo={pair.photos[0]} of={pair}>
        {(pair.isGrail || pair.isFavorite) && (
          <Plate style={styles.marks}>
            {pair.isGrail && (
              <Icon name="trophy" size={13} tint={OVER_PHOTO.gold} />
            )}
            {pair.isFavorite && (
              <Icon name="heart" size={14} tint={OVER_PHOTO.text} />
            )}
          </Plate>
        )}
        {selected && (
          <View style={[styles.ring, { borderColor: colours.accent }]} />
        )}
        {selected !== undefined && (
          <View
            style={[
              styles.tick,
              selected && { backgroundColor: colours.accent },
            ]}
          >
            {selected && <Icon name="checkmark" size={16} colour="onAccent" />}
          </View>
        )}
      </Cover>
      <View style={styles.line}>
        <Copy kind="meta" colour="muted" numberOfLines={1} style={styles.brand}>
          {pair.brand}
        </Copy>
        <Copy kind="meta">{size}</Copy>
      </View>
      <Copy kind="strong" numberOfLines={2}>
        {pair.model}
      </Copy>
      {!!pair.colourway && (
        <Copy kind="meta" colour="muted" numberOfLines={1}>
          {pair.colourway}
        </Copy>
      )}
      {price !== false && (
        <Copy
          kind={purchasePrice ? "smallStrong" : "small"}
          colour={purchasePrice ? "text" : "muted"}
          style={styles.price}
        >
          {price}
        </Copy>
      )}
    </Touch>
  )
})

const styles = StyleSheet.create({
  tile: { marginHorizontal: TILE_GAP / 2, marginBottom: SPACE.lg },
  marks: { position: "absolute", top: SPACE.sm, right: SPACE.sm },
  ring: {
    position: "absolute",
    inset: 0,
    borderWidth: 3,
    borderRadius: RADIUS.tile,
  },
  tick: {
    position: "absolute",
    top: SPACE.sm,
    left: SPACE.sm,
    width: 26,
    height: 26,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    borderWidth: 2,
    borderColor: OVER_PHOTO.text,
    backgroundColor: OVER_PHOTO.plate,
  },
  line: {
    flexDirection: "row",
    flexWrap: "wrap",
    columnGap: SPACE.sm,
    marginTop: SPACE.sm,
  },
  brand: { flexShrink: 1 },
  price: { marginTop: 2 },
})
