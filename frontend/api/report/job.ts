import { titleOf } from "@/domain/entries"
import type { Pair } from "@/types/pair"
import type { FileFault, ReportRequest } from "@/types/transfer/report"
import type { Advance } from "../backup/task"
import type { Flow } from "./pdf/flow"
import type { Sources } from "./sources"

/** What each section of a report is written with. */
export type Job = ReportRequest & {
  locale: string
  flow: Flow
  sources: Sources
  advance: Advance
  leftOut: string[]
}

/** A pair with its number, and that of its first receipt. */
export type Listed = { pair: Pair; number: number; firstReceipt: number }

export function listPairs(pairs: readonly Pair[]): Listed[] {
  let receipts = 0
  return pairs.map((pair, at) => {
    const firstReceipt = receipts + 1
    receipts += pair.receipts.length
    return { pair, number: at + 1, firstReceipt }
  })
}

export function nameOf({ t }: Job, { pair, number }: Listed): string {
  const name = [titleOf(pair), pair.colourway].filter(Boolean).join(" ")
  return t("report.pdf.ofPair", { number, name })
}

/** Notes a file for the summary, and gives the sentence that stands in its place. */
export function leaveOut(
  job: Job,
  listed: Listed,
  what: string,
  fault: FileFault
): string {
  const sentence = job.t(`report.fault.${fault}`, { what })
  job.leftOut.push(`${nameOf(job, listed)}: ${sentence}`)
  return sentence
}
