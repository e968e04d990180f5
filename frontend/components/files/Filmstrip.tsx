import { useEffect, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import Animated, { useAnimatedRef } from "react-native-reanimated"
import Sortable from "react-native-sortables"

import { PHOTO_ASPECT, RADIUS, SPACE } from "@/constants/theme"
import type { Photo } from "@/types/media"
import { Icon } from "../base/Icon"
import { IconButton } from "../base/IconButton"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { Cover } from "../media/Cover"
import { ProBadge } from "../plan/ProBadge"
import { type MovePhoto, useDragOrder } from "./useDragOrder"

const THUMB_WIDTH = 60
const RING = 2
const CELL_WIDTH = THUMB_WIDTH + 4 * RING
const CELL_HEIGHT = THUMB_WIDTH / PHOTO_ASPECT + 4 * RING

type ReelProps = {
  photos: Photo[]
  /** The place of the photo on show. */
  index: number
  onPress(index: number): void
  onMove: MovePhoto
}

type Props = ReelProps & {
  /** Adding would lead to Upgrade. */
  needsPro: boolean
  onAdd(): void
  onOptions(): void
}

/** The row under a pair's carousel: every photo, the way to add one, and the menu of the one on show. */
export function Filmstrip({
  needsPro,
  onAdd,
  onOptions,
  ...reel
}: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().outline
  const label = t("media.addPhoto")
  const [cover, second] = reel.photos
  return (
    <View testID="filmstrip" style={styles.row}>
      {second ? (
        <Reel {...reel} />
      ) : (
        <Thumb photo={cover} at={0} isShown onPress={() => reel.onPress(0)} />
      )}
      <Touch
        testID="add-photo"
        aria-label={needsPro ? t("plan.needsPro", { label }) : label}
        onPress={onAdd}
        style={[styles.add, { borderColor }]}
      >
        <Icon name="add" colour="accent" />
        {needsPro && <ProBadge />}
      </Touch>
      <IconButton
        testID="photo-menu"
        icon="options-outline"
        colour="muted"
        label={t("files.photoOptions")}
        onPress={onOptions}
        style={styles.options}
      />
    </View>
  )
}

function Reel({ photos, index, onPress, onMove }: ReelProps): ReactElement {
  const scroller = useAnimatedRef<Animated.ScrollView>()
  const drag = useDragOrder(onMove)
  useEffect(() => {
    // Half of the photo before stays in view, to show that there is one.
    scroller.current?.scrollTo({ x: Math.max(0, index - 0.5) * CELL_WIDTH })
  }, [scroller, index])

  return (
    <Animated.ScrollView
      ref={scroller}
      horizontal
      showsHorizontalScrollIndicator={false}
      style={styles.reel}
    >
      <Sortable.Grid
        key={drag.key}
        {...drag.grid}
        data={photos}
        rows={1}
        rowHeight={CELL_HEIGHT}
        overDrag="none"
        scrollableRef={scroller}
        autoScrollDirection="horizontal"
        autoScrollActivationOffset={CELL_WIDTH / 2}
        autoScrollMaxOverscroll={0}
        renderItem={({ item, index: at }) => (
          <Thumb
            photo={item}
            at={at}
            isShown={at === index}
            onPress={() => drag.isDragging() || onPress(at)}
          />
        )}
      />
    </Animated.ScrollView>
  )
}

type ThumbProps = {
  photo: Photo | undefined
  at: number
  isShown: boolean
  onPress(): void
}

function Thumb({ photo, at, isShown, onPress }: ThumbProps): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().accent
  return (
    <Touch
      testID="film-photo"
      aria-label={t("files.showPhoto", { position: at + 1 })}
      accessibilityState={{ selected: isShown }}
      aria-current={isShown}
      onPress={onPress}
      style={[styles.cell, isShown && styles.ringed, { borderColor }]}
    >
      <Cover photo={photo} of={{}} style={styles.thumb} />
    </Touch>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    paddingTop: SPACE.sm,
    paddingLeft: SPACE.lg - 2 * RING,
    paddingRight: SPACE.xs,
  },
  reel: { flexGrow: 0, flexShrink: 1 },
  cell: { width: CELL_WIDTH, padding: 2 * RING, borderRadius: RADIUS.control },
  ringed: { borderWidth: RING, padding: RING },
  thumb: { borderRadius: RADIUS.control - 2 * RING },
  add: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: 2,
    marginHorizontal: 2 * RING,
    paddingHorizontal: SPACE.sm,
    borderWidth: 1,
    borderStyle: "dashed",
    borderRadius: RADIUS.control - 2 * RING,
  },
  options: { marginLeft: "auto" },
})
