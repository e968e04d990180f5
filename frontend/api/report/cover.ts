import { formatPriceInFull } from "@/domain/money/price"
import { ownedPairs, pastPairs } from "@/domain/parting/past"
import { totalsOf, type CurrencyTotals } from "@/domain/report/contents"
import type { Pair } from "@/types/pair"
import { sentences } from "@/utils/sentences"
import { isBlank } from "@/utils/text"
import type { Job } from "./job"
import type { Column, Flow } from "./pdf/flow"
import { INK, lineHeight, STYLE } from "./pdf/style"

const AMOUNTS = ["paid", "estimated"] as const
const AMOUNT_WIDTH = 170
const ROW_HEIGHT = 46

function amountColumn({ body }: Flow, at: number): Column {
  const x = body.x + body.width - (AMOUNTS.length - at) * AMOUNT_WIDTH
  return { x, width: AMOUNT_WIDTH, align: "right" }
}

async function writeCurrency(
  { flow, t, locale }: Job,
  { currency, ...totals }: CurrencyTotals
): Promise<void> {
  flow.keep(ROW_HEIGHT)
  const end = flow.y + ROW_HEIGHT
  flow.rule(9)
  const { canvas, y } = flow
  await canvas.text(
    currency ?? t("report.pdf.noCurrency"),
    STYLE.name,
    flow.rest()
  )
  for (const [at, kind] of AMOUNTS.entries()) {
    const { amount, count } = totals[kind]
    const slot = { ...amountColumn(flow, at), y }
    if (count === 0) {
      await canvas.text("–", STYLE.aside, slot)
      continue
    }
    await canvas.text(
      formatPriceInFull(amount, currency, locale),
      STYLE.name,
      slot
    )
    await canvas.text(t("report.pdf.forPairs", { count }), STYLE.label, {
      ...slot,
      y: y + lineHeight(STYLE.name),
    })
  }
  flow.y = end
}

async function writeTotals(
  job: Job,
  title: string,
  pairs: readonly Pair[]
): Promise<void> {
  if (pairs.length === 0) return
  const { flow, t } = job
  const totals = totalsOf(pairs)
  flow.y += 32
  flow.keep(3 * ROW_HEIGHT)
  await flow.write(title, STYLE.marker)
  await flow.write(t("report.pairs", { count: pairs.length }), STYLE.heading)
  flow.y += 10
  if (totals.length === 0)
    return flow.write(t("report.pdf.noAmounts"), STYLE.aside)

  await flow.canvas.text(t("report.pdf.currency"), STYLE.label, flow.rest())
  for (const [at, kind] of AMOUNTS.entries()) {
    await flow.canvas.text(t(`report.pdf.${kind}`), STYLE.label, {
      ...amountColumn(flow, at),
      y: flow.y,
    })
  }
  flow.y += 16
  for (const row of totals) await writeCurrency(job, row)
  flow.rule(0)
}

export async function writeCover(job: Job, date: string): Promise<void> {
  const { flow, t, pairs, owner, isExtract } = job
  flow.newPage()
  flow.canvas.fill({ ...flow.body, height: 6 }, INK.accent)
  flow.y += 84
  await flow.write(t("report.pdf.kind"), { ...STYLE.name, colour: INK.accent })
  await flow.write(t("report.pdf.title"), STYLE.display)
  flow.y += 20
  for (const [label, value] of [
    ["owner", owner],
    ["date", date],
  ] as const) {
    if (isBlank(value)) continue
    await flow.write(t(`report.pdf.${label}`), STYLE.label)
    await flow.write(value, { ...STYLE.name, weight: "regular" })
    flow.y += 10
  }
  await writeTotals(job, t("report.pdf.owned"), ownedPairs(pairs))
  await writeTotals(job, t("report.pdf.past"), pastPairs(pairs))
  flow.y += 20
  await flow.write(
    sentences(isExtract && t("report.pdf.extract"), t("report.pdf.basis")),
    STYLE.aside
  )
}
