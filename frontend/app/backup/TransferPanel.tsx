import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { useStore } from "zustand"
import { Button } from "@/components/base/Button"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { Progress } from "@/components/layout/Progress"
import { SPACE } from "@/constants/theme"
import { useServices } from "@/hooks/useServices"
import { sentences, someOf } from "@/utils/sentences"
import { ImportPreview } from "./ImportPreview"
import { useCounts } from "./useCounts"

const NAMED = 20

/** The export or import that is under way, or how it ended. */
export function TransferPanel(): ReactElement | null {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const list = useCounts()
  const { backup, stores } = useServices()
  const transfer = useStore(stores.transfer)
  const close = [{ label: t("common.close"), onPress: backup.dismiss }]

  switch (transfer.step) {
    case "idle":
      return null

    case "preview":
      return <ImportPreview {...transfer} />

    case "exported": {
      const { destination, counts, names, missing, unreadable } =
        transfer.summary
      return (
        <Notice
          testID="export-done"
          isError={missing.length + unreadable.length > 0}
          text={t(`backup.exported.${destination}`)}
          detail={sentences(
            `${list(counts)}.`,
            names.length > 1 && t("backup.inParts", { count: names.length }),
            missing.length > 0 &&
              t("backup.missing", {
                count: missing.length,
                names: someOf(missing, NAMED),
              }),
            unreadable.length > 0 &&
              t("backup.leftUnreadable", {
                count: unreadable.length,
                names: someOf(
                  unreadable.map((name) => name || t("backup.nameless")),
                  NAMED
                ),
              }),
            destination === "share" && t("backup.checkArrived")
          )}
          actions={close}
        />
      )
    }

    case "imported": {
      const { skipped, kept, returned, ...counts } = transfer.summary
      return (
        <Notice
          testID="import-done"
          text={t(`backup.imported.${transfer.mode}`)}
          detail={sentences(
            t("backup.added", { counts: list(counts) }),
            returned > 0 && t("backup.returned", { count: returned }),
            transfer.mode === "merge"
              ? skipped > 0 && t("backup.skipped", { count: skipped })
              : kept > 0 && t("backup.kept", { count: kept })
          )}
          actions={close}
        />
      )
    }

    case "cancelled":
    case "interrupted":
      return (
        <Notice
          testID="import-stopped"
          isError={transfer.step === "interrupted"}
          text={t(`backup.stopped.${transfer.step}`)}
          detail={t(`backup.stopped.${transfer.step}Detail`)}
          actions={close}
        />
      )
    case "failed": {
      const { job, problem } = transfer
      const isCorrupt = problem.kind === "badBackup"
      return (
        <Notice
          testID="transfer-failed"
          isError
          text={t(isCorrupt ? "backup.unreadable" : `backup.${job}Title`)}
          detail={sentences(
            problem.kind === "noSpace"
              ? `${messageText(problem)}.`
              : messageText(problem),
            job === "import" && t("backup.unchanged"),
            job === "export" &&
              problem.kind === "noSpace" &&
              backup.canPickFolder &&
              t("backup.tryFolder")
          )}
          actions={close}
        />
      )
    }

    default:
      return (
        <View style={styles.running}>
          <View style={styles.progress}>
            <Progress {...transfer} label={t(`backup.${transfer.step}`)} />
          </View>
          <Button
            testID="cancel-transfer"
            look="plain"
            label={t("common.cancel")}
            onPress={backup.dismiss}
          />
        </View>
      )
  }
}

const styles = StyleSheet.create({
  running: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  progress: { flex: 1 },
})
