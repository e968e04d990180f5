import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Button } from "@/components/base/Button"
import { TabTitle } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { PairCount } from "@/components/plan/PairCount"
import { useImportSpreadsheet } from "@/hooks/spreadsheet/useImportSpreadsheet"
import { useIsPro } from "@/hooks/useServices"
import { useStartSorting } from "@/hooks/waiting/useStartSorting"
import { CollectionNotices } from "./CollectionNotices"

export function EmptyCollection({ onAdd }: { onAdd(): void }): ReactElement {
  const { t } = useTranslation()
  const isPro = useIsPro()
  const startSorting = useStartSorting()
  const importSpreadsheet = useImportSpreadsheet()
  return (
    <>
      <TabTitle
        title={t("common.tabs.Collection")}
        below={<PairCount held={0} isPro={isPro} />}
      />
      <CollectionNotices />
      <EmptyState
        colourway="White/Pine Green/Gum"
        title={t("collection.emptyTitle")}
        body={t("collection.emptyBody")}
      >
        <Button
          testID="add-first-pair"
          label={t("collection.add")}
          onPress={onAdd}
        />
        <Button
          testID="import-sheet-empty"
          look="plain"
          label={t("spreadsheet.import")}
          onPress={importSpreadsheet}
        />
        <Button
          testID="sort-photos-empty"
          look="plain"
          label={t("sorting.fromPhotos")}
          onPress={startSorting}
        />
      </EmptyState>
    </>
  )
}
