import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useMessageText } from "@/components/base/useMessageText"
import { useServices } from "@/hooks/useServices"
import type { CloudStatus } from "@/types/transfer/cloud"
import { cloudStatus } from "@/domain/cloud/cloud-status"

/** The status, in the words that every screen uses for it. */
export function useCloudStatus(): CloudStatus & {
  title: string
  reason?: string
} {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { stores, system } = useServices()
  const state = useStore(stores.account)
  const job = useStore(stores.cloud, (cloud) => cloud.job)
  // Each failed retry rewrites the log, so the time is read again soon enough.
  const status = cloudStatus(state, job, system.now().getTime())

  function reason(): string | undefined {
    const { name, failure, pause } = status
    if (failure) return messageText(failure.problem)
    if (pause?.unreadable)
      return t("cloud.unreadable", { count: pause.unreadable })
    if (pause) return t("cloud.wouldLose")
    if (name !== "signedOut") return undefined
    return t(state.account ? "cloud.otherAccount" : "cloud.signInAgain")
  }

  return {
    ...status,
    title: t(`cloud.status.${status.name}`),
    reason: reason(),
  }
}
