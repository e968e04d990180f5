import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import { useStore } from "zustand"
import { Row } from "@/components/layout/Row"
import { useClock } from "@/hooks/useClock"
import { useServices } from "@/hooks/useServices"
import { hasStopped } from "@/domain/cloud/cloud-status"
import { isBackupDevice } from "@/domain/cloud/designation"
import { formatBytes } from "@/utils/files/bytes"
import { formatDayOf, formatInstant } from "@/domain/dates/clock"
import { useCounts } from "../backup/useCounts"
import { useCloudStatus } from "./useCloudStatus"

/** Until the server has answered, it never says that there is no backup. */
export function CloudFacts(): ReactElement {
  const { t } = useTranslation()
  const list = useCounts()
  const clock = useClock()
  const state = useStore(useServices().stores.account)
  const status = useCloudStatus()
  const known = state.account?.cloud
  const { device, snapshot } = known ?? {}
  return (
    <View>
      {!hasStopped(status) && (
        <Row
          testID="cloud-status"
          icon="information-circle"
          label={t("cloud.statusLabel")}
          detail={status.title}
        />
      )}
      <Row
        testID="cloud-device"
        icon="phone-portrait-outline"
        label={t("cloud.device")}
        detail={
          device
            ? t("cloud.since", {
                name: isBackupDevice(state)
                  ? t("cloud.thisDevice", { name: device.name })
                  : device.name,
                day: formatDayOf(device.designatedAt, clock),
              })
            : t(known ? "cloud.noDevice" : "cloud.unknown")
        }
      />
      <Row
        testID="cloud-last"
        icon={snapshot ? "cloud-done-outline" : "cloud-outline"}
        label={t("cloud.last")}
        detail={
          snapshot
            ? t("cloud.lastDetail", {
                time: formatInstant(snapshot.savedAt, clock),
                size: formatBytes(snapshot.bytes, clock.locale),
                counts: list(snapshot),
              })
            : t(known ? "cloud.noBackup" : "cloud.unknown")
        }
      />
    </View>
  )
}
