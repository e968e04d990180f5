import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { View } from "react-native"
import type { Receipt } from "@/types/media"
import { formatDayOf, type Clock } from "@/domain/dates/clock"
import { PDF } from "@/utils/files/file-type"
import { IconButton } from "../base/IconButton"
import { Row } from "../layout/Row"

type Props = {
  receipts: readonly Receipt[]
  clock: Clock
  onOpen(receipt: Receipt): void
  onRemove?(receipt: Receipt): void
}

export function ReceiptRows({
  receipts,
  clock,
  onOpen,
  onRemove,
}: Props): ReactElement {
  const { t } = useTranslation()
  return (
    <View>
      {receipts.map((receipt) => {
        const isPdf = receipt.mimeType === PDF
        const name = receipt.fileName ?? t("media.receipt")
        return (
          <Row
            key={receipt.id}
            testID="receipt"
            icon={isPdf ? "document-text-outline" : "receipt-outline"}
            label={name}
            detail={t("media.receiptDetail", {
              type: t(isPdf ? "media.pdf" : "media.image"),
              day: formatDayOf(receipt.addedAt, clock),
            })}
            onPress={() => onOpen(receipt)}
          >
            {onRemove && (
              <IconButton
                icon="trash-outline"
                colour="muted"
                label={t("media.removeFile", { name })}
                onPress={() => onRemove(receipt)}
              />
            )}
          </Row>
        )
      })}
    </View>
  )
}
