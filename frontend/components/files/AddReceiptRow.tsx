import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"

import { SPACE } from "@/constants/theme"
import { Copy } from "../base/Copy"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { RECEIPT_PAPER } from "./ReceiptThumb"

export function AddReceiptRow({ onPress }: { onPress(): void }): ReactElement {
  const { t } = useTranslation()
  const borderColor = useColours().outline
  return (
    <Touch testID="add-receipt" onPress={onPress} style={styles.row}>
      <View style={[RECEIPT_PAPER, styles.empty, { borderColor }]}>
        <Icon name="add" colour="accent" />
      </View>
      <View style={styles.words}>
        <Copy kind="strong" colour="accent">
          {t("files.addReceipt")}
        </Copy>
        <Copy kind="small" colour="muted">
          {t("files.receiptHint")}
        </Copy>
      </View>
    </Touch>
  )
}

const styles = StyleSheet.create({
  row: { flexDirection: "row", alignItems: "center", gap: SPACE.md },
  empty: { height: 48, borderStyle: "dashed" },
  words: { flex: 1 },
})
