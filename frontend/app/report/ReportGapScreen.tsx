import { useCallback, useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"

import { Button } from "@/components/base/Button"
import { PairGrid } from "@/components/collection/grid/PairGrid"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { Page } from "@/components/layout/Page"
import {
  pairsInScope,
  pairsLacking,
  reportedPairs,
} from "@/domain/report/contents"
import { usePairs } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import type { ScreenProps } from "@/types/routes"

/** The report's pairs that lack one thing. Each leaves the list once it has it. */
export function ReportGapScreen({
  navigation,
  route,
}: ScreenProps<"ReportGap">): ReactElement {
  const { t } = useTranslation()
  const { scope, withPast, gap } = route.params
  const all = usePairs()
  const pairs = useMemo(
    () => pairsLacking(reportedPairs(pairsInScope(all, scope), withPast), gap),
    [all, scope, withPast, gap]
  )
  const open = useCallback(
    ({ id }: Pair) => navigation.navigate("PairDetail", { pairId: id }),
    [navigation]
  )
  return (
    <Page testID="report-gap">
      <Bar title={t(`collection.missing.${gap}`)} onExit={navigation.goBack} />
      <PairGrid
        pairs={pairs}
        layout="list"
        selection={null}
        empty={
          <EmptyState title={t("report.gapClosed")}>
            <Button
              look="soft"
              label={t("report.backToReport")}
              onPress={navigation.goBack}
            />
          </EmptyState>
        }
        onPress={open}
        onLongPress={open}
      />
    </Page>
  )
}
