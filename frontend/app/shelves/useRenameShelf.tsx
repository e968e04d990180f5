import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import { RenameForm } from "@/components/shelves/RenameForm"
import { valuesOf } from "@/domain/browse/facets"
import { toggleFilter } from "@/domain/browse/filter"
import { ownedPairs } from "@/domain/parting/past"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices } from "@/hooks/useServices"
import type { FacetValue } from "@/types/collection/browse"
import type { Pair } from "@/types/pair"
import { groupKey } from "@/utils/text"

/** Asks for a shelf's new name, and asks again before it merges two shelves. */
export function useRenameShelf(): (shelf: FacetValue) => Promise<void> {
  const { t } = useTranslation()
  const { stores, pairs, browse } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()

  const all = () => stores.collection.getState().pairs
  const shelfAt = (key: string, among: readonly Pair[]) =>
    valuesOf(among, "location").find((one) => one.key === key)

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
        body: t("shelves.mergeBody", values),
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

  return async (shelf) => {
    const name = await sheet.open<string>(
      t("shelves.renameOne", { name: shelf.label }),
      (answer) => <RenameForm name={shelf.label} onName={answer} />
    )
    if (name === undefined) return
    const isRespelling = groupKey(name) === shelf.key
    const other = isRespelling
      ? undefined
      : shelfAt(groupKey(name), ownedPairs(all()))
    if (other && !(await askToMerge(shelf, other))) return

    // Past pairs follow, so that one that comes back finds its shelf.
    const ids = shelfAt(shelf.key, all())?.pairs.map(({ id }) => id) ?? []
    const done = other ? "shelves.merged" : "shelves.renamed"
    if (!toastOutcome(await pairs.move(ids, other?.label ?? name, done))) return

    // A filter on the old name would now show an empty grid.
    const { filters } = stores.browse.getState()
    if (!isRespelling && filters.location?.includes(shelf.key)) {
      browse.filter(toggleFilter(filters, "location", shelf.key))
    }
  }
}
