import { memo, type ReactElement } from "react"
import Svg, { G, Mask, Path, Rect } from "react-native-svg"
import { OVER_PHOTO } from "@/constants/theme"
import { silhouetteOf } from "@/domain/pair/colourway"

const { text: WHITE, backdrop: BLACK } = OVER_PHOTO

/** A dark line lies under the light one, so that it shows on a white wall too. */
const LINES = [
  { id: "outline-shade", width: 8, colour: BLACK, opacity: 0.25 },
  { id: "outline-line", width: 4, colour: WHITE, opacity: 0.8 },
]

/** The edge of the model's drawing, where that stands on a tile. */
export const ShoeOutline = memo(function ShoeOutline({
  model,
}: {
  model?: string
}): ReactElement {
  const { viewBox, paths } = silhouetteOf(model)
  const [x, y, width, height] = viewBox.split(" ")
  const all = { x, y, width, height }
  const panels = paths
    .filter(({ kind }) => kind === "panel")
    .map(({ d }, index) => <Path key={index} d={d} />)
  return (
    <Svg testID="shoe-outline" width="100%" height="100%" viewBox={viewBox}>
      {LINES.map((line) => (
        <G key={line.id}>
          {/* The panels hide their own seams, which leaves the outer edge. */}
          <Mask id={line.id} maskUnits="userSpaceOnUse" {...all}>
            <G stroke={WHITE} strokeWidth={line.width} strokeLinejoin="round">
              {panels}
            </G>
            <G fill={BLACK} stroke={BLACK}>
              {panels}
            </G>
          </Mask>
          <Rect
            {...all}
            fill={line.colour}
            fillOpacity={line.opacity}
            mask={`url(#${line.id})`}
          />
        </G>
      ))}
    </Svg>
  )
})
