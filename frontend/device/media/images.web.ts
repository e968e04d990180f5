import type { Images } from "@/types/device"

import { turned, windowIn } from "@/domain/media/frame"
import { createSerial } from "@/utils/async/serial"

/** The browser applies the EXIF orientation as it decodes. */
async function decode(uri: string): Promise<ImageBitmap> {
  return createImageBitmap(await (await fetch(uri)).blob())
}

export function createImages(): Images {
  const inTurn = createSerial()
  return {
    toJpeg: (uri, fit, quality, frame) =>
      inTurn(async () => {
        const image = await decode(uri).catch(() => null)
        if (!image) return null
        try {
          const turns = frame?.turns ?? 0
          const all = turned(image, turns)
          const { originX, originY, ...cut } = windowIn(image, frame)
          const { width, height } = fit(cut)
          const canvas = new OffscreenCanvas(width, height)
          const context = canvas.getContext("2d")
          if (!context) throw new Error("No canvas of that size")
          context.fillStyle = "white"
          context.fillRect(0, 0, width, height)
          context.imageSmoothingQuality = "high"
          context.scale(width / cut.width, height / cut.height)
          context.translate(all.width / 2 - originX, all.height / 2 - originY)
          context.rotate((turns * Math.PI) / 2)
          context.drawImage(image, -image.width / 2, -image.height / 2)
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
