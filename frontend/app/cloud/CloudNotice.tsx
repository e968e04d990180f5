import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useSay } from "@/components/base/useSay"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { useGo } from "@/hooks/useGo"
import { useServices } from "@/hooks/useServices"
import { isBackupDevice } from "@/utils/backup/designation"

/** What must not go unseen outside the Cloud backup screen: a restore, and a pause. */
export function CloudNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const say = useSay()
  const go = useGo()
  const { stores } = useServices()
  const { job, lastJob, problem, conflict } = useStore(stores.cloud)
  const isDesignated = useStore(stores.account, isBackupDevice)

  if (job?.name === "restore") {
    return (
      <NoticeStack>
        <Progress {...job} label={t("cloud.job.restore")} />
      </NoticeStack>
    )
  }
  const failure = lastJob === "restore" && problem ? say(problem) : undefined
  if (!failure && !(conflict && isDesignated)) return <>{otherwise}</>
  return (
    <NoticeStack>
      <Notice
        testID="cloud-notice"
        isError={!!failure}
        text={t(failure ? "cloud.notRestored" : "cloud.paused")}
        detail={failure}
        actions={[
          { label: t("common.review"), onPress: () => go.navigate("Cloud") },
        ]}
      />
    </NoticeStack>
  )
}
