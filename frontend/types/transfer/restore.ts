import type { Message } from "../outcome"
import type { Counts } from "./backup"

/** Where a restore from the cloud stands. */
export type Restore =
  | { step: "idle" }
  | { step: "running"; done: number; total: number }
  | { step: "failed"; problem: Message }
  | { step: "restored"; counts: Counts }
