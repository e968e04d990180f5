import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { usePermissionAction } from "@/hooks/usePermissionAction"
import { useServices } from "@/hooks/useServices"
import { reminderTime } from "@/domain/wish/lead"

/** Shown while a reminder is waiting that this device will not deliver. */
export function ReminderBanner(): ReactElement | null {
  const { t } = useTranslation()
  const { stores, system, reminders } = useServices()
  const { permission, failed } = useStore(stores.reminders)
  const allow = usePermissionAction()
  const isWaiting = useStore(stores.collection, ({ wishes }) => {
    const now = system.now().getTime()
    return wishes.some((wish) => reminderTime(wish) > now)
  })
  if (!isWaiting || !(failed || (permission && permission !== "granted")))
    return null

  const retry = { label: t("common.retry"), onPress: reminders.reconcile }
  return (
    <NoticeStack>
      <Notice
        testID="reminder-banner"
        isError
        text={t(failed ? "wishlist.scheduleFailed" : "wishlist.wontShow")}
        actions={[failed ? retry : allow]}
      />
    </NoticeStack>
  )
}
