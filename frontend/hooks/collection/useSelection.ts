import { useCallback, useState, useMemo } from "react"
import type { Pair } from "@/types/pair"
import { useAndroidBack } from "../useAndroidBack"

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
  const end = useCallback(() => setIds(null), [])
  useAndroidBack(ids !== null, end)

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
    end,
  }
}
