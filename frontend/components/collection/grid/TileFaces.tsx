import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { isPast } from "@/domain/parting/past"
import type { Pair } from "@/types/pair"
import { Copy } from "../../base/Copy"
import { Icon } from "../../base/Icon"
import { useColours } from "../../base/useColours"
import { Cover } from "../../media/Cover"
import { TileMarks, TileTick } from "./TileMarks"

export const TILE_GAP = SPACE.md
const WALL_GAP = 2

export type FaceProps = {
  pair: Pair
  size: string
  /** What the pair is sorted by. */
  note?: string
  /** Undefined unless pairs are being selected. */
  selected?: boolean
}

export function GridFace({
  pair,
  size,
  note,
  selected,
}: FaceProps): ReactElement {
  return (
    <View style={styles.tile}>
      <Cover photo={pair.photos[0]} of={pair}>
        <TileMarks pair={pair} inset={SPACE.sm} />
        {selected !== undefined && (
          <TileTick selected={selected} inset={SPACE.sm} radius={RADIUS.tile} />
        )}
      </Cover>
      <Copy kind="strong" numberOfLines={3} style={styles.name}>
        {titleOf(pair)}
      </Copy>
      <View style={styles.facts}>
        {!!pair.colourway && (
          <Copy
            kind="meta"
            colour="muted"
            numberOfLines={1}
            style={styles.yielding}
          >
            {pair.colourway}
          </Copy>
        )}
        {!!size && (
          <Copy kind="meta" style={styles.size}>
            {size}
          </Copy>
        )}
      </View>
      {!!note && <Copy kind="smallStrong">{note}</Copy>}
    </View>
  )
}

export function WallFace({ pair, selected }: FaceProps): ReactElement {
  return (
    <View style={styles.mortar}>
      <Cover photo={pair.photos[0]} of={pair} style={styles.brick}>
        <TileMarks pair={pair} inset={SPACE.xs} />
        {selected !== undefined && (
          <TileTick selected={selected} inset={SPACE.sm} radius={0} />
        )}
      </Cover>
    </View>
  )
}

export function ListFace({
  pair,
  size,
  note,
  selected,
}: FaceProps): ReactElement {
  const borderColor = useColours().divider
  const facts = [size, !isPast(pair) && pair.storageLocation, note]
    .filter(Boolean)
    .join(" · ")
  return (
    <View style={[styles.line, { borderColor }]}>
      <Cover photo={pair.photos[0]} of={pair} style={styles.thumbnail}>
        {selected !== undefined && (
          <TileTick
            selected={selected}
            inset={SPACE.xs}
            radius={RADIUS.control}
          />
        )}
      </Cover>
      <View style={styles.words}>
        <Copy kind="strong" numberOfLines={3}>
          {titleOf(pair)}
        </Copy>
        {!!pair.colourway && (
          <Copy kind="meta" colour="muted" numberOfLines={1}>
            {pair.colourway}
          </Copy>
        )}
        {!!facts && (
          <Copy kind="meta" numberOfLines={3}>
            {facts}
          </Copy>
        )}
      </View>
      <View style={styles.marks}>
        {pair.isGrail && <Icon name="trophy" size={16} colour="gold" />}
        {pair.isFavorite && <Icon name="heart" size={16} colour="accent" />}
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  tile: { marginHorizontal: TILE_GAP / 2, marginBottom: SPACE.lg },
  name: { marginTop: SPACE.sm },
  facts: { flexDirection: "row", columnGap: SPACE.sm },
  yielding: { flexShrink: 1 },
  size: { flexShrink: 0 },
  mortar: { padding: WALL_GAP / 2 },
  brick: { borderRadius: 0 },
  line: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    paddingVertical: SPACE.sm,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  thumbnail: { width: 80, borderRadius: RADIUS.control },
  words: { flex: 1 },
  marks: { gap: SPACE.xs },
})
