import { useMemo, useSyncExternalStore } from "react"
import type { Clock } from "@/domain/dates/clock"
import { useLocale, useServices } from "./useServices"

/** Follows the phone into another time zone. */
export function useClock(): Clock {
  const { system } = useServices()
  const locale = useLocale()
  const latest = useMemo(
    () => latestClock(locale, system.timeZone),
    [locale, system]
  )
  return useSyncExternalStore(system.onForegroundChange, latest)
}

/**
 * Gives the same clock until its zone is out of date. A clock reads the zone on
 * first use, as that loads the system's date data, which the grid seldom needs.
 */
function latestClock(locale: string, readZone: () => string): () => Clock {
  let clock: Clock | undefined
  let zone: string | undefined
  return () => {
    if (clock && (zone === undefined || zone === readZone())) return clock
    zone = undefined
    return (clock = {
      locale,
      get timeZone() {
        return (zone ??= readZone())
      },
    })
  }
}
