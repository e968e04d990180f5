import { useIsFocused } from "@react-navigation/native"
import { type ReactElement, useEffect } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { ChooserPage } from "@/components/waiting/ChooserPage"
import { useServices } from "@/hooks/useServices"
import type { ScreenProps } from "@/types/routes"
import { Refusals } from "./Refusals"
import { ShareChooser } from "./ShareChooser"

/** Asks about one share at a time, the latest first. */
export function IncomingScreen({
  navigation,
}: ScreenProps<"Incoming">): ReactElement {
  const { t } = useTranslation()
  const { incoming, stores } = useServices()
  const { files, turnedAway } = useStore(stores.incoming)
  const latest = files.at(-1)?.batch
  const isOver = useIsFocused() && !latest && turnedAway.length === 0

  useEffect(() => {
    if (isOver) navigation.goBack()
  }, [isOver, navigation])

  if (latest)
    return (
      <ShareChooser
        key={latest}
        files={files.filter(({ batch }) => batch === latest)}
      />
    )

  return (
    <ChooserPage testID="incoming-screen" footer={null}>
      <Bar
        title={t("incoming.title")}
        exit="close"
        onExit={navigation.goBack}
      />
      <Refusals refused={turnedAway} onClose={incoming.dismissRefusals} />
      {turnedAway.length > 0 && (
        <EmptyState
          title={t("incoming.emptyTitle")}
          body={t("incoming.emptyBody")}
        />
      )}
    </ChooserPage>
  )
}
