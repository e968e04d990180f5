import { type ReactElement, useEffect, useState } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"

import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { IconButton } from "@/components/base/IconButton"
import { useMessageText } from "@/components/base/useMessageText"
import { Bar } from "@/components/layout/Bar"
import { EmptyState } from "@/components/layout/EmptyState"
import { ChooserPage } from "@/components/waiting/ChooserPage"
import { WAITING_FILES } from "@/constants/limits"
import { queueView } from "@/domain/waiting/queue-view"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { useServices } from "@/hooks/useServices"
import { useSortingMenus } from "@/hooks/waiting/useSortingMenus"
import type { ScreenProps } from "@/types/routes"
import { Refusals } from "./Refusals"
import { ShootSorter } from "./ShootSorter"

export function SortingScreen({
  navigation,
}: ScreenProps<"Sorting">): ReactElement {
  const { t } = useTranslation()
  const { sorting, stores } = useServices()
  const messageText = useMessageText()
  const toastOutcome = useOutcomeToast()
  const state = useStore(stores.sorting)
  const { lastStep, isPicking, turnedAway } = state
  const view = queueView(state)
  const menus = useSortingMenus(
    view.shoot?.items.map(({ photo }) => photo) ?? [],
    view.count
  )

  const [hadShoot, setHadShoot] = useState(false)
  if (view.shoot && !hadShoot) setHadShoot(true)

  useEffect(() => void sorting.carryOn(), [sorting])

  return (
    <ChooserPage
      testID="sorting-screen"
      footer={
        lastStep && (
          <>
            <Copy
              kind="small"
              role="status"
              aria-live="polite"
              numberOfLines={2}
              style={styles.said}
            >
              {messageText(lastStep)}
            </Copy>
            <Button
              testID="undo-step"
              look="plain"
              label={t("sorting.undo")}
              onPress={() => sorting.undo().then(toastOutcome)}
            />
          </>
        )
      }
    >
      <Bar title={t("sorting.title")} onExit={navigation.goBack}>
        {view.count > 0 && (
          <IconButton
            testID="queue-menu"
            icon="ellipsis-horizontal"
            label={t("sorting.options")}
            disabled={isPicking}
            onPress={menus.ofQueue}
          />
        )}
      </Bar>
      {view.count > 0 ? (
        <ShootSorter onPhoto={menus.ofPhoto} />
      ) : (
        <>
          <Refusals refused={turnedAway} onClose={sorting.dismissRefusals} />
          <EmptyState
            title={t(hadShoot ? "sorting.doneTitle" : "sorting.emptyTitle")}
            body={
              hadShoot
                ? t("sorting.doneBody")
                : t("sorting.emptyBody", { limit: WAITING_FILES })
            }
          >
            {hadShoot && (
              <Button
                testID="see-collection"
                label={t("sorting.seeCollection")}
                onPress={() =>
                  navigation.popTo("Tabs", { screen: "Collection" })
                }
              />
            )}
            <Button
              testID="pick-to-sort"
              look={hadShoot ? "plain" : "filled"}
              label={t(hadShoot ? "sorting.addMore" : "sorting.choose")}
              busy={isPicking}
              onPress={sorting.pick}
            />
          </EmptyState>
        </>
      )}
    </ChooserPage>
  )
}

const styles = StyleSheet.create({
  said: { flex: 1 },
})
