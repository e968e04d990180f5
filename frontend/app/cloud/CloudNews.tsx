import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { useSay } from "@/components/base/useSay"
import { Notice } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { useSheet } from "@/components/sheet/useSheet"
import { useClock } from "@/hooks/useClock"
import { useGo } from "@/hooks/useGo"
import { useIsPro, useServices } from "@/hooks/useServices"
import { hasMoved } from "@/utils/backup/designation"
import { someOf } from "@/utils/sentences"
import { formatInstant } from "@/utils/input/clock"
import { useCounts } from "../backup/useCounts"

/** What cloud backup is doing, and what it needs from the user. */
export function CloudNews(): ReactElement {
  const { t } = useTranslation()
  const say = useSay()
  const list = useCounts()
  const go = useGo()
  const sheet = useSheet()
  const isPro = useIsPro()
  const { cloud, stores } = useServices()
  const { job, problem, conflict, missing } = useStore(stores.cloud)
  const { pairs, wishes } = useStore(stores.collection)
  const moved = useStore(stores.account, hasMoved)
  const { installationId } = useStore(stores.account)
  const clock = useClock()
  const here = list({ pairs: pairs.length, wishes: wishes.length })
  const clash =
    conflict &&
    [
      t("cloud.conflict", { here, there: list(conflict) }),
      conflict.installationId !== installationId &&
        t("cloud.savedElsewhere", {
          time: formatInstant(conflict.savedAt, clock),
        }),
    ]
      .filter(Boolean)
      .join(" ")

  async function overwrite(body: string): Promise<void> {
    const question = {
      title: t("cloud.overwriteTitle"),
      body,
      action: t("backup.replace"),
    }
    if (await sheet.confirm(question)) await cloud().backUp(conflict?.id)
  }

  const upgrade = {
    label: t("plan.upgrade"),
    onPress: () => go.navigate("Upgrade", { reason: "chosen" }),
  }
  const retry = {
    label: t("common.retry"),
    testID: "cloud-retry",
    onPress: () => cloud().retry(),
  }
  const canUpgrade = problem?.key === "cloud.needsPro" && !isPro
  return (
    <>
      {job && <Progress {...job} label={t(`cloud.job.${job.name}`)} />}
      {moved && <Notice text={t("cloud.moved")} />}
      {problem && !(moved && problem.key === "cloud.moved") && (
        <Notice
          testID="cloud-problem"
          isError={!canUpgrade}
          text={say(problem)}
          actions={[canUpgrade ? upgrade : retry]}
        />
      )}
      {clash && !job && !moved && (
        <Notice
          testID="cloud-conflict"
          text={t("cloud.paused")}
          detail={clash}
          actions={[
            {
              label: t("cloud.overwrite"),
              testID: "cloud-overwrite",
              onPress: () => overwrite(clash),
            },
          ]}
        />
      )}
      {missing.length > 0 && (
        <Notice
          text={t("backup.missing", {
            count: missing.length,
            names: someOf(missing),
          })}
        />
      )}
    </>
  )
}
