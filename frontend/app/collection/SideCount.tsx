import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Copy } from "@/components/base/Copy"
import { PastLink } from "@/components/parting/PastLink"
import { PairCount } from "@/components/plan/PairCount"
import { pastPairs } from "@/domain/parting/past"
import { useServices, useIsPro, usePairs } from "@/hooks/useServices"
import type { Side } from "@/types/collection/browse"

/** The free plan's figure is of places, which past pairs keep. Pro's is of owned pairs. */
export function SideCount({ side }: { side: Side }): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const isPro = useIsPro()
  const pairs = usePairs()
  const count = pastPairs(pairs).length

  return side === "past" ? (
    <Copy testID="past-count" kind="smallStrong">
      {t("parting.count", { count })}
    </Copy>
  ) : (
    <PairCount
      held={pairs.length - (isPro ? count : 0)}
      isPro={isPro}
      beside={
        count > 0 && (
          <PastLink count={count} onPress={() => browse.showOnly({}, "past")} />
        )
      }
    />
  )
}
