import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { ExportReminder } from "../backup/ExportReminder"
import { ImportNotice } from "../backup/ImportNotice"
import { CloudNotice } from "../cloud/CloudNotice"
import { RestoreNotice } from "../cloud/RestoreNotice"
import { DraftNotice } from "../editor/DraftNotice"

/** One at a time, the most pressing first, so that the grid keeps its room. */
export function CollectionNotices(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const { stores } = useServices()
  const damaged = useStore(stores.collection, (state) => state.damaged)
  const mended = useStore(stores.collection, (state) => state.mended)
  const [dismissed, setDismissed] = useState("")
  const news =
    damaged > 0
      ? t("storage.damaged", { count: damaged })
      : mended > 0 && t("storage.mended", { count: mended })

  if (!news || news === dismissed)
    return (
      <ImportNotice
        otherwise={
          <RestoreNotice
            otherwise={
              <CloudNotice
                otherwise={
                  <DraftNotice kind="pair" otherwise={<ExportReminder />} />
                }
              />
            }
          />
        }
      />
    )
  return (
    <NoticeStack>
      <Notice
        text={news}
        isError={damaged > 0}
        actions={[
          ...(damaged > 0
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
