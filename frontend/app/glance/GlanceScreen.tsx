import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Columns } from "@/components/glance/Columns"
import { Gaps } from "@/components/glance/Gaps"
import { Headline } from "@/components/glance/Headline"
import { ShareChart } from "@/components/glance/ShareChart"
import { Totals } from "@/components/glance/Totals"
import { YearChart } from "@/components/glance/YearChart"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page, PageBody } from "@/components/layout/Page"
import { useLocale, usePairs, useServices } from "@/hooks/useServices"
import type { Filters } from "@/types/collection/browse"
import type { ScreenProps } from "@/types/routes"
import { summarise } from "@/domain/glance/summary"

export function GlanceScreen({
  navigation,
}: ScreenProps<"Glance">): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const locale = useLocale()
  const pairs = usePairs()
  const summary = useMemo(() => summarise(pairs), [pairs])

  function onOpen(filters: Filters): void {
    browse.showOnly(filters)
    navigation.popTo("Tabs", { screen: "Collection" })
  }

  const money = { spending: summary.spending, locale, onOpen }
  const shares = { summary, onOpen }
  return (
    <Page testID="glance-screen">
      <Bar title={t("glance.title")} onExit={navigation.goBack} />
      {pairs.length === 0 ? (
        <EmptyState title={t("collection.emptyTitle")} />
      ) : (
        <PageBody>
          <Headline
            pairs={summary.pairs}
            grails={summary.grails}
            onOpen={onOpen}
          />
          <Columns
            first={
              <>
                <Totals {...money} />
                <YearChart {...money} />
                <ShareChart facet="brand" {...shares} />
              </>
            }
            second={
              <>
                <ShareChart facet="condition" {...shares} />
                <ShareChart facet="location" {...shares} />
                <Gaps missing={summary.missing} onOpen={onOpen} />
              </>
            }
          />
        </PageBody>
      )}
    </Page>
  )
}
