import { mediaFile } from "@/database/media-repository"
import { inThumbs, thumbnailName } from "@/database/thumbnail-files"
import { fitReceipt } from "@/domain/media/fit"
import type { Jpeg } from "@/types/device"
import type { Photo, Receipt } from "@/types/media"
import type { FileFault } from "@/types/transfer/report"
import { fileTypeOf } from "@/utils/files/file-type"
import { headerSize } from "@/utils/files/header-size"
import { framedJpeg } from "../media/framed-jpeg"
import type { Wiring } from "../wiring"

/** The stored files, as a PDF can take them. Reading them writes nothing. */
export type Sources = {
  photo(photo: Photo): Promise<Jpeg | FileFault>
  /** A PDF has only its bytes. */
  receipt(receipt: Receipt): Promise<Jpeg | { bytes: Uint8Array } | FileFault>
}

/** About 250 dots an inch on the page. */
const PHOTO_PIXELS = { width: 560, height: 560 }
const PHOTO_QUALITY = 0.75
const RECEIPT_QUALITY = 0.8

export function createSources({
  device,
  database,
}: Pick<Wiring, "device" | "database">): Sources {
  const { files, images } = device
  const isMissing = async (file: string) =>
    (await files.size(mediaFile(file)).catch(() => null)) === null

  function unlessFull(error: unknown): null {
    if (files.isFullError(error)) throw error
    return null
  }

  async function cachedThumbnail(photo: Photo): Promise<Jpeg | null> {
    const bytes = await files
      .read(inThumbs(thumbnailName(photo)))
      .catch(() => null)
    const size = bytes && headerSize(bytes)
    return size && { ...size, bytes }
  }

  return {
    async photo(photo) {
      if (await isMissing(photo.file)) return "missing"
      return (
        (await cachedThumbnail(photo)) ??
        (await framedJpeg(device, photo, PHOTO_PIXELS, PHOTO_QUALITY).catch(
          unlessFull
        )) ??
        "damaged"
      )
    },

    async receipt(receipt) {
      if (await isMissing(receipt.file)) return "missing"
      const bytes = await database.media.readSound(receipt)
      if (!bytes) return "damaged"
      if (fileTypeOf(bytes) === "pdf") return { bytes }
      // One from a backup may be a PNG, lie on its side, or say where it was taken.
      const uri = await files.uri(mediaFile(receipt.file))
      if (!uri) return "missing"
      return (
        (await images
          .toJpeg(uri, fitReceipt, RECEIPT_QUALITY)
          .catch(unlessFull)) ?? "damaged"
      )
    },
  }
}
