import type { Task } from "@/types/transfer/backup"
import { Refusal } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { CANCELLED } from "../failures"

/** Counts work done, lets the interface draw, and throws once the task is cancelled. */
export type Advance = (amount: number) => Promise<void>

export function advancer(task: Task, total: number): Advance {
  const pace = createPace()
  let done = 0
  task.onProgress(done, total)
  return async (amount) => {
    done += amount
    task.onProgress(Math.min(done, total), total)
    await pace()
    if (task.isCancelled()) throw new Refusal(CANCELLED)
  }
}
