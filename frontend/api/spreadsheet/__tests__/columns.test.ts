import { seedPairs } from "@/testing/pairs"
import { column, opened, spreadsheetRig } from "@/testing/spreadsheets"

const valuesOf = (rig, field) => rig.previewed().map((pair) => pair[field])

describe("headers", () => {
  it.each([
    ["Shoe Name|SKU|Style|Sz|Cond.", "name styleCode extra size condition"],
    ["brand_name|Colorway|PURCHASE-DATE", "brand colourway purchaseDate"],
    ["Item|Retail price|Price|Price paid ($)", "name retailPrice extra price"],
    ["Item|Release date|Date|Bought", "name extra extra purchaseDate"],
    ["Item|Price (retail)|Total paid", "name retailPrice price"],
    ["Title|ItemPrice|OrderTotal", "name price extra"],
    ["Item|Qty|Total", "name quantity extra"],
    ["#|Description|US|EU size", "skip name size extra"],
    ["Marque|Modèle|Pointure|État", "brand model size condition"],
    ["Name|Fav?|Grail?|Box #", "name favourite grail storageLocation"],
  ])("matches %s", async (header, uses) => {
    const rig = await opened(header)
    expect(rig.draft().choices.uses).toEqual(uses.split(" "))
  })

  it("tells a style that is a model from one that is a code", async () => {
    const rig = await opened("Brand,Style,Date added\nVans,Old Skool,May")
    expect(rig.previewed()).toMatchObject([
      { model: "Old Skool", story: "Date added: May" },
    ])
    await rig.open("Name,Style\nNike Dunk,DD1391-100")
    expect(valuesOf(rig, "styleCode")).toEqual(["DD1391-100"])
  })

  it("puts other columns into the story, and moves a match", async () => {
    const rig = await opened(
      "Name,Notes,Resale,Laces?\nNike Dunk,First pair.,250,red"
    )
    expect(valuesOf(rig, "story")).toEqual([
      "First pair.\n\nResale: 250\nLaces: red",
    ])
    await rig.spreadsheets.setUse(2, "price")
    await rig.spreadsheets.setUse(3, "story")
    await rig.spreadsheets.setUse(1, "skip")
    expect(rig.previewed()).toMatchObject([
      { story: "red", purchasePrice: "250.00" },
    ])
  })
})

describe("names", () => {
  it.each([
    ["Air Jordan 11 Concord", "Jordan", "11 Concord"],
    ["Nike Air Jordan 1 Low", "Jordan", "1 Low"],
    ["Air\u00a0Jordan\u00a04\u00a0Oreo", "Jordan", "4 Oreo"],
    ['"Vans Old\nSkool"', "Vans", "Old Skool"],
    ["AJ4 Bred", "Jordan", "4 Bred"],
    ["ADIDAS  Campus 00s", "adidas", "Campus 00s"],
    ["gazelle indoor", "adidas", "gazelle indoor"],
    ["Yeezy 350 Zebra", "adidas", "Yeezy 350 Zebra"],
    ["NB550 white", "New Balance", "550 white"],
    ["new balance - 990v6", "New Balance", "990v6"],
    ["GEL-Lyte III", "ASICS", "GEL-Lyte III"],
    ["Dior x Air Jordan 1", "Jordan", "Dior x Air Jordan 1"],
    ["Off-White Nike Presto", "Nike", "Off-White Nike Presto"],
    ["adidas x Gucci Gazelle", "adidas", "adidas x Gucci Gazelle"],
    ["Dior Jordan 1 High", "Jordan", "Dior Jordan 1 High"],
    ["Dior B23", "Dior", "B23"],
    ["Panda Dunk", "Nike", "Panda Dunk"],
    ["On Cloud 5", "On", "Cloud 5"],
    ["Slip on, black", "", "Slip on, black"],
    ["Nikeish things", "", "Nikeish things"],
  ])("splits %s", async (name, brand, model) => {
    const rig = await opened(`Name\tSize\n${name}\t9`)
    expect(rig.previewed()).toMatchObject([{ brand, model }])
  })

  it("knows the collection's own brands, as they are spelled there", async () => {
    const rig = await spreadsheetRig()
    await seedPairs(rig, [{ brand: "Novesta" }, { brand: "Adidas" }])
    await rig.open("Name\nnovesta Star Master\nSamba")
    expect(valuesOf(rig, "brand")).toEqual(["Novesta", "Adidas"])
  })

  it("keeps a stated brand, and drops only its repeat in a name", async () => {
    const rig = await opened("Name,Brand\nNike Dunk,Nike\nJordan 4,Nike")
    expect(valuesOf(rig, "model")).toEqual(["Dunk", "Jordan 4"])
    expect(valuesOf(rig, "brand")).toEqual(["Nike", "Nike"])
  })

  it("asks for a brand that it cannot tell", async () => {
    const rig = await opened("Name\nWedding shoes\nVans Era\nOld trainers")
    expect(rig.flaws()).toEqual([
      [2, "brand", "editor.required.brand"],
      [4, "brand", "editor.required.brand"],
    ])
    await rig.spreadsheets.fix([2, 4], "brand", " Clarks ")
    expect(valuesOf(rig, "brand")).toEqual(["Clarks", "Vans", "Clarks"])
    expect(rig.flaws()).toEqual([])
  })
})

it.each([
  ["DS", "deadstock", undefined],
  ["ds OG all", "deadstock", "OG all"],
  ["Brand New/Damaged Box", "deadstock", "Damaged Box"],
  ["New w/ box", "deadstock", undefined],
  ["VNDS, no box", "like_new", "no box"],
  ["Pre-owned - Excellent", "like_new", undefined],
  ["Used", "used_good", undefined],
  ["Good condition", "used_good", undefined],
  ["Used (worn)", "used_worn", undefined],
  ["BEATERS", "beat", undefined],
  ["9.5/10", "like_new", "9.5/10"],
  ["Used, 6/10", "used_worn", "6/10"],
  ["Worn, 9.5/10", "like_new", "Worn, 9.5/10"],
  ["Worn (once)", "like_new", undefined],
  ["new_no_defects", "deadstock", undefined],
  ["New without box", "deadstock", "without box"],
  ["not DS", undefined, "not DS"],
  ["New laces", undefined, "New laces"],
  ["n/a", undefined, undefined],
])("reads the condition %s", async (text, condition, rest) => {
  const [pair] = (await opened(column("Cond", text))).previewed()
  expect([pair.condition, pair.story]).toEqual([
    condition,
    rest && `Cond: ${rest}`,
  ])
})

describe("sizes", () => {
  it("takes the system from the cell, its header, or the collector", async () => {
    const rig = await opened(column("Size (UK)", "9", "6W", "EU 44"))
    expect(valuesOf(rig, "sizeSystem")).toEqual(["UK", "UK", "EU"])
    expect(rig.draft().preview.assumed.sizeSystem).toBe(false)

    await rig.open(column("Size", "44", "42 2/3"))
    expect(valuesOf(rig, "sizeSystem")).toEqual(["EU", "EU"])

    await rig.open(column("Size", "44", "8W"))
    expect(rig.flaws()).toEqual([[2, "size", "input.size.otherSystem"]])
    expect(rig.draft().preview.assumed.sizeSystem).toBe(true)
    await rig.spreadsheets.answer({ sizeSystem: "EU" })
    expect(valuesOf(rig, "sizeSystem")).toEqual(["EU", "US"])
  })

  it("takes a system or a category from the cells beside it", async () => {
    const rig = await opened(
      column("Size\tSize system\tGender", "6\tUK\tWomen", "9\tRegular\tAny")
    )
    expect(rig.previewed()).toMatchObject([
      { sizeSystem: "UK", sizeCategory: "women" },
      { sizeValue: 9, story: "Size system: Regular\nGender: Any" },
    ])
  })

  it("keeps in the story what a size cannot hold", async () => {
    const rig = await opened(
      column("Size", "10 2E", "9M/10.5W", "EU 42 2/3", "huge")
    )
    expect(valuesOf(rig, "sizeValue")).toEqual([10, 9, 42 + 2 / 3, undefined])
    expect(valuesOf(rig, "story")).toEqual([
      "Size: 10 2E",
      "Size: 9M/10.5W",
      undefined,
      "Size: huge",
    ])
    expect(rig.flaws()).toEqual([[5, "size", "input.size.unreadable"]])
  })
})

describe("dates", () => {
  it.each([
    [
      ["04/05/2024", "17/04/2023"],
      ["2024-05-04", "2023-04-17"],
    ],
    [
      ["04/05/2024", "4/17/23"],
      ["2024-04-05", "2023-04-17"],
    ],
    [
      ["05/05/2024", "2023-04-03"],
      ["2024-05-05", "2023-04-03"],
    ],
    [
      ["45033", "20230418"],
      ["2023-04-17", "2023-04-18"],
    ],
    [
      ["3 Apr 2023", "May 6, 2020"],
      ["2023-04-03", "2020-05-06"],
    ],
    [
      ["17/04/2023", "04/18/2023"],
      ["2023-04-17", "2023-04-18"],
    ],
  ])("needs no question for %j", async (cells, days) => {
    const rig = await opened(column("Bought", ...cells))
    expect(rig.draft().preview.dates).toBeUndefined()
    expect(valuesOf(rig, "purchaseDate")).toEqual(days)
  })

  it("follows an order that the header spells out", async () => {
    const rig = await opened(column("Bought (dd/mm/yyyy)", "04/05/2024"))
    expect(valuesOf(rig, "purchaseDate")).toEqual(["2024-05-04"])
  })

  it("asks once when the column fits both, and writes nothing before", async () => {
    const rig = await opened(column("Bought", "04/05/2024", "1/2/23", "soon"))
    expect(rig.draft().preview.dates.readings).toEqual([
      { answer: "dmy", value: "2024-05-04" },
      { answer: "mdy", value: "2024-04-05" },
    ])
    expect(await rig.spreadsheets.confirm()).toMatchObject({ ok: false })
    await rig.spreadsheets.answer({ dateOrder: "dmy" })
    await rig.spreadsheets.confirm()
    expect(rig.allPairs()).toMatchObject([
      { purchaseDate: "2024-05-04" },
      { purchaseDate: "2023-02-01" },
      { story: "Bought: soon" },
    ])
  })

  it("asks when a column mixes orders, or a retyped day is unclear", async () => {
    const rig = await opened(column("Date", "17/4/23", "4/18/23", "4/5/23"))
    expect(rig.draft().preview.dates.example).toBe("4/5/23")
    await rig.open(column("Date", "spring"))
    await rig.spreadsheets.fix([2], "purchaseDate", "3/4/2020")
    expect(rig.draft().preview.dates.example).toBe("3/4/2020")
  })
})

describe("prices", () => {
  it.each([
    ["en-US", ["$1,097", "$215"], ["1097.00", "215.00"]],
    ["en-US", ["1.299", "89,90"], ["1299.00", "89.90"]],
    ["de-DE", ["1,299", "89.90"], ["1299.00", "89.90"]],
    ["de-DE", ["1,299", "1,000,000"], ["1299.00", "1000000.00"]],
    ["en-US", ["1.299", "120,-"], ["1299.00", "120.00"]],
    ["en-US", ["$110.50", "89,90 €"], ["110.50", "89.90"]],
    ["en-US", ["free", "-", "$ -"], ["0.00", undefined, undefined]],
  ])("needs no question in %s for %j", async (locale, cells, amounts) => {
    const rig = await opened(column("Paid", ...cells), { locale })
    expect(rig.draft().preview.prices).toBeUndefined()
    expect(valuesOf(rig, "purchasePrice")).toEqual(amounts)
    expect(rig.flaws()).toEqual([])
  })

  it.each([
    ["en-US", "1.250", ".", "1.25"],
    ["en-US", "1.250", ",", "1250.00"],
    ["en-US", "EUR 1.250", ",", "1250.00"],
    ["de-DE", "$1,250", ".", "1250.00"],
    ["de-DE", "45.500 KWD", ".", "45.500"],
  ])("asks in %s about %s", async (locale, cell, decimalMark, amount) => {
    const rig = await opened(column("Paid", cell, "90"), { locale })
    expect(rig.draft().preview.prices.example).toBe(cell)
    expect(await rig.spreadsheets.confirm()).toMatchObject({ ok: false })
    await rig.spreadsheets.answer({ decimalMark })
    expect(rig.previewed()[0].purchasePrice).toBe(amount)
  })

  it.each([
    ["$1,250", "99,95 €"],
    ["€1.250", "$199.99"],
    ["1.250", "99.95"],
  ])("never takes %s for a fraction because of %s", async (...cells) => {
    const rig = await opened(column("Paid", ...cells, "¥18,000"))
    expect(rig.draft().preview.prices.example).toBe(cells[0])
    expect(rig.previewed()[2].purchasePrice).toBe("18000")
  })

  it("keeps the original when a fix is no better", async () => {
    const rig = await opened(column("Paid", "retail"))
    expect(await rig.spreadsheets.fix([2], "price", "abc")).toMatchObject({
      problem: { key: "input.price.unreadable" },
    })
    expect(valuesOf(rig, "story")).toEqual(["Paid: retail"])
  })

  it("takes the currency from the cell, the row, the header or the column", async () => {
    const rig = await opened(column("Price (CAD)", "$90", "90", "€90"))
    expect(valuesOf(rig, "currency")).toEqual(["CAD", "CAD", "EUR"])
    await rig.open(column("Price", "£90", "£70", "80"))
    expect(valuesOf(rig, "currency")).toEqual(["GBP", "GBP", "GBP"])
    await rig.open(column("Price", "£90", "70", "80"))
    expect(valuesOf(rig, "currency")).toEqual(["GBP", "USD", "USD"])
    await rig.open(column("Price\tCurrency", "9\tsek", "9\t$", "9\tbeans", "9"))
    expect(valuesOf(rig, "currency")).toEqual(["SEK", "USD", undefined, "USD"])
    expect(rig.previewed()[2].story).toBe("Price: 9\nCurrency: beans")
    await rig.spreadsheets.answer({ currency: "AUD" })
    expect(valuesOf(rig, "currency")).toEqual(["SEK", "AUD", undefined, "AUD"])
    await rig.open(column("Price\tCurrency", "€9\tSEK", "C $9\tCAD"))
    expect(rig.flaws()).toEqual([[2, "price", "input.currency.conflict"]])
  })
})

it("makes a pair for each of a quantity, and holds back a bad one", async () => {
  const rig = await opened(
    column("Qty\tPaid", "2\t50", "x3", "100", "101", "0", "1.5")
  )
  const { candidates } = rig.draft().preview
  expect(candidates.filter(({ isBlocked }) => !isBlocked)).toHaveLength(105)
  expect(valuesOf(rig, "purchasePrice").slice(0, 2)).toEqual(["50.00", "50.00"])
  expect(rig.flaws().map(([line]) => line)).toEqual([5, 6, 7])
})

it("cuts no text: what is too long is held back or goes into the story", async () => {
  const rig = await opened(
    [
      "Brand,Model,Store,Story,Fav",
      `Nike,${"m".repeat(81)},,,`,
      `Nike,Dunk,${"s".repeat(201)},,maybe`,
      `Nike,Dunk,,${"t".repeat(5001)},✓`,
    ].join("\n")
  )
  expect(rig.flaws()).toEqual([
    [2, "model", "editor.tooLong"],
    [3, "favourite", "spreadsheet.row.mark"],
    [3, "store", "editor.tooLong"],
    [4, "story", "editor.tooLong"],
  ])
  await rig.spreadsheets.fix([4], "story", "Short")
  await rig.spreadsheets.confirm()
  expect(rig.allPairs()).toMatchObject([
    { story: `Fav: maybe\nStore: ${"s".repeat(201)}` },
    { story: "Short", isFavorite: true },
  ])
})
