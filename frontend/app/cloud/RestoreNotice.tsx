import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useSay } from "@/components/base/useSay"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { useGo } from "@/hooks/useGo"
import { useServices } from "@/hooks/useServices"

/** On the grid: a restore that is under way, or did not finish. */
export function RestoreNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const say = useSay()
  const go = useGo()
  const state = useStore(useServices().stores.restore)

  if (state.step === "running") {
    return (
      <NoticeStack>
        <Progress {...state} label={t("restore.running")} />
      </NoticeStack>
    )
  }
  if (state.step !== "failed") return <>{otherwise}</>
  return (
    <NoticeStack>
      <Notice
        testID="cloud-notice"
        isError
        text={t("restore.failed")}
        detail={say(state.problem)}
        actions={[
          { label: t("common.review"), onPress: () => go.navigate("Cloud") },
        ]}
      />
    </NoticeStack>
  )
}
