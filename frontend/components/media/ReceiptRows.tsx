import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { SPACE } from "@/constants/theme"
import { type Clock, formatDayOf } from "@/domain/dates/clock"
import type { Receipt } from "@/types/media"
import { PDF } from "@/utils/files/file-type"
import { Copy } from "../base/Copy"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { ReceiptThumb } from "../files/ReceiptThumb"

type Props = {
  receipts: readonly Receipt[]
  clock: Clock
  onOpen(receipt: Receipt): void
  /** The button at the end of a row. */
  control(receipt: Receipt, name: string): ReactElement
}

export function ReceiptRows({
  receipts,
  clock,
  onOpen,
  control,
}: Props): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().divider
  return (
    <View>
      {receipts.map((receipt) => {
        const name = receipt.fileName ?? t("media.receipt")
        return (
          <View key={receipt.id} style={[styles.row, { borderColor }]}>
            <Touch
              testID="receipt"
              onPress={() => onOpen(receipt)}
              style={styles.main}
            >
              <ReceiptThumb receipt={receipt} />
              <View style={styles.words}>
                <Copy kind="strong">{name}</Copy>
                <Copy kind="small" colour="muted">
                  {t("media.receiptDetail", {
                    type: t(
                      receipt.mimeType === PDF ? "media.pdf" : "media.image"
                    ),
                    day: formatDayOf(receipt.addedAt, clock),
                  })}
                </Copy>
              </View>
            </Touch>
            {control(receipt, name)}
          </View>
        )
      })}
    </View>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    alignItems: "center",
    borderBottomWidth: StyleSheet.hairlineWidth,
  },
  main: {
    flex: 1,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  words: { flex: 1 },
})
