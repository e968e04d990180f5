import type { Leftover } from "@/database/leftover-repository"
import type { Outcome } from "@/types/outcome"
import type { LeftoverCounts } from "@/types/transfer/backup"
import { DONE, orRefuse, succeed } from "@/utils/outcome"
import { sum } from "@/utils/lists"
import type { ReleaseService } from "../media/release-service"
import { attempt, type Wiring } from "../wiring"
import type { CollectionService } from "./collection-service"

/** The way out for what a recovery set aside, and for what cannot be read. */
export type LeftoverService = {
  list(): Promise<Leftover[]>
  /** Deletes exactly what `confirm` was told of. */
  giveUp(
    confirm: (counts: LeftoverCounts) => Promise<boolean>
  ): Promise<Outcome>
}

export function countLeftovers(leftovers: readonly Leftover[]): LeftoverCounts {
  const slots = leftovers.flatMap(({ record }) => record?.slot ?? [])
  return {
    records: new Set(slots).size,
    files: leftovers.length - slots.length,
    bytes: sum(leftovers, ({ bytes }) => bytes),
  }
}

export function createLeftoverService(
  wiring: Wiring,
  collection: CollectionService,
  files: ReleaseService
): LeftoverService {
  const { records, drafts, leftovers } = wiring.database

  async function list(): Promise<Leftover[]> {
    const ownsStrays =
      records.isRecovering() ||
      records.damaged().length > 0 ||
      (await drafts.list()).unreadable.length > 0
    const strays = ownsStrays ? await files.strays() : []
    return orRefuse(
      await collection.write(async () => succeed(await leftovers.list(strays)))
    )
  }

  return {
    list,
    giveUp: (confirm) =>
      attempt(wiring, "storage.writeFailed", async () => {
        // What its recovery copy can restore is no leftover.
        orRefuse(await collection.mend())
        const counted = await list()
        if (!(await confirm(countLeftovers(counted)))) return DONE
        const isMedia = ({ file }: Leftover) => file?.folder === "media"
        const outcome = await collection.rewrite(async () => {
          // An import may have brought a record back, and written over its leftover.
          const still = new Set(
            (await leftovers.list([])).map(({ name }) => name)
          )
          for (const one of counted) if (still.has(one.name)) await one.remove()
          const { unreadable } = await drafts.list()
          wiring.stores.drafts.setState({ unreadable: unreadable.length })
        })
        files.release(counted.filter(isMedia).map(({ name }) => name))
        await files.sweep()
        return outcome
      }),
  }
}
