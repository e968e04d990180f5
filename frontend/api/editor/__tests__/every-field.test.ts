// These follow the table, so a field that a form or a format leaves out fails here.
import { PAIR_FIELDS } from "@sneakers/contract/fields"
import { launch, relaunch } from "@/testing/app-rig"
import { pairAt, valueOf } from "@/testing/pairs"
import { opened } from "@/testing/spreadsheets"
import { readRecords } from "@/domain/backup/from-backup"
import { toBackupData } from "@/domain/backup/to-backup"
import { readPairForm, pairForm } from "@/domain/editor/pair-form"
import { pairEntry } from "@/domain/entries"
import { csvHeader, csvRows } from "@/domain/spreadsheet/to-csv"

const SAMPLES = {
  flag: true,
  size: 9,
  price: "12.50",
  currency: "EUR",
  day: "2024-03-23",
}
const FULL = Object.fromEntries(
  Object.entries(PAIR_FIELDS).map(([name, { type, of, limit }]) => [
    name,
    limit ? `My ${name}` : (of?.[1] ?? SAMPLES[type]),
  ])
)

it("there is a sample for every field", () => {
  expect(Object.values(FULL)).not.toContain(undefined)
})

it("a form shows and reads every field", () => {
  const usual = { locale: "en-US", sizeSystem: "US", currency: "USD" }
  expect(readPairForm(pairForm(FULL, usual), null, usual)).toEqual({
    edits: FULL,
    errors: {},
  })
})

it("a spreadsheet carries every field", async () => {
  const rig = await opened(
    csvHeader("en-US") + csvRows([pairAt(0, FULL)], "en-US")
  )
  expect(rig.previewed()).toMatchObject([FULL])
})

it("a backup carries every field", async () => {
  const entries = [pairEntry(pairAt(0, FULL))]
  const data = JSON.parse(JSON.stringify(toBackupData(entries, String)))
  expect(await readRecords({ counts: {} }, data)).toEqual(entries)
})

it("a draft from before a field was added saves nothing for it", async () => {
  const first = await launch()
  const session = await first.pairEditor.open({ job: "add" })
  session.setFields({ brand: "Nike", model: "Cortez" })
  await session.leave()
  const { draft } = session.store.getState()
  const cut = ({ form: { brand, model }, ...files }) => ({
    ...files,
    form: { brand, model },
  })
  await first.device.keyValue.setItem(
    `draft/${draft.id}`,
    JSON.stringify({ ...draft, start: cut(draft.start), now: cut(draft.now) })
  )
  const rig = await relaunch(first)
  const resumed = await rig.pairEditor.open({ job: "add" })
  const pair = valueOf(await resumed.save(rig.pairs.save))
  expect(pair).toStrictEqual(
    pairAt(0, {
      model: "Cortez",
      id: pair.id,
      createdAt: pair.createdAt,
      updatedAt: pair.updatedAt,
    })
  )
})
