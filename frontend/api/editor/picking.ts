import type { PickedFile } from "@/types/device"
import type { PickSource, PickTarget, Rejection } from "@/types/draft"
import type { PickNote } from "@/types/intake"
import { failAs, succeed, fail } from "@/utils/outcome"
import { attempt, type Wiring } from "../wiring"

/** The camera and the pickers, as a way in that outlives a kill. */
export type Picking = {
  pick(source: PickSource, target: PickTarget, most: number): Promise<void>
  /** Takes what the camera or picker returned while the app was killed. */
  takePending(): Promise<void>
}

export type PickNotes = {
  noted(): PickNote
  note(edit: PickNote): Promise<void>
}

type Receiver = PickNotes & {
  addFiles(target: PickTarget, files: PickedFile[]): Promise<unknown>
  reject(rejection: Rejection): void
}

export function createPicking(
  wiring: Wiring,
  { noted, note, addFiles, reject }: Receiver
): Picking {
  const { pickers } = wiring.device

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
    const cleared = note({ picking: undefined })
    if (!chosen.ok) reject({ list: target.list, problem: chosen.problem })
    const files = chosen.ok ? chosen.value : []
    await addFiles(target, files)
    for (const file of files) await file.release().catch(wiring.report)
    await cleared
  }

  return {
    async pick(source, target, most) {
      // Android may kill the app behind the camera, so the note is stored first.
      await note({ picking: target })
      await take(target, () => {
        if (source === "camera") return pickers.camera()
        return source === "library"
          ? pickers.library(most)
          : pickers.documents()
      })
    },

    async takePending() {
      const { picking, arriving } = noted()
      if (arriving) {
        const { list, count } = arriving
        reject({ list, problem: fail("media.interrupted", { count }).problem })
        await note({ arriving: undefined })
      }
      if (picking) await take(picking, () => pickers.pending())
    },
  }
}
