import { useIsFocused } from "@react-navigation/native"
import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import type { Transfer } from "@/types/transfer/backup"
import { TransferPanel } from "./TransferPanel"

/** On the grid: an import that is under way, is waiting for a choice, or did not finish. */
export function ImportNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const isFocused = useIsFocused()
  const transfer = useStore(useServices().stores.transfer)
  if (!isFocused || !isUnfinishedImport(transfer)) return <>{otherwise}</>

  const review = () => navigation.navigate("Tabs", { screen: "Settings" })
  return (
    <NoticeStack>
      {transfer.step === "preview" ? (
        <Notice
          testID="import-waiting"
          text={t("backup.waiting")}
          actions={[{ label: t("common.review"), onPress: review }]}
        />
      ) : (
        <TransferPanel />
      )}
    </NoticeStack>
  )
}

function isUnfinishedImport(transfer: Transfer): boolean {
  if (transfer.step === "failed") return transfer.job === "import"
  return !["idle", "exporting", "exported", "imported"].includes(transfer.step)
}
