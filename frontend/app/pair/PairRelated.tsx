import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Chip, ChipWrap } from "@/components/base/Chip"
import type { IconName } from "@/components/base/Icon"
import { Section } from "@/components/layout/Page"
import { sideOf, isPast } from "@/domain/parting/past"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import type { Pair } from "@/types/pair"
import { groupKey } from "@/utils/text"

/** The ways to the other pairs of this brand, and in this place. */
export function PairRelated({ pair }: { pair: Pair }): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()
  const navigation = useAppNavigation()

  function open(facet: "brand" | "location", value: string): void {
    browse.showOnly({ [facet]: [groupKey(value)] }, sideOf(pair))
    navigation.popTo("Tabs", { screen: "Collection" })
  }

  const way = (facet: "brand" | "location", icon: IconName, value = "") =>
    value !== "" && (
      <Chip
        icon={icon}
        label={t(`pairPage.all.${facet}`, { value })}
        aria-label={t("pair.showAllOf", { value })}
        onPress={() => open(facet, value)}
      />
    )

  return (
    <Section title={t("pairPage.related")}>
      <ChipWrap>
        {isPast(pair) ? (
          <Chip
            icon="grid-outline"
            label={t("parting.ofBrand", { value: pair.brand })}
            onPress={() => open("brand", pair.brand)}
          />
        ) : (
          <>
            {way("brand", "grid-outline", pair.brand)}
            {way("location", "cube-outline", pair.storageLocation)}
          </>
        )}
      </ChipWrap>
    </Section>
  )
}
