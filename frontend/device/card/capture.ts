import { PixelRatio, type View } from "react-native"
import { captureRef, releaseCapture } from "react-native-view-shot"

import type { Shot } from "@/types/card"

/** Android draws a view at its own size, so a sharp image needs a view that large. */
export function pixelsPerPoint(): number {
  return PixelRatio.get()
}

/** The view as it is laid out, however its parents scale or clip it. */
export async function captureView(view: View): Promise<Shot> {
  const path = await captureRef(view, {
    format: "jpg",
    quality: 1,
    // iOS's other way can give a blank image of a large view, and call it a success.
    useRenderInContext: true,
  })
  return {
    // iOS gives a bare path, and releases only that.
    uri: path.startsWith("/") ? `file://${path}` : path,
    release: () => releaseCapture(path),
  }
}
