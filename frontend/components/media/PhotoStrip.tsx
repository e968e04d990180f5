import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import Sortable from "react-native-sortables"

import { PHOTO_ASPECT, RADIUS, SPACE } from "@/constants/theme"
import type { Photo } from "@/types/media"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { type MovePhoto, useDragOrder } from "../files/useDragOrder"
import { ProBadge } from "../plan/ProBadge"
import { Cover } from "./Cover"
import { Plate } from "./Plate"

const ADD = { id: "add" }

type Props = {
  photos: readonly Photo[]
  /** Adding would lead to Upgrade. */
  needsPro: boolean
  onAdd(): void
  onPress(index: number): void
  onMove: MovePhoto
}

/** The editor's photos, in order, and the way to add one. */
export function PhotoStrip({
  photos,
  needsPro,
  onAdd,
  onPress,
  onMove,
}: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().outline
  const drag = useDragOrder(onMove)
  const total = photos.length

  const tile = (photo: Photo, index: number) => (
    <Touch
      testID="editor-photo"
      aria-label={t("media.photoOf", { position: index + 1, total })}
      onPress={() => drag.isDragging() || onPress(index)}
    >
      <Cover photo={photo} of={{}}>
        <Plate
          text={index === 0 ? t("media.cover") : String(index + 1)}
          style={styles.place}
        />
      </Cover>
    </Touch>
  )

  const add = (
    <Touch
      testID="add-photo"
      onPress={onAdd}
      style={[
        styles.add,
        total > 0 ? styles.shaped : styles.whole,
        { borderColor },
      ]}
    >
      <View style={styles.signs}>
        <Icon name="camera-outline" size={26} colour="accent" />
        {needsPro && <ProBadge />}
      </View>
      <Copy
        kind="smallStrong"
        colour="accent"
        maxFontSizeMultiplier={1.3}
        style={styles.words}
      >
        {t("media.addPhoto")}
      </Copy>
    </Touch>
  )

  const [cover] = photos
  if (!cover) return add
  if (total === 1) {
    return (
      <View style={styles.pair}>
        <View style={styles.cell}>{tile(cover, 0)}</View>
        <View style={styles.cell}>{add}</View>
      </View>
    )
  }

  return (
    <View style={styles.strip}>
      <Sortable.Grid<Photo | typeof ADD>
        key={drag.key}
        {...drag.grid}
        customHandle
        data={[...photos, ADD]}
        columns={3}
        columnGap={SPACE.sm}
        rowGap={SPACE.sm}
        renderItem={({ item, index }) =>
          "file" in item ? (
            <Sortable.Handle>{tile(item, index)}</Sortable.Handle>
          ) : (
            <Sortable.Handle mode="fixed-order">{add}</Sortable.Handle>
          )
        }
      />
      <Copy kind="meta" colour="muted">
        {t("files.dragHint")}
      </Copy>
    </View>
  )
}

const styles = StyleSheet.create({
  strip: { gap: SPACE.sm },
  pair: { flexDirection: "row", margin: -SPACE.xs },
  cell: { width: "33.33%", padding: SPACE.xs },
  place: { position: "absolute", left: 6, bottom: 6 },
  add: {
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderStyle: "dashed",
    borderRadius: RADIUS.tile,
  },
  whole: { minHeight: 96 },
  shaped: { width: "100%", aspectRatio: PHOTO_ASPECT, minHeight: "auto" },
  signs: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "center",
    columnGap: SPACE.xs,
  },
  words: { textAlign: "center" },
})
