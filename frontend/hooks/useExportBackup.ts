import { useTranslation } from "react-i18next"
import { useSheet } from "@/components/sheet/useSheet"
import { useServices } from "./useServices"

/** Starts an export, after asking where to where there is a choice. */
export function useExportBackup(what?: "leftovers"): () => void {
  const { t } = useTranslation()
  const services = useServices()
  const sheet = useSheet()
  return () => {
    const { backup } = services
    if (!backup.canPickFolder) return void backup.export("share", what)
    void sheet.menu(t("backup.export"), [
      {
        testID: "export-to-share",
        icon: "share-outline",
        label: t("backup.toShare"),
        run: () => backup.export("share", what),
      },
      {
        testID: "export-to-folder",
        icon: "folder-outline",
        label: t("backup.toFolder"),
        run: () => backup.export("folder", what),
      },
    ])
  }
}
