import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { Notice } from "@/components/layout/Notice"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { useImportSpreadsheet } from "@/hooks/spreadsheet/useImportSpreadsheet"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { someOf } from "@/utils/sentences"

export function SpreadsheetSection(): ReactElement {
  const { t } = useTranslation()
  const { spreadsheet } = useServices()
  const toastOutcome = useOutcomeToast()
  const importSpreadsheet = useImportSpreadsheet()
  const [isExporting, setIsExporting] = useState(false)
  const [leftOut, setLeftOut] = useState<string[]>([])

  async function exportSpreadsheet(): Promise<void> {
    if (isExporting) return
    setIsExporting(true)
    const outcome = await spreadsheet.export()
    toastOutcome(outcome)
    setLeftOut(outcome.ok ? outcome.value : [])
    setIsExporting(false)
  }

  return (
    <Section title={t("spreadsheet.section")}>
      {leftOut.length > 0 && (
        <Notice
          isError
          text={t("backup.leftUnreadable", {
            count: leftOut.length,
            names: someOf(leftOut.map((name) => name || t("backup.nameless"))),
          })}
          actions={[
            { label: t("common.close"), onPress: () => setLeftOut([]) },
          ]}
        />
      )}
      <View>
        <Row
          testID="export-sheet"
          icon="share-outline"
          label={t("spreadsheet.export")}
          detail={t(
            `spreadsheet.${isExporting ? "exporting" : "exportDetail"}`
          )}
          onPress={exportSpreadsheet}
        />
        <Row
          testID="import-sheet"
          icon="grid-outline"
          label={t("spreadsheet.import")}
          detail={t("spreadsheet.importDetail")}
          onPress={importSpreadsheet}
        />
      </View>
    </Section>
  )
}
