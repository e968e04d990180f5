import type { CachedEntitlement, Entitlement } from "@/types/plan"

const GRACE_MS = 7 * 24 * 60 * 60 * 1000

/** Counts the time that has passed. A clock that was set back counts as none. */
export function aged(cached: CachedEntitlement, now: Date): CachedEntitlement {
  const clockAt = now.getTime()
  const passed = Math.max(0, clockAt - cached.clockAt)
  return { ...cached, clockAt, steadyAt: cached.steadyAt + passed }
}

export function confirmed(
  previous: CachedEntitlement | null,
  { proof: _proof, ...entitlement }: Entitlement,
  now: Date
): CachedEntitlement {
  const clockAt = now.getTime()
  const steadyAt = previous?.isPro ? aged(previous, now).steadyAt : clockAt
  const until = paidUntil(entitlement, clockAt)
  return {
    ...entitlement,
    lastCheckedAt: now.toISOString(),
    clockAt,
    // The store vouches for this moment, so a clock that ran ahead is forgiven.
    steadyAt: steadyAt < until ? steadyAt : Math.min(clockAt, until),
  }
}

export function grantsPro(cached: CachedEntitlement | null): boolean {
  if (!cached?.isPro) return false
  const until = paidUntil(cached, Date.parse(cached.lastCheckedAt))
  return cached.steadyAt <= until + GRACE_MS
}

function paidUntil({ expiresAt }: Entitlement, checkedAt: number): number {
  return expiresAt ? Date.parse(expiresAt) : checkedAt
}
