import { useTranslation } from "react-i18next"
import { formatDay } from "@/domain/dates/day"
import {
  BLANK,
  type Facet,
  type FacetOption,
  type Gap,
} from "@/types/collection/browse"
import type { Condition } from "@/types/pair"

export function useFacetLabel(): (
  facet: Facet,
  option: Omit<FacetOption, "count">
) => string {
  const { t, i18n } = useTranslation()
  return (facet, { key, label }) => {
    if (facet === "mark") return t(`pair.${key as "favourite" | "grail"}`)
    if (facet === "missing") return t(`collection.missing.${key as Gap}`)
    if (facet === "wearCount") return t("wears.count", { count: Number(key) })
    if (facet === "lastWorn")
      return t("wears.lastOn", { when: formatDay(key, i18n.language) })
    if (key === BLANK) return t(`collection.blank.${facet}`)
    if (facet === "worn") return t("wears.worn")
    if (facet === "estimate")
      return t("collection.estimatedIn", { currency: key })
    if (facet === "condition") return t(`pair.condition.${key as Condition}`)
    if (facet === "currency") return t("collection.paidIn", { currency: key })
    return facet === "year" ? t("collection.boughtIn", { year: key }) : label
  }
}
