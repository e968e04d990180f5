import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Notice } from "@/components/layout/Notice"
import { useSheet } from "@/components/sheet/useSheet"
import { useClock } from "@/hooks/useClock"
import { useServices } from "@/hooks/useServices"
import type { BackupPause } from "@/types/transfer/cloud"
import { formatInstant } from "@/domain/dates/clock"
import { sentences } from "@/utils/sentences"
import { useCounts } from "../backup/useCounts"

/** What a backup would lose, and the way to go on all the same. */
export function PauseNotice({
  snapshot,
  unreadable,
}: BackupPause): ReactElement {
  const { t } = useTranslation()
  const list = useCounts()
  const sheet = useSheet()
  const clock = useClock()
  const { cloud, stores } = useServices()
  const { pairs, wishes } = useStore(stores.collection)
  const { installationId } = useStore(stores.account)
  const here = list({ pairs: pairs.length, wishes: wishes.length })
  const canRestore = pairs.length + wishes.length === 0
  const body = sentences(
    unreadable > 0 && t("cloud.unreadable", { count: unreadable }),
    t("cloud.conflict", { here, there: list(snapshot) }),
    snapshot.installationId !== installationId &&
      t("cloud.savedElsewhere", {
        time: formatInstant(snapshot.savedAt, clock),
      })
  )

  async function overwrite(): Promise<void> {
    const question = {
      title: t("cloud.overwriteTitle"),
      body,
      action: t("backup.replace"),
    }
    if (await sheet.confirm(question)) await cloud.backUp(snapshot.id)
  }

  return (
    <Notice
      testID="cloud-conflict"
      isError
      text={t("cloud.status.paused")}
      detail={canRestore ? body : `${body}\n\n${t("cloud.mergeAdvice")}`}
      actions={[
        {
          label: t("cloud.overwrite"),
          testID: "cloud-overwrite",
          onPress: overwrite,
        },
      ]}
    />
  )
}
