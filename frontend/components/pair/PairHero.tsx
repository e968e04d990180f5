import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { PHOTO_ASPECT, SPACE, RADIUS } from "@/constants/theme"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { PhotoCarousel } from "../media/PhotoCarousel"
import { SneakerDrawing } from "../media/SneakerDrawing"

type Props = {
  pair: Pair
  /** The place of the photo to show. */
  index: number
  onShow(index: number): void
  onOpenPhoto(index: number): void
  onAddPhoto(): void
}

/** The pair's photos, or its drawing as the invitation to add one. */
export function PairHero({
  pair,
  index,
  onShow,
  onOpenPhoto,
  onAddPhoto,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const order = pair.photos.map(({ id }) => id).join()

  const hero = [styles.hero, { backgroundColor: colours.well }]
  const drawing = (
    <SneakerDrawing colourway={pair.colourway} model={pair.model} />
  )
  if (pair.photos.length > 0) {
    return (
      <View style={hero}>
        <PhotoCarousel
          key={order}
          index={index}
          onShow={onShow}
          photos={pair.photos}
          fallback={drawing}
          onOpen={onOpenPhoto}
        />
      </View>
    )
  }

  return (
    <Touch testID="add-photo" onPress={onAddPhoto} style={hero}>
      {drawing}
      <View style={[styles.invitation, { backgroundColor: colours.surface }]}>
        <Icon name="camera-outline" size={20} colour="accent" />
        <Copy kind="smallStrong" colour="accent" maxFontSizeMultiplier={1.5}>
          {t("files.addFirstPhoto")}
        </Copy>
      </View>
    </Touch>
  )
}

const styles = StyleSheet.create({
  hero: { width: "100%", aspectRatio: PHOTO_ASPECT, overflow: "hidden" },
  invitation: {
    position: "absolute",
    right: SPACE.lg,
    bottom: SPACE.md,
    flexDirection: "row",
    alignItems: "center",
    gap: 6,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.pill,
  },
})
