import { useCallback } from "react"
import type { Wording } from "@/types/collection/browse"
import { useMessageText } from "../base/useMessageText"

export function useWording(): (wording: Wording) => string {
  const messageText = useMessageText()
  return useCallback(
    (wording) => (typeof wording === "string" ? wording : messageText(wording)),
    [messageText]
  )
}
