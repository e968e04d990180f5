import { formatSize } from "@/domain/size/size"
import { column, opened } from "@/testing/spreadsheets"

const lines = (...rows) => rows.join("\n")
const UNMARKED = { isFavorite: false, isGrail: false }

it("gives each column of a collector's sheet its field", async () => {
  const rig = await opened(
    lines(
      "Brand,Model,Style code,Bought,Paid,Retail,Est. value,Box,Fit,Times worn,Last worn,Tags,Sold for,Sold date,date_added",
      'Puma,Clyde,="036577",June 2018,95,100,160,OG all,TTS,9,2025-04-02,"gym, Rain, rain",,,2023-03-09',
      "Vans,Era,,2020,50,,,None,,0,,,75,2024-08-19,"
    )
  )
  expect(rig.flaws()).toEqual([])
  expect(rig.previewed()).toEqual([
    {
      ...UNMARKED,
      brand: "Puma",
      model: "Clyde",
      styleCode: "036577",
      purchaseDate: "2018-06-01",
      purchaseDatePrecision: "month",
      purchasePrice: "95.00",
      retailPrice: "100.00",
      estimatedValue: "160.00",
      currency: "USD",
      box: "complete",
      fit: "true",
      wears: ["2025-04-02"],
      earlierWears: 8,
      tags: ["gym", "Rain"],
      createdAt: "2023-03-09T12:00:00.000Z",
    },
    {
      ...UNMARKED,
      brand: "Vans",
      model: "Era",
      purchaseDate: "2020-01-01",
      purchaseDatePrecision: "year",
      purchasePrice: "50.00",
      currency: "USD",
      box: "none",
      parting: {
        how: "sold",
        date: "2024-08-19",
        price: "75.00",
        currency: "USD",
      },
    },
  ])
})

it.each([
  ["Status", "Own", undefined, undefined],
  [
    "Status",
    "Sold - $200",
    { how: "sold", price: "200.00", currency: "USD" },
    undefined,
  ],
  [
    "Status",
    "sold for 90 €",
    { how: "sold", price: "90.00", currency: "EUR" },
    undefined,
  ],
  ["Status", "Sold 2023", { how: "sold" }, "Status: Sold 2023"],
  ["Status", "Gave away", { how: "gifted" }, undefined],
  ["Status", "Traded to Sam", { how: "traded" }, "Status: Traded to Sam"],
  ["Status", "For sale", undefined, "Status: For sale"],
  ["Status", "Sold out", undefined, "Status: Sold out"],
  ["Status", "Lost box", undefined, "Status: Lost box"],
  ["Status", "Sold.", { how: "sold" }, undefined],
  [
    "Notes",
    "Sold - $9",
    { how: "sold", price: "9.00", currency: "USD" },
    "Sold - $9",
  ],
  ["Sold?", "yes", { how: "sold" }, undefined],
  ["Sold?", "No", undefined, undefined],
  ["Sold for", "$0.00", undefined, undefined],
  ["Notes", "Sold", { how: "sold" }, "Sold"],
  ["Notes", "Sold out in minutes", undefined, "Sold out in minutes"],
])("reads %s: %s", async (header, cell, parting, story) => {
  const rig = await opened(column(header, cell))
  const [pair] = rig.previewed()
  expect([pair.parting, pair.story, rig.flaws()]).toEqual([parting, story, []])
})

it.each([
  ["Status", "Gifted"],
  ["Status", "Sold locally"],
  ["Status", "Wishlist"],
  ["Owned?", "No"],
  ["Store", "Traded"],
  ["Sold on", "eBay"],
  ["Status\tSold for", "Own\t90"],
])("leaves %j: %j to the collector", async (header, cell) => {
  const [candidate] = (await opened(column(header, cell))).draft().preview
    .candidates
  expect([candidate.isDoubtful, candidate.pair.parting]).toEqual([
    true,
    undefined,
  ])
})

it.each([
  ["Paid\tRetail", "£90\t$110", "retailPrice"],
  ["Paid (GBP)\tRetail (USD)", "90\t110", "retailPrice"],
  ["Last worn", "2031-01-01", "lastWorn"],
  ["Bought\tSold date", "2024-05-01\t2023-01-01", "partingDate"],
  ["Tags", "t".repeat(41), "tags"],
])("keeps %j: %j in the story, and says why", async (header, cells, field) => {
  const rig = await opened(column(header, cells))
  expect(rig.flaws()).toEqual([[2, field, expect.any(String)]])
  expect(rig.previewed()[0].story).toContain(cells.split("\t").at(-1))
})

it("asks one question for all the columns of dates", async () => {
  const rig = await opened(
    column("Bought\tWear dates", "1/2/2024\t3/4/2024; May 6, 2024")
  )
  await rig.spreadsheets.answer({ dateOrder: "dmy" })
  expect(rig.previewed()).toMatchObject([
    { purchaseDate: "2024-02-01", wears: ["2024-04-03", "2024-05-06"] },
  ])
})

it("takes a Box column of numbers for no box's state", async () => {
  const rig = await opened(column("Box", "12"))
  expect([rig.previewed()[0].story, rig.flaws()]).toEqual(["Box: 12", []])
})

it("reads a quoted nickname, a region, and sizes inside names", async () => {
  const rig = await opened(
    lines(
      "Item,Region,Size,Notes",
      '"Oreo" Jordan 5,US,11,"a,""b"" c"',
      "Nike Air Max 95,UK,8",
      "adidas Campus,EU,42",
      "Nike Blazer Mid sz 10.5",
      "Puma Clyde (UK 7)",
      "Vans Era - size 9 UK (sold)",
      "Jordan 4 UK",
      "Nike Dunk size? exclusive"
    )
  )
  expect(
    rig.previewed().map((pair) => [pair.model, formatSize(pair), pair.story])
  ).toEqual([
    ['"Oreo" Jordan 5', "US 11", 'a,"b" c'],
    ["Air Max 95", "UK 8", undefined],
    ["Campus", "EU 42", undefined],
    ["Blazer Mid", "US 10.5", undefined],
    ["Clyde", "UK 7", undefined],
    ["Era", "UK 9", undefined],
    ["4 UK", "", undefined],
    ["Dunk size? exclusive", "", undefined],
  ])
})

it("takes the size from whichever of its columns is filled", async () => {
  const rig = await opened(column("US\tUK\tEU", "10\t9", "\t8\t42", "-\t\t43"))
  expect(rig.previewed().map(formatSize)).toEqual(["US 10", "UK 8", "EU 43"])
})
