import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { valuesOf } from "@/domain/browse/facets"
import { checkText } from "@/domain/editor/text-field"
import { ownedPairs } from "@/domain/parting/past"
import { useServices, usePairs } from "@/hooks/useServices"
import { succeed, fail } from "@/utils/outcome"
import { GroupsPage } from "./GroupsPage"
import { useRename } from "./useRename"
import { useSaving } from "./useSaving"

export function ShelvesScreen(): ReactElement {
  const { t } = useTranslation()
  const { pairs } = useServices()
  const saving = useSaving()
  const rename = useRename({
    facet: "location",
    mergeBody: "shelves.mergeBody",
    check(typed) {
      const read = checkText("storageLocation", typed)
      if (!read.ok) return read
      return read.value ? succeed(read.value) : fail("shelves.needsName")
    },
    write: (shelf, name, merges) =>
      saving.follow(
        shelf,
        pairs.move(
          shelf.pairs.map(({ id }) => id),
          name,
          merges ? "shelves.merged" : "shelves.renamed"
        )
      ),
  })
  return (
    <GroupsPage
      facet="location"
      words="shelves"
      savingKey={saving.key}
      groups={valuesOf(ownedPairs(usePairs()), "location")}
      action={(shelf) => ({
        testID: "rename-shelf",
        icon: "create-outline",
        label: t("shelves.renameOne", { name: shelf.label }),
        onPress: () => rename(shelf),
      })}
    />
  )
}
