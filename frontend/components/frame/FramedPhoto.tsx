import type { ReactElement, ReactNode } from "react"
import { StyleSheet, View, type ViewStyle } from "react-native"
import { fitInside } from "@/domain/media/fit"
import {
  frameOf,
  isWhole,
  shownSize,
  turned,
  windowIn,
} from "@/domain/media/frame"
import type { Photo } from "@/types/media"
import { StoredImage } from "../media/StoredImage"
import type { ImageSize } from "../media/useImageUri"
import { Wash } from "./Wash"

/** A photo that covers this much of its space is trimmed to cover it all. */
const NEARLY_ALL = 0.97
const ALL = { width: 1, height: 1 }

type Props = {
  photo: Photo
  size: ImageSize
  /** The parent's width over its height. */
  aspect: number
  sharp?: boolean
  fallback: ReactNode
  placeholder?: ReactNode
}

/**
 * All that a photo's frame shows, over a wash of its colours where the shapes
 * differ. It fills its parent, which must hide its overflow.
 */
export function FramedPhoto({ photo, aspect, ...image }: Props): ReactElement {
  const { width, height } = shownSize(photo)
  const inside = fitInside({ width: width / aspect, height }, ALL)
  const fills = inside.width * inside.height >= NEARLY_ALL
  const share = fills ? ALL : inside
  // A thumbnail is cut already. The original is cut by the layout, which needs no file.
  const isCut = image.size === "thumbnail"
  const needsWindow = !isCut && !isWhole(frameOf(photo)) && width * height > 0

  return (
    <StoredImage
      {...image}
      file={photo.file}
      frame={isCut ? photo.frame : undefined}
      fit={fills ? "cover" : "contain"}
      around={(picture) => (
        <>
          {!fills && <Wash photo={photo} />}
          {needsWindow ? (
            <View
              style={[
                styles.window,
                placed(0.5, 0.5, share.width, share.height),
              ]}
            >
              <View testID="photo-sheet" style={underWindow(photo)}>
                {picture}
              </View>
            </View>
          ) : (
            picture
          )}
        </>
      )}
    />
  )
}

/** A box by its middle and its size, in fractions of its parent. */
function placed(
  x: number,
  y: number,
  width: number,
  height: number
): ViewStyle {
  const percent = (share: number) =>
    `${Number((share * 100).toFixed(3))}%` as const
  return {
    position: "absolute",
    left: percent(x - width / 2),
    top: percent(y - height / 2),
    width: percent(width),
    height: percent(height),
  }
}

function underWindow(photo: Photo): ViewStyle {
  const frame = frameOf(photo)
  const all = turned(photo, frame.turns)
  const { originX, originY, width, height } = windowIn(photo, frame)
  return {
    ...placed(
      (all.width / 2 - originX) / width,
      (all.height / 2 - originY) / height,
      photo.width / width,
      photo.height / height
    ),
    transform: [{ rotate: `${frame.turns * 90}deg` }],
  }
}

const styles = StyleSheet.create({
  window: { overflow: "hidden" },
})
