import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import {
  FACETS,
  type Facet,
  type FacetOption,
  type Filters,
  BLANK,
} from "@/types/collection/browse"
import { toggleFilter } from "@/domain/browse/filter"
import { Button } from "../../base/Button"
import { Chip, ChipWrap } from "../../base/Chip"
import { Copy } from "../../base/Copy"
import { SheetBody } from "../../sheet/Sheet"
import { useFacetLabel } from "../useFacetLabel"

const OPTIONS_AT_FIRST = 14

type Props = {
  options: Record<Facet, FacetOption[]>
  filters: Filters
  onChange(filters: Filters): void
}

export function FilterPanel({
  matching,
  onDone,
  onReport,
  ...props
}: Props & {
  matching: number
  onDone(): void
  onReport?(): void
}): ReactElement {
  const { t } = useTranslation()
  return (
    <SheetBody
      footer={
        <View style={styles.footer}>
          {onReport && (
            <Button
              testID="report-filtered"
              look="plain"
              icon="document-text-outline"
              label={t("report.ofMatches")}
              onPress={onReport}
              style={styles.report}
            />
          )}
          <Button
            look="neutral"
            label={t("collection.clearFilters")}
            onPress={() => props.onChange({})}
          />
          <Button
            testID="filter-done"
            label={t("collection.show", { count: matching })}
            onPress={onDone}
            style={styles.show}
          />
        </View>
      }
    >
      {FACETS.filter((facet) => props.options[facet].length > 0).map(
        (facet) => (
          <FacetChips key={facet} facet={facet} {...props} />
        )
      )}
    </SheetBody>
  )
}

function FacetChips({
  facet,
  options,
  filters,
  onChange,
}: Props & { facet: Facet }): ReactElement {
  const { t } = useTranslation()
  const labelOf = useFacetLabel()
  const [showsAll, setShowsAll] = useState(false)
  const all = options[facet]
  const chosen = filters[facet] ?? []
  const shown = all.filter(
    ({ key }, at) =>
      showsAll || at < OPTIONS_AT_FIRST || key === BLANK || chosen.includes(key)
  )
  return (
    <View style={styles.facet}>
      <Copy kind="label" colour="muted">
        {t(`collection.facet.${facet}`)}
      </Copy>
      <ChipWrap>
        {shown.map((option) => {
          const label = labelOf(facet, option)
          const { key, count } = option
          return (
            <Chip
              key={key}
              label={label}
              aria-label={t("collection.option", { label, count })}
              count={count}
              gold={facet === "mark" && key === "grail"}
              chosen={chosen.includes(key)}
              onPress={() => onChange(toggleFilter(filters, facet, key))}
            />
          )
        })}
        {shown.length < all.length && (
          <Button
            look="plain"
            label={t("collection.showAll", { count: all.length })}
            onPress={() => setShowsAll(true)}
          />
        )}
      </ChipWrap>
    </View>
  )
}

const styles = StyleSheet.create({
  facet: { gap: SPACE.xs },
  footer: { flexDirection: "row", flexWrap: "wrap", gap: SPACE.sm },
  report: { width: "100%" },
  show: { flexGrow: 1 },
})
