import { useState, type ReactElement, type Ref } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, TextInput, View } from "react-native"
import { RADIUS, SPACE } from "@/constants/theme"
import { INPUT } from "../../base/Field"
import { Icon } from "../../base/Icon"
import { IconButton } from "../../base/IconButton"
import { useColours } from "../../base/useColours"

type Props = {
  ref: Ref<TextInput>
  query: string
  activeFilters: number
  onQuery(query: string): void
  onFilter(): void
  onSort(): void
}

export function SearchBar({
  ref,
  query,
  activeFilters,
  onQuery,
  onFilter,
  onSort,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const well = [styles.well, { backgroundColor: colours.well }]
  const [focused, setFocused] = useState(false)
  const borderColor = colours[focused ? "accent" : "well"]
  const isFiltered = activeFilters > 0
  return (
    <View style={styles.bar}>
      <View style={[well, styles.box, { borderColor }]}>
        <Icon name="search" size={18} colour="muted" />
        <TextInput
          ref={ref}
          testID="search"
          role="searchbox"
          aria-label={t("collection.search")}
          placeholder={t("collection.searchHint")}
          placeholderTextColor={colours.muted}
          autoCapitalize="none"
          autoCorrect={false}
          returnKeyType="search"
          value={query}
          onChangeText={onQuery}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          style={[INPUT, { color: colours.text }]}
        />
        {query !== "" && (
          <IconButton
            icon="close-circle"
            colour="muted"
            label={t("collection.clearSearch")}
            onPress={() => onQuery("")}
          />
        )}
      </View>
      <IconButton
        testID="filter"
        icon="options-outline"
        colour={isFiltered ? "onAccent" : "text"}
        label={
          isFiltered
            ? t("collection.filterActive", { count: activeFilters })
            : t("collection.filter")
        }
        onPress={onFilter}
        style={[well, isFiltered && { backgroundColor: colours.accent }]}
      />
      <IconButton
        testID="sort"
        icon="swap-vertical"
        label={t("collection.sort")}
        onPress={onSort}
        style={well}
      />
    </View>
  )
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", gap: SPACE.sm },
  well: { borderRadius: RADIUS.control },
  box: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    paddingLeft: SPACE.md,
    borderWidth: 1,
  },
})
