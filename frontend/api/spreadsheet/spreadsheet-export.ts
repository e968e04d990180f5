import type { Outcome } from "@/types/outcome"
import { batches } from "@/utils/lists"
import { dayOf } from "@/domain/dates/clock"
import { fail, succeed } from "@/utils/outcome"
import { createPace } from "@/utils/async/pace"
import { csvHeader, csvRows } from "@/domain/spreadsheet/to-csv"
import { collectionSource } from "../backup/export-source"
import type { OutboxService } from "../outbox-service"
import { attempt, type Wiring } from "../wiring"

const PAIRS_PER_WRITE = 500

/** Writes every pair as CSV, and hands the file to the share sheet. */
export function exportSpreadsheet(
  wiring: Wiring,
  outbox: OutboxService
): Promise<Outcome<string[]>> {
  const { system } = wiring.device
  const { pairs } = wiring.stores.collection.getState()
  const { locale } = system.region()

  return attempt(wiring, "spreadsheet.exportFailed", async () => {
    if (pairs.length === 0) return fail("spreadsheet.nothingToExport")
    const name = `sneakers-${dayOf(system.now(), system.timeZone())}.csv`

    const encoder = new TextEncoder()
    const pace = createPace()
    const out = await outbox.open(name, "text/csv", 0)
    try {
      await out.write(encoder.encode(csvHeader(locale)))
      for (const some of batches(pairs, PAIRS_PER_WRITE)) {
        await out.write(encoder.encode(csvRows(some, locale)))
        await pace()
      }
      await out.close()
    } catch (error) {
      await out.discard().catch(wiring.report)
      throw error
    }
    return succeed(collectionSource(wiring).unreadable)
  })
}
