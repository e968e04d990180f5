/** A phone queues a fifth request to one host, where it would look stalled. */
const MOST_AT_ONCE = 4
/** Four files that each take this long alone still end well before a stall is called. */
const QUICK_MS = 2000

/**
 * Moves files one at a time at first, and more at once while they prove quick: a slow
 * link gains nothing by being shared. A failure starts no more of them, and is thrown
 * once the rest have ended, so that nothing is written after the job.
 */
export async function sideBySide<T>(
  items: readonly T[],
  transfer: (item: T) => Promise<void>
): Promise<void> {
  const running = new Set<Promise<unknown>>()
  const failures: unknown[] = []
  let atOnce = 1

  async function timed(item: T): Promise<void> {
    const start = Date.now()
    await transfer(item)
    const isQuick = Date.now() - start < QUICK_MS
    atOnce = isQuick ? Math.min(atOnce + 1, MOST_AT_ONCE) : 1
  }

  for (const item of items) {
    while (running.size >= atOnce) await Promise.race(running)
    if (failures.length > 0) break
    const one: Promise<unknown> = timed(item)
      .catch((error: unknown) => failures.push(error))
      .finally(() => running.delete(one))
    running.add(one)
  }
  await Promise.all(running)
  if (failures.length > 0) throw failures[0]
}
