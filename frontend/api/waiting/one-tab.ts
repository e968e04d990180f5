import type { Outcome } from "@/types/outcome"
import { fail } from "@/utils/outcome"
import { type Wiring, attempt } from "../wiring"

/** Runs `job` unless another tab is running one of that name. It never throws. */
export function inOneTab<T>(
  wiring: Wiring,
  name: string,
  job: () => Promise<Outcome<T>>
): Promise<Outcome<T>> {
  return attempt(wiring, "storage.writeFailed", async () => {
    const unclaim = await wiring.device.instances.claim(`waiting/${name}`)
    if (!unclaim) return fail("waiting.otherTab")
    try {
      return await job()
    } finally {
      unclaim()
    }
  })
}
