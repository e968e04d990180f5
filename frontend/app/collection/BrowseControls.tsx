import type { ReactElement, Ref } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View, TextInput } from "react-native"
import { useStore } from "zustand"
import { Copy } from "@/components/base/Copy"
import { FilterPanel } from "@/components/collection/controls/FilterPanel"
import { LayoutSwitch } from "@/components/collection/controls/LayoutSwitch"
import { QuickFilters } from "@/components/collection/controls/QuickFilters"
import { SearchBar } from "@/components/collection/controls/SearchBar"
import { SortPanel } from "@/components/collection/controls/SortPanel"
import { useSheet } from "@/components/sheet/useSheet"
import { SPACE } from "@/constants/theme"
import type { Browse } from "@/hooks/collection/useBrowse"
import { useOpenReport } from "@/hooks/report/useOpenReport"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { facetOptions, filterPairs } from "@/domain/browse/filter"
import { OtherSideHint } from "./OtherSideHint"
import { ShopHints } from "./ShopHints"
import { SideCount } from "./SideCount"

type Props = { browse: Browse; searchBox: Ref<TextInput> }

/** The part of the header that scrolls away with the pairs. */
export function BrowseControls({
  browse: state,
  searchBox,
}: Props): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const navigation = useAppNavigation()
  const sheet = useSheet()
  const openReport = useOpenReport()
  const { view, pairs, found, shown, near, activeFilters, isSearching } = state

  const matches = (activeFilters > 0 || isSearching) && shown.length > 0 && (
    <Copy testID="match-count" aria-live="polite" kind="meta" colour="accent">
      {t(near ? "collection.nearMatches" : "collection.matches", {
        count: shown.length,
      })}
    </Copy>
  )

  const openFilters = () =>
    sheet.open(t("collection.filter"), (close) => (
      <FilterSheet
        found={found}
        onDone={() => close()}
        onReport={(matching) => {
          close()
          openReport("filter", matching)
        }}
      />
    ))

  const openSorts = () =>
    sheet.open(t("collection.sort"), (close) => (
      <SortPanel
        sort={state.isRanked ? null : view.sort}
        isSearching={isSearching}
        onSort={(sort) => {
          close()
          browse.sort(sort)
        }}
      />
    ))

  return (
    <View style={styles.controls}>
      <SearchBar
        ref={searchBox}
        query={view.query}
        activeFilters={activeFilters}
        onQuery={browse.search}
        onFilter={openFilters}
        onSort={openSorts}
      />
      <View>
        <QuickFilters
          pairs={pairs}
          filters={view.filters}
          labels={view.labels}
          onChange={browse.filter}
          {...(view.side === "owned" && {
            onShelves: () => navigation.navigate("Shelves"),
          })}
          onTags={() => navigation.navigate("Tags")}
        />
        <View style={styles.summary}>
          <View style={styles.counts}>
            <SideCount side={view.side} />
            {!near && matches}
          </View>
          {pairs.length > 0 && (
            <LayoutSwitch layout={view.layout} onLayOut={browse.layOut} />
          )}
        </View>
        {near && matches}
      </View>
      {isSearching && <OtherSideHint browse={state} />}
      {view.side === "owned" && <ShopHints browse={state} />}
    </View>
  )
}

/** It offers the values of the pairs that the search found. */
function FilterSheet({
  found,
  onDone,
  onReport,
}: {
  found: readonly Pair[]
  onDone(): void
  onReport(matching: readonly Pair[]): void
}): ReactElement {
  const { browse, stores } = useServices()
  const { filters, labels, query } = useStore(stores.browse)
  const matching = filterPairs(found, filters)
  const canReport = matching.length > 0 && (matching !== found || query !== "")
  return (
    <FilterPanel
      options={facetOptions(found, filters, labels)}
      filters={filters}
      matching={matching.length}
      onChange={browse.filter}
      onDone={onDone}
      onReport={canReport ? () => onReport(matching) : undefined}
    />
  )
}

const styles = StyleSheet.create({
  controls: {
    gap: SPACE.xs,
    paddingHorizontal: SPACE.lg,
    paddingBottom: SPACE.xs,
  },
  summary: { flexDirection: "row", alignItems: "center", gap: SPACE.sm },
  counts: { flex: 1 },
})
