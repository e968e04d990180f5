import type { Files } from "@/types/device"
import type { StoredFile } from "@/types/media"
import { mapInBatches } from "@/utils/async/map-in-batches"
import { sum } from "@/utils/lists"
import { memoByIdentity } from "@/utils/memo"
import { mediaFile } from "./media-repository"

type Stored = readonly StoredFile[]

/** The bytes that these files take. */
type MediaMeter = (
  photos: Stored,
  receipts: Stored
) => Promise<{ photos: number; receipts: number }>

/** Photos are most of the folder, so they are its size less that of everything else. */
export function createMediaMeter(files: Files): MediaMeter {
  const sizeOf = async (name: string) =>
    (await files.size(mediaFile(name)).catch(() => null)) ?? 0
  // A stored file never changes.
  const storedSize = memoByIdentity(({ file }: StoredFile) => sizeOf(file))
  const total = async <T>(
    items: readonly T[],
    size: (item: T) => Promise<number>
  ) => sum(await mapInBatches(items, size), (bytes) => bytes)
  let last = { photos: [] as Stored, bytes: 0 }

  /** Null when files came or went meanwhile, or when asking for each is less work. */
  async function byFolder(stored: Stored): Promise<number | null> {
    const named = new Set(stored.map(({ file }) => file))
    async function strayBytes(): Promise<number | null> {
      const strays = (await files.list("media")).filter(
        (name) => !named.has(name)
      )
      return 2 * strays.length < named.size ? total(strays, sizeOf) : null
    }
    const before = await strayBytes()
    if (before === null) return null
    const all = await files.folderSize("media")
    return (await strayBytes()) === before ? all - before : null
  }

  return async (photos, receipts) => {
    const receiptBytes = await total(receipts, storedSize)
    const isKnown =
      photos.length === last.photos.length &&
      photos.every((photo, at) => photo === last.photos[at])
    if (!isKnown) {
      const both = await byFolder([...photos, ...receipts]).catch(() => null)
      const bytes =
        both === null
          ? await total(photos, storedSize)
          : Math.max(0, both - receiptBytes)
      last = { photos, bytes }
    }
    return { photos: last.bytes, receipts: receiptBytes }
  }
}
