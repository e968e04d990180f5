import { useIsFocused } from "@react-navigation/native"
import { type RefObject, useRef, useEffect } from "react"
import { useStore } from "zustand"
import type { GridHandle } from "@/components/collection/grid/PairGrid"
import { useServices } from "../useServices"
import type { Browse } from "./useBrowse"

/** Sends the grid to its top when it is asked for something else, and to a pair that is revealed. */
export function useGridPlace({
  view,
  arrivals,
}: Browse): RefObject<GridHandle | null> {
  const { reveal } = useServices().stores
  const grid = useRef<GridHandle>(null)
  const isFocused = useIsFocused()
  const pairId = useStore(reveal, (state) => (isFocused ? state.pairId : null))

  useEffect(() => {
    grid.current?.toTop()
  }, [view, arrivals.length])

  useEffect(() => {
    if (pairId === null) return
    grid.current?.show(pairId)
    reveal.setState({ pairId: null })
  }, [pairId, reveal])

  return grid
}
