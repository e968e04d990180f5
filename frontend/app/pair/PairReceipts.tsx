import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"

import { IconButton } from "@/components/base/IconButton"
import { AddReceiptRow } from "@/components/files/AddReceiptRow"
import { Group, Section } from "@/components/layout/Page"
import { ReceiptRows } from "@/components/media/ReceiptRows"
import { useSheet } from "@/components/sheet/useSheet"
import { useAddFiles } from "@/hooks/editor/useAttachments"
import { useReceiptActions } from "@/hooks/files/useReceiptActions"
import { useAppNavigation } from "@/hooks/useAppNavigation"
import { useClock } from "@/hooks/useClock"
import { useServices } from "@/hooks/useServices"
import type { Receipt } from "@/types/media"
import type { Pair } from "@/types/pair"
import { IntakeNews } from "../editor/IntakeNews"

export function PairReceipts({ pair }: { pair: Pair }): ReactElement {
  const { t } = useTranslation()
  const files = useServices().pairFiles.of(pair.id)
  const navigation = useAppNavigation()
  const clock = useClock()
  const sheet = useSheet()
  const actions = useReceiptActions()
  const add = useAddFiles(files, "receipts")

  const menu = (receipt: Receipt, name: string) =>
    sheet.menu(name, [
      {
        label: t("files.rename"),
        icon: "create-outline",
        testID: "rename-receipt",
        run: () => actions.rename(pair.id, receipt),
      },
      {
        label: t("viewer.share"),
        icon: "share-outline",
        run: () => actions.share(receipt),
      },
      {
        label: t("common.remove"),
        icon: "trash-outline",
        testID: "remove-receipt",
        danger: true,
        run: () => actions.remove(pair.id, receipt),
      },
    ])

  const adding = (
    <Group>
      <IntakeNews intake={files} list="receipts" />
      <AddReceiptRow onPress={add} />
    </Group>
  )
  if (pair.receipts.length === 0) return adding

  return (
    <Section title={t("media.receipts")}>
      <ReceiptRows
        receipts={pair.receipts}
        clock={clock}
        onOpen={(receipt) =>
          navigation.navigate("ReceiptViewer", { receipt, pairId: pair.id })
        }
        control={(receipt, name) => (
          <IconButton
            testID="receipt-menu"
            icon="ellipsis-horizontal"
            colour="muted"
            label={t("files.optionsFor", { name })}
            onPress={() => menu(receipt, name)}
          />
        )}
      />
      {adding}
    </Section>
  )
}
