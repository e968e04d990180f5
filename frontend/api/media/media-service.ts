import { RECEIPT_BYTES } from "@/constants/limits"
import { mediaFile } from "@/database/media-repository"
import type { PickedFile } from "@/types/device"
import type { Photo, Receipt, StoredFile } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import {
  HEAD_BYTES,
  JPEG,
  PDF,
  fileTypeOf,
  type FileType,
} from "@/utils/files/file-type"
import { fitPhoto, fitReceipt } from "@/domain/media/fit"
import { uncropped } from "@/domain/media/frame"
import { DONE, fail, succeed, failAs } from "@/utils/outcome"
import { checkSpace } from "../free-space"
import { attempt, type Wiring } from "../wiring"
import { framedFile } from "./framed-jpeg"
import { encodePicked, tooLarge } from "./picked-image"

type Store = (
  bytes: Uint8Array,
  extension: string
) => Promise<Outcome<StoredFile>>

/** Brings files into the media folder and sends them out again. */
export type MediaService = {
  addPhoto(picked: PickedFile): Promise<Outcome<Photo>>
  addReceipt(picked: PickedFile): Promise<Outcome<Receipt>>
  /** The copy has its own id and file, so each record can be deleted alone. */
  copyPhoto(photo: Photo): Promise<Outcome<Photo>>
  saveToPhotos(photo: Photo): Promise<Outcome>
  share(receipt: Receipt): Promise<Outcome>
}

export function createMediaService(wiring: Wiring): MediaService {
  const { files, images, exits, system } = wiring.device

  /** Free space can be slow to count, so that starts before the file is ready. */
  function prepareStore(): Store {
    const checking = checkSpace(files)
    return async (bytes, extension) => {
      const space = await checking
      if (!space.ok) return space
      return succeed(await wiring.database.media.add(bytes, extension))
    }
  }

  async function typeOf(picked: PickedFile): Promise<FileType> {
    return fileTypeOf(await picked.read(0, Math.min(HEAD_BYTES, picked.size)))
  }

  function take<T>(
    picked: PickedFile,
    job: (type: FileType, store: Store) => Promise<Outcome<T>>
  ): Promise<Outcome<T>> {
    return attempt(wiring, "media.addFailed", async () =>
      picked.size === 0
        ? fail("media.empty")
        : job(await typeOf(picked), prepareStore())
    )
  }

  async function ifPresent(
    { file }: StoredFile,
    job: () => Promise<Outcome>
  ): Promise<Outcome> {
    const size = await files.size(mediaFile(file))
    return size === null ? fail("media.missing") : job()
  }

  return {
    addPhoto: (picked) =>
      take(picked, async (type, store) => {
        if (type === "pdf") return fail("media.pdfAsPhoto")
        const jpeg = await encodePicked(images, picked, {
          type,
          fit: fitPhoto,
          otherwise: "media.notImage",
        })
        if (!jpeg.ok) return jpeg
        const { bytes, width, height } = jpeg.value
        const stored = await store(bytes, "jpg")
        return stored.ok ? succeed({ ...stored.value, width, height }) : stored
      }),

    addReceipt: (picked) =>
      take(picked, async (type, store) => {
        const isPdf = type === "pdf"
        if (isPdf && picked.size > RECEIPT_BYTES) {
          return tooLarge(picked.size, RECEIPT_BYTES)
        }
        const content = isPdf
          ? succeed({ bytes: await picked.read(0, picked.size) })
          : await encodePicked(images, picked, {
              type,
              fit: fitReceipt,
              otherwise: "media.notReceipt",
            })
        if (!content.ok) return content
        const { bytes } = content.value
        if (bytes.length > RECEIPT_BYTES) {
          return tooLarge(bytes.length, RECEIPT_BYTES)
        }
        const stored = await store(bytes, isPdf ? "pdf" : "jpg")
        if (!stored.ok) return stored
        return succeed({
          ...stored.value,
          mimeType: isPdf ? PDF : JPEG,
          fileName: picked.name,
          addedAt: system.now().toISOString(),
        })
      }),

    copyPhoto: (photo) =>
      attempt(wiring, "media.copyFailed", async () => {
        const store = prepareStore()
        const extension = photo.file.slice(photo.file.lastIndexOf(".") + 1)
        const bytes = await files.read(mediaFile(photo.file))
        const stored = await store(bytes, extension)
        return stored.ok ? succeed({ ...photo, ...stored.value }) : stored
      }),

    saveToPhotos: (photo) =>
      attempt(wiring, "viewer.saveFailed", () =>
        ifPresent(photo, async () => {
          const file = await framedFile(wiring.device, uncropped(photo))
          if (!file) return fail("media.missing")
          return (await exits.saveToPhotos(file)) === "saved"
            ? DONE
            : failAs("denied", "viewer.denied")
        })
      ),

    share: (receipt) =>
      attempt(wiring, "viewer.shareFailed", () =>
        ifPresent(receipt, async () => {
          await exits.share(mediaFile(receipt.file), {
            name: receipt.fileName ?? "receipt",
            mimeType: receipt.mimeType,
          })
          return DONE
        })
      ),
  }
}
