import type { Frame } from "@sneakers/contract/frame"
import { Image } from "expo-image"
import { useState, type ReactElement, type ReactNode } from "react"
import { StyleSheet } from "react-native"
import { useImageUri, type ImageSize } from "./useImageUri"
import { useLateFile } from "./useLateFile"

type Props = {
  file: string
  size: ImageSize
  /** What a thumbnail is cut to. */
  frame?: Frame
  blur?: number
  /** Sets the picture among other views, which come and go with it. */
  around?(picture: ReactElement): ReactNode
  fit?: "cover" | "contain" | "fill"
  /** Keeps every pixel, for an image that can be zoomed. */
  sharp?: boolean
  onLoad?(size: { width: number; height: number }): void
  /** Shown when the file is missing or cannot be decoded. */
  fallback: ReactNode
  /** Shown while the image is slow to come, as when a thumbnail is first made. */
  placeholder?: ReactNode
}

/** Fills its parent, which carries the label. */
export function StoredImage({
  file,
  size,
  frame,
  blur,
  around = (picture) => picture,
  fit = "cover",
  sharp = false,
  onLoad,
  fallback,
  placeholder,
}: Props): ReactElement {
  const { picture, uri, isGuess } = useImageUri(file, size, frame)
  // A rebuilt thumbnail has the address that failed as a guess.
  const attempt = `${isGuess} ${uri}`
  const [broken, setBroken] = useState<string>()
  const { isLate, arrive } = useLateFile(picture, uri === undefined)
  if (uri === null || attempt === broken) return <>{fallback}</>
  return (
    <>
      {isLate && placeholder}
      {uri !== undefined &&
        around(
          <Image
            accessibilityLabel=""
            draggable={false}
            source={{ uri }}
            recyclingKey={picture}
            blurRadius={blur}
            contentFit={fit}
            allowDownscaling={!sharp}
            // The file is on the device already, and a disk cache would outlive its deletion.
            cachePolicy="memory"
            onLoad={({ source }) => {
              arrive()
              onLoad?.(source)
            }}
            onError={() => setBroken(attempt)}
            style={StyleSheet.absoluteFill}
          />
        )}
    </>
  )
}
