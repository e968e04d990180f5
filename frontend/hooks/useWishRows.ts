import { useFocusEffect } from "@react-navigation/native"
import { useCallback, useMemo, useState } from "react"
import { useStore } from "zustand"
import type { Wish } from "@/types/wish"
import { groupWishes, type WishGroup } from "@/domain/wish/groups"
import { useServices } from "./useServices"

/** Timers stop while a phone sleeps, and no event tells of a new time zone. */
const LOOK_EVERY_MS = 5_000

/** The grouped wishlist and the time, both kept current while the screen shows. */
export function useWishRows(): { rows: (WishGroup | Wish)[]; now: Date } {
  const { stores, system } = useServices()
  const wishes = useStore(stores.collection, (state) => state.wishes)
  const [now, setNow] = useState(system.now)
  const rows = useMemo(
    () => groupWishes(wishes, now.toISOString()),
    [wishes, now]
  )

  useFocusEffect(
    useCallback(() => {
      if (!wishes.some(({ dropAt }) => dropAt)) return
      const look = () => setNow(system.now())
      look()
      const timer = setInterval(look, LOOK_EVERY_MS)
      const stopWatching = system.onForegroundChange(look)
      return () => {
        clearInterval(timer)
        stopWatching()
      }
    }, [wishes, system])
  )

  return { rows, now }
}
