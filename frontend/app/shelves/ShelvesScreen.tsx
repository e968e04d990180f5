import { FlashList } from "@shopify/flash-list"
import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useWindowDimensions, View, StyleSheet } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { ADD_BUTTON_CLEARANCE } from "@/components/layout/AddButton"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page, COLUMN } from "@/components/layout/Page"
import { ShelfRow } from "@/components/shelves/ShelfRow"
import { COLUMN_WIDTH } from "@/constants/theme"
import { valuesOf } from "@/domain/browse/facets"
import { ownedPairs } from "@/domain/parting/past"
import { useServices, usePairs } from "@/hooks/useServices"
import { type FacetValue, BLANK } from "@/types/collection/browse"
import type { ScreenProps } from "@/types/routes"
import { UndoNotice } from "../collection/UndoNotice"
import { useRenameShelf } from "./useRenameShelf"

const THUMBNAIL_WIDTH = 96

export function ShelvesScreen({
  navigation,
}: ScreenProps<"Shelves">): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const rename = useRenameShelf()
  const shelves = valuesOf(ownedPairs(usePairs()), "location")
  const marginBottom = useSafeAreaInsets().bottom
  const { width } = useWindowDimensions()
  const places = Math.max(
    2,
    Math.floor(Math.min(width, COLUMN_WIDTH) / THUMBNAIL_WIDTH)
  )

  function open({ key }: FacetValue): void {
    browse.showOnly({ location: [key] })
    navigation.popTo("Tabs", { screen: "Collection" })
  }

  return (
    <Page testID="shelves-screen">
      <Bar title={t("shelves.title")} onExit={navigation.goBack} />
      <View style={[COLUMN, styles.body, { marginBottom }]}>
        {shelves.some(({ key }) => key !== BLANK) ? (
          <FlashList
            data={shelves}
            keyExtractor={({ key }) => `shelf ${key}`}
            renderItem={({ item }) => (
              <ShelfRow
                shelf={item}
                places={places}
                onOpen={() => open(item)}
                onRename={() => rename(item)}
              />
            )}
            maintainVisibleContentPosition={{ disabled: true }}
            contentContainerStyle={styles.content}
          />
        ) : (
          <EmptyState
            title={t("shelves.emptyTitle")}
            body={t("shelves.emptyBody")}
          />
        )}
        <UndoNotice kind="pair" />
      </View>
    </Page>
  )
}

const styles = StyleSheet.create({
  body: { flex: 1 },
  content: { paddingBottom: ADD_BUTTON_CLEARANCE },
})
