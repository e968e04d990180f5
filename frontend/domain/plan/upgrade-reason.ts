import type { Problem } from "@/types/outcome"
import type { UpgradeReason } from "@/types/plan"

/** Undefined for a problem that Pro would not solve. */
export function upgradeReasonOf(
  problem: Problem | undefined
): UpgradeReason | undefined {
  if (problem?.kind === "pairLimit") return "pairs"
  return problem?.kind === "photoLimit" ? "photos" : undefined
}
