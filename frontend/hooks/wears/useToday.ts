import { useCallback, useSyncExternalStore } from "react"
import { dayOf } from "@/domain/dates/clock"
import { useServices } from "../useServices"

/** Midnight falls on a quarter hour of UTC in every zone. */
const QUARTER_HOUR_MS = 15 * 60 * 1000

/** The phone's calendar day. It follows midnight and a change of zone. */
export function useToday(): string {
  const { system } = useServices()
  const subscribe = useCallback(
    (onChange: () => void) => {
      let timer: ReturnType<typeof setTimeout> | undefined
      function check(): void {
        clearTimeout(timer)
        const past = system.now().getTime() % QUARTER_HOUR_MS
        timer = setTimeout(check, QUARTER_HOUR_MS - past)
        onChange()
      }
      check()
      const stop = system.onForegroundChange(check)
      return () => {
        clearTimeout(timer)
        stop()
      }
    },
    [system]
  )
  return useSyncExternalStore(subscribe, () =>
    dayOf(system.now(), system.timeZone())
  )
}
