import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useIsDrawn } from "@/hooks/launch/useIsDrawn"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { ExportReminder } from "../backup/ExportReminder"
import { ImportNotice } from "../backup/ImportNotice"
import { CloudNotice } from "../cloud/CloudNotice"
import { RestoreNotice } from "../cloud/RestoreNotice"
import { DraftNotice } from "../editor/DraftNotice"
import { WaitingNotice } from "../waiting/WaitingNotice"

/** Two at most, so that the grid keeps its room. Nothing hides the cloud's warning. */
export function CollectionNotices(): ReactElement | null {
  // Nearly all that they tell of is read after the first screen.
  if (!useIsDrawn()) return null
  return (
    <>
      <StorageNotice
        otherwise={
          <ImportNotice
            otherwise={<RestoreNotice otherwise={<WaitingNotice />} />}
          />
        }
      />
      <CloudNotice
        otherwise={<DraftNotice kind="pair" otherwise={<ExportReminder />} />}
      />
    </>
  )
}

function StorageNotice({
  otherwise,
}: {
  otherwise: ReactElement
}): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const { stores } = useServices()
  const damaged = useStore(stores.collection, (state) => state.damaged)
  const mended = useStore(stores.collection, (state) => state.mended)
  const drafts = useStore(stores.drafts, (state) => state.unreadable)
  const [dismissed, setDismissed] = useState("")
  const fault =
    damaged > 0
      ? t("storage.damaged", { count: damaged })
      : drafts > 0 && t("storage.damagedDrafts", { count: drafts })
  const news = fault || (mended > 0 && t("storage.mended", { count: mended }))

  if (!news || news === dismissed) return <>{otherwise}</>
  return (
    <NoticeStack>
      <Notice
        text={news}
        isError={!!fault}
        actions={[
          ...(fault
            ? [
                {
                  label: t("common.review"),
                  onPress: () =>
                    navigation.navigate("Tabs", { screen: "Settings" }),
                },
              ]
            : []),
          { label: t("common.close"), onPress: () => setDismissed(news) },
        ]}
      />
    </NoticeStack>
  )
}
