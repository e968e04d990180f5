import type { PairSession } from "@/api/editor/pair-editor-service"
import type { Services } from "@/api/services"
import { fakeImage } from "@/device/fakes"
import type { OfferedFile } from "@/device/fakes/fake-media"
import type { PairForm, PickTarget } from "@/types/draft"
import type { Outcome } from "@/types/outcome"
import type { Pair } from "@/types/pair"
import { pairEntry } from "@/domain/entries"
import { DONE } from "@/utils/outcome"

/** The services and what their pickers return. Both rigs have this shape. */
type AnyRig = Services & {
  offerFiles(files: OfferedFile[]): void
}

/** A number stands for that many sample files. */
type Files = {
  photos?: number | OfferedFile[]
  receipts?: number | OfferedFile[]
}

export const PHOTOS = { list: "photos" } as const
export const RECEIPTS = { list: "receipts" } as const

/** The stored photo keeps `seed`, which `readFakeImage` gives back. */
export function photoFile(seed = 1, width = 4000, height = 3000): OfferedFile {
  return { name: `photo-${seed}.jpg`, bytes: fakeImage(width, height, seed) }
}

/** It holds every byte value, so any pass through text would show. */
export function pdfFile(seed = 1): OfferedFile {
  const everyByte = Array.from({ length: 256 }, (_, byte) => byte)
  return {
    name: `receipt-${seed}.pdf`,
    bytes: Uint8Array.of(...Buffer.from(`%PDF-1.7\n%${seed}\n`), ...everyByte),
  }
}

/** The value, or a throw that names the problem. */
export function valueOf<T>(outcome: Outcome<T>): T {
  if (!outcome.ok) throw new Error(`Refused: ${outcome.problem.key}`)
  return outcome.value
}

/** Picks `files` in an open editor, and gives what it refused. */
export async function pickFiles(
  rig: AnyRig,
  session: PairSession,
  target: PickTarget,
  files: OfferedFile[]
) {
  if (session.checkRoom(target).ok) rig.offerFiles(files)
  await session.pick(target.list === "photos" ? "library" : "files", target)
  return session.store.getState().rejections
}

/** Waits for the files that an editor is bringing in, as someone who watches its bar does. */
export function filesArrived({ store }: PairSession): Promise<void> {
  return new Promise((resolve) => {
    const check = () => store.getState().progress === null && resolve()
    store.subscribe(check)
    check()
  })
}

/** Adds a pair as the editor does, so the plan's limits apply. A refusal throws. */
export async function addPair(
  rig: AnyRig,
  fields: Partial<PairForm> = {},
  { photos = 0, receipts = 0 }: Files = {}
): Promise<Pair> {
  const session = await rig.pairEditor.open({ job: "addAnother" })
  session.setFields({ brand: "Nike", model: "Cortez", ...fields })
  for (const [list, wanted, sample] of [
    ["photos", photos, photoFile],
    ["receipts", receipts, pdfFile],
  ] as const) {
    const files =
      typeof wanted === "number"
        ? Array.from({ length: wanted }, (_, index) => sample(index + 1))
        : wanted
    if (files.length === 0) continue
    const [refused] = await pickFiles(rig, session, { list }, files)
    if (refused) valueOf({ ok: false, problem: refused.problem })
  }
  return valueOf(await session.save(rig.pairs.save))
}

/** A whole record. A higher `index` is a newer pair. */
export function pairAt(index: number, fields: Partial<Pair> = {}): Pair {
  const added = new Date(Date.UTC(2024, 0, 1, 12, index)).toISOString()
  return {
    id: `00000000-0000-4000-8000-${String(index).padStart(12, "0")}`,
    brand: "Nike",
    model: `Model ${index + 1}`,
    isFavorite: false,
    isGrail: false,
    photos: [],
    receipts: [],
    createdAt: added,
    updatedAt: added,
    ...fields,
  }
}

/** Stores records in one write, as an import does: unchecked, and past any limit. */
export async function seedPairs(
  { collection, stores }: Pick<Services, "collection" | "stores">,
  wanted: number | readonly Partial<Pair>[]
): Promise<Pair[]> {
  const held = stores.collection.getState().pairs.length
  const details =
    typeof wanted === "number" ? Array<Partial<Pair>>(wanted).fill({}) : wanted
  const pairs = details.map((fields, index) => pairAt(held + index, fields))
  valueOf(
    await collection.write(async (commit) => {
      await commit({ put: pairs.map(pairEntry) })
      return DONE
    })
  )
  return pairs
}

/** A 4:3 window on a 4:3 photo that is turned on its side. */
export const FRAME = { turns: 1, x: 0.2, y: 0.1, width: 0.8, height: 0.45 }

/** Stores a frame on the pair's cover, unchecked. */
export async function setFrame(
  { collection }: Pick<Services, "collection">,
  pair: Pair,
  frame: typeof FRAME
): Promise<void> {
  const photos = pair.photos.map((photo, at) =>
    at === 0 ? { ...photo, frame } : photo
  )
  valueOf(
    await collection.write(async (commit) => {
      await commit({ put: [pairEntry({ ...pair, photos })] })
      return DONE
    })
  )
}
