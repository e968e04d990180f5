import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Button } from "@/components/base/Button"
import { EmptyState } from "@/components/layout/EmptyState"
import type { Browse } from "@/hooks/collection/useBrowse"
import { useServices } from "@/hooks/useServices"

/** Nothing matches, or every pair is a past one. */
export function EmptyGrid({ browse: state }: { browse: Browse }): ReactElement {
  const { t } = useTranslation()
  const { browse } = useServices()

  return state.isSearching || state.activeFilters > 0 ? (
    <EmptyState
      title={t("collection.noMatchTitle")}
      body={t("collection.noMatchBody")}
    >
      <Button
        look="soft"
        label={t("collection.clearAll")}
        onPress={() => browse.showOnly({}, state.view.side)}
      />
    </EmptyState>
  ) : (
    <EmptyState
      title={t("parting.noneOwnedTitle")}
      body={t("parting.noneOwnedBody")}
    >
      <Button
        look="soft"
        label={t("parting.open")}
        onPress={() => browse.showOnly({}, "past")}
      />
    </EmptyState>
  )
}
