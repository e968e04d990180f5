import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { useStore } from "zustand"
import { Section } from "@/components/layout/Page"
import { Row } from "@/components/layout/Row"
import { useClock } from "@/hooks/useClock"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useIsPro, useServices } from "@/hooks/useServices"
import { isBackupDevice } from "@/domain/cloud/designation"
import { formatInstant } from "@/domain/dates/clock"
import { useCloudStatus } from "./useCloudStatus"

export function CloudSection(): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const isPro = useIsPro()
  const clock = useClock()
  const { stores, account: service } = useServices()
  const state = useStore(stores.account)
  const { name, title, reason } = useCloudStatus()
  const { account, ending } = state

  function status(): string {
    if (!account && name === "off") return t("cloud.rowDetail")
    const savedAt = isBackupDevice(state) && account?.cloud?.snapshot?.savedAt
    const last =
      savedAt && `${t("cloud.last")}: ${formatInstant(savedAt, clock)}`
    return [title, reason, last].filter(Boolean).join("\n")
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
                : t(`cloud.${ending ?? "signedOut"}`)
            }
            onPress={() => navigation.navigate("Account")}
          />
          <Row
            testID="open-cloud"
            icon="cloud-outline"
            label={t("cloud.title")}
            detail={status()}
            needsPro={!isPro && name === "off"}
            onPress={() => navigation.navigate("Cloud")}
          />
        </View>
      ) : (
        <Row icon="cloud-offline-outline" label={t("cloud.unavailable")} />
      )}
    </Section>
  )
}
