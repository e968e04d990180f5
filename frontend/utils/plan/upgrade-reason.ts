import type { Problem } from "@/types/outcome"
import type { UpgradeReason } from "@/types/plan"

/** Undefined for a problem that Pro would not solve. */
export function upgradeReasonOf(
  problem: Problem | undefined
): UpgradeReason | undefined {
  if (problem?.key === "plan.pairLimit") return "pairs"
  return problem?.key === "plan.photoLimit" ? "photos" : undefined
}
