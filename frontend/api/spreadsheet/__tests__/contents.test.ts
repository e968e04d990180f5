import { column, opened } from "@/testing/spreadsheets"

const lines = (...rows: string[]) => rows.join("\n")

test.each([
  ["en-US", ["38", "38.5", "40"], "EU"],
  ["en-GB", ["38", "40", "42"], "EU"],
  ["ja-JP", ["36", "38"], "EU"],
  ["en-US", ["27.5", "28"], "CM"],
])("on a %s phone, sizes %j are %s", async (locale, sizes, system) => {
  const rig = await opened(column("Size", ...sizes), { locale })
  expect(rig.previewed().map((pair) => pair.sizeSystem)).toEqual(
    sizes.map(() => system)
  )
})

test.each([
  ["Name,Gender,Size,Size Type", "Nike Dunk,Men,9,UK"],
  ["Name,Size,Size chart", "Nike Dunk,9,UK"],
  ["Name,Size (UK/India)", "Nike Dunk,9"],
])("takes the size system from %s", async (...rows) => {
  const [pair] = (await opened(lines(...rows))).previewed()
  expect(pair).toMatchObject({ sizeValue: 9, sizeSystem: "UK" })
  expect(pair.story).toBeUndefined()
})

test("beside a name, a Model column of codes holds the style code", async () => {
  const rig = await opened(
    lines("Name,Model", "Nike Dunk Panda,DD1391-100", "NB 990v6,M990GL6")
  )
  expect(rig.previewed()).toMatchObject([
    { brand: "Nike", model: "Dunk Panda", styleCode: "DD1391-100" },
    { brand: "New Balance", model: "990v6", styleCode: "M990GL6" },
  ])
})

test("a model that looks like a code stays the model", async () => {
  const rig = await opened(lines("Brand,Model,Name", "ASICS,GT2160,Cream"))
  expect(rig.previewed()).toMatchObject([{ model: "GT2160" }])
})

test("with no header, a semicolon parts cells before a decimal comma does", async () => {
  const rig = await opened(lines("Nike Dunk;109,95 €", "Vans Era;60,00 €"))
  expect(rig.previewed()[0]).toMatchObject({
    model: "Dunk",
    purchasePrice: "109.95",
  })
})

test("with no header, neither of two prices is taken for the one paid", async () => {
  const [pair] = (await opened("Nike Dunk,$110,$260")).previewed()
  expect([pair.purchasePrice, pair.story]).toEqual([undefined, "$110\n$260"])
})

test("with no header, half of a price is not imported as the price", async () => {
  const dollars = await opened(lines("Nike Dunk,$110", "Jordan 1,$1,200"))
  expect(dollars.flaws()).toEqual([
    [2, undefined, "spreadsheet.row.splitPrice"],
  ])
  const euros = await opened("Nike Dunk,109,95 €")
  expect(euros.previewed()[0].purchasePrice).toBeUndefined()
})

test("an Amount is a quantity when it is one digit, and otherwise a price", async () => {
  const counts = await opened(column("Amount", "2", "1"))
  expect(counts.previewed().map((pair) => pair.purchasePrice)).toEqual(
    Array(3).fill(undefined)
  )
  const prices = await opened(column("Amount", "120", "5"))
  expect(prices.previewed().map((pair) => pair.purchasePrice)).toEqual([
    "120.00",
    "5.00",
  ])
})

test("with no header, columns are known by their values", async () => {
  const rig = await opened(
    lines(
      "Jordan 1 Chicago,DZ5485-612,10.5,$170,DS,2023-04-17,2",
      "Nike Dunk,DD1391-100,10,$110,Used,2024-02-17,1"
    )
  )
  expect(rig.previewed()[0]).toMatchObject({
    model: "1 Chicago",
    styleCode: "DZ5485-612",
    sizeValue: 10.5,
    purchasePrice: "170.00",
    condition: "deadstock",
    purchaseDate: "2023-04-17",
    story: "2",
  })
})

test.each([
  ["Used (box 10/10)", "used_good", "box 10/10"],
  ["Box 9/10, shoes beat", "beat", "Box 9/10"],
  ["DS box, worn 20x", undefined, "DS box, worn 20x"],
  ["8/10-no box", "used_good", "8/10-no box"],
  ["DS no box", "deadstock", "no box"],
  ["8/10/2024", undefined, "8/10/2024"],
])("the condition %s is that of the shoes", async (cell, condition, rest) => {
  const [pair] = (await opened(column("Condition", cell))).previewed()
  expect([pair.condition, pair.story]).toEqual([
    condition,
    `Condition: ${rest}`,
  ])
})

test("counts per brand beside the list are no quantities", async () => {
  const rig = await opened(
    lines(
      "Brand,Model,,Brand,Pairs",
      "Nike,Dunk,,Nike,2",
      "Nike,Blazer,,Vans,1",
      "Vans,Era"
    )
  )
  expect(rig.previewed().map(({ model, story }) => [model, story])).toEqual([
    ["Dunk", undefined],
    ["Blazer", undefined],
    ["Era", undefined],
  ])
})

test("a last note keeps its unquoted commas, and a shifted row is held back", async () => {
  const rig = await opened(
    lines(
      "Name,Price,Notes",
      "Nike Dunk,110,great pair, from Paris",
      "Jordan 1,$1,200,grail",
      "Vans Era,60,plain"
    )
  )
  expect(rig.draft().preview.candidates).toMatchObject([
    {
      isDoubtful: true,
      isBlocked: false,
      pair: { story: "great pair, from Paris" },
    },
    { isBlocked: true },
    { flaws: [] },
  ])
})

test("a quoted cell may follow a space", async () => {
  const rig = await opened(lines("Name, Price", 'Nike Dunk, "$1,100"'))
  expect(rig.previewed()).toMatchObject([{ purchasePrice: "1100.00" }])
})

test("a list's numbers and bullets are dropped, and its odd first line is listed", async () => {
  const rig = await opened(lines("Old ones", "1. Jordan 4", "• Air Max 90"))
  expect(rig.previewed().map(({ model }) => model)).toEqual(["4", "Air Max 90"])
  expect(rig.skipped()).toEqual([[1, "header"]])
})

test("reads Airtable's ticks, Notion's times and a status with a place", async () => {
  const rig = await opened(
    lines(
      "Name,Favorite,Bought,Status,Profit",
      'Nike Dunk,checked,"July 4, 2022 10:30 AM (EDT)",,',
      "Jordan 4,,,Sold on eBay,$20.00",
      ",FALSE,,,$0.00"
    )
  )
  expect(rig.previewed()[0]).toMatchObject({
    isFavorite: true,
    purchaseDate: "2022-07-04",
  })
  expect(rig.previewed()[1].parting).toEqual({ how: "sold" })
  expect(rig.skipped()).toEqual([[4, "empty"]])
})
