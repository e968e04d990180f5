import type { Kind } from "@/types/entry"
import type { Photo } from "@/types/media"

export const FREE_PAIRS = 8

const PHOTOS = {
  free: { pair: 1, wish: 1 },
  pro: { pair: 20, wish: 5 },
}

export function photoLimit(isPro: boolean, kind: Kind): number {
  return PHOTOS[isPro ? "pro" : "free"][kind]
}

/** How many pairs may still be added to a collection of `held`. */
export function pairRoom(isPro: boolean, held: number): number {
  return isPro ? Infinity : Math.max(0, FREE_PAIRS - held)
}

export function photoRoom(isPro: boolean, kind: Kind, held: number): number {
  return Math.max(0, photoLimit(isPro, kind) - held)
}

/** Whether a photo that is taken out could be put back, or swapped for another. */
export function canSwapPhoto(
  isPro: boolean,
  kind: Kind,
  held: number
): boolean {
  return photoRoom(isPro, kind, held - 1) > 0
}

/** A record over its limit may keep, reorder and lose photos, but gain none. */
export function allowsPhotos(
  isPro: boolean,
  kind: Kind,
  before: readonly Photo[],
  after: readonly Photo[]
): boolean {
  return (
    after.length <= photoLimit(isPro, kind) ||
    after.every(({ id }) => before.some((photo) => photo.id === id))
  )
}

/** Undo may return the collection to its size before the delete, and no further. */
export function allowsUndo(
  isPro: boolean,
  held: number,
  returning: number,
  heldBefore: number
): boolean {
  return returning <= pairRoom(isPro, held) || held + returning <= heldBefore
}

/** What the plan could not add back after these pairs are deleted, if anything. */
export function lossOnDelete(
  isPro: boolean,
  held: number,
  pairs: readonly { photos: readonly Photo[] }[]
): "pairs" | "photos" | null {
  if (pairRoom(isPro, held - pairs.length) < pairs.length) return "pairs"
  const most = photoLimit(isPro, "pair")
  return !isPro && pairs.some(({ photos }) => photos.length > most)
    ? "photos"
    : null
}
