import { File } from "expo-file-system"
import { PixelRatio, Platform } from "react-native"

import { fakeImage } from "@/device/fakes/fake-image"
import type { Dimensions } from "@/types/media"
import { writeToCache } from "./cache-file"

/** A pixel too wide, as rounding to a screen's density can leave it. */
export const captureRef = jest.fn(
  async ({ props }: { props: { style: Dimensions } }) => {
    const { width, height } = props.style
    const image = fakeImage(
      width * PixelRatio.get() + 1,
      height * PixelRatio.get()
    )
    const uri = writeToCache("ReactNative", ".jpg", image)
    return Platform.OS === "ios" ? uri.replace("file://", "") : uri
  }
)

export function releaseCapture(address: string): void {
  new File(Platform.OS === "ios" ? `file://${address}` : address).delete()
}
