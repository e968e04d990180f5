import type { ReactElement } from "react"
import { Text, type TextStyle } from "react-native"

import { type ColourName, FONT } from "@/constants/theme"
import { isLatin } from "@/domain/card/lettering"
import { useCanvas } from "./canvas"

/** Leading and tracking are in ems. */
const KINDS = {
  name: { font: FONT.bold, weight: "700", leading: 1.18, tracking: -0.02 },
  strong: { font: FONT.medium, weight: "600", leading: 1.25, tracking: 0 },
  plain: { font: FONT.regular, weight: "400", leading: 1.35, tracking: 0 },
  label: { font: FONT.bold, weight: "700", leading: 1.4, tracking: 0.12 },
} as const

const ROOMY_LEADING = 1.4

type Props = {
  kind?: keyof typeof KINDS
  size: number
  lines?: number
  colour?: ColourName
  fromRight?: boolean
  children: string
}

export function CardText({
  kind = "plain",
  size,
  lines = 1,
  colour = "text",
  fromRight = false,
  children,
}: Props): ReactElement {
  const { colours, units } = useCanvas()
  const { font, weight, leading, tracking } = KINDS[kind]
  // Other scripts take the system's face, to keep their weight. Tracking would part joined letters.
  const isOurs = isLatin(children)
  const style: TextStyle = {
    ...units({
      fontSize: size,
      lineHeight: size * (isOurs ? leading : ROOMY_LEADING),
      letterSpacing: isOurs ? size * tracking : 0,
    }),
    flexShrink: 1,
    ...(isOurs ? { fontFamily: font } : { fontWeight: weight }),
    color: colours[colour],
    textAlign: fromRight ? "right" : "left",
    textTransform: kind === "label" ? "uppercase" : "none",
  }
  return (
    <Text allowFontScaling={false} numberOfLines={lines} style={style}>
      {children}
    </Text>
  )
}
