import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Columns } from "@/components/glance/Columns"
import { Gaps } from "@/components/glance/Gaps"
import { Headline } from "@/components/glance/Headline"
import { Rotation } from "@/components/glance/Rotation"
import { ShareChart } from "@/components/glance/charts/ShareChart"
import { Showcase } from "@/components/glance/Showcase"
import { Sold } from "@/components/glance/money/Sold"
import { SoldList } from "@/components/glance/money/SoldList"
import { Totals } from "@/components/glance/money/Totals"
import { YearChart } from "@/components/glance/charts/YearChart"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page, PageBody } from "@/components/layout/Page"
import { useSheet } from "@/components/sheet/useSheet"
import { useLocale, usePairs, useServices } from "@/hooks/useServices"
import { useToday } from "@/hooks/wears/useToday"
import type { Filters } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import type { ScreenProps } from "@/types/routes"
import { summarise } from "@/domain/glance/summary"

export function GlanceScreen({
  navigation,
}: ScreenProps<"Glance">): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const sheet = useSheet()
  const locale = useLocale()
  const today = useToday()
  const pairs = usePairs()
  const summary = useMemo(() => summarise(pairs), [pairs])

  function onOpen(filters: Filters): void {
    browse.showOnly(filters)
    navigation.popTo("Tabs", { screen: "Collection" })
  }

  function onPair({ id }: Pair): void {
    navigation.navigate("PairDetail", { pairId: id })
  }

  async function listSold(sold: Pair[]): Promise<void> {
    const chosen = await sheet.open<Pair>(t("glance.sold"), (answer) => (
      <SoldList pairs={sold} locale={locale} onPair={answer} />
    ))
    if (chosen) onPair(chosen)
  }

  const sold = <Sold sold={summary.sold} locale={locale} onList={listSold} />
  const money = { spending: summary.spending, locale, onOpen }
  const shares = { summary, onOpen }
  return (
    <Page testID="glance-screen">
      <Bar title={t("glance.title")} onExit={navigation.goBack} />
      {summary.pairs.count === 0 ? (
        summary.sold.length > 0 ? (
          <PageBody>{sold}</PageBody>
        ) : (
          <EmptyState title={t("collection.emptyTitle")} />
        )
      ) : (
        <PageBody>
          <Showcase pairs={summary.showcase} onPair={onPair} />
          <Headline
            pairs={summary.pairs}
            grails={summary.grails}
            onOpen={onOpen}
          />
          <Columns
            first={
              <>
                <Totals locale={locale} {...shares} />
                <Rotation today={today} {...shares} />
                {sold}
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
