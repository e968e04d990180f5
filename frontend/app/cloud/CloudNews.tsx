import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro, useServices } from "@/hooks/useServices"
import { someOf } from "@/utils/sentences"
import { PauseNotice } from "./PauseNotice"
import { useCloudStatus } from "./useCloudStatus"

/** What cloud backup is doing, and what it needs from the user. */
export function CloudNews(): ReactElement {
  const { t } = useTranslation()
  const { cloud, stores } = useServices()
  const { job, missing } = useStore(stores.cloud)
  const isSignedIn = useStore(stores.account, ({ account }) => !!account)
  const { name, pause } = useCloudStatus()
  const isBackup = job?.name === "backup"
  return (
    <>
      {(name === "moved" || name === "signedOut") && <EndedNotice />}
      {isSignedIn && <FailureNotice />}
      {pause && !isBackup && <PauseNotice {...pause} />}
      {job && (
        <Progress
          {...job}
          label={t(isBackup ? "cloud.status.running" : "cloud.checking")}
        />
      )}
      {isBackup && (
        <Button
          testID="cloud-cancel-backup"
          look="neutral"
          label={t("common.cancel")}
          onPress={() => cloud.cancel()}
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

/** The user may have meant this device to stop, so the warning can be ended. */
function EndedNotice(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const { cloud, stores } = useServices()
  const { account } = useStore(stores.account)
  const { name, title, reason } = useCloudStatus()
  const dismiss = {
    label: t("cloud.dismiss"),
    testID: "cloud-dismiss",
    onPress: () => cloud.dismiss(),
  }
  const signIn = {
    label: t("cloud.action.signIn"),
    testID: "to-account",
    onPress: () => navigation.navigate("Account"),
  }
  return (
    <Notice
      isError={name !== "moved"}
      text={title}
      detail={reason}
      actions={account ? [dismiss] : [dismiss, signIn]}
    />
  )
}

/** The last backup's failure, and that of a later request if it is another. */
function FailureNotice(): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const navigation = useAppNavigation()
  const isPro = useIsPro()
  const { cloud, stores } = useServices()
  const status = useCloudStatus()
  const { job, failure: latest } = useStore(stores.cloud)
  const failures = [status.failure, latest].flatMap((one) => one ?? [])
  if (failures.length === 0) return null

  const words = [
    ...new Set(failures.map(({ problem }) => messageText(problem))),
  ].join("\n")
  const canUpgrade = !isPro && failures.some(({ kind }) => kind === "needsPro")
  const hasFailed = status.name === "failed"
  const upgrade = {
    label: t("plan.upgrade"),
    onPress: () => navigation.navigate("Upgrade", { reason: "chosen" }),
  }
  const retry = {
    label: t("common.retry"),
    testID: "cloud-retry",
    onPress: () => (status.failure ? cloud.backUp() : cloud.retry()),
  }
  return (
    <Notice
      testID="cloud-problem"
      isError={hasFailed || !canUpgrade}
      text={hasFailed ? status.title : words}
      detail={hasFailed ? words : undefined}
      actions={job?.name === "backup" ? [] : [canUpgrade ? upgrade : retry]}
    />
  )
}
