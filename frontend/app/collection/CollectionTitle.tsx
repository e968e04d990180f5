import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View, StyleSheet } from "react-native"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { IconButton } from "@/components/base/IconButton"
import { useColours } from "@/components/base/useColours"
import { TabTitle, Bar } from "@/components/layout/Bar"
import { TOUCH_TARGET, SPACE } from "@/constants/theme"
import type { Browse } from "@/hooks/collection/useBrowse"
import type { Selection } from "@/hooks/collection/useSelection"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"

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
  const { turn } = useServices().browse
  const borderColor = useColours()[isScrolled ? "divider" : "background"]
  const { shown, isSearching, activeFilters } = browse
  const { ids, pairs, hidden, select, end } = selection
  const hasAll = pairs.length - hidden === shown.length

  // Its place is kept, so that the title never wraps under a scrolling finger.
  const toSearch = (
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
  )

  const toSelect = browse.pairs.length > 0 && (
    <IconButton
      testID="select"
      icon="checkmark-circle-outline"
      label={t("collection.selectPairs")}
      onPress={() => select([])}
    />
  )

  return (
    <View style={[styles.title, { borderColor }]}>
      {ids ? (
        <View style={styles.selecting}>
          <Copy
            kind="subtitle"
            maxFontSizeMultiplier={1.4}
            style={styles.count}
          >
            {t("collection.selected", { count: pairs.length })}
          </Copy>
          <View style={styles.actions}>
            {toSearch}
            <Button
              testID="select-all"
              look="plain"
              label={t(
                hasAll ? "collection.selectNone" : "collection.selectAll"
              )}
              onPress={() =>
                select(hasAll ? [] : [...pairs, ...shown].map(({ id }) => id))
              }
            />
            <IconButton
              testID="select"
              icon="close"
              label={t("collection.endSelection")}
              onPress={end}
            />
          </View>
        </View>
      ) : browse.view.side === "past" ? (
        <Bar title={t("parting.title")} onExit={turn}>
          {toSearch}
          {toSelect}
        </Bar>
      ) : (
        <TabTitle title={t("common.tabs.Collection")}>
          {toSearch}
          <IconButton
            testID="glance"
            icon="stats-chart-outline"
            label={t("glance.title")}
            onPress={() => navigation.navigate("Glance")}
          />
          {toSelect}
        </TabTitle>
      )}
    </View>
  )
}

const styles = StyleSheet.create({
  title: { borderBottomWidth: StyleSheet.hairlineWidth },
  selecting: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "flex-end",
    paddingLeft: SPACE.lg,
    paddingRight: SPACE.sm,
    paddingTop: SPACE.md + 1,
    paddingBottom: SPACE.sm + 1,
  },
  count: { flexGrow: 1, flexShrink: 1 },
  actions: { flexDirection: "row" },
  place: { width: TOUCH_TARGET, justifyContent: "center" },
})
