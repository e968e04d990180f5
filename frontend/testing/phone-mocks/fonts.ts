import { Asset } from "expo-asset"
import * as Font from "expo-font"
import { PixelRatio } from "react-native"

import { createFakeLettering } from "@/device/fakes/fake-lettering"
import { writeToCache } from "./cache-file"

/** The native side of the app's lettering, which hands over files in the cache. */
export function mockFonts(): void {
  const { font, draw } = createFakeLettering()
  jest.spyOn(Asset, "fromModule").mockReturnValue({
    downloadAsync: async () => ({
      localUri: writeToCache("Assets", ".ttf", await font("regular")),
    }),
  } as Asset)
  jest
    .mocked(Font.renderToImageAsync)
    .mockImplementation(async (text, { size = 24, color = "black" } = {}) => {
      const scale = PixelRatio.get()
      const png = await draw(text, {
        weight: "regular",
        size: size * scale,
        colour: color,
      })
      return {
        uri: writeToCache("Text", ".png", png),
        width: size * text.length,
        height: size,
        scale,
      }
    })
}
