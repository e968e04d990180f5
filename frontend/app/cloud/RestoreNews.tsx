import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { useSay } from "@/components/base/useSay"
import { Notice } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { useServices } from "@/hooks/useServices"
import { useCounts } from "../backup/useCounts"

/** A restore's progress, or how it ended. */
export function RestoreNews({
  isDesignated,
}: {
  isDesignated: boolean
}): ReactElement | null {
  const { t } = useTranslation()
  const say = useSay()
  const list = useCounts()
  const { restore, stores } = useServices()
  const state = useStore(stores.restore)

  switch (state.step) {
    case "idle":
      return null
    case "running":
      return (
        <>
          <Progress {...state} label={t("restore.running")} />
          <Button
            testID="cloud-cancel"
            look="neutral"
            label={t("common.cancel")}
            onPress={restore().cancel}
          />
        </>
      )
    case "failed":
      return (
        <Notice
          testID="restore-problem"
          isError
          text={say(state.problem)}
          actions={[
            {
              label: t("common.retry"),
              testID: "restore-retry",
              onPress: () => restore().start(),
            },
          ]}
        />
      )
    case "restored":
      return (
        <Notice
          testID="cloud-restored"
          text={t("restore.done", { counts: list(state.counts) })}
          detail={isDesignated ? undefined : t("restore.designateNext")}
        />
      )
  }
}
