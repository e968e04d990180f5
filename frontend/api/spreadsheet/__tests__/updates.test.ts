import Papa from "papaparse"
import { pairEntry } from "@/domain/entries"
import { csvHeader, csvRows } from "@/domain/spreadsheet/to-csv"
import { addPair, seedPairs, valueOf } from "@/testing/pairs"
import { spreadsheetRig } from "@/testing/spreadsheets"

const FULL = {
  model: "Dunk",
  styleCode: "0162050",
  sizeSystem: "UK",
  sizeValue: 9,
  store: "GOAT",
  story: "Mine.",
  purchaseDate: "2019-05-01",
  purchaseDatePrecision: "month",
  purchasePrice: "90.00",
  retailPrice: "100.00",
  currency: "GBP",
  tags: ["gym"],
  wears: ["2024-01-02", "2024-03-04"],
  earlierWears: 5,
}
const SOLD = {
  how: "traded",
  date: "2024-06-01",
  price: "70.00",
  currency: "EUR",
}

async function holding(...pairs) {
  const rig = await spreadsheetRig({ isPro: false })
  await seedPairs(rig, pairs)
  return rig
}

const exportedRows = (rig) =>
  Papa.parse(csvHeader("en-US") + csvRows(rig.allPairs(), "en-US"), {
    header: true,
    skipEmptyLines: true,
  }).data

const openEdited = (rig, ...edits) =>
  rig.open(
    Papa.unparse(edits.map((edit) => ({ ...exportedRows(rig)[0], ...edit })))
  )

/** A change that starts unticked is in brackets. */
const changesOf = (rig) =>
  rig
    .draft()
    .preview.candidates.flatMap(({ match }) => match?.changes ?? [])
    .map(({ field, startsTicked }) => (startsTicked ? field : `(${field})`))
    .join(" ")

const editInApp = (rig, fields) =>
  rig.collection.write(async (commit) => {
    await commit({
      put: [
        pairEntry({
          ...rig.allPairs()[0],
          ...fields,
          updatedAt: "2030-01-01T00:00:00.000Z",
        }),
      ],
    })
    return { ok: true }
  })

it.each([
  [{}, "", {}],
  [
    { Model: "Blazer", Size: "EU 44" },
    "model size",
    { model: "Blazer", sizeSystem: "EU", sizeValue: 44 },
  ],
  [{ Size: "10" }, "size", { sizeValue: 10 }],
  [{ Price: "90" }, "", {}],
  [{ Price: "95", Currency: "" }, "price", { purchasePrice: "95.00" }],
  [{ Currency: "EUR" }, "currency", { currency: "EUR" }],
  [{ Currency: "EUR", "Retail price": "" }, "(currency)", {}],
  [
    { Favourite: "Yes", Tags: "work" },
    "favourite tags",
    { isFavorite: true, tags: ["work"] },
  ],
  [
    { Store: "", Price: "", Tags: "", Story: "", Brand: "" },
    "(store) (price) (tags) (story)",
    {},
  ],
  [
    { "Style code": "162050", "Purchase date": "2019-05-01" },
    "(styleCode) (purchaseDate)",
    {},
  ],
  [{ "Purchase date": "May-19" }, "(story)", {}],
  [{ "Times worn": "10" }, "wearCount", { earlierWears: 8 }],
  [{ "Times worn": "0" }, "wearCount", { earlierWears: undefined }],
  [{ "Wear dates": "2024-01-02" }, "(wearDates)", {}],
  [
    { "Last worn": "2024-05-06" },
    "wearDates",
    { wears: [...FULL.wears, "2024-05-06"] },
  ],
  [
    { Status: "Sold", "Sold for": "120" },
    "status",
    { parting: { how: "sold", price: "120.00", currency: "GBP" } },
  ],
  [{ Laces: "red" }, "story", { story: "Mine.\n\nLaces: red" }],
])("an export edited with %j offers %j", async (edit, changes, result) => {
  const rig = await holding(FULL)
  const [before] = rig.allPairs()
  await openEdited(rig, edit)
  expect(changesOf(rig)).toBe(changes)
  await rig.spreadsheets.confirm()
  expect(rig.allPairs()).toEqual([
    { ...before, ...result, updatedAt: expect.any(String) },
  ])
})

it.each([
  [{ "Sold for": "75" }, "status", { ...SOLD, price: "75.00" }],
  [{ "Parting date": "" }, "(status)", SOLD],
  [
    { Status: "Owned", "Sold for": "", "Parting date": "" },
    "status",
    undefined,
  ],
])("a past pair edited with %j offers %j", async (edit, changes, parting) => {
  const rig = await holding({ parting: SOLD })
  await openEdited(rig, edit)
  expect(changesOf(rig)).toBe(changes)
  await rig.spreadsheets.confirm()
  expect(rig.allPairs().map((pair) => pair.parting)).toEqual([parting])
})

it("changes nothing for a column that is absent", async () => {
  const rig = await holding({ ...FULL, parting: SOLD, isGrail: true })
  const [before] = rig.allPairs()
  await rig.open(`Pair ID,Shelf,Laces\n${before.id},Hall,red`)
  await rig.spreadsheets.confirm()
  expect(rig.allPairs()).toEqual([
    {
      ...before,
      storageLocation: "Hall",
      story: "Mine.\n\nLaces: red",
      updatedAt: expect.any(String),
    },
  ])
})

it("updates a full free collection, leaves its files alone, and can be undone", async () => {
  const rig = await holding()
  await addPair(
    rig,
    { model: "Dunk", store: "GOAT" },
    { photos: 1, receipts: 1 }
  )
  const [row] = exportedRows(rig)
  const [before] = rig.allPairs()
  await seedPairs(rig, 9)
  const stored = () => rig.allPairs().find(({ id }) => id === before.id)
  const files = await rig.mediaFiles()

  await rig.open(
    Papa.unparse([{ ...row, Model: "Blazer", Store: "", "Photo count": "0" }])
  )
  rig.spreadsheets.tick(["2.1.store"], true)
  expect(valueOf(await rig.spreadsheets.confirm())).toBe(0)
  expect(stored()).toEqual({
    ...before,
    model: "Blazer",
    store: undefined,
    updatedAt: expect.any(String),
  })

  valueOf(await rig.undo.undo())
  expect(stored()).toEqual({ ...before, updatedAt: expect.any(String) })
  expect(await rig.mediaFiles()).toEqual(files)
})

it("ticks nothing for a pair that was edited in the app, even during the preview", async () => {
  const rig = await holding(FULL)
  await openEdited(rig, { Model: "Blazer" })
  await editInApp(rig, { store: "eBay" })
  await rig.spreadsheets.confirm()
  expect(rig.state().problem.key).toBe("spreadsheet.outdated")
  expect(changesOf(rig)).toBe("(model) (store)")
  expect(rig.allPairs()).toMatchObject([{ model: "Dunk", store: "eBay" }])
})

it("ticks neither row of a repeated Pair ID, and can add the copy", async () => {
  const rig = await holding(FULL)
  await openEdited(rig, { Model: "Blazer", Store: "END" }, { Store: "eBay" })
  expect(changesOf(rig)).toBe("(store)")
  expect(await rig.spreadsheets.confirm()).toMatchObject({ ok: false })
  rig.spreadsheets.tick(["2.1"], true)
  await rig.spreadsheets.confirm()
  expect(
    rig
      .allPairs()
      .map(({ store }) => store)
      .sort()
  ).toEqual(["END", "GOAT"])
})

it("takes back its own export with a control character in it", async () => {
  const rig = await holding({ story: "a\x01b\r\nc\0" })
  await openEdited(rig, {})
  expect(rig.draft().preview.candidates).toMatchObject([
    { match: { changes: [] } },
  ])
})

describe("with no Pair ID", () => {
  const FILE =
    "Shoe,Size,Store,Shelf,Wears,Tags,Value,Notes\nNike Dunk,UK 9,eBay,Hall,1,rain,£150,"

  it("fills only blanks, unless more is ticked", async () => {
    const rig = await holding({ ...FULL, parting: SOLD })
    await rig.open(FILE)
    expect(changesOf(rig)).toBe(
      "(store) storageLocation estimatedValue tags (wearCount)"
    )
    rig.spreadsheets.tick(["2.1.store"], true)
    await rig.spreadsheets.confirm()
    expect(rig.allPairs()).toMatchObject([
      {
        ...FULL,
        parting: SOLD,
        store: "eBay",
        storageLocation: "Hall",
        estimatedValue: "150.00",
        tags: ["gym", "rain"],
      },
    ])
  })

  it("changes nothing in a pair whose row is added as another", async () => {
    const rig = await holding(FULL)
    const [before] = rig.allPairs()
    await rig.open(FILE)
    rig.spreadsheets.tick(["2.1"], true)
    await rig.spreadsheets.confirm()
    expect(rig.allPairs()).toEqual([
      before,
      expect.objectContaining({ store: "eBay" }),
    ])
  })

  it.each([
    ["Shoe,Value\nNike Dunk Panda,$150", "(currency)"],
    [
      "Shoe,Status,Shelf\nNike Dunk Panda,Sold,Hall",
      "(storageLocation) (status)",
    ],
    ["Brand,Model,Colour\nNike,Dunk,Panda", ""],
  ])("takes nothing unasked from %j", async (file, changes) => {
    const rig = await holding({ ...FULL, model: "Dunk Panda" })
    await rig.open(file)
    expect(changesOf(rig)).toBe(changes)
    expect(await rig.spreadsheets.confirm()).toMatchObject({ ok: false })
  })
})
