import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { BLANK } from "@/types/collection/browse"
import type { ChartFacet, Summary } from "@/types/collection/glance"
import { useFacetLabel } from "@/components/collection/useFacetLabel"
import { BarChart } from "./BarChart"
import { Block } from "../Block"
import type { OnOpen } from "../SliceButton"

/** Keeps a list of single pairs from being a wall of full bars. */
const LEAST_SCALE = 8

type Props = { facet: ChartFacet; summary: Summary; onOpen: OnOpen }

export function ShareChart({ facet, summary, onOpen }: Props): ReactElement {
  const { t } = useTranslation()
  const labelOf = useFacetLabel()
  const title = t(`glance.by.${facet}`)

  /** Rounding never turns some into none, or most into all. */
  function percentOf(count: number): string {
    const exact = (100 * count) / summary.pairs.count
    if (exact < 1) return t("glance.underOnePercent")
    const percent = exact > 99 ? Math.floor(exact) : Math.round(exact)
    return t("glance.percent", { percent })
  }

  return (
    <Block title={title} testID={`glance-${facet}`}>
      <BarChart
        title={title}
        slices={summary.shares[facet]}
        isBlank={({ key }) => key === BLANK}
        sizeOf={({ count }) => count}
        leastScale={Math.min(summary.pairs.count, LEAST_SCALE)}
        wordsFor={(share) => {
          const { count } = share
          const label = labelOf(facet, share)
          const percent = percentOf(count)
          return {
            label,
            value: t("glance.figure", { count }),
            aside: percent,
            spoken: t("glance.shareBar", { label, count, percent }),
          }
        }}
        onOpen={onOpen}
      />
    </Block>
  )
}
