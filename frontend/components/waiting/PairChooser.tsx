import { FlashList } from "@shopify/flash-list"
import { type ReactNode, type ReactElement, useState, useMemo } from "react"
import { useTranslation } from "react-i18next"
import { ScrollView, StyleSheet, TextInput, View } from "react-native"
import { SPACE, RADIUS } from "@/constants/theme"
import { ownedPairs, pastPairs } from "@/domain/parting/past"
import { createSearch } from "@/domain/search/search"
import type { Pair } from "@/types/pair"
import { Copy } from "../base/Copy"
import { INPUT } from "../base/Field"
import { Icon } from "../base/Icon"
import { IconButton } from "../base/IconButton"
import { useColours } from "../base/useColours"
import { COLUMN } from "../layout/Page"
import { PairChoice } from "./PairChoice"

type Props = {
  pairs: readonly Pair[]
  /** The ticked ids. Without it, a tap acts at once. */
  chosen?: readonly string[]
  disabled: boolean
  onPress(pair: Pair): void
  /** The files that need a pair. They stay in view, and give way to the keyboard. */
  children: ReactNode
}

export function PairChooser({
  pairs,
  chosen,
  disabled,
  onPress,
  children,
}: Props): ReactElement {
  const { t } = useTranslation()
  const colours = useColours()
  const [search] = useState(createSearch)
  const [query, setQuery] = useState("")
  const [isFocused, setIsFocused] = useState(false)
  const found = useMemo(() => {
    const matches = search(pairs, query).pairs
    return [...ownedPairs(matches), ...pastPairs(matches)]
  }, [search, pairs, query])
  const box = {
    backgroundColor: colours.well,
    borderColor: colours[isFocused ? "accent" : "well"],
  }

  return (
    <View style={[COLUMN, styles.chooser]}>
      <ScrollView keyboardShouldPersistTaps="handled" style={styles.files}>
        {children}
      </ScrollView>
      {pairs.length > 0 && (
        <View style={[styles.search, box]}>
          <Icon name="search" size={18} colour="muted" />
          <TextInput
            testID="find-pair"
            role="searchbox"
            aria-label={t("waiting.search")}
            placeholder={t("waiting.search")}
            value={query}
            onChangeText={setQuery}
            onFocus={() => setIsFocused(true)}
            onBlur={() => setIsFocused(false)}
            autoCorrect={false}
            autoCapitalize="none"
            returnKeyType="search"
            placeholderTextColor={colours.muted}
            style={[INPUT, { color: colours.text }]}
          />
          {!!query && (
            <IconButton
              icon="close-circle"
              colour="muted"
              label={t("collection.clearSearch")}
              onPress={() => setQuery("")}
            />
          )}
        </View>
      )}
      <View style={styles.list}>
        {found.length > 0 ? (
          <FlashList
            key={query}
            data={found}
            keyExtractor={({ id }) => id}
            renderItem={({ item }) => (
              <PairChoice
                pair={item}
                chosen={chosen?.includes(item.id)}
                disabled={disabled}
                onPress={() => onPress(item)}
              />
            )}
            keyboardShouldPersistTaps="handled"
            maintainVisibleContentPosition={{ disabled: true }}
          />
        ) : (
          <Copy colour="muted" style={styles.none}>
            {t(pairs.length > 0 ? "waiting.noMatch" : "waiting.noPairs")}
          </Copy>
        )}
      </View>
    </View>
  )
}

const styles = StyleSheet.create({
  chooser: { flex: 1 },
  files: { flexGrow: 0, flexShrink: 1 },
  search: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    marginHorizontal: SPACE.lg,
    marginVertical: SPACE.xs,
    paddingLeft: SPACE.md,
    borderWidth: 1,
    borderRadius: RADIUS.control,
  },
  list: { flex: 1, minHeight: 120 },
  none: { padding: SPACE.xl, textAlign: "center" },
})
