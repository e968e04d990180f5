import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useSay } from "@/components/base/useSay"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useGo } from "@/hooks/useGo"
import { useServices } from "@/hooks/useServices"
import { useTell } from "@/hooks/useTell"
import { someOf } from "@/utils/sentences"
import { RestoreProgress } from "./RestoreNews"

/** On the grid: a restore that is under way, did not finish, or left files out. */
export function RestoreNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const say = useSay()
  const go = useGo()
  const tell = useTell()
  const { restore, stores } = useServices()
  const state = useStore(stores.restore)
  const actions = (closing: string) => [
    { label: closing, onPress: async () => tell(await restore().cancel()) },
    { label: t("common.review"), onPress: () => go.navigate("Cloud") },
  ]

  function notice(): ReactElement | null {
    if (state.step === "running") return <RestoreProgress {...state} />
    if (state.step === "failed") {
      return (
        <Notice
          testID="cloud-notice"
          isError
          text={t("restore.unfinished")}
          detail={state.problem ? say(state.problem) : t("restore.kept")}
          actions={actions(t("restore.giveUp"))}
        />
      )
    }
    if (state.step === "idle" || state.missing.length === 0) return null
    return (
      <Notice
        testID="cloud-notice"
        text={t("restore.partial")}
        detail={t("restore.missing", {
          count: state.missing.length,
          names: someOf(state.missing),
        })}
        actions={actions(t("restore.close"))}
      />
    )
  }

  const shown = notice()
  return shown ? <NoticeStack>{shown}</NoticeStack> : <>{otherwise}</>
}
