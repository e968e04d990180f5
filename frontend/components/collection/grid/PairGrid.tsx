import {
  FlashList,
  type FlashListRef,
  type ListRenderItemInfo,
} from "@shopify/flash-list"
import {
  useImperativeHandle,
  type Ref,
  type ReactElement,
  useRef,
  useMemo,
  useCallback,
} from "react"
import { Platform, useWindowDimensions, View, StyleSheet } from "react-native"
import type { Run } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { ADD_BUTTON_CLEARANCE } from "../../layout/AddButton"
import { type TileProps, PairTile } from "./PairTile"
import { RunHeading } from "./RunHeading"
import { type GridRow, LAYOUT_RULES, gridRows } from "./layouts"

/** Left on, the list would hold its place in the middle of a new order. */
const NO_ANCHOR = { disabled: true }
/** A browser would drop the focus at every scroll, even the one that a keystroke causes. */
const DISMISS_MODE = Platform.OS === "web" ? "none" : "on-drag"

export type GridHandle = {
  toTop(): void
  /** Brings the pair to the middle, unless all of it is in view. */
  show(pairId: string): void
}

type Props = TileProps & {
  ref?: Ref<GridHandle>
  pairs: readonly Pair[]
  /** The list's headings. */
  runs?: readonly Run[]
  selection: ReadonlySet<string> | null
  header?: ReactElement
  empty: ReactElement
  onScroll?(offset: number): void
}

export function PairGrid({
  ref,
  pairs,
  runs,
  selection,
  header,
  empty,
  onScroll,
  layout,
  noteOf,
  onPress,
  onLongPress,
}: Props): ReactElement {
  const list = useRef<FlashListRef<GridRow>>(null)
  const { width, fontScale } = useWindowDimensions()
  const columns = LAYOUT_RULES[layout].columns(width, fontScale)
  const { rows, headings } = useMemo(
    () => gridRows(pairs.length, columns, runs),
    [pairs.length, columns, runs]
  )

  useImperativeHandle(ref, () => ({
    toTop: () => list.current?.scrollToOffset({ offset: 0, animated: false }),
    show(pairId) {
      const at = pairs.findIndex(({ id }) => id === pairId)
      const index = rows.indexOf(at - (at % columns))
      if (at < 0 || !list.current || isInView(list.current, index)) return
      void list.current.scrollToIndex({
        index,
        viewPosition: 0.5,
        animated: false,
      })
    },
  }))

  const typeOf = useCallback(
    (row: GridRow) => (typeof row === "number" ? layout : "heading"),
    [layout]
  )
  const keyOf = useCallback(
    (row: GridRow, at: number) => typeOf(row) + at,
    [typeOf]
  )

  const renderItem = useCallback(
    ({ item: row, target }: ListRenderItemInfo<GridRow>) => {
      const isPinned = target === "StickyHeader"
      if (typeof row !== "number")
        return <RunHeading run={row} isPinned={isPinned} />
      // After a change, the list pins its old place for one more frame.
      if (isPinned) return null
      const cell = { width: `${100 / columns}%` as const }
      return (
        <View
          style={[
            styles.row,
            { paddingHorizontal: LAYOUT_RULES[layout].margin },
          ]}
        >
          {pairs.slice(row, row + columns).map((pair, column) => (
            <View key={column} style={cell}>
              <PairTile
                pair={pair}
                selected={selection?.has(pair.id)}
                layout={layout}
                noteOf={noteOf}
                onPress={onPress}
                onLongPress={onLongPress}
              />
            </View>
          ))}
        </View>
      )
    },
    [pairs, columns, selection, layout, noteOf, onPress, onLongPress]
  )

  return (
    <FlashList
      ref={list}
      testID="pair-grid"
      data={rows}
      keyExtractor={keyOf}
      getItemType={typeOf}
      renderItem={renderItem}
      stickyHeaderIndices={headings}
      ListHeaderComponent={header}
      ListEmptyComponent={empty}
      maintainVisibleContentPosition={NO_ANCHOR}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode={DISMISS_MODE}
      onScroll={({ nativeEvent }) => onScroll?.(nativeEvent.contentOffset.y)}
      contentContainerStyle={styles.content}
    />
  )
}

function isInView(list: FlashListRef<GridRow>, index: number): boolean {
  const row = list.getLayout(index)
  if (!row) return false
  const top =
    list.getFirstItemOffset() + row.y - list.getAbsoluteLastScrollOffset()
  return top >= 0 && top + row.height <= list.getWindowSize().height
}

const styles = StyleSheet.create({
  row: { flexDirection: "row" },
  content: { paddingBottom: ADD_BUTTON_CLEARANCE },
})
