import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { WAITING_FILES } from "@/constants/limits"
import { useStartSorting } from "@/hooks/waiting/useStartSorting"

export function SortingSection(): ReactElement {
  const { t } = useTranslation()
  const start = useStartSorting()

  return (
    <Section title={t("sorting.section")}>
      <Row
        testID="sort-photos"
        icon="images-outline"
        label={t("sorting.start")}
        detail={t("sorting.startDetail", { limit: WAITING_FILES })}
        onPress={start}
      />
    </Section>
  )
}
