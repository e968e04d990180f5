import { domToBlob } from "modern-screenshot"
import type { View } from "react-native"

import type { Shot } from "@/types/card"

export function pixelsPerPoint(): number {
  return 1
}

/** Chromium computes another `display` for clamped text, so a copy would lose its ellipsis. */
function keepEllipsis(copy: Node): void {
  if (copy instanceof HTMLElement && Number(copy.style.webkitLineClamp)) {
    copy.style.display = "-webkit-box"
  }
}

export async function captureView(view: View): Promise<Shot> {
  const element = view as unknown as HTMLElement
  const image = await domToBlob(element, {
    width: element.offsetWidth,
    height: element.offsetHeight,
    onCloneEachNode: keepEllipsis,
  })
  const uri = URL.createObjectURL(image)
  return { uri, release: () => URL.revokeObjectURL(uri) }
}
