import type { Images } from "@/types/device"

import { createSerial } from "@/utils/async/serial"

/** The browser applies the EXIF orientation as it decodes. */
async function decode(uri: string): Promise<ImageBitmap> {
  return createImageBitmap(await (await fetch(uri)).blob())
}

export function createImages(): Images {
  const inTurn = createSerial()
  return {
    toJpeg: (uri, fit, quality) =>
      inTurn(async () => {
        const image = await decode(uri).catch(() => null)
        if (!image) return null
        try {
          const { width, height } = fit({
            width: image.width,
            height: image.height,
          })
          const canvas = new OffscreenCanvas(width, height)
          const context = canvas.getContext("2d")
          if (!context) throw new Error("No canvas of that size")
          context.fillStyle = "white"
          context.fillRect(0, 0, width, height)
          context.imageSmoothingQuality = "high"
          context.drawImage(image, 0, 0, width, height)
          const jpeg = await canvas.convertToBlob({
            type: "image/jpeg",
            quality,
          })
          return {
            width,
            height,
            bytes: new Uint8Array(await jpeg.arrayBuffer()),
          }
        } finally {
          image.close()
        }
      }),
  }
}
