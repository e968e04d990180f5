import { useMemo, useState } from "react"
import { useStore } from "zustand"
import type { Pair } from "@/types/pair"
import { useServices } from "../useServices"

export type Neighbours = {
  /** From 1. */
  position: number | undefined
  total: number
  previous: Pair | undefined
  next: Pair | undefined
}

/**
 * A pair's place in the grid's order, or null if it has no neighbour there. When
 * an edit takes it out of a filter, its neighbours are those of the gap it left.
 */
export function useNeighbours(pairId: string): Neighbours | null {
  const { stores, browse } = useServices()
  useStore(stores.browse)
  const order = useStore(stores.collection, browse.order)
  const at = useMemo(
    () => order.findIndex(({ id }) => id === pairId),
    [order, pairId]
  )
  const [last, setLast] = useState({ pairId, at })
  if (at >= 0 && (last.at !== at || last.pairId !== pairId))
    setLast({ pairId, at })

  const isListed = at >= 0
  const place = isListed ? at : last.pairId === pairId ? last.at : -1
  const previous = order[place - 1]
  const next = order[isListed ? place + 1 : place]
  if (!previous && !next) return null
  return {
    position: isListed ? at + 1 : undefined,
    total: order.length,
    previous,
    next,
  }
}
