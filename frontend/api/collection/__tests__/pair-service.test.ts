import { MEGABYTE } from "@/constants/limits"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import {
  addPair,
  pdfFile,
  photoFile,
  pickFiles,
  seedPairs,
  valueOf,
} from "@/testing/pairs"
import { filesOf } from "@/domain/entries"

beforeEach(() => jest.useFakeTimers())

const open = (rig, { id }) => rig.pairEditor.open({ job: "edit", pairId: id })

async function edit(rig, pair, fields) {
  const session = await open(rig, pair)
  session.setFields(fields)
  return session.save(rig.pairs.save)
}

describe.each([
  [
    "an ordinary pair",
    {
      sizeValue: 8,
      sizeSystem: "US",
      sizeCategory: "women",
      purchaseDate: "2024-03-01",
      purchasePrice: "1299.00",
      currency: "EUR",
      condition: "beat",
      story: "One\n\nTwo 👟",
    },
  ],
  ["a size with no system", { sizeValue: 43.1 }],
  ["a system with no size", { sizeSystem: "EU", currency: "JPY" }],
  ["a price with no currency", { purchasePrice: "1.299" }],
  ["a withdrawn currency", { purchasePrice: "0.12345", currency: "DEM" }],
  ["a day out of range", { purchaseDate: "1899-12-31" }],
  ["untrimmed text", { brand: " nike ", store: "", story: "\tA\r\nB\n" }],
  ["over-long text", { story: "x".repeat(6000), brand: "y".repeat(61) }],
  ["a field of a later version", { lacing: { style: "bar" } }],
])("%s", (_what, fields) => {
  test("is unchanged after five opens and saves, in any region", async () => {
    const rig = await launch()
    const [pair] = await seedPairs(rig, [fields])
    const before = new Map(rig.device.storage.values)
    for (const locale of ["en-US", "de-DE", "ja-JP", "ar-SA", "fr-CH"]) {
      rig.device.controls.region = { locale, currency: null }
      expect(valueOf(await edit(rig, pair, {}))).toEqual(pair)
    }
    expect(rig.device.storage.values).toEqual(before)
  })

  test("keeps its other fields when one is edited", async () => {
    const rig = await launch()
    const [pair] = await seedPairs(rig, [fields])
    await edit(rig, pair, { model: "Blazer" })
    const updatedAt = rig.device.controls.now.toISOString()
    expect((await relaunch(rig)).allPairs()).toEqual([
      { ...pair, model: "Blazer", updatedAt },
    ])
  })
})

test.each(["2024-03-23", "23 March 2024", "2024-03-23T23:30:00-10:00"])(
  "the purchase date %s is stored as a day, with no zone to shift it",
  async (purchaseDate) => {
    const pair = await addPair(await launch(), { purchaseDate })
    expect(pair.purchaseDate).toBe("2024-03-23")
  }
)

test.each(["a", "👟", "語", "a\n"])(
  "a story of %j may be 5,000 long, and 5,001 is refused uncut",
  async (unit) => {
    const rig = await launch()
    const story = [...unit.repeat(5000)].slice(0, 4999).join("") + "👟"
    const pair = await addPair(rig, { story })
    const session = await open(rig, pair)
    session.setFields({ story: `${story}!` })
    expect((await session.save(rig.pairs.save)).problem).toEqual({
      kind: "proseTooLong",
      key: "editor.tooLong",
      values: { limit: 5000, over: 1 },
    })
    expect(session.store.getState().draft.now.form.story).toBe(`${story}!`)
    expect((await relaunch(rig)).allPairs()[0].story).toBe(story)
  }
)

test.each([
  [{ brand: " " }, "editor.required.brand"],
  [{ model: "" }, "editor.required.model"],
  [{ size: "abc" }, "input.size.unreadable"],
  [{ price: "-5" }, "input.price.negative"],
  [{ price: "5", currency: "" }, "editor.required.currency"],
  [{ purchaseDate: "2023-02-29" }, "input.day.impossible"],
])("%j is refused, and the pair stays", async (fields, key) => {
  const rig = await launch()
  const pair = await addPair(rig)
  expect((await edit(rig, pair, fields)).problem.key).toBe(key)
  expect((await relaunch(rig)).allPairs()).toEqual([pair])
})

test("a full device blocks a save and a move, but not a delete", async () => {
  const rig = await launch()
  const pair = await addPair(rig)
  rig.device.storage.freeBytes = 49 * MEGABYTE
  const full = { ok: false, problem: { kind: "noSpace", key: "storage.full" } }
  expect(await edit(rig, pair, { model: "Blazer" })).toEqual(full)
  expect(await rig.pairs.move([pair.id], "Loft")).toEqual(full)
  expect((await rig.pairs.remove([pair.id])).ok).toBe(true)
})

test("a double tap on Save makes one pair", async () => {
  const rig = await launch()
  const session = await rig.pairEditor.open({ job: "add" })
  session.setFields({ brand: "Nike", model: "Cortez" })
  await Promise.all([1, 2].map(() => session.save(rig.pairs.save)))
  expect(rig.allPairs()).toHaveLength(1)
})

test("a move sets or clears the location of just the chosen pairs", async () => {
  const rig = await launch()
  const ids = (await seedPairs(rig, 3)).map(({ id }) => id)
  await rig.pairs.move([ids[0], ids[2], "gone"], " Box 2 ")
  await rig.pairs.move([ids[2]], "")
  expect((await rig.pairs.move(ids, "x".repeat(201))).ok).toBe(false)
  expect((await rig.pairs.move(["gone"], "A")).problem.key).toBe("pair.gone")
  const stored = (await relaunch(rig)).allPairs()
  expect(stored.map((pair) => pair.storageLocation)).toEqual([
    "Box 2",
    undefined,
    undefined,
  ])
})

test("adding a pair ends the Undo offer, and its files go", async () => {
  const rig = await launch()
  const { id } = await addPair(rig, {}, { photos: 1, receipts: 1 })
  await rig.pairs.remove([id])
  await addPair(rig)
  expect((await rig.undo.undo()).problem.key).toBe("pair.undoEnded")
  expect(await rig.mediaFiles()).toEqual([])
})

test.each([
  [0, 1],
  [1, 0],
])("two tabs editing one pair lose nothing (%i, then %i)", async (...order) => {
  const first = await launch()
  await first.setPro(true)
  const pair = await addPair(first, {}, { photos: 2, receipts: 1 })
  const tabs = [first, await launchBeside(first)]
  const [one, two] = await Promise.all(tabs.map((tab) => open(tab, pair)))

  one.setFields({ story: "From one" })
  await pickFiles(tabs[0], one, { list: "photos" }, [photoFile(3)])
  await one.removeFile(pair.receipts[0].id)
  two.setFields({ store: "From two" })
  await two.removeFile(pair.photos[0].id)
  await pickFiles(tabs[1], two, { list: "receipts" }, [pdfFile(2)])
  await tabs[1].pairs.mark(pair.id, { isGrail: true })
  for (const at of order)
    valueOf(await [one, two][at].save(tabs[at].pairs.save))
  await jest.advanceTimersByTimeAsync(0)

  const [merged] = first.allPairs()
  expect(merged).toMatchObject({
    story: "From one",
    store: "From two",
    isGrail: true,
    photos: [pair.photos[1], one.store.getState().draft.now.photos[2]],
    receipts: [{ fileName: "receipt-2.pdf" }],
  })
  expect(tabs[1].allPairs()).toEqual([merged])
  expect(await first.mediaFiles()).toEqual(filesOf(merged).sort())
})
