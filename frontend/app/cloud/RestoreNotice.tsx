import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { someOf } from "@/utils/sentences"
import { RestoreProgress } from "./RestoreNews"

/** On the grid: a restore that is under way, did not finish, or left files out. */
export function RestoreNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const navigation = useAppNavigation()
  const toastOutcome = useOutcomeToast()
  const { restore, stores } = useServices()
  const state = useStore(stores.restore)
  const actions = (closing: string) => [
    {
      label: closing,
      onPress: async () => toastOutcome(await restore.cancel()),
    },
    { label: t("common.review"), onPress: () => navigation.navigate("Cloud") },
  ]

  function notice(): ReactElement | null {
    if (state.step === "running") return <RestoreProgress {...state} />
    if (state.step === "failed") {
      return (
        <Notice
          testID="cloud-notice"
          isError
          text={t("restore.unfinished")}
          detail={
            state.problem ? messageText(state.problem) : t("restore.kept")
          }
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
