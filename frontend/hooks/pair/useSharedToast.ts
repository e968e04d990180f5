import type { Shared } from "@/api/pair/share-service"
import { useOutcomeToast } from "../useOutcomeToast"

/** A share sheet speaks for itself, so only a failure or a copy is told. */
export function useSharedToast(): (outcome: Shared, copied: string) => void {
  const toastOutcome = useOutcomeToast()
  return (outcome, copied) => {
    const isCopied = outcome.ok && outcome.value === "copied"
    toastOutcome(outcome, isCopied ? copied : undefined)
  }
}
