import { fitInside } from "@/domain/media/fit"
import type { Dimensions, Receipt } from "@/types/media"
import type { FileFault } from "@/types/transfer/report"
import { leaveOut, nameOf, type Job, type Listed } from "./job"
import type { Flow } from "./pdf/flow"
import { readPages } from "./pdf/foreign-pages"
import type { Picture, Box } from "./pdf/pictures"
import { lineHeight, STYLE } from "./pdf/style"

/** What one page shows of a picture: all of it at this size, from `offset` down. */
type Slice = Dimensions & { picture: Picture; offset: number }

const GAP = 10
/** A till roll's own width. Any narrower, and its print is too small. */
const LEGIBLE_WIDTH = 226
/** A line that one page cuts through is whole on the next. */
const OVERLAP = 24
/** Only a broken PDF claims a page that needs more. */
const MOST_SLICES = 40
const SMALLEST_TYPE = 5

async function addReceipt(
  { flow, sources, advance }: Job,
  receipt: Receipt
): Promise<Picture[] | FileFault> {
  const file = await sources.receipt(receipt)
  if (typeof file === "string") return file
  await flow.reserve(file.bytes.length)
  if ("width" in file) return [await flow.canvas.addJpeg(file.bytes)]
  const pages = await readPages(file.bytes, () => advance(0))
  if (typeof pages === "string") return pages
  try {
    return flow.canvas.addPages(pages)
  } catch {
    return "damaged"
  }
}

/** A long screenshot or a till roll runs over several pages. */
function slicesOf(picture: Picture, room: Dimensions): Slice[] {
  const fitted = fitInside(picture, room)
  const step = room.height - OVERLAP
  const { width, height } = fitInside(picture, {
    width: Math.min(LEGIBLE_WIDTH, picture.width),
    height: MOST_SLICES * step,
  })
  if (fitted.width >= width) return [{ ...fitted, picture, offset: 0 }]
  return Array.from(
    { length: Math.ceil((height - OVERLAP) / step) },
    (_, at) => ({ width, height, picture, offset: at * step })
  )
}

/** Each text gets smaller until it fits its box. `page` is where the whole picture lies. */
async function writeTyped(
  flow: Flow,
  { typed = [] }: Picture,
  page: Box,
  room: Box
): Promise<void> {
  for (const { text, box } of typed) {
    const [width, height] = [box.width * page.width, box.height * page.height]
    if (width * height === 0) continue
    const style = { ...STYLE.body }
    while (
      style.size > SMALLEST_TYPE &&
      flow.heightOf(text, style, width) > height
    )
      style.size -= 0.5
    const x = page.x + box.x * page.width
    const spare = height - flow.heightOf(text, style, width)
    let y = page.y + box.y * page.height + spare / 2
    for (const line of flow.linesOf(text, style, width)) {
      if (y + style.size > room.y && y < room.y + room.height)
        await flow.canvas.text(line, style, { x, y, width })
      y += lineHeight(style)
    }
  }
}

async function writeReceipt(
  job: Job,
  listed: Listed,
  receipt: Receipt,
  number: number
): Promise<void> {
  const { flow, t } = job
  const { width, height } = flow.body
  const name = nameOf(job, listed)
  const title = t("report.pdf.receipt", { number })

  async function startPage(heading: string): Promise<void> {
    flow.newPage()
    await flow.write(heading, STYLE.marker)
    await flow.write(name, STYLE.name)
    flow.y += GAP
    flow.rule(GAP)
  }

  const pictures = await addReceipt(job, receipt)
  if (typeof pictures === "string") {
    const what = receipt.fileName ? `${title} (${receipt.fileName})` : title
    await startPage(title)
    return flow.write(leaveOut(job, listed, what, pictures), STYLE.fault)
  }

  const head =
    lineHeight(STYLE.marker) + flow.heightOf(name, STYLE.name, width) + 2 * GAP
  const slices = pictures.flatMap((picture) =>
    slicesOf(picture, { width, height: height - head })
  )
  const pages = slices.length
  for (const [at, { picture, offset, ...size }] of slices.entries()) {
    await startPage(
      pages > 1
        ? t("report.pdf.receiptPage", { number, page: at + 1, pages })
        : title
    )
    const room = flow.rest()
    const x = room.x + (room.width - size.width) / 2
    const shown = Math.min(room.height, size.height - offset)
    flow.canvas.outline({ x, y: room.y, width: size.width, height: shown })
    const whole = { ...size, x, y: room.y - offset }
    flow.canvas.place(picture, whole, room)
    await writeTyped(flow, picture, whole, room)
    await job.advance(0)
  }
}

export async function writeReceipts(job: Job, list: Listed[]): Promise<void> {
  for (const listed of list) {
    for (const [at, receipt] of listed.pair.receipts.entries()) {
      await writeReceipt(job, listed, receipt, listed.firstReceipt + at)
      await job.advance(1)
    }
  }
}
