import { useEffect, useMemo } from "react"
import { useStore } from "zustand"
import { useWording } from "@/components/collection/useWording"
import { usePartingWords } from "@/components/parting/usePartingWords"
import { hiddenArrivals } from "@/domain/browse/results"
import { runsOf } from "@/domain/browse/sort"
import { SORT_RULES } from "@/domain/browse/sort-rules"
import { pairsOn } from "@/domain/parting/past"
import type { BrowseState } from "@/stores"
import type { Results, Run } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { warmSearch } from "@/domain/search/search"
import { useClock } from "../useClock"
import { usePairs, useServices } from "../useServices"

const WARM_AFTER_MS = 1500
const WARM_SLICE = 250

export type Browse = Results & {
  view: BrowseState
  /** Every pair on the side that is shown, oldest first. */
  pairs: readonly Pair[]
  activeFilters: number
  isSearching: boolean
  /** The best matches come first, whatever the sort. */
  isRanked: boolean
  /** Added since the search or the filters were set, and hidden by them. */
  arrivals: readonly Pair[]
  /** The list's headings. */
  runs?: readonly Run[]
  noteOf?(pair: Pair): string
}

export function useBrowse(): Browse {
  const { stores, browse } = useServices()
  const view = useStore(stores.browse)
  const pairs = pairsOn(view.side, usePairs())
  const results = browse.results()
  useWarmSearch(results.sorted)
  const activeFilters = Object.values(view.filters).flat().length
  const { shown } = results
  const { known, layout, side } = view
  const { by } = view.sort
  const isSearching = view.query.trim() !== ""
  const isRanked = isSearching && !view.isSortPicked
  const clock = useClock()
  const wordsOf = useWording()
  const { summary } = usePartingWords(clock.locale)

  const arrivals = useMemo(
    () => hiddenArrivals(pairs, known, shown),
    [pairs, known, shown]
  )
  const hasHeadings = layout === "list" && !isRanked
  const runs = useMemo(
    () => (hasHeadings ? runsOf(shown, by, clock) : undefined),
    [hasHeadings, shown, by, clock]
  )
  const noteOf = useMemo(() => {
    const { note } = SORT_RULES[by]
    if (note) return (pair: Pair) => wordsOf(note(pair, clock))
    return side === "past" ? summary : undefined
  }, [by, clock, wordsOf, side, summary])

  return {
    ...results,
    view,
    pairs,
    activeFilters,
    isSearching,
    isRanked,
    arrivals,
    runs,
    noteOf,
  }
}

/** Prepares the search in slices too short to drop a frame. */
function useWarmSearch(pairs: readonly Pair[]): void {
  useEffect(() => {
    let timer = setTimeout(warm, WARM_AFTER_MS, 0)
    function warm(from: number): void {
      warmSearch(pairs, from, WARM_SLICE)
      const next = from + WARM_SLICE
      if (next < pairs.length) timer = setTimeout(warm, 0, next)
    }
    return () => clearTimeout(timer)
  }, [pairs])
}
