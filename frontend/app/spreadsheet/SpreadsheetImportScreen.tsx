import { useEffect, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { useMessageText } from "@/components/base/useMessageText"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Group, Page, PageBody } from "@/components/layout/Page"
import { Progress } from "@/components/layout/Progress"
import { useServices } from "@/hooks/useServices"
import type { ScreenProps } from "@/types/routes"
import { SpreadsheetPreview } from "./SpreadsheetPreview"

export function SpreadsheetImportScreen({
  navigation,
}: ScreenProps<"SpreadsheetImport">): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { spreadsheet, stores } = useServices()
  const { fileName, draft, work, problem } = useStore(stores.spreadsheetImport)

  useEffect(() => spreadsheet.close, [spreadsheet])

  return (
    <Page testID="sheet-import">
      <Bar
        title={t("spreadsheet.import")}
        exit="cancel"
        onExit={navigation.goBack}
      />
      {draft ? (
        <SpreadsheetPreview draft={draft} />
      ) : (
        <PageBody>
          <Group>
            <Copy kind="strong">{fileName}</Copy>
            {work && <Progress label={t("spreadsheet.reading")} {...work} />}
            {problem && (
              <>
                <Notice
                  testID="sheet-failed"
                  isError
                  text={t("spreadsheet.faultTitle")}
                  detail={messageText(problem)}
                />
                <Button
                  testID="choose-another"
                  label={t("spreadsheet.chooseAnother")}
                  onPress={() => spreadsheet.choose()}
                />
              </>
            )}
          </Group>
        </PageBody>
      )}
    </Page>
  )
}
