import { mediaFile } from "@/database/media-repository"
import type { StoredFile } from "@/types/media"
import type { Outcome } from "@/types/outcome"
import type { LeftoverCounts } from "@/types/transfer/backup"
import { utf8Length } from "@/domain/backup/parts"
import { entriesOf } from "@/domain/entries"
import { memoByIdentity } from "@/utils/memo"
import { succeed } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { attempt, type Wiring } from "../wiring"
import { countLeftovers, type LeftoverService } from "./leftover-service"

export type Usage = {
  photos: number
  receipts: number
  records: number
  /** Photos to sort and shared files. */
  waiting: number
  aside: LeftoverCounts
}

/** The bytes that the collection takes on the device. */
export type UsageService = { measure(): Promise<Outcome<Usage>> }

export function createUsageService(
  wiring: Wiring,
  leftovers: LeftoverService
): UsageService {
  const { device, stores } = wiring
  // Neither a stored file nor a record object ever changes.
  const fileSize = memoByIdentity(
    async ({ file }: StoredFile) =>
      (await device.files.size(mediaFile(file)).catch(() => null)) ?? 0
  )
  const recordSize = memoByIdentity((record: object) => ({
    bytes: utf8Length(record),
  }))

  return {
    measure: () =>
      attempt(wiring, "storage.unmeasured", async () => {
        const pace = createPace()
        const aside = countLeftovers(await leftovers.list())
        const waiting = await wiring.database.waiting.bytes()
        const usage = { photos: 0, receipts: 0, records: 0, waiting, aside }
        for (const { kind, record } of entriesOf(
          stores.collection.getState()
        )) {
          for (const photo of record.photos)
            usage.photos += await fileSize(photo)
          for (const receipt of kind === "pair" ? record.receipts : []) {
            usage.receipts += await fileSize(receipt)
          }
          usage.records += recordSize(record).bytes
          await pace()
        }
        return succeed(usage)
      }),
  }
}
