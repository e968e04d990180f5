import { useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SPACE } from "@/constants/theme"
import { PDF_PINCHES, PdfView } from "@/device/views/PdfView"
import { IconButton } from "../base/IconButton"
import { useImageUri } from "../media/useImageUri"

const MOST_ZOOM = 4

type Props = { file: string; missing: ReactElement; unreadable: ReactElement }

export function ReceiptPdf({
  file,
  missing,
  unreadable,
}: Props): ReactElement | null {
  const { t } = useTranslation()
  const { uri } = useImageUri(file, "original")
  const [zoom, setZoom] = useState(1)
  const [failed, setFailed] = useState(false)
  if (uri === undefined) return null
  if (uri === null) return missing
  if (failed) return unreadable
  return (
    <>
      <PdfView uri={uri} zoom={zoom} onError={() => setFailed(true)} />
      {!PDF_PINCHES && (
        <View style={styles.zoom}>
          <IconButton
            overPhoto
            repeats
            icon="remove"
            label={t("viewer.zoomOut")}
            disabled={zoom === 1}
            onPress={() => setZoom(zoom - 0.5)}
          />
          <IconButton
            overPhoto
            repeats
            icon="add"
            label={t("viewer.zoomIn")}
            disabled={zoom === MOST_ZOOM}
            onPress={() => setZoom(zoom + 0.5)}
          />
        </View>
      )}
    </>
  )
}

const styles = StyleSheet.create({
  zoom: {
    position: "absolute",
    right: SPACE.lg,
    bottom: SPACE.xl,
    flexDirection: "row",
    gap: SPACE.sm,
  },
})
