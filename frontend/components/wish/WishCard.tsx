import { memo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Wish } from "@/types/wish"
import { titleOf } from "@/domain/entries"
import { formatInstant, type Clock } from "@/domain/dates/clock"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { Cover } from "../media/Cover"

type Props = {
  wish: Wish
  willRemind: boolean
  clock: Clock
  onPress(wish: Wish): void
}

export const WishCard = memo(function WishCard({
  wish,
  willRemind,
  clock,
  onPress,
}: Props): ReactElement {
  const { t } = useTranslation()
  const drop = wish.dropAt && formatInstant(wish.dropAt, clock)
  const label = [
    titleOf(wish),
    wish.colourway,
    drop,
    willRemind && t("wishlist.hasReminder"),
  ]
  return (
    <Touch
      testID="wish-card"
      aria-label={label.filter(Boolean).join(", ")}
      onPress={() => onPress(wish)}
      style={styles.card}
    >
      <Cover photo={wish.photos[0]} of={wish} style={styles.cover} />
      <View style={styles.words}>
        <View style={styles.top}>
          <Copy kind="strong" numberOfLines={2} style={styles.words}>
            {titleOf(wish)}
          </Copy>
          {willRemind && (
            <Icon name="notifications" size={18} colour="accent" />
          )}
        </View>
        {!!wish.colourway && (
          <Copy kind="meta" colour="muted" numberOfLines={1}>
            {wish.colourway}
          </Copy>
        )}
        {!!drop && <Copy kind="meta">{drop}</Copy>}
      </View>
    </Touch>
  )
})

const styles = StyleSheet.create({
  card: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  cover: { width: 104 },
  top: { flexDirection: "row", alignItems: "center", gap: SPACE.xs },
  words: { flex: 1 },
})
