import type { ReactElement } from "react"
import { View, StyleSheet } from "react-native"
import { OVER_PHOTO, RADIUS } from "@/constants/theme"
import type { Pair } from "@/types/pair"
import { Icon } from "../../base/Icon"
import { useColours } from "../../base/useColours"
import { Plate } from "../../media/Plate"

/** The trophy and the heart, on a photo. */
export function TileMarks({
  pair,
  inset,
}: {
  pair: Pair
  inset: number
}): ReactElement | null {
  if (!pair.isGrail && !pair.isFavorite) return null
  return (
    <Plate style={[styles.marks, { top: inset, right: inset }]}>
      {pair.isGrail && <Icon name="trophy" size={13} tint={OVER_PHOTO.gold} />}
      {pair.isFavorite && (
        <Icon name="heart" size={14} tint={OVER_PHOTO.text} />
      )}
    </Plate>
  )
}

type TickProps = { selected: boolean; inset: number; radius: number }

export function TileTick({ selected, inset, radius }: TickProps): ReactElement {
  const { accent } = useColours()
  return (
    <>
      {selected && (
        <View
          style={[styles.ring, { borderColor: accent, borderRadius: radius }]}
        />
      )}
      <View
        style={[
          styles.tick,
          { top: inset, left: inset },
          selected && { backgroundColor: accent },
        ]}
      >
        {selected && <Icon name="checkmark" size={16} colour="onAccent" />}
      </View>
    </>
  )
}

const styles = StyleSheet.create({
  marks: { position: "absolute" },
  ring: { position: "absolute", inset: 0, borderWidth: 3 },
  tick: {
    position: "absolute",
    width: 26,
    height: 26,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    borderWidth: 2,
    borderColor: OVER_PHOTO.text,
    backgroundColor: OVER_PHOTO.plate,
  },
})
