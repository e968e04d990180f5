import { type ReactElement, useState } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { Button } from "@/components/base/Button"
import { formatDay } from "@/domain/dates/day"
import { titleOf } from "@/domain/entries"
import { formatPrice } from "@/domain/money/price"
import type { Pair } from "@/types/pair"
import { Touch } from "@/components/base/Touch"
import { SheetBody } from "@/components/sheet/Sheet"
import { PairLine } from "../PairLine"

/** Every line is mounted, so a long list unfolds in steps. */
const LINES_PER_STEP = 30

type Props = { pairs: Pair[]; locale: string; onPair(pair: Pair): void }

export function SoldList({ pairs, locale, onPair }: Props): ReactElement {
  const { t } = useTranslation()
  const [limit, setLimit] = useState(LINES_PER_STEP)
  return (
    <SheetBody>
      <View>
        {pairs.slice(0, limit).map((pair) => {
          const { price, currency, date } = pair.parting ?? {}
          const facts = [
            price && formatPrice(price, currency, locale),
            date && formatDay(date, locale),
          ]
          return (
            <Touch
              key={pair.id}
              testID="sold-pair"
              onPress={() => onPair(pair)}
            >
              <PairLine
                pair={pair}
                name={titleOf(pair)}
                detail={facts.filter(Boolean).join(" · ")}
              />
            </Touch>
          )
        })}
      </View>
      {limit < pairs.length && (
        <Button
          look="plain"
          label={t("glance.showMore")}
          onPress={() => setLimit(limit + LINES_PER_STEP)}
        />
      )}
    </SheetBody>
  )
}
