import { type ReactElement, useMemo } from "react"
import { useTranslation } from "react-i18next"
import { labelsOf, toggleFilter } from "@/domain/browse/filter"
import {
  type Filters,
  type FilterLabels,
  FACETS,
} from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { ChipLine, Chip } from "../../base/Chip"
import { useFacetLabel } from "../useFacetLabel"

const MARKS = [
  { key: "favourite", field: "isFavorite", icon: "heart" },
  { key: "grail", field: "isGrail", icon: "trophy" },
] as const

type Props = {
  pairs: readonly Pair[]
  filters: Filters
  labels: FilterLabels
  onChange(filters: Filters): void
  onShelves?(): void
  onTags?(): void
}

/** The chosen filters, then a shortcut to each feature that the collector uses. */
export function QuickFilters({
  pairs,
  filters,
  labels,
  onChange,
  onShelves,
  onTags,
}: Props): ReactElement {
  const { t } = useTranslation()
  const labelOf = useFacetLabel()
  const uses = useMemo(
    () =>
      (["isFavorite", "isGrail", "storageLocation"] as const).filter((field) =>
        pairs.some((pair) => pair[field])
      ),
    [pairs]
  )
  const hasTags = useMemo(() => pairs.some(({ tags }) => tags?.length), [pairs])
  const spellings = labelsOf(pairs, filters, labels)
  const chosen = FACETS.filter((facet) => facet !== "mark").flatMap((facet) =>
    (filters[facet] ?? []).map((key) => ({ facet, key }))
  )

  return (
    // The key brings the line back to its start, where a new filter's chip is.
    <ChipLine key={chosen.length}>
      {chosen.map(({ facet, key }) => {
        const label = labelOf(facet, {
          key,
          label: spellings[facet]?.get(key) ?? key,
        })
        return (
          <Chip
            key={`${facet}/${key}`}
            removable
            label={label}
            aria-label={t("collection.removeFilter", { label })}
            onPress={() => onChange(toggleFilter(filters, facet, key))}
          />
        )
      })}
      {MARKS.map(({ key, field, icon }) => {
        const isOn = filters.mark?.includes(key) ?? false
        return (
          (isOn || uses.includes(field)) && (
            <Chip
              key={key}
              testID={`only-${key}`}
              label={t(`browse.quick.${key}`)}
              icon={isOn ? icon : `${icon}-outline`}
              gold={key === "grail"}
              chosen={isOn}
              onPress={() => onChange(toggleFilter(filters, "mark", key))}
            />
          )
        )
      })}
      {onShelves && uses.includes("storageLocation") && (
        <Chip
          testID="shelves"
          label={t("shelves.title")}
          icon="cube-outline"
          onPress={onShelves}
        />
      )}
      {onTags && hasTags && (
        <Chip
          testID="tags"
          label={t("tags.title")}
          icon="pricetags-outline"
          onPress={onTags}
        />
      )}
    </ChipLine>
  )
}
