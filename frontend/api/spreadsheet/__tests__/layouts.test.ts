import { opened } from "@/testing/spreadsheets"

async function imported(rig) {
  await rig.spreadsheets.confirm()
  return rig
    .allPairs()
    .map(({ brand, model, parting }) =>
      [brand, model, parting?.how].join(" ").trim()
    )
}

it("imports neither headings, subtotals, nor what is wished for", async () => {
  const rig = await opened(
    [
      "Shoe,Size,Paid",
      "JORDANS",
      "Jordan 4 Bred,10,200",
      "Jordan total,,200",
      "SOLD",
      "Jordan 1 Chicago,10,160",
      "Collection",
      "NIKE DUNKS",
      "Dunk Low,10,110",
      "Nike Air Mag",
      "Pairs I want",
      "Nike Cortez,10",
      "Number of pairs,5",
    ].join("\n")
  )
  expect(rig.flaws()).toEqual([
    [4, undefined, "spreadsheet.row.subtotal"],
    [8, undefined, "spreadsheet.row.heading"],
    [12, undefined, "spreadsheet.row.notOwned"],
  ])
  rig.spreadsheets.tick(["12.1"], true)
  expect(await imported(rig)).toEqual([
    "Jordan 4 Bred",
    "Jordan 1 Chicago sold",
    "Nike Dunk Low",
    "Nike Air Mag",
    "Nike Cortez",
  ])
})

it("offers a heading's brand, and keeps a sold section past it", async () => {
  const rig = await opened(
    "Model,Size,Paid\nASICS\nGT-2160,9\nSold pairs 2023\nNike\nCortez,9"
  )
  expect(rig.previewed()[0].brand).toBe("ASICS")
  expect(rig.flaws()).toEqual([
    [3, "brand", "spreadsheet.row.fromAbove"],
    [6, undefined, "spreadsheet.row.notOwned"],
  ])
})

it("reads ditto marks and placeholders in any column", async () => {
  const rig = await opened(
    "Brand,Model,Store,Resale\nVans,Era,GOAT,-\n-,Samba,〃,?\nVans,Sk8,N/A"
  )
  expect(rig.previewed()).toMatchObject([
    { store: "GOAT" },
    { brand: "adidas", store: "GOAT" },
    { brand: "Vans" },
  ])
  expect(JSON.stringify(rig.previewed())).not.toMatch(/story|N\/A/)
})

it("carries merged cells down, and says so", async () => {
  const rig = await opened(
    [
      "Brand,Model,Colourway",
      "Jordan,1 High,Chicago",
      ",,Bred",
      ",4 Retro,Oreo",
      "〃,5 Retro,Grape",
      ",Samba,White",
    ].join("\n")
  )
  expect(rig.flaws().map(([line, field]) => `${line} ${field}`)).toEqual([
    "3 brand",
    "3 model",
    "4 brand",
  ])
  rig.spreadsheets.tick(["4.1"], true)
  expect(await imported(rig)).toEqual([
    "Jordan 1 High",
    "Jordan 4 Retro",
    "Jordan 5 Retro",
    "adidas Samba",
  ])
})

it("holds back a price that its comma split, though the row still fits", async () => {
  const rig = await opened(
    "Shoe,Paid,Notes,Store\nJordan 4,$1,250,grail\nVans Era,60,Gift,GOAT"
  )
  expect(rig.flaws()).toEqual([[2, undefined, "spreadsheet.row.splitPrice"]])
  expect(await imported(rig)).toEqual(["Vans Era"])

  await rig.open("Shoe,Paid,Resale\nJordan 4,110,250")
  expect(rig.flaws()).toEqual([])
})

it("holds back a second table below the first", async () => {
  const rig = await opened(
    "Shoe,Size,Paid\nVans Era,10,50\n\nShoe,Paid,Size\nPuma Suede,12,9"
  )
  expect(rig.flaws()).toEqual([[5, undefined, "spreadsheet.row.otherTable"]])
  expect(await imported(rig)).toEqual(["Vans Era"])
})

it.each([
  "Shoe,Size,,Shoe,Size\nVans Era,10,,Puma Suede,9",
  "Shoe,Size,,Summary,\nVans Era,10,,Total pairs,1\n,,,Average,50",
])("leaves out what stands beside the table", async (text) => {
  const rig = await opened(text)
  expect(rig.draft().choices.uses.slice(3)).toEqual(["skip", "skip"])
  expect(rig.previewed()).toHaveLength(1)
  expect(rig.previewed()[0].story).toBeUndefined()
})

it("takes a column of shoes for names, whatever its header", async () => {
  expect(await imported(await opened("Pairs,Size\nVans Era,9"))).toEqual([
    "Vans Era",
  ])
})
