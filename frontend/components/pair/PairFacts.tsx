import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { Pair } from "@/types/pair"
import { formatDayOf, type Clock } from "@/domain/dates/clock"
import { formatDay } from "@/domain/dates/day"
import { formatPrice } from "@/domain/money/price"
import { formatSize } from "@/domain/size/size"
import { Facts } from "./Facts"

type Props = { pair: Pair; clock: Clock; onLocation(location: string): void }

export function PairFacts({ pair, clock, onLocation }: Props): ReactElement {
  const { t } = useTranslation()
  const { locale } = clock
  const { condition, purchaseDate, purchasePrice, storageLocation } = pair
  return (
    <Facts
      facts={[
        { label: t("pair.field.size"), value: formatSize(pair) },
        {
          label: t("pair.field.condition"),
          value: condition && t(`pair.condition.${condition}`),
        },
        { label: t("pair.field.styleCode"), value: pair.styleCode },
        {
          label: t("pair.field.price"),
          value:
            purchasePrice && formatPrice(purchasePrice, pair.currency, locale),
        },
        {
          label: t("pair.field.purchaseDate"),
          value: purchaseDate && formatDay(purchaseDate, locale),
        },
        { label: t("pair.field.store"), value: pair.store },
        {
          label: t("pair.field.storageLocation"),
          value: storageLocation,
          onPress: () => onLocation(storageLocation ?? ""),
        },
        {
          label: t("pair.added"),
          value: formatDayOf(pair.createdAt, clock),
        },
      ]}
    />
  )
}
