import { zipSync } from "fflate"
import { opened } from "@/testing/spreadsheets"
import { workbookOf } from "@/testing/workbooks"

const oneCell = (header, cell, date1904?) =>
  workbookOf(
    {
      Pairs: [
        ["Name", header],
        ["Vans Era", cell],
      ],
    },
    date1904
  )
const modelsOf = (rig) => rig.previewed().map(({ model }) => model)
const TABS = {
  "Read me": [["Prices are without postage"]],
  Wishlist: [
    ["Brand", "Model"],
    ["Nike", "Air Mag"],
  ],
  Shelf: [
    ["Mine"],
    [],
    ["Brand", "Model", "UK size"],
    ["New Balance", 574, 8.5],
  ],
  Blank: [],
  Sold: [
    ["Brand", "Model"],
    ["Puma", "Clyde"],
  ],
}

it("opens the tab that lists the pairs, and keeps each tab's choices", async () => {
  const rig = await opened(workbookOf(TABS))
  expect(rig.draft().tabs.map(({ name }) => name)).toEqual([
    "Read me",
    "Wishlist",
    "Shelf",
    "Sold",
  ])
  expect(rig.draft().preview.candidates).toMatchObject([
    { row: 4, pair: { model: "574", sizeSystem: "UK", sizeValue: 8.5 } },
  ])

  await rig.spreadsheets.fix([4], "model", "576")
  await rig.spreadsheets.setTab("Sold")
  expect(rig.previewed()).toMatchObject([
    { model: "Clyde", parting: { how: "sold" } },
  ])
  await rig.spreadsheets.setTab("Shelf")
  expect(modelsOf(rig)).toEqual(["576"])
})

it.each([
  [{ value: 45292, format: "d mmm yyyy" }, "0", "2024-01-01", undefined],
  [
    { value: 45291.99, format: "m/d/yy h:mm" },
    "false",
    "2023-12-31",
    undefined,
  ],
  [{ value: 43830, format: "dd/mm/yyyy" }, "1", "2024-01-01", undefined],
  [{ value: 43830, format: "dd/mm/yyyy" }, "true", "2024-01-01", undefined],
  [{ value: "2024-01-01T00:00:00", type: "d" }, "0", "2024-01-01", undefined],
  [{ value: 45292, format: "[$-409]mmm\\-yy;@" }, "0", "2024-01-01", "month"],
  [{ value: 43830, format: "mmmm yyyy" }, "1", "2024-01-01", "month"],
  [2024, "0", "2024-01-01", "year"],
])(
  "reads the date %j, with date1904=%s",
  async (cell, date1904, day, precision) => {
    const [pair] = (await opened(oneCell("Bought", cell, date1904))).previewed()
    expect([pair.purchaseDate, pair.purchaseDatePrecision]).toEqual([
      day,
      precision,
    ])
  }
)

it.each([
  ["SKU", "0037411", { styleCode: "0037411" }],
  ["SKU", { value: 37411, format: "0000000" }, { styleCode: "0037411" }],
  ["SKU", { value: "1.94501234567E+11" }, { styleCode: "194501234567" }],
  [
    "SKU",
    { value: "00A1", type: "str", formula: '"00"&"A1"', format: "0000000" },
    { styleCode: "00A1" },
  ],
  ["Paid", { value: "109.94999999999999" }, { purchasePrice: "109.95" }],
  [
    "Paid",
    { value: 100 / 3, formula: "100/3", format: "0.00" },
    { purchasePrice: "33.33" },
  ],
  [
    "Paid",
    { value: 85, format: "[$£-809]#,##0.00" },
    { purchasePrice: "85.00", currency: "GBP" },
  ],
  [
    "Paid",
    { value: 85.5, format: '"$"#,##0' },
    { purchasePrice: "85.50", currency: "USD" },
  ],
  [
    "Paid",
    { value: 9000, format: "[$¥-411]#,##0" },
    { purchasePrice: "9000", currency: "JPY" },
  ],
  ["Paid", { value: 85, format: "#,##0.00\\ _£" }, { currency: "EUR" }],
  ["Paid", { value: "#REF!", type: "e" }, { story: "Paid: #REF!" }],
  ["Paid (KWD)", 45.125, { purchasePrice: "45.125" }],
  ["Size (EU)", 42 + 2 / 3, { sizeValue: 42 + 2 / 3 }],
  ["Favourite", { value: 1, type: "b" }, { isFavorite: true }],
])("reads %s: %j on a German phone", async (header, cell, pair) => {
  const rig = await opened(oneCell(header, cell), {
    locale: "de-DE",
    currency: "EUR",
  })
  expect(rig.previewed()).toMatchObject([pair])
})

function claiming(bytes) {
  const file = Buffer.from(workbookOf(TABS))
  file.writeUInt32LE(bytes, file.indexOf("PK\x01\x02") + 24)
  return file
}

it.each([
  ["lockedOrOld", () => Buffer.from("d0cf11e0a1b11ae10000", "hex")],
  ["damaged", () => workbookOf(TABS).slice(0, 900)],
  ["damaged", () => claiming(40)],
  ["notTable", () => zipSync({ "word/document.xml": new Uint8Array(9) })],
  ["empty", () => workbookOf({ Sheet1: [] })],
  [
    "farCell",
    () => workbookOf({ Pairs: Object.assign([["Name"]], { 1048575: ["x"] }) }),
  ],
  [
    "unpacked",
    () => {
      const noise = Array.from({ length: 30_000 }, (_, at) => [at])
      const file = Buffer.from(workbookOf({ Pairs: noise }))
      file.writeUInt32LE(
        100 * 1024 * 1024 + 1,
        file.lastIndexOf("xl/worksheets/") - 22
      )
      return file
    },
  ],
])("names the cause: %s", async (fault, make) => {
  const rig = await opened(make())
  expect(rig.state().problem.key).toBe(`spreadsheet.fault.${fault}`)
  expect([rig.reported, rig.device.controls.unreleased.size]).toEqual([[], 0])
})
