import type { StoreApi } from "zustand/vanilla"

import { RECEIPTS_PER_PAIR } from "@/constants/limits"
import {
  type FileEdit,
  withNewPhoto,
  withPhoto,
  withPhotoAt,
  withReceipt,
  withReframed,
  withoutFile,
} from "@/domain/editor/attachments"
import { photoRoom } from "@/domain/plan/allowance"
import type { PickedFile } from "@/types/device"
import type {
  Attachments,
  PickSource,
  PickTarget,
  Rejection,
} from "@/types/draft"
import type { Kind } from "@/types/entry"
import type { IntakeState } from "@/types/intake"
import type { Photo, Receipt, StoredFile } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import type { Serial } from "@/utils/async/serial"
import { DONE, fail } from "@/utils/outcome"
import type { EditorParts } from "./editor-parts"
import { type Picking, type PickNotes, createPicking } from "./picking"

/** How the files of a draft or a stored pair change. What is refused is listed in its state. */
export type Intake = {
  /** Fails with the reason when `target` can take no file. */
  checkRoom(target: PickTarget): Outcome
  pick(source: PickSource, target: PickTarget): Promise<void>
  takePending: Picking["takePending"]
  /** Files from anywhere, with an outcome for each. The caller releases them. */
  addFiles(target: PickTarget, files: readonly PickedFile[]): Promise<Outcome[]>
  /**
   * Files that are in the media folder already, with an outcome for each,
   * photos first. A refused one is deleted unless the caller holds it.
   */
  addStored(files: Partial<Attachments>): Promise<Outcome[]>
  copyPhotos(photos: readonly Photo[]): Promise<void>
  movePhoto(from: number, to: number): Promise<Outcome>
  reframe(photo: Photo): Promise<Outcome>
  removeFile(id: string): Promise<Outcome>
  dismissRefusals(seen: readonly Rejection[]): void
  declineFraming(): void
}

export type WatchedIntake = Intake & {
  store: Omit<StoreApi<IntakeState>, "setState">
}

type Host = PickNotes & {
  kind: Kind
  store: { getState(): IntakeState; setState(edit: Partial<IntakeState>): void }
  working: Serial
  held(): Attachments
  attach(edit: FileEdit): Promise<Outcome>
  hasEnded?(): boolean
}

type Arrival = { fileName?: string; add(): Promise<Outcome> }

const PHOTOS = { list: "photos" } as const
const RECEIPTS = { list: "receipts" } as const

export function createIntake(
  { wiring, files: mediaFiles, media, plan }: EditorParts,
  { kind, store, working, held, noted, note, attach, hasEnded }: Host
): Intake {
  function roomFor(target: PickTarget, now = held()): number {
    if (target.list === "receipts")
      return RECEIPTS_PER_PAIR - now.receipts.length
    const others = now.photos.filter(({ id }) => id !== target.replaceId)
    const room = photoRoom(plan.isPro(), kind, others.length)
    return target.replaceId ? Math.min(1, room) : room
  }

  function checkRoom(target: PickTarget, now = held()): Outcome {
    if (roomFor(target, now) > 0) return DONE
    return target.list === "receipts"
      ? fail("media.receiptLimit", { limit: RECEIPTS_PER_PAIR })
      : plan.photosFull(kind)
  }

  function reject(rejection: Rejection): void {
    store.setState({ rejections: [...store.getState().rejections, rejection] })
  }

  /** The room is checked again, as the plan or the record may have changed meanwhile. */
  async function place(
    target: PickTarget,
    { file }: StoredFile,
    edit: FileEdit
  ): Promise<Outcome> {
    const placed = await attach((now) => {
      const room = checkRoom(target, now)
      return room.ok ? edit(now) : room
    })
    if (!placed.ok || hasEnded?.()) mediaFiles.release([file])
    return placed
  }

  async function placePhoto(photo: Photo, replaceId?: string) {
    const edit = withNewPhoto(photo, replaceId)
    const placed = await place({ ...PHOTOS, replaceId }, photo, edit)
    if (held().photos[0]?.id === photo.id)
      store.setState({ newCoverId: photo.id })
    return placed
  }

  const placeReceipt = (receipt: Receipt) =>
    place(RECEIPTS, receipt, withReceipt(receipt))

  function receive(target: PickTarget, arrivals: Arrival[]) {
    const { list } = target
    return working(async () => {
      const outcomes: Outcome[] = []
      for (const [done, { fileName, add }] of arrivals.entries()) {
        if (hasEnded?.()) break
        store.setState({ progress: { list, done, total: arrivals.length } })
        void note({ arriving: { list, count: arrivals.length - done } })
        const room = checkRoom(target)
        const outcome = room.ok ? await add() : room
        if (!outcome.ok) reject({ list, fileName, problem: outcome.problem })
        outcomes.push(outcome)
      }
      if (arrivals.length > 0) await note({ arriving: undefined })
      store.setState({ progress: null })
      return outcomes
    })
  }

  async function addFile(target: PickTarget, file: PickedFile) {
    if (target.list === "photos") {
      const made = await media.addPhoto(file)
      return made.ok ? placePhoto(made.value, target.replaceId) : made
    }
    const made = await media.addReceipt(file)
    return made.ok ? placeReceipt(made.value) : made
  }

  const addFiles: Intake["addFiles"] = (target, files) =>
    receive(
      target,
      files.map((file) => ({
        fileName: file.name,
        add: () => addFile(target, file),
      }))
    )

  async function copyPhoto(photo: Photo): Promise<Outcome> {
    const copy = await media.copyPhoto(photo)
    return copy.ok ? place(PHOTOS, copy.value, withPhoto(copy.value)) : copy
  }

  const { pick, takePending } = createPicking(wiring, {
    noted,
    note,
    addFiles,
    reject,
  })

  return {
    checkRoom,
    addFiles,

    async pick(source, target) {
      // Refusals from a pick that is still coming in have not been seen yet.
      if (!store.getState().progress) store.setState({ rejections: [] })
      const room = checkRoom(target)
      if (!room.ok) return reject({ list: target.list, problem: room.problem })
      await pick(source, target, roomFor(target))
    },
    takePending,

    async addStored({ photos = [], receipts = [] }) {
      const outcomes: Outcome[] = []
      for (const photo of photos)
        outcomes.push(await place(PHOTOS, photo, withNewPhoto(photo)))
      for (const receipt of receipts) outcomes.push(await placeReceipt(receipt))
      return outcomes
    },

    async copyPhotos(photos) {
      const copies = photos.map((photo) => ({ add: () => copyPhoto(photo) }))
      await receive(PHOTOS, copies)
    },

    movePhoto: (from, to) => attach(withPhotoAt(held().photos[from]?.id, to)),
    reframe: (photo) =>
      attach((now) => {
        // An import may have renamed its file meanwhile.
        const { file } = now.photos.find(({ id }) => id === photo.id) ?? photo
        return withReframed({ ...photo, file })(now)
      }),
    removeFile: (id) => attach(withoutFile(id)),
    declineFraming: () => store.setState({ newCoverId: undefined }),
    dismissRefusals(seen) {
      const all = store.getState().rejections
      store.setState({ rejections: all.filter((one) => !seen.includes(one)) })
    },
  }
}
