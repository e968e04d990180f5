import { useCallback } from "react"
import { useMessageText } from "@/components/base/useMessageText"
import { toast } from "@/components/layout/Toasts"
import type { Outcome } from "@/types/outcome"

/** Shows a failure, or the text for success if there is one. True on success. */
export function useOutcomeToast(): (
  outcome: Outcome<unknown>,
  done?: string
) => boolean {
  const messageText = useMessageText()
  return useCallback(
    (outcome, done) => {
      if (!outcome.ok) toast(messageText(outcome.problem), true)
      else if (done) toast(done)
      return outcome.ok
    },
    [messageText]
  )
}
