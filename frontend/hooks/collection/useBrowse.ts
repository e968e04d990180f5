import { useEffect, useMemo, useState } from "react"
import { useStore } from "zustand"
import type { BrowseState } from "@/stores"
import type { Pair } from "@/types/pair"
import { filterPairs } from "@/domain/browse/filter"
import { createSearch, warmSearch } from "@/domain/search/search"
import { inOrderOf, sortPairs } from "@/domain/browse/sort"
import { usePairs, useServices } from "../useServices"

const WARM_AFTER_MS = 1500
const WARM_SLICE = 250

export type Browse = {
  view: BrowseState
  /** Every pair. */
  pairs: readonly Pair[]
  /** What the search finds, before the filters. */
  found: readonly Pair[]
  shown: readonly Pair[]
  near: boolean
  activeFilters: number
}

export function useBrowse(): Browse {
  const view = useStore(useServices().stores.browse)
  const { query, filters, sort, isSortPicked } = view
  const pairs = usePairs()
  const [search] = useState(createSearch)
  const sorted = useMemo(() => sortPairs(pairs, sort), [pairs, sort])
  useWarmSearch(sorted)
  const { pairs: ranked, near } = useMemo(
    () => search(sorted, query),
    [search, sorted, query]
  )
  const found = useMemo(
    () => (isSortPicked ? inOrderOf(sorted, ranked) : ranked),
    [isSortPicked, sorted, ranked]
  )
  const shown = useMemo(() => filterPairs(found, filters), [found, filters])
  const activeFilters = Object.values(filters).flat().length
  return { view, pairs, found, shown, near, activeFilters }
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
