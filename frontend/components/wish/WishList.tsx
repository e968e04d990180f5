import { FlashList } from "@shopify/flash-list"
import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"
import { SPACE } from "@/constants/theme"
import type { Wish } from "@/types/wish"
import type { Clock } from "@/domain/dates/clock"
import type { WishGroup } from "@/domain/wish/groups"
import { reminderTime } from "@/domain/wish/lead"
import { Copy } from "../base/Copy"
import { ADD_BUTTON_CLEARANCE } from "../layout/AddButton"
import { WishCard } from "./WishCard"

const NO_ANCHOR = { disabled: true }

type Props = {
  rows: (WishGroup | Wish)[]
  now: Date
  clock: Clock
  onPress(wish: Wish): void
}

export function WishList({ rows, now, ...card }: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <FlashList
      testID="wish-list"
      data={rows}
      keyExtractor={(row) => (typeof row === "string" ? row : row.id)}
      getItemType={(row) => typeof row}
      renderItem={({ item }) =>
        typeof item === "string" ? (
          <Copy kind="label" colour="muted" style={styles.group}>
            {t(`wishlist.group.${item}`)}
          </Copy>
        ) : (
          <WishCard
            wish={item}
            willRemind={reminderTime(item) > now.getTime()}
            {...card}
          />
        )
      }
      maintainVisibleContentPosition={NO_ANCHOR}
      contentContainerStyle={styles.content}
    />
  )
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: SPACE.lg, paddingBottom: ADD_BUTTON_CLEARANCE },
  group: { paddingTop: SPACE.lg, paddingBottom: SPACE.xs },
})
