import { useCallback } from "react"
import { useTranslation } from "react-i18next"
import type { Message } from "@/types/outcome"

/** Turns a service's message into words. */
export function useMessageText(): (message: Message) => string {
  const { t } = useTranslation()
  return useCallback(
    ({ key, values }) =>
      (t as (key: string, values?: object) => string)(key, values),
    [t]
  )
}
