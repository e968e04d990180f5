import { CommonActions } from "@react-navigation/native"
import { StatusBar } from "expo-status-bar"
import { useEffect, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { SafeAreaView } from "react-native-safe-area-context"
import { Button } from "@/components/base/Button"
import { Copy } from "@/components/base/Copy"
import { IconButton } from "@/components/base/IconButton"
import { useMessageText } from "@/components/base/useMessageText"
import { Notice } from "@/components/layout/Notice"
import { COLUMN } from "@/components/layout/Page"
import { toast } from "@/components/layout/Toasts"
import { PhotoGallery } from "@/components/viewer/PhotoGallery"
import { OVER_PHOTO, SPACE } from "@/constants/theme"
import { useServices } from "@/hooks/useServices"
import { useSettingsAction } from "@/hooks/useSettingsAction"
import type { Problem } from "@/types/outcome"
import type { ScreenProps } from "@/types/routes"

export function PhotoViewerScreen({
  route: { params },
  navigation,
}: ScreenProps<"PhotoViewer">): ReactElement {
  const { t } = useTranslation()
  const messageText = useMessageText()
  const { media } = useServices()
  const openSettings = useSettingsAction()
  const { photos, title, detail } = params
  const [index, setIndex] = useState(params.index)
  const [saving, setSaving] = useState(false)
  const [problem, setProblem] = useState<Problem>()

  useEffect(() => {
    if (!detail) return
    const tell = CommonActions.setParams({ viewed: index })
    navigation.dispatch({ ...tell, source: detail })
  }, [navigation, detail, index])

  async function saveToPhotos(): Promise<void> {
    const photo = photos[index]
    if (!photo) return
    setSaving(true)
    const outcome = await media.saveToPhotos(photo)
    setSaving(false)
    setProblem(outcome.ok ? undefined : outcome.problem)
    if (outcome.ok) toast(t("viewer.saved"))
  }

  return (
    <SafeAreaView testID="photo-viewer" style={styles.viewer}>
      <StatusBar style="light" />
      <View style={styles.top}>
        <IconButton
          testID="close"
          overPhoto
          icon="close"
          label={t("common.close")}
          onPress={navigation.goBack}
        />
        <Copy
          kind="strong"
          numberOfLines={2}
          style={[styles.words, styles.title]}
        >
          {title}
        </Copy>
        {photos.length > 1 && (
          <Copy testID="viewer-position" kind="small" style={styles.words}>
            {t("viewer.position", {
              position: index + 1,
              total: photos.length,
            })}
          </Copy>
        )}
      </View>
      <PhotoGallery photos={photos} index={index} onIndex={setIndex} />
      <View style={[COLUMN, styles.bottom]}>
        {problem && (
          <Notice
            isError
            text={messageText(problem)}
            actions={problem.kind === "denied" ? [openSettings] : []}
          />
        )}
        <Button
          testID="save-to-photos"
          icon="download-outline"
          label={t("viewer.saveToPhotos")}
          busy={saving}
          onPress={saveToPhotos}
          style={styles.save}
        />
      </View>
    </SafeAreaView>
  )
}

const styles = StyleSheet.create({
  viewer: { flex: 1, backgroundColor: OVER_PHOTO.backdrop },
  top: {
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.sm,
    padding: SPACE.xs,
    paddingRight: SPACE.lg,
  },
  words: { color: OVER_PHOTO.text },
  title: { flex: 1 },
  bottom: { gap: SPACE.md, padding: SPACE.lg },
  save: { alignSelf: "center" },
})
