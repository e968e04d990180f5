import type { Attachments } from "@/types/draft"
import type { StoredFile, Photo, Receipt } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import { moveItem } from "@/utils/lists"
import { succeed, failAs, fail } from "@/utils/outcome"
import { isBlank, countCharacters } from "@/utils/text"

const RECEIPT_NAME_LENGTH = 200

/** Worked out from the files as they are when the change is stored. */
export type FileEdit = (now: Attachments) => Outcome<Partial<Attachments>>

function swapped<T extends StoredFile>(
  list: readonly T[],
  id: string,
  change: (item: T) => T
): T[] | undefined {
  return list.some((one) => one.id === id)
    ? list.map((one) => (one.id === id ? change(one) : one))
    : undefined
}

/** Last, or in the place of the photo that it replaces. */
export function withPhoto(photo: Photo, replaceId = ""): FileEdit {
  return ({ photos }) =>
    succeed({
      photos: swapped(photos, replaceId, () => photo) ?? [...photos, photo],
    })
}

/** The same, unless the record has this very picture. */
export function withNewPhoto(photo: Photo, replaceId?: string): FileEdit {
  return (now) => {
    const twin = now.photos.findIndex(({ sha256 }) => sha256 === photo.sha256)
    // Putting a photo over itself mends a file that is missing or damaged.
    return twin < 0 || now.photos[twin]?.id === replaceId
      ? withPhoto(photo, replaceId)(now)
      : failAs("samePhoto", "files.samePhoto", { position: twin + 1 })
  }
}

export function withReceipt(receipt: Receipt): FileEdit {
  return ({ receipts }) => succeed({ receipts: [...receipts, receipt] })
}

export function withPhotoAt(id: string | undefined, place: number): FileEdit {
  return ({ photos }) => {
    const from = photos.findIndex((photo) => photo.id === id)
    return from < 0
      ? fail("files.gone")
      : succeed({ photos: moveItem(photos, from, place) })
  }
}

export function withReframed(photo: Photo): FileEdit {
  return (now) => {
    const photos = swapped(now.photos, photo.id, () => photo)
    return photos ? succeed({ photos }) : fail("files.gone")
  }
}

export function withReceiptName(id: string, typed: string): FileEdit {
  return (now) => {
    const fileName = typed.trim()
    if (isBlank(fileName)) return fail("files.nameRequired")
    const limit = RECEIPT_NAME_LENGTH
    const over = countCharacters(fileName) - limit
    if (over > 0) return failAs("tooLong", "editor.tooLong", { limit, over })
    const receipts = swapped(now.receipts, id, (one) => ({ ...one, fileName }))
    return receipts ? succeed({ receipts }) : fail("files.gone")
  }
}

export function withoutFile(id: string): FileEdit {
  return ({ photos, receipts }) =>
    succeed({
      photos: photos.filter((photo) => photo.id !== id),
      receipts: receipts.filter((receipt) => receipt.id !== id),
    })
}
