import { column, opened } from "@/testing/spreadsheets"
import { formatSize } from "@/domain/size/size"

const AUSTRALIA = { locale: "en-AU", currency: "AUD" }
const currencies = (rig) => rig.previewed().map(({ currency }) => currency)

it.each([
  [AUSTRALIA, "Price", ["€1", "€2", "$3"], "EUR EUR AUD"],
  [AUSTRALIA, "Paid €", ["1", "$2"], "EUR AUD"],
  [AUSTRALIA, "Price\tCurrency", ["€1", "€2", "3\t$", "€4"], "EUR EUR AUD EUR"],
  [{}, "Price", ["C$1", "C$2", "$3"], "CAD CAD USD"],
  [{}, "Price", ["C$1", "C$2", "3"], "CAD CAD CAD"],
  [{}, "Price (CAD)", ["$1"], "CAD"],
])("on %j, %j with %j is %s", async (region, header, cells, read) => {
  const rig = await opened(column(header, ...cells), region)
  expect(currencies(rig)).toEqual(read.split(" "))
})

it("one foreign pair changes nothing for the next file, and three leave $ alone", async () => {
  const rig = await opened(column("Size\tPrice", "UK 9\t£90"), AUSTRALIA)
  await rig.spreadsheets.confirm()
  await rig.open(column("Size\tPrice", "10\t250"))
  expect(rig.previewed()).toMatchObject([{ sizeSystem: "US", currency: "AUD" }])

  await rig.open(column("Size\tPrice", "UK 7\t£70", "UK 8\t£80"))
  await rig.spreadsheets.confirm()
  await rig.open(column("Size\tPaid $", "10\t250"))
  expect(rig.previewed()).toMatchObject([{ sizeSystem: "UK", currency: "AUD" }])
})

it.each([
  ["Size", "US 11 UK 10 EUR 45 CM 29 BR 43", "US 11"],
  ["Size", "MEN'S 7 WO'S 9", "US 7M"],
  ["Size (UK)", "US 11 / UK 10 / EU 45", "UK 10"],
  ["Size (UK)", "9 (EU 44)", "UK 9"],
  ["Size (UK)", "F 41⅓", "EU 41 1/3"],
  ["Size (UK)", "8W", "UK 8W"],
  ["Size\tSize system", "US 8 UK 7½ F 41⅓ J 260\tEU", "EU 41 1/3"],
  ["Size\tSize system", "43\tBR", ""],
])("under %j, %j is %j", async (header, cell, size) => {
  const rig = await opened(column(header, cell))
  expect(rig.previewed().map(formatSize)).toEqual([size])
})

it.each(["no code", "0", "000000-000"])(
  "the style code %s does not make a row an owned pair",
  async (code) => {
    const rig = await opened(column("SKU", code))
    await rig.spreadsheets.confirm()
    await rig.open(`Brand\tModel\tSKU\nVans\tEra\t${code}`)
    expect(rig.draft().preview.candidates[0].match).toBeUndefined()
  }
)

it("a name that shows nothing is no name", async () => {
  const rig = await opened(
    "Brand,Model\nVans,Era\nNike,\u200b\u3164\nPuma,Suede"
  )
  expect(rig.previewed().map(({ model }) => model)).not.toContain(
    "\u200b\u3164"
  )
})
