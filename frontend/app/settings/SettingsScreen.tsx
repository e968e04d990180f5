import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"

import { TabTitle } from "@/components/layout/Bar"
import { Page, PageBody, Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { buildSettings } from "@/device/platform/build-settings"
import { useUsage } from "@/hooks/useUsage"
import { BackupSection } from "../backup/BackupSection"
import { CloudSection } from "../cloud/CloudSection"
import { Legal } from "../plan/Legal"
import { PlanSection } from "../plan/PlanSection"
import { VariantSection } from "../plan/VariantSection"
import { ReportSection } from "../report/ReportSection"
import { SpreadsheetSection } from "../spreadsheet/SpreadsheetSection"
import { SortingSection } from "../waiting/SortingSection"
import { NotificationSection } from "./NotificationSection"
import { StorageSection } from "./StorageSection"

export function SettingsScreen(): ReactElement {
  const { t } = useTranslation()
  const used = useUsage()
  const { version } = buildSettings()
  return (
    <Page>
      <PageBody hero={<TabTitle title={t("common.tabs.Settings")} />}>
        <PlanSection />
        <BackupSection aside={used?.aside} />
        <CloudSection />
        <SpreadsheetSection />
        <SortingSection />
        <ReportSection />
        <NotificationSection />
        <StorageSection used={used} />
        <VariantSection />
        <Section title={t("settings.about")}>
          <Row
            label={t("settings.version", { version })}
            detail={t("settings.privacy")}
          />
          <Legal />
        </Section>
      </PageBody>
    </Page>
  )
}
