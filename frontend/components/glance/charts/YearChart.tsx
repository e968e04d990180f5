import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { BLANK } from "@/types/collection/browse"
import type { Spending } from "@/types/collection/glance"
import { formatPrice } from "@/domain/money/price"
import { Chip, ChipWrap } from "@/components/base/Chip"
import { BarChart } from "./BarChart"
import { Block } from "../Block"
import type { OnOpen } from "../SliceButton"

type Props = { spending: Spending[]; locale: string; onOpen: OnOpen }

/** One currency at a time, because bars in two could not be compared. */
export function YearChart({
  spending,
  locale,
  onOpen,
}: Props): ReactElement | null {
  const { t } = useTranslation()
  const [chosen, setChosen] = useState<string>()
  const shown =
    spending.find(({ currency }) => currency === chosen) ?? spending[0]
  if (!shown) return null
  const title = t("glance.byYear")

  return (
    <Block title={title} testID="glance-year">
      {spending.length > 1 && (
        <View role="radiogroup" aria-label={t("pair.field.currency")}>
          <ChipWrap>
            {spending.map(({ currency }) => (
              <Chip
                key={currency}
                role="radio"
                label={currency || t("glance.noCurrency")}
                chosen={currency === shown.currency}
                onPress={() => setChosen(currency)}
              />
            ))}
          </ChipWrap>
        </View>
      )}
      <BarChart
        title={title}
        slices={shown.years}
        isBlank={({ year }) => year === BLANK}
        sizeOf={({ total }) => Number(total)}
        wordsFor={({ count, ...spent }) => {
          const year = spent.year || t("glance.noYear")
          const total = formatPrice(spent.total, shown.currency, locale)
          return {
            label: year,
            value: total,
            aside: t("glance.pairs", { count }),
            spoken: t("glance.yearBar", { year, total, count }),
          }
        }}
        onOpen={onOpen}
      />
    </Block>
  )
}
