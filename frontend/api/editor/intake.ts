import type { StoreApi } from "zustand/vanilla"
import { RECEIPTS_PER_PAIR } from "@/constants/limits"
import type { PickedFile } from "@/types/device"
import type {
  Attachments,
  Draft,
  PickSource,
  PickTarget,
  Rejection,
} from "@/types/draft"
import type { Photo } from "@/types/media"
import type { Failure, Outcome } from "@/types/outcome"
import { DONE, fail, succeed, failAs } from "@/utils/outcome"
import { photoRoom } from "@/domain/plan/allowance"
import type { Serial } from "@/utils/async/serial"
import { attempt } from "../wiring"
import type { EditorParts, EditorState } from "./editor-parts"

/** How files get into an open editor. What is refused is listed in its state. */
export type Intake = {
  /** Fails with the reason when `target` can take no file. */
  checkRoom(target: PickTarget): Outcome
  pick(source: PickSource, target: PickTarget): Promise<void>
  /** Takes what the camera or picker returned while the app was killed. */
  takePending(): Promise<void>
  copyPhotos(photos: readonly Photo[]): Promise<void>
}

type Host<Form> = {
  store: StoreApi<EditorState<Form>>
  working: Serial
  update(edit: Partial<Draft<Form>>): Promise<void>
  attach(edit: (now: Attachments) => Partial<Attachments>): Promise<void>

  hasEnded(): boolean
}

type Arrival = { fileName?: string; add(): Promise<Outcome> }

export function createIntake<Form>(
  { wiring, files: mediaFiles, media, plan }: EditorParts,
  { store, working, update, attach, hasEnded }: Host<Form>
): Intake {
  const { pickers } = wiring.device
  const draft = () => store.getState().draft

  function roomFor(target: PickTarget): number {
    const { kind, now } = draft()
    if (target.list === "receipts") {
      return RECEIPTS_PER_PAIR - now.receipts.length
    }
    const others = now.photos.filter(({ id }) => id !== target.replaceId)
    const room = photoRoom(plan.isPro(), kind, others.length)
    return target.replaceId ? Math.min(1, room) : room
  }

  function full({ list }: PickTarget): Failure {
    return list === "receipts"
      ? fail("media.receiptLimit", { limit: RECEIPTS_PER_PAIR })
      : plan.photosFull(draft().kind)
  }

  const checkRoom: Intake["checkRoom"] = (target) =>
    roomFor(target) > 0 ? DONE : full(target)

  function reject(rejection: Rejection): void {
    store.setState(({ rejections }) => ({
      rejections: [...rejections, rejection],
    }))
  }

  async function place<T extends { file: string }>(
    made: Outcome<T>,
    edit: (now: Attachments, item: T) => Partial<Attachments>
  ): Promise<Outcome> {
    if (!made.ok) return made
    if (hasEnded()) mediaFiles.release([made.value.file])
    else await attach((now) => edit(now, made.value))
    return DONE
  }

  function placePhoto(made: Outcome<Photo>, replaceId?: string) {
    return place(made, ({ photos }, photo) => ({
      photos: photos.some(({ id }) => id === replaceId)
        ? photos.map((one) => (one.id === replaceId ? photo : one))
        : [...photos, photo],
    }))
  }

  function receive(target: PickTarget, arrivals: Arrival[]): Promise<void> {
    const { list } = target
    return working(async () => {
      for (const [done, { fileName, add }] of arrivals.entries()) {
        if (hasEnded()) break
        store.setState({ progress: { list, done, total: arrivals.length } })
        void update({ arriving: { list, count: arrivals.length - done } })
        const room = checkRoom(target)
        const outcome = room.ok ? await add() : room
        if (!outcome.ok) reject({ list, fileName, problem: outcome.problem })
      }
      if (arrivals.length > 0) await update({ arriving: undefined })
      store.setState({ progress: null })
    })
  }

  async function addFile(target: PickTarget, file: PickedFile) {
    if (target.list === "photos") {
      return placePhoto(await media.addPhoto(file), target.replaceId)
    }
    return place(await media.addReceipt(file), ({ receipts }, receipt) => ({
      receipts: [...receipts, receipt],
    }))
  }

  async function take(
    target: PickTarget,
    choose: () => Promise<PickedFile[] | "denied">
  ): Promise<void> {
    const chosen = await attempt(wiring, "media.pickerFailed", async () => {
      const files = await choose()
      return files === "denied"
        ? failAs("denied", "media.cameraDenied")
        : succeed(files)
    })
    const cleared = update({ picking: undefined })
    if (!chosen.ok) reject({ list: target.list, problem: chosen.problem })
    const files = chosen.ok ? chosen.value : []
    await receive(
      target,
      files.map((file) => ({
        fileName: file.name,
        add: () => addFile(target, file),
      }))
    )
    for (const file of files) await file.release().catch(wiring.report)
    await cleared
  }

  return {
    checkRoom,

    async pick(source, target) {
      // Refusals from a pick that is still coming in have not been seen yet.
      if (!store.getState().progress) store.setState({ rejections: [] })
      const room = checkRoom(target)
      if (!room.ok) return reject({ list: target.list, problem: room.problem })
      // Android may kill the app behind the camera, so the draft is stored first.
      await update({ picking: target })
      await take(target, () => {
        if (source === "camera") return pickers.camera()
        return source === "library"
          ? pickers.library(roomFor(target))
          : pickers.documents()
      })
    },

    async takePending() {
      const { picking, arriving } = draft()
      if (arriving) {
        const { list, count } = arriving
        reject({
          list,
          problem: { key: "media.interrupted", values: { count } },
        })
        await update({ arriving: undefined })
      }
      if (picking) await take(picking, () => pickers.pending())
    },

    copyPhotos: (photos) =>
      receive(
        { list: "photos" },
        photos.map((photo) => ({
          add: async () => placePhoto(await media.copyPhoto(photo)),
        }))
      ),
  }
}
