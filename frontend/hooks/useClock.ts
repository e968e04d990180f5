import { useMemo, useSyncExternalStore } from "react"
import type { Clock } from "@/domain/dates/clock"
import { useLocale, useServices } from "./useServices"

/** Follows the phone into another time zone. */
export function useClock(): Clock {
  const { system } = useServices()
  const locale = useLocale()
  const timeZone = useSyncExternalStore(
    system.onForegroundChange,
    system.timeZone
  )
  return useMemo(() => ({ locale, timeZone }), [locale, timeZone])
}
