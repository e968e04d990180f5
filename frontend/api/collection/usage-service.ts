import { createMediaMeter } from "@/database/media-meter"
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
  const { stores } = wiring
  const measureMedia = createMediaMeter(wiring.device.files)
  // A record object never changes.
  const recordSize = memoByIdentity((record: object) => ({
    bytes: utf8Length(record),
  }))

  return {
    measure: () =>
      attempt(wiring, "storage.unmeasured", async () => {
        const pace = createPace()
        const aside = countLeftovers(await leftovers.list())
        const waiting = await wiring.database.waiting.bytes()
        const photos: StoredFile[] = []
        const receipts: StoredFile[] = []
        let records = 0
        for (const { kind, record } of entriesOf(
          stores.collection.getState()
        )) {
          photos.push(...record.photos)
          if (kind === "pair") receipts.push(...record.receipts)
          records += recordSize(record).bytes
          await pace()
        }
        return succeed({
          ...(await measureMedia(photos, receipts)),
          records,
          waiting,
          aside,
        })
      }),
  }
}
