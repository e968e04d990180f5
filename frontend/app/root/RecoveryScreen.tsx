import { useEffect, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { Button } from "@/components/base/Button"
import { EmptyState } from "@/components/layout/EmptyState"
import { Notice } from "@/components/layout/Notice"
import { Page } from "@/components/layout/Page"
import { useSheet } from "@/components/sheet/useSheet"
import { useExportBackup } from "@/hooks/useExportBackup"
import { useServices } from "@/hooks/useServices"
import { useOutcomeToast } from "@/hooks/useOutcomeToast"
import { TransferPanel } from "../backup/TransferPanel"
import { KeptShareNotice } from "../waiting/WaitingNotice"

type Props = { status: "newer" | "lost" | "unreadable" | "full" }

/** Stands in for the whole app, so nothing is written until the user has chosen. */
export function RecoveryScreen({ status }: Props): ReactElement {
  const { t } = useTranslation()
  const { collection, backup, report } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  const [salvage, setSalvage] = useState(0)
  const [busy, setBusy] = useState(false)
  const [isFull, setIsFull] = useState(false)
  const exportBackup = useExportBackup()
  const canRecover = status === "lost" || status === "unreadable"

  useEffect(() => {
    if (canRecover)
      collection.survey().then(({ length }) => setSalvage(length), report)
  }, [collection, canRecover, report])

  async function recover(keep: "salvage" | "nothing"): Promise<void> {
    setBusy(true)
    const outcome = await collection.recover(keep)
    if (!outcome.ok && outcome.problem.kind === "noSpace") setIsFull(true)
    toastOutcome(outcome)
    setBusy(false)
  }

  async function startEmpty(): Promise<void> {
    const confirmed = await sheet.confirm({
      title: t("storage.startEmptyTitle"),
      body: t("storage.startEmptyBody"),
      action: t("storage.startEmpty"),
    })
    if (confirmed) await recover("nothing")
  }

  return (
    <Page testID="recovery">
      <EmptyState
        title={t(`storage.${status}Title`)}
        body={t(`storage.${status}Body`)}
      >
        <KeptShareNotice />
        {isFull && <Notice isError text={t("storage.fullBody")} />}
        {isFull && salvage > 0 && (
          <Button
            testID="export-backup"
            look="soft"
            label={t("backup.export")}
            disabled={busy}
            onPress={exportBackup}
          />
        )}
        {(status === "unreadable" || status === "full") && (
          <Button
            label={t("common.retry")}
            disabled={busy}
            onPress={collection.open}
          />
        )}
        {salvage > 0 && (
          <Button
            testID="rebuild"
            look={status === "lost" ? "filled" : "soft"}
            label={t("storage.rebuild", { count: salvage })}
            busy={busy}
            onPress={() => recover("salvage")}
          />
        )}
        {canRecover && (
          <Button
            testID="import-backup"
            look="soft"
            label={t("backup.import")}
            disabled={busy}
            onPress={backup.choose}
          />
        )}
        <TransferPanel />
        {canRecover && (
          <Button
            testID="start-empty"
            look="plain"
            label={t("storage.startEmpty")}
            disabled={busy}
            onPress={startEmpty}
          />
        )}
      </EmptyState>
    </Page>
  )
}
