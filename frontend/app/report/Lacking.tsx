import { useMemo, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"

import { Notice } from "@/components/layout/Notice"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { pairsLacking } from "@/domain/report/contents"
import type { Pair } from "@/types/pair"
import type { ReportGap } from "@/types/transfer/report"

const GAPS = [
  { gap: "receipt", icon: "receipt-outline" },
  { gap: "photo", icon: "camera-outline" },
  { gap: "price", icon: "pricetag-outline" },
] as const

type Props = { pairs: readonly Pair[]; onOpen(gap: ReportGap): void }

export function Lacking({ pairs, onOpen }: Props): ReactElement {
  const { t } = useTranslation()
  const found = useMemo(
    () =>
      GAPS.map((one) => ({
        ...one,
        count: pairsLacking(pairs, one.gap).length,
      })).filter(({ count }) => count > 0),
    [pairs]
  )
  if (found.length === 0) return <Notice text={t("report.complete")} />
  return (
    <Section title={t("report.lacking")}>
      <View>
        {found.map(({ gap, icon, count }) => (
          <Row
            key={gap}
            testID={`report-lacks-${gap}`}
            icon={icon}
            colour="accent"
            label={t(`report.gap.${gap}`, { count })}
            onPress={() => onOpen(gap)}
          />
        ))}
      </View>
    </Section>
  )
}
