import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { isBackupDevice } from "@/domain/cloud/designation"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import type { Restore } from "@/types/transfer/restore"
import { sentences, someOf } from "@/utils/sentences"
import { useCounts } from "../backup/useCounts"

export function RestoreProgress({
  done,
  total,
  isRetrying,
}: Extract<Restore, { step: "running" }>): ReactElement {
  const { t } = useTranslation()
  const label = t(isRetrying ? "restore.retrying" : "restore.running")
  return <Progress done={done} total={total} label={label} />
}

/** A restore's progress, or how it ended. */
export function RestoreNews(): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const toastOutcome = useOutcomeToast()
  const list = useCounts()
  const { restore, stores } = useServices()
  const state = useStore(stores.restore)
  const isDesignated = useStore(stores.account, isBackupDevice)
  const cancel = async () => toastOutcome(await restore.cancel())

  switch (state.step) {
    case "idle":
      return null
    case "running":
      return (
        <>
          <RestoreProgress {...state} />
          <Button
            testID="cloud-cancel"
            look="neutral"
            label={t("common.cancel")}
            onPress={cancel}
          />
        </>
      )
    case "failed":
      return (
        <Notice
          testID="restore-problem"
          isError
          text={
            state.problem ? messageText(state.problem) : t("restore.unfinished")
          }
          detail={t("restore.kept")}
          actions={[
            { label: t("restore.giveUp"), onPress: cancel },
            {
              label: t("common.retry"),
              testID: "restore-retry",
              onPress: () => restore.resume(),
            },
          ]}
        />
      )
    case "restored":
      return (
        <Notice
          testID="cloud-restored"
          text={t("restore.done", { counts: list(state.counts) })}
          detail={sentences(
            state.missing.length > 0 &&
              t("restore.missing", {
                count: state.missing.length,
                names: someOf(state.missing, Infinity),
              }),
            !isDesignated && state.isEarlier && t("restore.laterStays"),
            !isDesignated && t("restore.designateNext")
          )}
        />
      )
  }
}
