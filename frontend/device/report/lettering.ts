import { File } from "expo-file-system"
import { renderToImageAsync } from "expo-font"
import { PixelRatio } from "react-native"

import { FONT } from "@/constants/theme"
import type { Lettering } from "@/types/device"
import { deleteIfPresent } from "../storage/locations"
import { DRAWN_HEIGHT, fontAsset, padded } from "./faces"

export function createLettering(): Lettering {
  return {
    async font(weight) {
      // In a release build this copies from the app's own package, with no request.
      const { localUri, uri } = await fontAsset(weight).downloadAsync()
      return new File(localUri ?? uri).bytes()
    },

    async draw(text, { weight, size, colour }) {
      const points = size / PixelRatio.get()
      const { uri } = await renderToImageAsync(padded(text), {
        fontFamily: FONT[weight],
        size: points,
        lineHeight: points * DRAWN_HEIGHT,
        color: colour,
      })
      try {
        return await new File(uri).bytes()
      } finally {
        deleteIfPresent(uri)
      }
    },
  }
}
