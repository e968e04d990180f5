import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"

import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { useAppNavigation } from "@/hooks/useAppNavigation"

export function ReportSection(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  return (
    <Section title={t("report.section")}>
      <Row
        testID="report"
        icon="document-text-outline"
        label={t("report.open")}
        detail={t("report.openDetail")}
        onPress={() => navigation.navigate("Report", { from: "settings" })}
      />
    </Section>
  )
}
