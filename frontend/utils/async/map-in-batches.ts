import { batches } from "../lists"
import { createPace } from "./pace"

const AT_ONCE = 20

/** For many small calls: a few wait together, and the interface draws between them. */
export async function mapInBatches<T, R>(
  items: readonly T[],
  call: (item: T) => Promise<R>
): Promise<R[]> {
  const pace = createPace()
  const results: R[] = []
  for (const batch of batches(items, AT_ONCE)) {
    results.push(...(await Promise.all(batch.map(call))))
    await pace()
  }
  return results
}
