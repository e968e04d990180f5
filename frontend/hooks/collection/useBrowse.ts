import { useEffect } from "react"
import { useStore } from "zustand"
import type { BrowseState } from "@/stores"
import type { Results } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { warmSearch } from "@/domain/search/search"
import { usePairs, useServices } from "../useServices"

const WARM_AFTER_MS = 1500
const WARM_SLICE = 250

export type Browse = Results & {
  view: BrowseState
  /** Every pair, oldest first. */
  pairs: readonly Pair[]
  activeFilters: number
}

export function useBrowse(): Browse {
  const { stores, browse } = useServices()
  const view = useStore(stores.browse)
  const pairs = usePairs()
  const results = browse.results()
  useWarmSearch(results.sorted)
  const activeFilters = Object.values(view.filters).flat().length
  return { ...results, view, pairs, activeFilters }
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
