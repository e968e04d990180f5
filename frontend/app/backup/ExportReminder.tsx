import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useExportBackup } from "@/hooks/useExportBackup"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"

export function ExportReminder(): ReactElement | null {
  const { t } = useTranslation()
  const { exportLog, stores } = useServices()
  const navigation = useAppNavigation()
  const exportBackup = useExportBackup()
  const isOverdue = useStore(stores.exportLog, exportLog.isOverdue)
  const hasRecords = useStore(
    stores.collection,
    ({ pairs, wishes }) => pairs.length + wishes.length > 0
  )
  if (!isOverdue || !hasRecords) return null

  function exportNow(): void {
    navigation.navigate("Tabs", { screen: "Settings" })
    exportBackup()
  }

  return (
    <NoticeStack>
      <Notice
        testID="export-reminder"
        text={t("backup.reminder")}
        actions={[
          { label: t("backup.later"), onPress: exportLog.dismissReminder },
          { label: t("backup.exportNow"), onPress: exportNow },
        ]}
      />
    </NoticeStack>
  )
}
