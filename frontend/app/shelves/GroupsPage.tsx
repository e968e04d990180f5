import { FlashList } from "@shopify/flash-list"
import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useWindowDimensions, View, StyleSheet } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { ADD_BUTTON_CLEARANCE } from "@/components/layout/AddButton"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page, COLUMN } from "@/components/layout/Page"
import { ShelfRow, type ShelfAction } from "@/components/shelves/ShelfRow"
import { COLUMN_WIDTH } from "@/constants/theme"
import { sideOf } from "@/domain/parting/past"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { type FacetValue, BLANK } from "@/types/collection/browse"
import { UndoNotice } from "../collection/UndoNotice"

const THUMBNAIL_WIDTH = 96

type Props = {
  facet: "location" | "tag"
  /** Where its texts are. */
  words: "shelves" | "tags"
  groups: readonly FacetValue[]
  /** The group whose pairs are being written. No other can be changed meanwhile. */
  savingKey?: string
  /** The button beside each name. */
  action(group: FacetValue): ShelfAction
}

/** The names that the collector has put pairs under, each with its newest pairs. */
export function GroupsPage({
  facet,
  words,
  groups,
  savingKey,
  action,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const navigation = useAppNavigation()
  const marginBottom = useSafeAreaInsets().bottom
  const { width } = useWindowDimensions()
  const places = Math.max(
    2,
    Math.floor(Math.min(width, COLUMN_WIDTH) / THUMBNAIL_WIDTH)
  )

  function open({ key, pairs }: FacetValue): void {
    browse.showOnly({ [facet]: [key] }, pairs[0] && sideOf(pairs[0]))
    navigation.popTo("Tabs", { screen: "Collection" })
  }

  return (
    <Page testID={`${words}-screen`}>
      <Bar title={t(`${words}.title`)} onExit={navigation.goBack} />
      <View style={[COLUMN, styles.body, { marginBottom }]}>
        {groups.some(({ key }) => key !== BLANK) ? (
          <FlashList
            data={groups}
            keyExtractor={({ key }) => `shelf ${key}`}
            renderItem={({ item }) => (
              <ShelfRow
                shelf={item}
                places={places}
                onOpen={() => open(item)}
                action={{ ...action(item), disabled: savingKey !== undefined }}
                isSaving={item.key === savingKey}
              />
            )}
            maintainVisibleContentPosition={{ disabled: true }}
            contentContainerStyle={styles.content}
          />
        ) : (
          <EmptyState
            title={t(`${words}.emptyTitle`)}
            body={t(`${words}.emptyBody`)}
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
