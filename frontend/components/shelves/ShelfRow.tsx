import type { ReactElement, ComponentProps } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet, ActivityIndicator } from "react-native"
import { SPACE, TOUCH_TARGET, RADIUS } from "@/constants/theme"
import { isPast } from "@/domain/parting/past"
import { type FacetValue, BLANK } from "@/types/collection/browse"
import { Copy } from "../base/Copy"
import { IconButton } from "../base/IconButton"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { useFacetLabel } from "../collection/useFacetLabel"
import { Cover } from "../media/Cover"
import { Plate } from "../media/Plate"

export type ShelfAction = ComponentProps<typeof IconButton>

type Props = {
  shelf: FacetValue
  /** How many thumbnails fit. */
  places: number
  onOpen(): void
  action: ShelfAction
  isSaving: boolean
}

export function ShelfRow({
  shelf,
  places,
  onOpen,
  action,
  isSaving,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { divider: borderColor, accent } = useColours()
  const label = useFacetLabel()("location", shelf)
  const count = shelf.pairs.length
  const newest = shelf.pairs.slice(-places).reverse()
  const isNamed = shelf.key !== BLANK
  const place = { width: `${100 / places}%` as const }

  return (
    <View style={[styles.shelf, { borderColor }]}>
      <Touch
        testID="shelf"
        aria-label={t("collection.option", { label, count })}
        onPress={onOpen}
        style={styles.target}
      >
        <View style={styles.words}>
          <Copy
            kind="strong"
            colour={isNamed ? "text" : "muted"}
            numberOfLines={3}
          >
            {label}
          </Copy>
          <Copy kind="meta" colour="muted">
            {isSaving
              ? t("browse.bulk.saving")
              : t(shelf.pairs.some(isPast) ? "parting.count" : "browse.count", {
                  count,
                })}
          </Copy>
        </View>
        <View style={styles.covers}>
          {newest.map((pair, at) => (
            <View key={at} style={[styles.place, place]}>
              <Cover photo={pair.photos[0]} of={pair} style={styles.cover}>
                {at === places - 1 && count > places && (
                  <Plate text={`+${count - places}`} style={styles.more} />
                )}
              </Cover>
            </View>
          ))}
        </View>
      </Touch>
      {isSaving && (
        <ActivityIndicator
          aria-label={t("browse.bulk.saving")}
          color={accent}
          style={[styles.rename, styles.spinner]}
        />
      )}
      {isNamed && !isSaving && (
        <IconButton colour="accent" {...action} style={styles.rename} />
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  shelf: {
    marginHorizontal: SPACE.lg,
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  target: { gap: SPACE.sm, paddingTop: SPACE.md, paddingBottom: SPACE.lg },
  words: { paddingRight: TOUCH_TARGET },
  covers: { flexDirection: "row", marginHorizontal: -SPACE.xs / 2 },
  place: { paddingHorizontal: SPACE.xs / 2 },
  cover: { borderRadius: RADIUS.control },
  more: { position: "absolute", right: SPACE.xs, bottom: SPACE.xs },
  rename: { position: "absolute", top: SPACE.sm, right: 0 },
  spinner: { width: TOUCH_TARGET, height: TOUCH_TARGET },
})
