import { outgoingName } from "@/device/media/outgoing-name"
import type { Shot } from "@/types/card"
import type { FileRef, Jpeg } from "@/types/device"
import type { Dimensions, Photo } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import { JPEG } from "@/utils/files/file-type"
import { DONE, fail, failAs } from "@/utils/outcome"
import { framedJpeg } from "../media/framed-jpeg"
import type { OutboxService } from "../outbox-service"
import { type Wiring, attempt } from "../wiring"

const QUALITY = 0.95
const FOR_PHOTOS: FileRef = { folder: "outbox", name: "sneaker-card.jpg" }

export type CardExit = "share" | "photos"

type Card = { name: string; pixels: Dimensions; capture(): Promise<Shot> }

export type CardService = {
  /** In a browser, where a download is the only exit. */
  isDownloaded: boolean
  /** What the frame shows, or null when that cannot be read. */
  photo(photo: Photo, within: Dimensions): Promise<Jpeg | null>
  send(card: Card, exit: CardExit): Promise<Outcome>
}

export function createCardService(
  wiring: Wiring,
  outbox: OutboxService
): CardService {
  const { files, images, exits } = wiring.device

  async function share(name: string, bytes: Uint8Array): Promise<Outcome> {
    const file = await outbox.open(
      outgoingName(name, FOR_PHOTOS.name),
      JPEG,
      bytes.length
    )
    try {
      await file.write(bytes)
      await file.close()
      return DONE
    } catch (error) {
      await file.discard()
      throw error
    }
  }

  async function saveToPhotos(bytes: Uint8Array): Promise<Outcome> {
    try {
      await files.write(FOR_PHOTOS, bytes)
      const answer = await exits.saveToPhotos(FOR_PHOTOS)
      return answer === "saved" ? DONE : failAs("denied", "viewer.denied")
    } finally {
      await files.remove(FOR_PHOTOS)
    }
  }

  return {
    isDownloaded: exits.downloads !== null,

    photo: (photo, within) =>
      framedJpeg(wiring.device, photo, within, QUALITY).catch((error) => {
        if (!files.isFullError(error)) wiring.report(error)
        return null
      }),

    send: ({ name, pixels, capture }, exit) =>
      attempt(wiring, "card.failed", async () => {
        const shot = await capture()
        // This drops the system's metadata, and the odd pixel that a screen's density adds.
        const jpeg = await images
          .toJpeg(shot.uri, () => pixels, QUALITY)
          .finally(shot.release)
        if (!jpeg) return fail("card.failed")
        return exit === "share"
          ? share(name, jpeg.bytes)
          : saveToPhotos(jpeg.bytes)
      }),
  }
}
