import { useLayoutEffect, useRef, useState, type ReactElement } from "react"
import { AccessibilityInfo, ScrollView, StyleSheet, View } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { useStore } from "zustand"
import { COLUMN, Page } from "@/components/layout/Page"
import { PairPager } from "@/components/pair/PairPager"
import { SwipeZone } from "@/components/pair/SwipeZone"
import { titleOf } from "@/domain/entries"
import { useBulkActions } from "@/hooks/collection/useBulkActions"
import { useNeighbours } from "@/hooks/pair/useNeighbours"
import { useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import type { ScreenProps } from "@/types/routes"
import { PairBar } from "./PairBar"
import { PairBody } from "./PairBody"
import { PairGone } from "./PairGone"
import { PairPhotos } from "./PairPhotos"
import { PairUndo } from "./PairUndo"

/** Lets the page's last line scroll clear of the offer to undo. */
const UNDO_ROOM = 72

export function PairDetailScreen({
  route,
  navigation,
}: ScreenProps<"PairDetail">): ReactElement {
  const { stores, browse, pairs } = useServices()
  const bulk = useBulkActions()
  const insets = useSafeAreaInsets()
  const { pairId, viewed } = route.params
  const stored = useStore(stores.collection, () => pairs.find(pairId))
  // Keeps the page whole while it slides away after a delete.
  const [deleting, setDeleting] = useState<Pair>()
  const pair = stored ?? deleting
  const neighbours = useNeighbours(pairId)
  const scroller = useRef<ScrollView>(null)

  useLayoutEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false })
  }, [pairId])

  if (!pair) return <PairGone />

  const remove = async () => {
    setDeleting(pair)
    if (await bulk.delete([pair]))
      navigation.popTo("Tabs", { screen: "Collection" })
    else setDeleting(undefined)
  }

  const turnTo = (other: Pair | undefined) =>
    other &&
    (() => {
      navigation.setParams({ pairId: other.id, viewed: undefined })
      browse.reveal(other.id)
      AccessibilityInfo.announceForAccessibility(titleOf(other))
    })
  const turns = {
    onPrevious: turnTo(neighbours?.previous),
    onNext: turnTo(neighbours?.next),
  }
  const bottom = neighbours ? 0 : insets.bottom

  return (
    <Page testID="pair-detail">
      <PairBar pair={pair} onDelete={remove} />
      <View style={styles.middle}>
        <ScrollView
          ref={scroller}
          contentContainerStyle={[
            COLUMN,
            { paddingBottom: bottom + UNDO_ROOM },
          ]}
        >
          {/* Where there are several photos, a swipe on them is the carousel's. */}
          <SwipeZone
            name="photo-swipe"
            enabled={pair.photos.length < 2}
            {...turns}
          >
            <PairPhotos key={pair.id} pair={pair} viewed={viewed} />
          </SwipeZone>
          <SwipeZone name="page-swipe" {...turns}>
            <PairBody pair={pair} />
          </SwipeZone>
        </ScrollView>
        {stored && (
          <View style={[styles.over, { bottom }]}>
            <PairUndo pairId={pairId} />
          </View>
        )}
      </View>
      {neighbours && (
        <PairPager
          position={neighbours.position}
          total={neighbours.total}
          {...turns}
        />
      )}
    </Page>
  )
}

const styles = StyleSheet.create({
  middle: { flex: 1 },
  over: {
    position: "absolute",
    top: 0,
    left: 0,
    right: 0,
    pointerEvents: "box-none",
  },
})
