import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import { RenameForm } from "@/components/shelves/RenameForm"
import { valuesOf } from "@/domain/browse/facets"
import { toggleFilter } from "@/domain/browse/filter"
import { ownedPairs } from "@/domain/parting/past"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices } from "@/hooks/useServices"
import type { FacetValue, Facet } from "@/types/collection/browse"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { groupKey } from "@/utils/text"

type Rules = {
  facet: Facet
  mergeBody: "shelves.mergeBody" | "tags.mergeBody"
  check(typed: string): Outcome<string>
  write(group: FacetValue, name: string, merges: boolean): Promise<Outcome>
}

/** A filter on a name that has gone would show an empty grid. */
export function useEndFilter(facet: Facet): (key: string) => void {
  const { stores, browse } = useServices()
  return (key) => {
    const { filters } = stores.browse.getState()
    if (filters[facet]?.includes(key))
      browse.filter(toggleFilter(filters, facet, key))
  }
}

/** Asks for a shelf's or a tag's new name, and asks again before it merges two. */
export function useRename({
  facet,
  mergeBody,
  check,
  write,
}: Rules): (group: FacetValue) => Promise<void> {
  const { t } = useTranslation()
  const { stores } = useServices()
  const endFilter = useEndFilter(facet)
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  const all = () => stores.collection.getState().pairs
  const groupAt = (key: string, among: readonly Pair[]) =>
    valuesOf(among, facet).find((one) => one.key === key)

  function askToMerge(from: FacetValue, into: FacetValue) {
    const values = {
      from: from.label,
      into: into.label,
      count: from.pairs.length,
      held: into.pairs.length,
    }
    return sheet.ask(
      {
        title: t("shelves.mergeTitle", values),
        body: t(mergeBody, values),
      },
      [
        {
          value: true,
          label: t("shelves.merge"),
          look: "filled",
          testID: "confirm",
        },
        { value: false, label: t("common.cancel"), look: "neutral" },
      ]
    )
  }

  return async (group) => {
    const name = await sheet.open<string>(
      t("shelves.renameOne", { name: group.label }),
      (answer) => (
        <RenameForm name={group.label} check={check} onName={answer} />
      )
    )
    if (name === undefined) return
    const isRespelling = groupKey(name) === group.key
    const other = isRespelling
      ? undefined
      : groupAt(groupKey(name), ownedPairs(all()))
    if (other && !(await askToMerge(group, other))) return
    // Past pairs follow, so that one that comes back finds its shelf.
    const present = groupAt(group.key, all()) ?? { ...group, pairs: [] }
    const written = await write(present, other?.label ?? name, !!other)
    if (toastOutcome(written) && !isRespelling) endFilter(group.key)
  }
}
