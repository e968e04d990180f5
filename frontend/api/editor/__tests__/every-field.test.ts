// These follow the table, so a field that a form or a format leaves out fails here.
import { PAIR_FIELDS } from "@sneakers/contract/fields"
import { launch, relaunch } from "@/testing/app-rig"
import { pairAt, seedPairs, valueOf } from "@/testing/pairs"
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
  day: "2024-03-01",
  count: 12,
  tags: ["Summer", "Für Läufe"],
  days: ["2024-03-23", "2024-04-02"],
}
const sampleOf = (table, wanted = () => true) =>
  Object.fromEntries(
    Object.entries(table)
      .filter(([, field]) => wanted(field))
      .map(([name, { type, of, limit, fields }]) => [
        name,
        limit
          ? `My ${name}`
          : (of?.[1] ?? (fields ? sampleOf(fields) : SAMPLES[type])),
      ])
  )
const FULL = sampleOf(PAIR_FIELDS)

it("there is a sample for every field", () => {
  expect(Object.values(FULL)).not.toContain(undefined)
})

it("a form shows and reads every field", () => {
  const usual = { locale: "en-US", sizeSystem: "US", currency: "USD" }
  expect(readPairForm(pairForm(FULL, usual), null, usual)).toEqual({
    edits: sampleOf(PAIR_FIELDS, ({ noForm }) => !noForm),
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

it("editing leaves wears and a parting alone, and Duplicate copies neither", async () => {
  const rig = await launch()
  const life = sampleOf(PAIR_FIELDS, ({ noForm }) => noForm)
  const [{ id: pairId }] = await seedPairs(rig, [FULL])
  const edit = await rig.pairEditor.open({ job: "edit", pairId })
  edit.setFields({ model: "Cortez" })
  expect(valueOf(await edit.save(rig.pairs.save))).toMatchObject(life)

  const copy = await rig.pairEditor.open({ job: "duplicate", pairId })
  const saved = valueOf(await copy.save(rig.pairs.save))
  expect(saved.model).toBe("Cortez")
  for (const name of ["wears", "earlierWears", "parting"])
    expect(saved).not.toHaveProperty(name)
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
