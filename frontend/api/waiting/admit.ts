import {
  WAITING_FILES,
  RECEIPT_BYTES,
  PICKED_IMAGE_BYTES,
} from "@/constants/limits"
import { itemsOf } from "@/domain/waiting/shoots"
import type { PickedFile } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import type { Tray, TurnedAway } from "@/types/transfer/waiting"
import { type FileType, fileTypeOf, HEAD_BYTES } from "@/utils/files/file-type"
import { orRefuse, succeed, fail, DONE } from "@/utils/outcome"
import { checkSpace } from "../free-space"
import { tooLarge } from "../media/picked-image"
import { type Wiring, attempt } from "../wiring"

type Check = (file: PickedFile, type: FileType) => Promise<Outcome>

/** Moves files out of the cache into a tray and releases them. Gives those that it did not take. */
export async function admit(
  wiring: Wiring,
  tray: Tray,
  files: readonly PickedFile[],
  check?: Check
): Promise<TurnedAway[]> {
  if (files.length === 0) return []
  const { waiting } = wiring.database
  const opening = await attempt(wiring, "media.addFailed", async () => {
    orRefuse(await checkSpace(wiring.device.files))
    const room =
      WAITING_FILES -
      (await waiting.list(tray)).length -
      (await preparedIn(wiring, tray))
    return succeed({ room, batch: await waiting.newBatch(tray) })
  })

  const turnedAway: TurnedAway[] = []
  let taken = 0
  for (const file of files) {
    const outcome = await attempt(wiring, "media.addFailed", async () => {
      const { room, batch } = orRefuse(opening)
      if (taken >= room) return fail("waiting.full", { limit: WAITING_FILES })
      if (file.size === 0) return fail("media.empty")
      const type = fileTypeOf(
        await file.read(0, Math.min(HEAD_BYTES, file.size))
      )
      const limit = type === "pdf" ? RECEIPT_BYTES : PICKED_IMAGE_BYTES
      if (file.size > limit) return tooLarge(file.size, limit)
      if (check) orRefuse(await check(file, type))
      await waiting.add(batch, taken, file, type)
      return DONE
    })
    if (outcome.ok) taken++
    else turnedAway.push({ name: file.name, problem: outcome.problem })
    await file.release().catch(wiring.report)
  }
  return turnedAway
}

async function preparedIn({ database }: Wiring, tray: Tray): Promise<number> {
  return tray === "sorting"
    ? itemsOf(await database.waiting.shoots()).length
    : 0
}
