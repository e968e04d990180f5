import { Archivo_400Regular } from "@expo-google-fonts/archivo/400Regular"
import { Archivo_700Bold } from "@expo-google-fonts/archivo/700Bold"
import { Asset } from "expo-asset"

import type { TextStyle } from "@/types/device"

/** In ems. It leaves room for the stacked marks of scripts such as Thai and Tibetan. */
export const DRAWN_HEIGHT = 1.8

export function fontAsset(weight: TextStyle["weight"]): Asset {
  return Asset.fromModule(
    weight === "bold" ? Archivo_700Bold : Archivo_400Regular
  )
}

/** Hair spaces keep overhanging strokes, and give a lone mark the width that a bitmap needs. */
export function padded(text: string): string {
  return `\u200a${text}\u200a`
}
