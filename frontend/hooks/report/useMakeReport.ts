import { useEffect, useRef, useState } from "react"

import type { Outcome } from "@/types/outcome"
import type { ReportRequest, ReportSummary } from "@/types/transfer/report"
import { useServices } from "../useServices"

export type Making = {
  /** Null unless a report is being made. */
  percent: number | null
  /** How the last one ended. */
  outcome?: Outcome<ReportSummary>
  make(request: ReportRequest): Promise<void>
  cancel(): void
  dismiss(): void
}

/** One report at a time. Leaving the screen cancels it. */
export function useMakeReport(): Making {
  const { pdfReport } = useServices()
  const [percent, setPercent] = useState<number | null>(null)
  const [outcome, setOutcome] = useState<Outcome<ReportSummary>>()
  const run = useRef<"idle" | "running" | "cancelled">("idle")

  function cancel(): void {
    if (run.current === "running") run.current = "cancelled"
  }
  useEffect(() => cancel, [])

  async function make(request: ReportRequest): Promise<void> {
    if (run.current !== "idle") return
    run.current = "running"
    setOutcome(undefined)
    setPercent(0)
    setOutcome(
      await pdfReport.make(request, {
        onProgress: (done, total) =>
          setPercent(Math.floor((100 * done) / total)),
        isCancelled: () => run.current === "cancelled",
      })
    )
    setPercent(null)
    run.current = "idle"
  }

  return {
    percent,
    outcome,
    make,
    cancel,
    dismiss: () => setOutcome(undefined),
  }
}
