import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import type { Suggestion } from "@/domain/browse/suggest"
import { Chip, ChipLine } from "../base/Chip"

type Props = { offers: Suggestion[]; onTake(offer: Suggestion): void }

/** Suggestions under a field. */
export function Offers({ offers, onTake }: Props): ReactElement | null {
  const { t } = useTranslation()
  if (offers.length === 0) return null
  return (
    <ChipLine>
      {offers.map((offer) => {
        const value = offer.brand
          ? `${offer.brand} ${offer.value}`
          : offer.value
        return (
          <Chip
            key={value}
            testID="suggestion"
            label={value}
            aria-label={t("editor.use", { value })}
            onPress={() => onTake(offer)}
          />
        )
      })}
    </ChipLine>
  )
}
