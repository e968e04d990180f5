import { DAY } from "./time"

export const RECENT_KEPT = 10
const DAYS_KEPT = 30

type Version = { digest: string; firstSavedAt: Date }

const dayOf = (time: Date): number => Math.floor(time.getTime() / DAY)

/** The end of the oldest day whose last snapshot is kept. Days are UTC's. */
export function oldestMidnight(now: Date): Date {
  return new Date((dayOf(now) - DAYS_KEPT + 1) * DAY)
}

/** All but the last ten that differ, and those that stood when a recent day ended. */
export function outdated<T extends Version>(newestFirst: T[], now: Date): T[] {
  const recent = new Set<string>()
  return newestFirst.filter(({ digest, firstSavedAt }, index) => {
    if (recent.size < RECENT_KEPT && !recent.has(digest)) {
      recent.add(digest)
      return false
    }
    const replacedAt = newestFirst[index - 1]?.firstSavedAt ?? now
    return (
      dayOf(replacedAt) === dayOf(firstSavedAt) ||
      replacedAt < oldestMidnight(now)
    )
  })
}
