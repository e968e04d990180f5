import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page } from "@/components/layout/Page"
import { useAppNavigation } from "@/hooks/useAppNavigation"

export function PairGone(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  return (
    <Page>
      <Bar onExit={navigation.goBack} />
      <EmptyState title={t("pair.gone")} />
    </Page>
  )
}
