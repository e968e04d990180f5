import { useState, type ReactElement } from "react"
import { StyleSheet, View } from "react-native"

import { PdfFirstPage } from "@/device/views/PdfView"
import type { Receipt } from "@/types/media"
import { PDF } from "@/utils/files/file-type"
import { Icon } from "../base/Icon"
import { useColours } from "../base/useColours"
import { StoredImage } from "../media/StoredImage"
import { useImageUri } from "../media/useImageUri"

/** A receipt in small, or an icon where it cannot be drawn. */
export function ReceiptThumb({ receipt }: { receipt: Receipt }): ReactElement {
  const { well: backgroundColor, divider: borderColor } = useColours()
  return (
    <View
      aria-hidden
      testID="receipt-thumb"
      style={[styles.paper, { backgroundColor, borderColor }]}
    >
      {receipt.mimeType === PDF ? (
        <FirstPage file={receipt.file} />
      ) : (
        <StoredImage
          file={receipt.file}
          size="thumbnail"
          fallback={<Icon name="receipt-outline" colour="muted" />}
        />
      )}
    </View>
  )
}

function FirstPage({ file }: { file: string }): ReactElement {
  const { uri } = useImageUri(file, "original")
  const [failed, setFailed] = useState(false)
  return (
    <>
      <Icon name="document-text-outline" colour="muted" />
      {!!uri && !failed && (
        <View style={StyleSheet.absoluteFill}>
          <PdfFirstPage uri={uri} onError={() => setFailed(true)} />
        </View>
      )}
    </>
  )
}

const styles = StyleSheet.create({
  paper: {
    width: 48,
    height: 62,
    alignItems: "center",
    justifyContent: "center",
    borderWidth: 1,
    borderRadius: 6,
    overflow: "hidden",
    pointerEvents: "none",
  },
})

export const RECEIPT_PAPER = styles.paper
