import { filesOf } from "@/domain/entries"
import type { NewFile } from "@/types/device"
import type { Outcome } from "@/types/outcome"
import type { Task } from "@/types/transfer/backup"
import type { ReportRequest, ReportSummary } from "@/types/transfer/report"
import { PDF } from "@/utils/files/file-type"
import { succeed } from "@/utils/outcome"
import type { ReleaseService } from "../media/release-service"
import type { OutboxService } from "../outbox-service"
import { attempt, type Wiring } from "../wiring"

export type ReportService = {
  /** Sends nothing until every part is written, so a cancel or a failure leaves no file. */
  make(request: ReportRequest, task: Task): Promise<Outcome<ReportSummary>>
}

export function createReportService(
  wiring: Wiring,
  files: ReleaseService,
  outbox: OutboxService
): ReportService {
  return {
    make: (request, task) =>
      attempt(wiring, "report.failed", async () => {
        const toDiscard = new Set<NewFile>()
        const letGo = files.hold(() => request.pairs.flatMap(filesOf))
        try {
          const { writeReport } = await import("./write-report")
          const written = await writeReport(
            wiring,
            request,
            task,
            async (name, bytes) => {
              const file = await outbox.open(name, PDF, bytes.length)
              toDiscard.add(file)
              await file.write(bytes)
            }
          )
          const names = [...toDiscard].map(({ name }) => name)
          for (const file of toDiscard) {
            await file.close()
            // The outbox removes it later if another app may still be reading.
            if (!wiring.device.exits.waitsForDelivery) toDiscard.delete(file)
          }
          return succeed({ ...written, names })
        } finally {
          for (const file of toDiscard)
            await file.discard().catch(wiring.report)
          letGo()
        }
      }),
  }
}
