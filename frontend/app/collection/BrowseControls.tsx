import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useStore } from "zustand"
import { Copy } from "@/components/base/Copy"
import { ActiveFilters, FilterPanel } from "@/components/collection/FilterPanel"
import { SearchBar } from "@/components/collection/SearchBar"
import { useSheet } from "@/components/sheet/useSheet"
import { SPACE } from "@/constants/theme"
import type { Browse } from "@/hooks/collection/useBrowse"
import { useServices } from "@/hooks/useServices"
import type { Sort } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { facetOptions, filterPairs } from "@/domain/browse/filter"

const SORTS: Sort[] = [
  { by: "added", descending: true },
  { by: "added", descending: false },
  { by: "brand", descending: false },
  { by: "brand", descending: true },
  { by: "price", descending: true },
  { by: "price", descending: false },
]

export function BrowseControls({
  browse: { view, pairs, found, shown, near, activeFilters },
}: {
  browse: Browse
}): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const sheet = useSheet()
  const { query, filters, labels, sort, isSortPicked } = view
  const options = useMemo(
    () => activeFilters > 0 && facetOptions(pairs, filters, labels),
    [activeFilters, pairs, filters, labels]
  )
  const isSearching = query.trim() !== ""
  const isNarrowed = activeFilters > 0 || isSearching
  const isRanked = isSearching && !isSortPicked

  const openFilters = () =>
    sheet.open(t("collection.filter"), (close) => (
      <FilterSheet found={found} onDone={() => close()} />
    ))

  const openSorts = () =>
    sheet.menu(t("collection.sort"), [
      ...(isSearching
        ? [
            {
              label: t("collection.bestMatch"),
              chosen: isRanked,
              run: () => browse.sort(null),
            },
          ]
        : []),
      ...SORTS.map(({ by, descending }) => ({
        label: t(`collection.sortBy.${by}.${descending ? "down" : "up"}`),
        chosen: !isRanked && by === sort.by && descending === sort.descending,
        run: () => browse.sort({ by, descending }),
      })),
    ])

  return (
    <View style={styles.controls}>
      <SearchBar
        query={query}
        activeFilters={activeFilters}
        onQuery={browse.search}
        onFilter={openFilters}
        onSort={openSorts}
      />
      {options && (
        <ActiveFilters
          options={options}
          filters={filters}
          onChange={browse.filter}
        />
      )}
      {isNarrowed && shown.length > 0 && (
        <Copy
          testID="match-count"
          aria-live="polite"
          kind="meta"
          colour="muted"
        >
          {t(near ? "collection.nearMatches" : "collection.matches", {
            count: shown.length,
          })}
        </Copy>
      )}
    </View>
  )
}

/** It offers the values of the pairs that the search found. */
function FilterSheet({
  found,
  onDone,
}: {
  found: readonly Pair[]
  onDone(): void
}): ReactElement {
  const { browse, stores } = useServices()
  const { filters, labels } = useStore(stores.browse)
  return (
    <FilterPanel
      options={facetOptions(found, filters, labels)}
      filters={filters}
      matching={filterPairs(found, filters).length}
      onChange={browse.filter}
      onDone={onDone}
    />
  )
}

const styles = StyleSheet.create({
  controls: {
    gap: SPACE.xs,
    paddingHorizontal: SPACE.lg,
    paddingBottom: SPACE.sm,
  },
})
