import { useEffect, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { Bar } from "@/components/layout/Bar"
import { Notice } from "@/components/layout/Notice"
import { Group, Page, PageBody } from "@/components/layout/Page"
import { toast } from "@/components/layout/Toasts"
import { useIsPro, useServices } from "@/hooks/useServices"
import type { Message } from "@/types/outcome"
import type { ScreenProps } from "@/types/routes"
import { isBackupDevice } from "@/domain/cloud/designation"
import { CloudFacts } from "./CloudFacts"
import { CloudNews } from "./CloudNews"
import { RestoreAction } from "./RestoreAction"
import { RestoreNews } from "./RestoreNews"

export function CloudScreen({
  navigation,
}: ScreenProps<"Cloud">): ReactElement {
  const { t } = useTranslation()
  const isPro = useIsPro()
  const { cloud, stores } = useServices()
  const state = useStore(stores.account)
  const { job, failure } = useStore(stores.cloud)
  const { pairs, wishes } = useStore(stores.collection)
  const isRestoring = useStore(stores.restore, ({ step }) => step === "running")
  const { account, ending, log } = state
  const { device, snapshot } = account?.cloud ?? {}
  const isEmpty = pairs.length + wishes.length === 0
  const isVerified = account?.me.emailVerified === true
  const isDesignated = isBackupDevice(state)
  // The server decides who has Pro: on a new phone, only the account may have it.
  const canAct =
    isVerified && !job && !isRestoring && failure?.kind !== "needsPro"
  const offersRestore =
    isEmpty && !!snapshot && snapshot.pairs + snapshot.wishes > 0

  useEffect(() => {
    if (isVerified) void cloud.refresh()
  }, [cloud, isVerified, isPro])

  function need(): Message["key"] {
    if (ending) return `cloud.${ending}`
    if (account) return "cloud.needsCode"
    return isPro ? "cloud.needsAccount" : "cloud.needsBoth"
  }

  async function backUp(): Promise<void> {
    const { ok } = await (isDesignated ? cloud.backUp() : cloud.designate())
    if (ok && !stores.account.getState().log?.pause) toast(t("cloud.backedUp"))
  }

  const restore = <RestoreAction canAct={canAct} isMain={offersRestore} />

  return (
    <Page testID="cloud-screen">
      <Bar title={t("cloud.title")} onExit={navigation.goBack} />
      <PageBody>
        <Copy colour="muted">{t("cloud.about")}</Copy>
        {isVerified && <RestoreNews />}
        <CloudNews />
        {!isVerified && (account || !log) && (
          <Notice
            text={t(need())}
            actions={[
              {
                label: t(account ? "cloud.verify" : "cloud.action.signIn"),
                testID: "to-account",
                onPress: () => navigation.navigate("Account"),
              },
            ]}
          />
        )}
        <CloudFacts />
        {offersRestore && restore}
        <Group>
          <Button
            testID={isDesignated ? "cloud-back-up" : "cloud-designate"}
            look={offersRestore ? "soft" : "filled"}
            label={t(isDesignated ? "cloud.backUp" : "cloud.designate")}
            disabled={!canAct}
            onPress={backUp}
          />
          {device && !isDesignated && (
            <Copy kind="small" colour="muted">
              {t("cloud.takesOver", { name: device.name })}
            </Copy>
          )}
        </Group>
        {!offersRestore && restore}
      </PageBody>
    </Page>
  )
}
