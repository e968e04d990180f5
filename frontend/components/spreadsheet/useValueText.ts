import { useTranslation } from "react-i18next"
import { formatDay } from "@/domain/dates/day"
import { formatPurchaseDate } from "@/domain/dates/purchase-date"
import { formatPrice } from "@/domain/money/price"
import { formatSize } from "@/domain/size/size"
import { PAIR_PRICES } from "@/domain/spreadsheet/rows/purchase"
import type { RowPair, ColumnField } from "@/types/transfer/spreadsheet"

/** Enough to know a long list of days by. */
const SHOWN_DAYS = 3

export const dotted = (...parts: (string | false | undefined)[]): string =>
  parts.filter(Boolean).join(" · ")

/** What a pair holds for a column, in words. It is "" for nothing. */
export function useValueText(
  locale: string
): (pair: RowPair, field: ColumnField) => string {
  const { t } = useTranslation()
  const money = (amount?: string, currency?: string) =>
    amount && formatPrice(amount, currency, locale)

  function textOf(pair: RowPair, field: ColumnField): string | undefined {
    const { condition, currency, box, fit, parting, wears = [] } = pair
    switch (field) {
      case "brand":
      case "model":
      case "colourway":
      case "styleCode":
      case "store":
      case "storageLocation":
      case "story":
        return pair[field]
      case "size":
        return formatSize(pair)
      case "condition":
        return condition && t(`pair.condition.${condition}`)
      case "purchaseDate":
        return formatPurchaseDate(pair, locale)
      case "price":
        return money(pair.purchasePrice, currency)
      case "retailPrice":
      case "estimatedValue":
        return money(pair[field], currency)
      case "currency":
        return dotted(
          ...PAIR_PRICES.map(([, name]) => money(pair[name], currency))
        )
      case "favourite":
        return t(`spreadsheet.${pair.isFavorite ? "yes" : "no"}`)
      case "grail":
        return t(`spreadsheet.${pair.isGrail ? "yes" : "no"}`)
      case "tags":
        return pair.tags?.join(", ")
      case "box":
        return box && t(`pair.box.${box}`)
      case "fit":
        return fit && t(`pair.fit.${fit}`)
      case "wearCount":
        return pair.earlierWears
          ? t("spreadsheet.undated", { count: pair.earlierWears })
          : undefined
      case "wearDates":
        return dotted(
          wears.length > SHOWN_DAYS &&
            t("spreadsheet.earlierDays", { count: wears.length - SHOWN_DAYS }),
          ...wears.slice(-SHOWN_DAYS).map((day) => formatDay(day, locale))
        )
      case "status":
        return dotted(
          t(parting ? `parting.how.${parting.how}` : "spreadsheet.owned"),
          money(parting?.price, parting?.currency),
          parting?.date && formatDay(parting.date, locale),
          parting?.note
        )
      default:
        return undefined
    }
  }
  return (pair, field) => textOf(pair, field) ?? ""
}
