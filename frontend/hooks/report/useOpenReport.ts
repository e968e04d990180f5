import { useCallback } from "react"

import type { Pair } from "@/types/pair"
import { useAppNavigation } from "../useAppNavigation"

export function useOpenReport(): (
  from: "filter" | "selection",
  pairs: readonly Pair[]
) => void {
  const navigation = useAppNavigation()
  return useCallback(
    (from, pairs) =>
      navigation.navigate("Report", {
        from,
        pairIds: pairs.map(({ id }) => id),
      }),
    [navigation]
  )
}
