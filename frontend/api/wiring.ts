import type { Database } from "@/database"
import type { Habits } from "@/domain/editor/habits"
import type { Stores } from "@/stores"
import type { Device } from "@/types/device"
import type { Message, Outcome, Failure } from "@/types/outcome"
import { Refusal, fail } from "@/utils/outcome"
import { NO_SPACE } from "./failures"

/** What every service is built on. */
export type Wiring = {
  device: Device
  database: Database
  stores: Stores
  appVersion: string
  /** What a bare size or price means at this moment. */
  readHabits(): Habits
  /** Takes an error that no screen can act on. */
  report(error: unknown): void
}

/** Runs `job`, and turns a throw into a failure that says `otherwise`. */
export async function attempt<T>(
  { device, report }: Pick<Wiring, "device" | "report">,
  otherwise: Failure | Message["key"],
  job: () => Promise<Outcome<T>>
): Promise<Outcome<T>> {
  try {
    return await job()
  } catch (error) {
    if (error instanceof Refusal) return error.failure
    if (device.files.isFullError(error)) return NO_SPACE
    report(error)
    return typeof otherwise === "string" ? fail(otherwise) : otherwise
  }
}
