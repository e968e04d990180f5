import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { NoticeStack, Notice } from "@/components/layout/Notice"
import { WAITING_FILES } from "@/constants/limits"
import { queueView } from "@/domain/waiting/queue-view"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { useStartSorting } from "@/hooks/waiting/useStartSorting"

/** The way back to files that still need a pair, or after an import the way to start. */
export function WaitingNotice(): ReactElement {
  const { t } = useTranslation()
  const { stores } = useServices()
  const navigation = useAppNavigation()
  const shared = useStore(stores.incoming, ({ files }) => files.length)
  const toSort = useStore(stores.sorting, (state) => queueView(state).count)
  if (shared + toSort === 0) return <SortingOffer />

  const tray = shared > 0 ? "incoming" : "sorting"
  const onPress = () => navigation.navigate(shared > 0 ? "Incoming" : "Sorting")
  return (
    <NoticeStack>
      <Notice
        text={t(`${tray}.waiting`, { count: shared || toSort })}
        actions={[
          { label: t(`${tray}.resume`), testID: `resume-${tray}`, onPress },
        ]}
      />
    </NoticeStack>
  )
}

function SortingOffer(): ReactElement | null {
  const { t } = useTranslation()
  const { sorting, stores } = useServices()
  const start = useStartSorting()
  const isOffered = useStore(stores.sorting, (state) => state.isOffered)
  if (!isOffered) return null

  return (
    <NoticeStack>
      <Notice
        text={t("sorting.offer")}
        detail={t("sorting.startDetail", { limit: WAITING_FILES })}
        actions={[
          {
            label: t("sorting.offerLater"),
            testID: "decline-sorting",
            onPress: () => sorting.setOffered(false),
          },
          {
            label: t("sorting.choose"),
            testID: "sort-imported",
            onPress: start,
          },
        ]}
      />
    </NoticeStack>
  )
}

/** For the recovery screen, where there is no pair to choose yet. */
export function KeptShareNotice(): ReactElement | null {
  const { t } = useTranslation()
  const { files } = useStore(useServices().stores.incoming)
  return files.length > 0 ? <Notice text={t("incoming.kept")} /> : null
}
