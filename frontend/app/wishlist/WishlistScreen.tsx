import { useCallback, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Button } from "@/components/base/Button"
import { AddButton } from "@/components/layout/AddButton"
import { TabTitle } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { COLUMN, Page } from "@/components/layout/Page"
import { WishList } from "@/components/wish/WishList"
import { useClock } from "@/hooks/useClock"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useWishRows } from "@/hooks/useWishRows"
import type { Wish } from "@/types/wish"
import { UndoNotice } from "../collection/UndoNotice"
import { DraftNotice } from "../editor/DraftNotice"
import { ReminderBanner } from "./ReminderBanner"

export function WishlistScreen(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const clock = useClock()
  const { rows, now } = useWishRows()
  const add = () => navigation.navigate("WishEditor", { job: "add" })
  const open = useCallback(
    ({ id }: Wish) =>
      navigation.navigate("WishEditor", { job: "edit", wishId: id }),
    [navigation]
  )

  return (
    <Page>
      <View style={[COLUMN, styles.column]}>
        <TabTitle title={t("common.tabs.Wishlist")} />
        <ReminderBanner />
        <DraftNotice kind="wish" />
        {rows.length > 0 ? (
          <WishList rows={rows} now={now} clock={clock} onPress={open} />
        ) : (
          <EmptyState
            colourway="White/Royal"
            title={t("wishlist.emptyTitle")}
            body={t("wishlist.emptyBody")}
          >
            <Button label={t("wishlist.add")} onPress={add} />
          </EmptyState>
        )}
      </View>
      <UndoNotice kind="wish" />
      <AddButton testID="add-wish" label={t("wishlist.add")} onPress={add} />
    </Page>
  )
}

const styles = StyleSheet.create({
  column: { flex: 1 },
})
