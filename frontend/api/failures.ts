// The failures that several services give.
import { failAs } from "@/utils/outcome"

export const CANCELLED = failAs("cancelled", "backup.cancelled")
export const NO_SPACE = failAs("noSpace", "storage.full")
export const PAIR_LIMIT = failAs("pairLimit", "plan.pairLimit")
