import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"

import { Row } from "@/components/layout/Row"
import { useSheet } from "@/components/sheet/useSheet"
import { useExportBackup } from "@/hooks/useExportBackup"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import type { LeftoverCounts } from "@/types/transfer/backup"

/** The ways out for what is set aside: into a zip, or gone. */
export function LeftoverActions({
  counts,
}: {
  counts: LeftoverCounts
}): ReactElement {
  const { t } = useTranslation()
  const { leftovers } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const exportLeftovers = useExportBackup("leftovers")

  const words = (of: LeftoverCounts): string =>
    (["records", "files"] as const)
      .filter((kind) => of[kind] > 0)
      .map((kind) => t(`storage.aside.${kind}`, { count: of[kind] }))
      .join(", ")

  async function giveUp(): Promise<void> {
    const outcome = await leftovers.giveUp((counted) =>
      sheet.confirm({
        title: t("storage.aside.deleteTitle"),
        body: t("storage.aside.deleteBody", { counts: words(counted) }),
        action: t("common.delete"),
      })
    )
    toastOutcome(outcome)
  }

  return (
    <View testID="leftovers">
      <Row
        testID="export-leftovers"
        icon="share-outline"
        label={t("storage.aside.export")}
        detail={t("storage.aside.exportDetail", { counts: words(counts) })}
        onPress={exportLeftovers}
      />
      <Row
        testID="delete-leftovers"
        icon="trash-outline"
        colour="danger"
        label={t("storage.aside.delete")}
        onPress={giveUp}
      />
    </View>
  )
}
