import { oldestMidnight, RECENT_KEPT } from "../domain/retention"
import { after, DAY, MINUTE } from "../domain/time"
import { createMediaChecker } from "./backup/media-checker"
import { pruneSnapshots } from "./backup/snapshot-service"
import type { Context } from "./context"

/** A first backup can take many launches, and names its media only at the end. */
const UNUSED_MEDIA_KEPT = 30 * DAY
/** The next run waits for this one, and may have a deleted account to clear. */
const READING_TIME = 10 * MINUTE
const BATCH = 20

export type UpkeepService = {
  /** Never rejects. Instances may run it at the same time. */
  run(): Promise<void>
  /** Waits for the step in hand, and leaves the rest for a later run. */
  stop(): Promise<void>
}

export function createUpkeepService(context: Context): UpkeepService {
  const { database, mediaStore, now, warn } = context
  const checker = createMediaChecker(context)
  let running = Promise.resolve()
  let isStopped = false

  async function removeOldSnapshots(): Promise<void> {
    const ids = await database.snapshots.accountsWithOver(
      RECENT_KEPT,
      oldestMidnight(now())
    )
    for (const id of ids) {
      if (isStopped) return
      await database.withAccount(id, (tables) =>
        pruneSnapshots(tables, id, now())
      )
    }
  }

  async function discardUnusedMedia(): Promise<void> {
    const cutoff = after(now(), -UNUSED_MEDIA_KEPT)
    for (const id of await database.media.accountsWithUnused(cutoff)) {
      if (isStopped) return
      await database.withAccount(id, async ({ media, accounts }, account) => {
        const freed = await media.discardUnused(id, cutoff)
        await accounts.change(id, { mediaBytes: account.mediaBytes - freed })
      })
    }
  }

  async function deleteDiscards(): Promise<void> {
    while (!isStopped) {
      const keys = await database.discards.due(now(), BATCH)
      if (keys.length === 0) return
      await Promise.all(keys.map((key) => mediaStore.remove(key)))
      for (const key of keys) await database.discards.forget(key)
    }
  }

  async function verifyMedia(): Promise<void> {
    const end = after(now(), READING_TIME)
    while (!isStopped && now() < end) {
      const due = await database.media.claimDue(now(), after(now(), DAY), BATCH)
      if (due.length === 0) return
      await Promise.all(due.map((file) => checker.verify(file)))
    }
  }

  async function tidy(): Promise<void> {
    const removeExpired = (): Promise<void> => database.removeExpired(now())
    const steps = [
      removeExpired,
      removeOldSnapshots,
      discardUnusedMedia,
      deleteDiscards,
      verifyMedia,
    ]
    for (const step of steps) {
      if (isStopped) return
      await step().catch((error) => warn("The upkeep failed", error))
    }
  }

  return {
    run: () => (running = running.then(tidy)),
    stop() {
      isStopped = true
      return running
    },
  }
}
