import { PHOTO_ASPECT } from "@/constants/theme"
import { titleOf } from "@/domain/entries"
import { fitInside } from "@/domain/media/fit"
import { paletteOf, silhouetteOf } from "@/domain/pair/colourway"
import { dotted, reportFacts, type Fact } from "@/domain/report/facts"
import type { Jpeg } from "@/types/device"
import type { Pair } from "@/types/pair"
import { batches, sum } from "@/utils/lists"
import { factGrid } from "./fact-grid"
import { leaveOut, type Job, type Listed } from "./job"
import type { Box } from "./pdf/pictures"
import { INK, lineHeight, STYLE } from "./pdf/style"

/** A photo, or the sentence that stands in its place. */
type Shown = Jpeg | string

const PHOTOS_ACROSS = 3
const PHOTO_GAP = 10
const GAP = 16

async function loadPhotos(job: Job, listed: Listed): Promise<Shown[]> {
  const { photos } = listed.pair
  const shown: Shown[] = []
  for (const photo of job.options.allPhotos ? photos : photos.slice(0, 1)) {
    const jpeg = await job.sources.photo(photo)
    const number = shown.length + 1
    shown.push(
      typeof jpeg === "string"
        ? leaveOut(job, listed, job.t("report.pdf.photo", { number }), jpeg)
        : jpeg
    )
  }
  return shown
}

/** The place of a photo in a row that starts here. */
function photoBox({ flow }: Job, at = 0): Box {
  const step = (flow.body.width + PHOTO_GAP) / PHOTOS_ACROSS
  const width = step - PHOTO_GAP
  return {
    x: flow.body.x + at * step,
    y: flow.y,
    width,
    height: width / PHOTO_ASPECT,
  }
}

async function drawPhoto(
  { flow: { canvas } }: Job,
  photo: Shown,
  box: Box
): Promise<void> {
  if (typeof photo === "string") {
    canvas.fill(box, INK.dangerWash)
    const style = { ...STYLE.label, colour: INK.danger }
    const y = box.y + (box.height - lineHeight(style)) / 2
    return canvas.text(photo, style, { ...box, y, align: "centre" })
  }
  const size = fitInside(photo, box)
  canvas.fill(box, INK.background)
  canvas.place(await canvas.addJpeg(photo.bytes), {
    ...size,
    x: box.x + (box.width - size.width) / 2,
    y: box.y + (box.height - size.height) / 2,
  })
}

/** The caption keeps an insurer from taking the drawing for evidence. */
function drawSneaker(
  { flow: { canvas }, t }: Job,
  { model, colourway }: Pair,
  box: Box
): Promise<void> {
  canvas.fill(box, INK.background)
  canvas.place(
    canvas.addSneaker(silhouetteOf(model), paletteOf(colourway ?? model)),
    box
  )
  const y = box.y + box.height - GAP
  return canvas.text(t("report.pdf.noPhoto"), STYLE.label, {
    ...box,
    y,
    align: "centre",
  })
}

function receiptFact(
  { t, options }: Job,
  { pair, firstReceipt }: Listed
): Fact[] {
  const count = pair.receipts.length
  if (count === 0) return []
  const numbers = pair.receipts.map((_, at) => firstReceipt + at).join(", ")
  const value = options.receipts
    ? t("report.pdf.receiptNumbers", { numbers })
    : t("report.pdf.receiptsKept", { count })
  return [{ label: t("report.pdf.receipts"), value }]
}

async function writePair(
  job: Job,
  listed: Listed,
  [cover, ...others]: Shown[]
): Promise<void> {
  const { flow, t, locale, options } = job
  const { pair, number } = listed
  const photo = photoBox(job)
  const indent = photo.width + GAP
  const column = { x: flow.body.x + indent, width: flow.body.width - indent }
  const heading = [
    [
      dotted(t("report.pdf.pair", { number }), pair.isGrail && t("pair.grail")),
      STYLE.marker,
    ],
    [titleOf(pair), STYLE.name],
    [pair.colourway ?? "", STYLE.aside],
  ] as const
  const facts = factGrid(
    flow,
    [...reportFacts(pair, t, locale), ...receiptFact(job, listed)],
    column
  )
  const words =
    facts.height +
    sum(heading, ([text, style]) => flow.heightOf(text, style, column.width))
  const rows = batches(others, PHOTOS_ACROSS)
  const rowHeight = PHOTO_GAP + photo.height

  flow.keep(GAP + Math.max(photo.height, words) + rows.length * rowHeight)
  flow.rule(GAP)
  const box = photoBox(job)
  const page = flow.canvas.pageCount()
  for (const [text, style] of heading) await flow.write(text, style, column)
  await (cover ? drawPhoto(job, cover, box) : drawSneaker(job, pair, box))
  await facts.write()
  if (flow.canvas.pageCount() === page)
    flow.y = Math.max(flow.y, box.y + box.height)

  for (const row of rows) {
    flow.keep(rowHeight)
    flow.y += PHOTO_GAP
    for (const [at, one] of row.entries())
      await drawPhoto(job, one, photoBox(job, at))
    flow.y += photo.height
  }
  if (options.stories && pair.story) {
    flow.y += PHOTO_GAP
    flow.keep(3 * lineHeight(STYLE.body))
    await flow.write(t("pair.field.story"), STYLE.label, column)
    await flow.write(pair.story, STYLE.body, column)
  }
  flow.y += GAP
}

export async function writePairs(
  job: Job,
  title: string,
  list: Listed[]
): Promise<void> {
  const { flow } = job
  for (const listed of list) {
    const photos = await loadPhotos(job, listed)
    await flow.reserve(
      sum(photos, (one) => (typeof one === "string" ? 0 : one.bytes.length))
    )
    if (listed === list[0]) {
      flow.newPage()
      await flow.write(title, STYLE.heading)
      flow.y += PHOTO_GAP
    }
    await writePair(job, listed, photos)
    await job.advance(1)
  }
}
