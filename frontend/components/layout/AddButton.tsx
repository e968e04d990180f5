import type { ReactElement } from "react"
import { useTranslation } from "react-i18next"
import { StyleSheet } from "react-native"
import { FLOATING_SHADOW, RADIUS, SPACE } from "@/constants/theme"
import { Icon } from "../base/Icon"
import { Touch } from "../base/Touch"
import { useColours } from "../base/useColours"
import { ProBadge } from "../plan/ProBadge"

const SIZE = 56

/** The room that a list leaves at its end, so the button covers nothing. */
export const ADD_BUTTON_CLEARANCE = SIZE + 2 * SPACE.xl

type Props = {
  label: string
  testID: string
  needsPro?: boolean
  onPress(): void
}

export function AddButton({
  label,
  needsPro = false,
  ...props
}: Props): ReactElement {
  const { t } = useTranslation()
  const backgroundColor = useColours().accent
  return (
    <Touch
      aria-label={needsPro ? t("plan.needsPro", { label }) : label}
      {...props}
      style={[styles.add, { backgroundColor }]}
    >
      <Icon name="add" size={30} colour="onAccent" />
      {needsPro && <ProBadge style={styles.badge} />}
    </Touch>
  )
}

const styles = StyleSheet.create({
  badge: { position: "absolute", top: -SPACE.xs, right: -SPACE.sm },
  add: {
    position: "absolute",
    right: SPACE.lg,
    bottom: SPACE.xl,
    width: SIZE,
    height: SIZE,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    boxShadow: FLOATING_SHADOW,
  },
})
