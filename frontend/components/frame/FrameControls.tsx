import type { ReactElement, ReactNode } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet, View } from "react-native"
import { RADIUS, SPACE } from "@/constants/theme"
import { frameKey } from "@/domain/media/frame"
import {
  frameAt,
  magnify,
  move,
  reset,
  turn,
  type Pose,
} from "@/domain/media/pose"
import { Chip } from "../base/Chip"
import type { IconName } from "../base/Icon"
import { IconButton } from "../base/IconButton"
import { useColours } from "../base/useColours"

const NUDGE = 0.05
const ZOOM_STEP = 1.15

type Change = (pose: Pose) => Pose

const STEPS = {
  left: ["arrow-back", (pose) => move(pose, { x: -NUDGE, y: 0 })],
  up: ["arrow-up", (pose) => move(pose, { x: 0, y: -NUDGE })],
  down: ["arrow-down", (pose) => move(pose, { x: 0, y: NUDGE })],
  right: ["arrow-forward", (pose) => move(pose, { x: NUDGE, y: 0 })],
  out: ["remove", (pose) => magnify(pose, 1 / ZOOM_STEP)],
  in: ["add", (pose) => magnify(pose, ZOOM_STEP)],
} satisfies Record<string, [IconName, Change]>

const GROUPS = [
  ["left", "up", "down", "right"],
  ["out", "in"],
] as const

type Props = {
  pose: Pose
  onChange(change: Change): void
  /** More chips, between Turn and Reset. */
  children: ReactNode
}

/** A button for all that fingers can do. One that would change nothing is off. */
export function FrameControls({
  pose,
  onChange,
  children,
}: Props): ReactElement {
  const { t } = useTranslation()
  const backgroundColor = useColours().well
  const shown = frameKey(frameAt(pose))
  const doing = (change: Change) => ({
    repeats: true,
    disabled: frameKey(frameAt(change(pose))) === shown,
    onPress: () => onChange(change),
  })
  return (
    <>
      <View style={styles.row}>
        {GROUPS.map((names) => (
          <View key={names[0]} style={[styles.group, { backgroundColor }]}>
            {names.map((name) => (
              <IconButton
                key={name}
                testID={`frame-${name}`}
                icon={STEPS[name][0]}
                label={t(`frame.steps.${name}`)}
                {...doing(STEPS[name][1])}
              />
            ))}
          </View>
        ))}
      </View>
      <View style={styles.row}>
        <Chip
          testID="frame-turn"
          icon="refresh"
          label={t("frame.turn")}
          {...doing(turn)}
        />
        {children}
        <Chip testID="frame-reset" label={t("frame.reset")} {...doing(reset)} />
      </View>
    </>
  )
}

const styles = StyleSheet.create({
  row: {
    flexDirection: "row",
    flexWrap: "wrap",
    justifyContent: "center",
    columnGap: SPACE.sm,
  },
  group: {
    flexDirection: "row",
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.pill,
  },
})
