import { useIsFocused, useNavigationState } from "@react-navigation/native"
import { useState, type ReactElement, type ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { useStore } from "zustand"

import { Notice, NoticeStack } from "@/components/layout/Notice"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useServices } from "@/hooks/useServices"
import type { Transfer } from "@/types/transfer/backup"
import { TransferPanel } from "./TransferPanel"

/** On the grid: an import that is under way, is waiting for a choice, did not finish, or finished outside Settings. */
export function ImportNotice({
  otherwise,
}: {
  otherwise: ReactNode
}): ReactElement {
  const { t } = useTranslation()
  const navigation = useAppNavigation()
  const isFocused = useIsFocused()
  const transfer = useStore(useServices().stores.transfer)
  const isInSettings = useNavigationState(
    ({ routes, index }) => routes[index]?.name === "Settings"
  )
  const [seen, setSeen] = useState<Transfer>()
  if (isInSettings && transfer.step === "imported" && seen !== transfer)
    setSeen(transfer)
  if (!isFocused || !isImport(transfer) || seen === transfer)
    return <>{otherwise}</>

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

function isImport(transfer: Transfer): boolean {
  if (transfer.step === "failed") return transfer.job === "import"
  return !["idle", "exporting", "exported"].includes(transfer.step)
}
