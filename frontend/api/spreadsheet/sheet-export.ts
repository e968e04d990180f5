import type { FileRef } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import { dayOf } from "@/utils/input/clock"
import { batches } from "@/utils/batches"
import { DONE, fail } from "@/utils/outcome"
import { createPace } from "@/utils/pace"
import { clearOutbox } from "../collection/space"
import { attempt, type Wiring } from "../wiring"

const PAIRS_PER_WRITE = 500

/** Writes every pair as CSV, and hands the file to the share sheet. */
export function exportSheet(wiring: Wiring): Promise<Outcome> {
  const { files, exits, system } = wiring.device
  const { pairs } = wiring.stores.collection.getState()
  const { locale } = system.region()

  return attempt(wiring, "spreadsheet.exportFailed", async () => {
    if (pairs.length === 0) return fail("spreadsheet.nothingToExport")
    const { csvHeader, csvRows } = await import("@/utils/spreadsheet/to-csv")
    // A backup that is being written is in the outbox too.
    if (!("total" in wiring.stores.transfer.getState())) {
      await clearOutbox(wiring.device)
    }
    const name = `sneakers-${dayOf(system.now(), system.timeZone())}.csv`
    const file: FileRef = { folder: "outbox", name }
    const encoder = new TextEncoder()
    const pace = createPace()
    const out = await files.openWriter(file)
    try {
      await out.write(encoder.encode(csvHeader(locale)))
      for (const some of batches(pairs, PAIRS_PER_WRITE)) {
        await out.write(encoder.encode(csvRows(some, locale)))
        await pace()
      }
    } finally {
      await out.close()
    }
    await exits.share(file, { name, mimeType: "text/csv" })
    return DONE
  })
}
