import { memo, type ReactElement } from "react"
import {
  StyleSheet,
  Text,
  useWindowDimensions,
  type TextProps,
} from "react-native"
import { FONT, type ColourName } from "@/constants/theme"
import { useColours } from "./useColours"

type Props = TextProps & { kind?: keyof typeof TYPE; colour?: ColourName }

const SMALLEST_FULL_WIDTH = 375

/** All text in the app. */
export const Copy = memo(function Copy({
  kind = "body",
  colour = "text",
  style,
  ...props
}: Props): ReactElement {
  const color = useColours()[colour]
  const isHeading = kind === "title" || kind === "subtitle" || kind === "label"
  const Words = kind === "title" ? Title : Text
  return (
    <Words
      role={isHeading ? "heading" : undefined}
      {...props}
      style={[TYPE[kind], { color }, style]}
    />
  )
})

/** It grows less than body text, as the systems' own do, and is smaller on a small phone. */
function Title({ style, ...props }: TextProps): ReactElement {
  const isNarrow = useWindowDimensions().width < SMALLEST_FULL_WIDTH
  return (
    <Text
      maxFontSizeMultiplier={1.4}
      {...props}
      style={[style, isNarrow && styles.narrowTitle]}
    />
  )
}

const styles = StyleSheet.create({
  narrowTitle: { fontSize: 26, lineHeight: 32 },
})

const TYPE = StyleSheet.create({
  title: {
    fontFamily: FONT.bold,
    fontSize: 32,
    lineHeight: 38,
    letterSpacing: -0.6,
  },
  subtitle: {
    fontFamily: FONT.bold,
    fontSize: 20,
    lineHeight: 26,
    letterSpacing: -0.2,
  },
  prose: { fontFamily: FONT.regular, fontSize: 17, lineHeight: 28 },
  body: { fontFamily: FONT.regular, fontSize: 16, lineHeight: 24 },
  strong: { fontFamily: FONT.medium, fontSize: 16, lineHeight: 22 },
  small: { fontFamily: FONT.regular, fontSize: 14, lineHeight: 20 },
  smallStrong: { fontFamily: FONT.medium, fontSize: 14, lineHeight: 20 },
  meta: { fontFamily: FONT.regular, fontSize: 13, lineHeight: 18 },
  label: {
    fontFamily: FONT.bold,
    fontSize: 11,
    lineHeight: 16,
    letterSpacing: 1,
    textTransform: "uppercase",
  },
})
