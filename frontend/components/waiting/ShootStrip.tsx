import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import {
  ActivityIndicator,
  FlatList,
  StyleSheet,
  useWindowDimensions,
  View,
} from "react-native"
import { TOUCH_TARGET, SPACE, RADIUS, PHOTO_ASPECT } from "@/constants/theme"
import type { QueueView } from "@/domain/waiting/queue-view"
import type { Photo } from "@/types/media"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { Cover } from "../media/Cover"

const ROOMY_SCREEN = 700

type Props = Omit<QueueView, "count"> & {
  onPhoto(index: number): void
  onSplit(photo: Photo): void
  onJoin(other: Photo): void
}

/** One shoot's photos with a cut at each seam, and the start of the next shoot. */
export function ShootStrip({
  shoot,
  next,
  isGrowing,
  onPhoto,
  onSplit,
  onJoin,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const width = useWindowDimensions().height < ROOMY_SCREEN ? 120 : 152
  const photos = shoot?.items.map(({ photo }) => photo) ?? []
  const following = next?.items[0]?.photo
  const knob = {
    backgroundColor: colours.surface,
    borderColor: colours.outline,
  }

  const end = isGrowing ? (
    <View style={[styles.coming, { width, backgroundColor: colours.well }]}>
      <ActivityIndicator aria-hidden color={colours.muted} />
    </View>
  ) : (
    following && (
      <Touch
        testID="join-next"
        onPress={() => onJoin(following)}
        style={[
          styles.join,
          { minHeight: width / PHOTO_ASPECT, borderColor: colours.outline },
        ]}
      >
        <Cover photo={following} of={{}} style={styles.following} />
        <Copy kind="smallStrong" colour="accent" style={styles.joinWords}>
          {t("sorting.join")}
        </Copy>
      </Touch>
    )
  )

  return (
    <FlatList
      horizontal
      data={photos}
      keyExtractor={({ id }) => id}
      initialNumToRender={6}
      windowSize={3}
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      contentContainerStyle={styles.strip}
      ListFooterComponent={end}
      renderItem={({ item, index }) => (
        <View style={[styles.cell, index > 0 && styles.afterSeam]}>
          <Touch
            testID="shoot-photo"
            aria-label={t("media.photoOf", {
              position: index + 1,
              total: photos.length,
            })}
            onPress={() => onPhoto(index)}
          >
            <Cover photo={item} of={{}} style={{ width }} />
          </Touch>
          {index > 0 && (
            <Touch
              testID="split"
              aria-label={t("sorting.split", { position: index + 1 })}
              onPress={() => onSplit(item)}
              style={styles.cut}
            >
              <View style={[styles.knob, knob]}>
                <Icon name="cut-outline" size={16} />
              </View>
            </Touch>
          )}
        </View>
      )}
    />
  )
}

/** A cell reaches back over the seam, since Android gives no touch outside a parent. */
const REACH = (TOUCH_TARGET + SPACE.sm) / 2

const styles = StyleSheet.create({
  strip: { paddingHorizontal: SPACE.lg },
  cell: { marginRight: SPACE.sm, justifyContent: "center" },
  afterSeam: { marginLeft: -REACH, paddingLeft: REACH },
  cut: {
    position: "absolute",
    left: 0,
    alignItems: "center",
    justifyContent: "center",
  },
  knob: {
    width: 30,
    height: 30,
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderRadius: RADIUS.pill,
  },
  coming: {
    aspectRatio: PHOTO_ASPECT,
    justifyContent: "center",
    borderRadius: RADIUS.tile,
  },
  join: {
    width: 96,
    alignItems: "center",
    justifyContent: "center",
    gap: SPACE.xs,
    padding: SPACE.xs,
    borderWidth: 1,
    borderStyle: "dashed",
    borderRadius: RADIUS.tile,
  },
  following: { width: 48, borderRadius: RADIUS.control },
  joinWords: { textAlign: "center" },
})
