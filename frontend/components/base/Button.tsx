import type { ReactElement } from "react"
import { ActivityIndicator, StyleSheet } from "react-native"
import { RADIUS, SPACE, type ColourName } from "@/constants/theme"
import { ProBadge } from "../plan/ProBadge"
import { Copy } from "./Copy"
import { Icon, type IconName } from "./Icon"
import { Touch, type TouchProps } from "./Touch"
import { useColours } from "./useColours"

const LOOKS = {
  filled: { ink: "onAccent", fill: "accent" },
  soft: { ink: "accent", fill: "accentWash" },
  danger: { ink: "background", fill: "danger" },
  neutral: { ink: "text", fill: "well" },
  plain: { ink: "accent", fill: null },
} satisfies Record<string, { ink: ColourName; fill: ColourName | null }>

export type ButtonLook = keyof typeof LOOKS

type Props = Omit<TouchProps, "children"> & {
  label: string
  look?: ButtonLook
  icon?: IconName
  busy?: boolean
  needsPro?: boolean
}

export function Button({
  label,
  look = "filled",
  icon,
  busy = false,
  needsPro = false,
  style,
  ...props
}: Props): ReactElement {
  const colours = useColours()
  const { ink, fill } = LOOKS[look]
  return (
    <Touch
      aria-busy={busy}
      {...props}
      disabled={props.disabled || busy}
      style={[
        styles.button,
        fill ? { backgroundColor: colours[fill] } : styles.plain,
        style,
      ]}
    >
      {busy && <ActivityIndicator aria-hidden color={colours[ink]} />}
      {icon && !busy && <Icon name={icon} size={20} colour={ink} />}
      <Copy kind="strong" colour={ink} style={styles.label}>
        {label}
      </Copy>
      {needsPro && <ProBadge />}
    </Touch>
  )
}

const styles = StyleSheet.create({
  button: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "center",
    gap: SPACE.sm,
    paddingHorizontal: SPACE.lg,
    paddingVertical: 10,
    borderRadius: RADIUS.control,
    maxWidth: "100%",
  },
  plain: { paddingHorizontal: SPACE.sm },
  label: { flexShrink: 1, textAlign: "center" },
})
