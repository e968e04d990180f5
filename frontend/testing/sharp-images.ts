import sharp from "sharp"

import { windowIn } from "@/domain/media/frame"
import type { Images } from "@/types/device"

/** Real decoding and resizing, in place of a phone's. */
export function sharpImages(
  read: (uri: string) => Promise<Uint8Array> | Uint8Array
): Images {
  return {
    async toJpeg(uri, fit, quality, frame) {
      try {
        const image = sharp(Buffer.from(await read(uri)))
        const { originX, originY, ...cut } = windowIn(
          await image.metadata(),
          frame
        )
        if (frame)
          image
            .rotate(90 * frame.turns)
            .extract({ left: originX, top: originY, ...cut })
        const size = fit(cut)
        const jpeg = await image
          .resize({ ...size, fit: "fill" })
          .jpeg({ quality: Math.round(100 * quality) })
          .toBuffer()
        return { ...size, bytes: new Uint8Array(jpeg) }
      } catch {
        return null
      }
    },
  }
}
