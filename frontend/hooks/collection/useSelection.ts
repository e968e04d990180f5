import { useFocusEffect } from "@react-navigation/native"
import { useCallback, useState, useMemo } from "react"
import { BackHandler, Platform } from "react-native"
import type { Pair } from "@/types/pair"

export type Selection = {
  /** Null unless pairs are being selected. */
  ids: ReadonlySet<string> | null
  pairs: readonly Pair[]
  /** How many of them are not shown. Ticks outlast a search, so one box can be filled from several. */
  hidden: number
  select(ids: readonly string[]): void
  toggle(id: string): void
  end(): void
}

export function useSelection(
  all: readonly Pair[],
  shown: readonly Pair[]
): Selection {
  const [ids, setIds] = useState<ReadonlySet<string> | null>(null)
  const isSelecting = ids !== null

  useFocusEffect(
    useCallback(() => {
      if (!isSelecting || Platform.OS !== "android") return
      const back = BackHandler.addEventListener("hardwareBackPress", () => {
        setIds(null)
        return true
      })
      return () => back.remove()
    }, [isSelecting])
  )

  const ticked = useMemo(() => {
    const among = (list: readonly Pair[]) =>
      ids ? list.filter(({ id }) => ids.has(id)) : []
    const pairs = among(all)
    return { pairs, hidden: pairs.length - among(shown).length }
  }, [ids, all, shown])

  return {
    ids,
    ...ticked,
    select: useCallback((chosen) => setIds(new Set(chosen)), []),
    toggle: useCallback(
      (id) =>
        setIds((before) => {
          const after = new Set(before)
          if (!after.delete(id)) after.add(id)
          return after
        }),
      []
    ),
    end: useCallback(() => setIds(null), []),
  }
}
