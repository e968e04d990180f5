import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { Button } from "@/components/base/Button"
import { IconButton } from "@/components/base/IconButton"
import { useColours } from "@/components/base/useColours"
import { TabTitle } from "@/components/layout/Bar"
import { TOUCH_TARGET } from "@/constants/theme"
import type { Browse } from "@/hooks/collection/useBrowse"
import type { Selection } from "@/hooks/collection/useSelection"
import { useAppNavigation } from "@/hooks/useAppNavigation"

type Props = {
  browse: Browse
  selection: Selection
  /** The search box has scrolled out of sight. */
  isScrolled: boolean
  onSearch(): void
}

/** The one line of the header that stays. */
export function CollectionTitle({
  browse,
  selection,
  isScrolled,
  onSearch,
}: Props): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const borderColor = useColours()[isScrolled ? "divider" : "background"]
  const { shown, isSearching, activeFilters } = browse
  const { ids, pairs, hidden, select, end } = selection
  const hasAll = pairs.length - hidden === shown.length

  return (
    <View style={[styles.title, { borderColor }]}>
      <TabTitle
        title={
          ids
            ? t("collection.selected", { count: pairs.length })
            : t("common.tabs.Collection")
        }
      >
        {/* Its place is kept, so that the title never wraps under a scrolling finger. */}
        <View style={styles.place}>
          {isScrolled && (
            <IconButton
              testID="to-search"
              icon="search"
              colour={isSearching || activeFilters > 0 ? "accent" : "text"}
              label={t("browse.toSearch")}
              onPress={onSearch}
            />
          )}
        </View>
        {ids ? (
          <Button
            testID="select-all"
            look="plain"
            label={t(hasAll ? "collection.selectNone" : "collection.selectAll")}
            onPress={() =>
              select(hasAll ? [] : [...pairs, ...shown].map(({ id }) => id))
            }
          />
        ) : (
          <IconButton
            testID="glance"
            icon="stats-chart-outline"
            label={t("glance.title")}
            onPress={() => navigation.navigate("Glance")}
          />
        )}
        <IconButton
          testID="select"
          icon={ids ? "close" : "checkmark-circle-outline"}
          label={t(ids ? "collection.endSelection" : "collection.selectPairs")}
          onPress={ids ? end : () => select([])}
        />
      </TabTitle>
    </View>
  )
}

const styles = StyleSheet.create({
  title: { borderBottomWidth: StyleSheet.hairlineWidth },
  place: { width: TOUCH_TARGET, justifyContent: "center" },
})
