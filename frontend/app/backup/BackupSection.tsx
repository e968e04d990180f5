import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { useStore } from "zustand"

import { Copy } from "@/components/base/Copy"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { useClock } from "@/hooks/useClock"
import { useExportBackup } from "@/hooks/useExportBackup"
import { useServices } from "@/hooks/useServices"
import type { LeftoverCounts } from "@/types/transfer/backup"
import { formatDayOf } from "@/domain/dates/clock"
import { LeftoverActions } from "./LeftoverActions"
import { TransferPanel } from "./TransferPanel"

export function BackupSection({
  aside,
}: {
  aside?: LeftoverCounts
}): ReactElement {
  const { t } = useTranslation()
  const { backup, stores } = useServices()
  const clock = useClock()
  const exportBackup = useExportBackup()
  const { lastExportAt } = useStore(stores.exportLog)
  const isBusy = useStore(
    stores.transfer,
    (transfer) => "total" in transfer || transfer.step === "preview"
  )

  return (
    <Section title={t("backup.section")}>
      <Copy kind="small" colour="muted">
        {t("backup.advice")}
      </Copy>
      <TransferPanel />
      {!isBusy && (
        <View>
          <Row
            testID="export-backup"
            icon="share-outline"
            label={t("backup.export")}
            detail={
              lastExportAt
                ? t("backup.lastExport", {
                    day: formatDayOf(lastExportAt, clock),
                  })
                : t("backup.neverExported")
            }
            onPress={exportBackup}
          />
          <Row
            testID="import-backup"
            icon="download-outline"
            label={t("backup.import")}
            detail={t("backup.importDetail")}
            onPress={backup.choose}
          />
          {aside && aside.records + aside.files > 0 && (
            <LeftoverActions counts={aside} />
          )}
        </View>
      )}
    </Section>
  )
}
