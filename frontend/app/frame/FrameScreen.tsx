import { useEffect, useState, type ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { ScrollView, StyleSheet, View, useWindowDimensions } from "react-native"
import { useSafeAreaInsets } from "react-native-safe-area-context"
import { Button } from "@/components/base/Button"
import { Chip } from "@/components/base/Chip"
import { Copy } from "@/components/base/Copy"
import { FrameControls } from "@/components/frame/FrameControls"
import { FrameStage } from "@/components/frame/FrameStage"
import { ShoeOutline } from "@/components/frame/ShoeOutline"
import { Bar } from "@/components/layout/Bar"
import { Page } from "@/components/layout/Page"
import { SPACE } from "@/constants/theme"
import { frameKey, frameOf, withFrame } from "@/domain/media/frame"
import { firstPose, frameAt } from "@/domain/media/pose"
import { waitingRequest, type FrameRequest } from "@/hooks/frame/useFramePhoto"
import type { ScreenProps } from "@/types/routes"

export function FrameScreen({
  navigation,
}: ScreenProps<"Frame">): ReactElement | null {
  const [request] = useState(waitingRequest)

  useEffect(() => {
    // A browser's Forward or reload comes here with no photo.
    if (!request)
      return navigation.canGoBack()
        ? navigation.goBack()
        : navigation.replace("Tabs")
    return navigation.addListener("beforeRemove", () => request.answer())
  }, [navigation, request])

  return request ? <Framing {...request} onExit={navigation.goBack} /> : null
}

function Framing({
  photo,
  of,
  answer,
  onExit,
}: FrameRequest & { onExit(): void }): ReactElement {
  const { t } = useTranslation()
  const [pose, setPose] = useState(() => firstPose(photo))
  const [hasOutline, setHasOutline] = useState(true)
  const paddingBottom = useSafeAreaInsets().bottom + SPACE.lg
  const { width, height } = useWindowDimensions()
  const isWide = width > height

  function finish(): void {
    const frame = frameAt(pose)
    if (frameKey(frame) !== frameKey(frameOf(photo)))
      answer(withFrame(photo, frame))
    onExit()
  }

  return (
    <Page testID="frame-screen">
      <Bar title={t("frame.title")} exit="cancel" onExit={onExit}>
        <Button testID="frame-done" label={t("frame.done")} onPress={finish} />
      </Bar>
      <View style={[styles.body, isWide && styles.beside]}>
        <FrameStage photo={photo} pose={pose} onChange={setPose}>
          {hasOutline && <ShoeOutline model={of.model} />}
        </FrameStage>
        <ScrollView
          alwaysBounceVertical={false}
          style={[styles.panel, isWide && styles.side]}
          contentContainerStyle={[styles.controls, { paddingBottom }]}
        >
          <FrameControls pose={pose} onChange={setPose}>
            <Chip
              testID="frame-outline"
              label={t("frame.outline")}
              chosen={hasOutline}
              onPress={() => setHasOutline((has) => !has)}
            />
          </FrameControls>
          <Copy kind="meta" colour="muted" style={styles.hint}>
            {t("frame.hint")}
          </Copy>
        </ScrollView>
      </View>
    </Page>
  )
}

const styles = StyleSheet.create({
  body: { flex: 1 },
  beside: { flexDirection: "row" },
  panel: { flexGrow: 0 },
  side: { width: 320 },
  controls: {
    flexGrow: 1,
    justifyContent: "center",
    gap: SPACE.sm,
    padding: SPACE.lg,
  },
  hint: { textAlign: "center" },
})
