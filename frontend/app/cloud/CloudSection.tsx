import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { useStore } from "zustand"
import { useSay } from "@/components/base/useSay"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { useClock } from "@/hooks/useClock"
import { useGo } from "@/hooks/useGo"
import { useServices } from "@/hooks/useServices"
import { hasMoved, isBackupDevice } from "@/utils/backup/designation"
import { formatInstant } from "@/utils/input/clock"

export function CloudSection(): ReactElement {
  const { t } = useTranslation()
  const say = useSay()
  const go = useGo()
  const clock = useClock()
  const { stores, account: service } = useServices()
  const state = useStore(stores.account)
  const { problem, conflict } = useStore(stores.cloud)
  const { account, expired } = state

  function status(): string {
    if (!account) return t("cloud.rowDetail")
    if (hasMoved(state)) return t("cloud.moved")
    if (problem) return say(problem)
    if (conflict) return t("cloud.paused")
    if (!isBackupDevice(state)) return t("cloud.notSetUp")
    const savedAt = account.cloud?.snapshot?.savedAt
    return savedAt
      ? `${t("cloud.last")}: ${formatInstant(savedAt, clock)}`
      : t("cloud.noBackup")
  }

  return (
    <Section title={t("cloud.title")}>
      {service.isAvailable ? (
        <View>
          <Row
            testID="open-account"
            icon="person-outline"
            label={t("cloud.account")}
            detail={
              account
                ? [
                    account.me.email,
                    !account.me.emailVerified && t("cloud.unverified"),
                  ]
                    .filter(Boolean)
                    .join("\n")
                : t(expired ? "cloud.expired" : "cloud.signedOut")
            }
            onPress={() => go.navigate("Account")}
          />
          <Row
            testID="open-cloud"
            icon="cloud-outline"
            label={t("cloud.title")}
            detail={status()}
            onPress={() => go.navigate("Cloud")}
          />
        </View>
      ) : (
        <Row icon="cloud-offline-outline" label={t("cloud.unavailable")} />
      )}
    </Section>
  )
}
