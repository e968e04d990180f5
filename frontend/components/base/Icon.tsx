import createIconSet from "@expo/vector-icons/createIconSet"
import { memo, type ReactElement } from "react"
import glyphs from "@/assets/icons/glyphs.json"
import type { ColourName } from "@/constants/theme"
import { useColours } from "./useColours"

/** To use another of Ionicons, add its name to glyphs.json and run `npm run icons`. */
export type IconName = keyof typeof glyphs

const Ionicons = createIconSet(
  glyphs,
  "ionicons",
  require("../../assets/icons/ionicons.ttf")
)

export const ICON_FONT = Ionicons.font

type Props = {
  name: IconName
  size?: number
  colour?: ColourName
  /** A fixed colour, for icons over a photo. */
  tint?: string
}

export const Icon = memo(function Icon({
  name,
  size = 22,
  colour = "text",
  tint,
}: Props): ReactElement {
  const colours = useColours()
  return (
    <Ionicons
      aria-hidden
      name={name}
      size={size}
      color={tint ?? colours[colour]}
    />
  )
})
