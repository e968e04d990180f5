import { useTranslation } from "react-i18next"
import { formatPrice } from "@/domain/money/price"
import { timeSince, daysSince } from "@/domain/wears/calendar"
import { wearCount, lastWorn, costPerWear } from "@/domain/wears/wears"
import type { Pair } from "@/types/pair"
import { useMessageText } from "../base/useMessageText"

/** Such as "14 wears · last 3 weeks ago · $12.86 a wear". */
export function useWearSummary(
  pair: Pair,
  today: string,
  locale: string
): string {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const count = wearCount(pair)
  if (count === 0) return t("wears.none")
  const last = lastWorn(pair)
  const cost = costPerWear(pair)
  return [
    t("wears.count", { count }),
    last &&
      t(daysSince(last, today) > 1 ? "wears.last" : "wears.lastRecent", {
        when: messageText(timeSince(last, today)),
      }),
    cost &&
      t("wears.cost", { price: formatPrice(cost, pair.currency, locale) }),
  ]
    .filter(Boolean)
    .join(" · ")
}
