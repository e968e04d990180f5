import { useMemo, useState, type ReactElement, type ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { Gesture, GestureDetector } from "react-native-gesture-handler"
import { OVER_PHOTO, PHOTO_ASPECT, SPACE } from "@/constants/theme"
import { fitInside } from "@/domain/media/fit"
import { turned } from "@/domain/media/frame"
import { magnify, move, spanOf, type Pose } from "@/domain/media/pose"
import type { Dimensions, Photo } from "@/types/media"
import { Copy } from "../base/Copy"
import { StoredImage } from "../media/StoredImage"
import { Wash } from "./Wash"

type Props = {
  photo: Photo
  pose: Pose
  onChange(change: (pose: Pose) => Pose): void
  /** Drawn over the window. */
  children: ReactNode
}

/** The photo under a window of a tile's shape, to drag and to pinch. */
export function FrameStage(props: Props): ReactElement {
  const { t } = useTranslation()
  const [stage, setStage] = useState<Dimensions>()
  const { zoom, turns } = props.pose
  return (
    <View
      testID="frame-stage"
      accessible
      role="img"
      aria-live="polite"
      aria-label={t("frame.stage", {
        percent: Math.round(zoom * 100),
        degrees: turns * 90,
      })}
      onLayout={({ nativeEvent }) => setStage(nativeEvent.layout)}
      style={styles.stage}
    >
      {stage && <Scene {...props} stage={stage} />}
    </View>
  )
}

function Scene({
  photo,
  pose,
  onChange,
  stage,
  children,
}: Props & { stage: Dimensions }): ReactElement {
  const { t } = useTranslation()
  const opening = useMemo(
    () =>
      fitInside(
        { width: PHOTO_ASPECT, height: 1 },
        {
          width: stage.width - 2 * SPACE.lg,
          height: stage.height - 2 * SPACE.lg,
        }
      ),
    [stage]
  )

  const gesture = useMemo(() => {
    const share = (x: number, y: number) => ({
      x: x / opening.width,
      y: y / opening.height,
    })
    const drag = Gesture.Pan()
      .withTestId("frame-drag")
      .runOnJS(true)
      .minDistance(1)
      .averageTouches(true)
      .onChange(({ changeX, changeY }) =>
        onChange((now) => move(now, share(changeX, changeY)))
      )
    const pinch = Gesture.Pinch()
      .withTestId("frame-pinch")
      .runOnJS(true)
      .onChange(({ scaleChange, focalX, focalY }) => {
        const about = share(focalX - stage.width / 2, focalY - stage.height / 2)
        if (scaleChange > 0) onChange((now) => magnify(now, scaleChange, about))
      })
    return Gesture.Simultaneous(drag, pinch)
  }, [onChange, opening, stage])

  // Laid out at a zoom of 1, so that a gesture changes only the transform.
  const span = spanOf({ ...pose, zoom: 1 })
  const filling = {
    width: opening.width / span.width,
    height: opening.height / span.height,
  }
  const transform = [
    { translateX: (0.5 - pose.x) * filling.width * pose.zoom },
    { translateY: (0.5 - pose.y) * filling.height * pose.zoom },
    { scale: pose.zoom },
    { rotate: `${pose.turns * 90}deg` },
  ]
  const shade = {
    borderLeftWidth: (stage.width - opening.width) / 2,
    borderRightWidth: (stage.width - opening.width) / 2,
    borderTopWidth: (stage.height - opening.height) / 2,
    borderBottomWidth: (stage.height - opening.height) / 2,
  }

  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} style={styles.scene}>
        <View style={[styles.layer, styles.clipped, opening]}>
          <Wash photo={photo} />
        </View>
        <StoredImage
          sharp
          file={photo.file}
          size="original"
          fallback={<Copy style={styles.missing}>{t("media.missing")}</Copy>}
          around={(picture) => (
            <View
              style={[styles.layer, turned(filling, pose.turns), { transform }]}
            >
              {picture}
            </View>
          )}
        />
        <View style={[styles.shade, shade]} />
        <View
          testID="frame-window"
          style={[styles.layer, styles.window, opening]}
        >
          {children}
        </View>
      </View>
    </GestureDetector>
  )
}

const styles = StyleSheet.create({
  stage: {
    flex: 1,
    minHeight: 240,
    overflow: "hidden",
    backgroundColor: OVER_PHOTO.backdrop,
  },
  scene: { flex: 1, alignItems: "center", justifyContent: "center" },
  layer: { position: "absolute", pointerEvents: "none" },
  clipped: { overflow: "hidden" },
  shade: { ...StyleSheet.absoluteFill, borderColor: OVER_PHOTO.plate },
  window: {
    outlineWidth: 2,
    outlineOffset: -1,
    outlineStyle: "solid",
    outlineColor: OVER_PHOTO.text,
  },
  missing: { color: OVER_PHOTO.text, textAlign: "center", padding: SPACE.xxl },
})
