import { dayOf } from "@/domain/dates/clock"
import { formatDay } from "@/domain/dates/day"
import { isPast } from "@/domain/parting/past"
import { dotted } from "@/domain/report/facts"
import { reportedPairs } from "@/domain/report/contents"
import { paperOf } from "@/domain/report/paper"
import type { Task } from "@/types/transfer/backup"
import type { ReportRequest, ReportSummary } from "@/types/transfer/report"
import { sum } from "@/utils/lists"
import { sentences } from "@/utils/sentences"
import { advancer } from "../backup/task"
import type { Wiring } from "../wiring"
import { writeCover } from "./cover"
import { listPairs, type Job } from "./job"
import { writePairs } from "./pair-pages"
import { createFlow } from "./pdf/flow"
import { STYLE } from "./pdf/style"
import { openTypeCase } from "./pdf/typesetter"
import { writeReceipts } from "./receipt-pages"
import { createSources } from "./sources"

const PART_BYTES = 50_000_000
const FOOTER_GAP = 20

async function writeSummary(
  { flow, t, leftOut, advance }: Job,
  parts: number
): Promise<void> {
  const count = leftOut.length
  if (count === 0 && parts === 1) return
  flow.newPage()
  await flow.write(t("report.pdf.summary"), STYLE.heading)
  await flow.write(
    sentences(
      parts > 1 && t("report.pdf.lastPart", { parts }),
      count > 0 && t("report.leftOut", { count })
    ),
    STYLE.aside
  )
  for (const sentence of leftOut) {
    flow.y += 8
    await flow.write(sentence, STYLE.body)
    await advance(0)
  }
}

/** `part` and `next` name this file and the one that follows, if there are several. */
async function writeFooters(
  { flow, t, advance }: Job,
  title: string,
  part: string | false,
  next: string | false
): Promise<void> {
  const { canvas, body } = flow
  const slot = { ...body, y: body.y + body.height + FOOTER_GAP }
  const pages = canvas.pageCount()
  for (let page = 1; page <= pages; page++) {
    const place = dotted(
      part,
      t("report.pdf.page", { page, pages }),
      page === pages && next
    )
    canvas.turnTo(page - 1)
    await canvas.text(title, STYLE.label, slot)
    await canvas.text(place, STYLE.label, { ...slot, align: "right" })
    await advance(0)
  }
}

/** Hands each file to `store` as soon as it is full, so that only one is in memory. */
export async function writeReport(
  wiring: Pick<Wiring, "device" | "database">,
  request: ReportRequest,
  task: Task,
  store: (name: string, bytes: Uint8Array) => Promise<void>
): Promise<Omit<ReportSummary, "names">> {
  const { system, lettering } = wiring.device
  const { t, options } = request
  const { locale } = system.region()
  const now = system.now()
  const day = dayOf(now, system.timeZone())
  const date = formatDay(day, locale)
  const title = dotted(t("report.pdf.title"), date)
  const pairs = reportedPairs(request.pairs, options.past)
  const receipts = options.receipts
    ? sum(pairs, (pair) => pair.receipts.length)
    : 0
  let part = 1
  let pages = 0

  async function finishPart(isLast: boolean): Promise<void> {
    const { canvas } = job.flow
    const isSplit = part > 1 || !isLast
    await writeFooters(
      job,
      title,
      isSplit && t("report.pdf.part", { part }),
      !isLast && t("report.pdf.continues", { part: part + 1 })
    )
    const suffix = isSplit ? `-part-${part}` : ""
    await store(
      `${t("report.pdf.fileName")}-${day}${suffix}.pdf`,
      await canvas.save(title, now)
    )
    pages += canvas.pageCount()
    part += 1
  }

  const job: Job = {
    ...request,
    pairs,
    locale,
    flow: await createFlow(
      paperOf(locale),
      await openTypeCase(lettering),
      PART_BYTES,
      () => finishPart(false)
    ),
    sources: createSources(wiring),
    advance: advancer(task, pairs.length + receipts + 1),
    leftOut: [],
  }
  const list = listPairs(pairs)
  await writeCover(job, date)
  await writePairs(
    job,
    t("report.pdf.owned"),
    list.filter(({ pair }) => !isPast(pair))
  )
  await writePairs(
    job,
    t("report.pdf.past"),
    list.filter(({ pair }) => isPast(pair))
  )
  if (options.receipts) await writeReceipts(job, list)
  await writeSummary(job, part)
  await finishPart(true)
  await job.advance(1)
  return { pages, leftOut: job.leftOut }
}
