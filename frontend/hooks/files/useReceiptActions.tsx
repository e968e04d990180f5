import { useTranslation } from "react-i18next"

import { RenameForm } from "@/components/files/RenameForm"
import { useSheet } from "@/components/sheet/useSheet"
import type { Receipt } from "@/types/media"
import { useOutcomeToast } from "../useOutcomeToast"
import { useServices } from "../useServices"

export type ReceiptActions = {
  share(receipt: Receipt): void
  rename(pairId: string, receipt: Receipt): void
  /** True once it is gone. It can be undone, so nothing is asked. */
  remove(pairId: string, receipt: Receipt): Promise<boolean>
}

export function useReceiptActions(): ReceiptActions {
  const { t } = useTranslation()
  const { media, pairFiles } = useServices()
  const sheet = useSheet()
  const toastOutcome = useOutcomeToast()
  return {
    share: (receipt) => void media.share(receipt).then(toastOutcome),
    remove: (pairId, { id }) =>
      pairFiles.of(pairId).removeFile(id).then(toastOutcome),
    rename: (pairId, { id, fileName = "" }) =>
      void sheet.open(t("files.renameReceipt"), (close) => (
        <RenameForm
          name={fileName}
          onRename={(name) => pairFiles.of(pairId).renameReceipt(id, name)}
          onDone={close}
        />
      )),
  }
}
