import { readFakeImage } from "@/device/fakes"
import type { OfferedFile } from "@/device/fakes/fake-media"
import type { Photo } from "@/types/media"
import type { Rig } from "./app-rig"
import { photoFile } from "./pairs"

const NOON = Date.UTC(2025, 5, 1, 12)

/** Shoots of these sizes, five minutes apart. The photos' seeds count from 1. */
export function shootFiles(...sizes: number[]): OfferedFile[] {
  let seed = 0
  return sizes.flatMap((length, shoot) =>
    Array.from({ length }, (_, at) => ({
      ...photoFile(++seed),
      takenAt: NOON + shoot * 300_000 + at * 5000,
    }))
  )
}

/** Picks the files, and waits until they are prepared. */
export async function queueUp(rig: Rig, files: OfferedFile[]): Promise<void> {
  rig.offerFiles(files)
  await rig.sorting.pick()
  await rig.sorting.carryOn()
}

/** Read from the stored files, so a missing one gives undefined. */
export function seedsOf(
  rig: Rig,
  photos: readonly Photo[]
): (number | undefined)[] {
  const { media } = rig.device.storage.folders
  return photos.map(
    ({ file }) => readFakeImage(media.get(file) ?? new Uint8Array())?.seed
  )
}

export function queuedPhotos(rig: Rig): Photo[][] {
  return rig.stores.sorting
    .getState()
    .shoots.map(({ items }) => items.map(({ photo }) => photo))
}

export function firstShootIds(rig: Rig): string[] {
  return queuedPhotos(rig)[0]?.map(({ id }) => id) ?? []
}
