import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import { listedTags } from "@/domain/tags/in-use"
import { checkTagName } from "@/domain/tags/tags"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices, usePairs } from "@/hooks/useServices"
import type { FacetValue } from "@/types/collection/browse"
import { GroupsPage } from "./GroupsPage"
import { useEndFilter, useRename } from "./useRename"
import { useSaving } from "./useSaving"

export function TagsScreen(): ReactElement {
  const { t } = useTranslation()
  const { tags } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const endFilter = useEndFilter("tag")
  const saving = useSaving()
  const rename = useRename({
    facet: "tag",
    mergeBody: "tags.mergeBody",
    check: checkTagName,
    write: (tag, name) => saving.follow(tag, tags.rename(tag.key, name)),
  })

  const menu = (tag: FacetValue) =>
    sheet.menu(tag.label, [
      {
        testID: "rename-tag",
        icon: "create-outline",
        label: t("shelves.rename"),
        run: () => rename(tag),
      },
      {
        testID: "remove-tag",
        icon: "trash-outline",
        label: t("tags.remove"),
        danger: true,
        run: async () =>
          toastOutcome(await saving.follow(tag, tags.remove(tag.key))) &&
          endFilter(tag.key),
      },
    ])

  return (
    <GroupsPage
      facet="tag"
      words="tags"
      savingKey={saving.key}
      groups={listedTags(usePairs())}
      action={(tag) => ({
        testID: "tag-menu",
        icon: "ellipsis-horizontal",
        label: t("tags.edit", { name: tag.label }),
        onPress: () => menu(tag),
      })}
    />
  )
}
