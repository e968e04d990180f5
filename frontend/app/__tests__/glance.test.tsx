import { screen, within } from "@testing-library/react-native"
import { addPair, seedPairs } from "@/testing/pairs"
import { choose, fill, renderApp, tap, tiles } from "@/testing/screen-rig"

const paid = (purchasePrice, currency, purchaseDate?) => ({
  purchasePrice,
  currency,
  purchaseDate,
})
const PAIRS = [
  { brand: "adidas", model: "A", ...paid("100.10", "GBP", "2023-12-31") },
  { brand: "ADIDAS", model: "B", ...paid("200.25", "GBP", "2024-01-01") },
  { model: "C", isGrail: true, ...paid("15000", "JPY", "2024-05-01") },
  { model: "D", storageLocation: "Box 2", ...paid("7.005", undefined) },
  { brand: "Vans", model: "E", condition: "beat", currency: "GBP" },
]

async function start(pairs = PAIRS) {
  await renderApp((app) => seedPairs(app, pairs))
  await tap("glance")
}
const bars = (chart) =>
  within(screen.getByTestId(`glance-${chart}`))
    .getAllByTestId("glance-bar")
    .map(({ props }) => props.accessibilityLabel)
const models = () => tiles().map((label) => label.split(/,? /)[1])

test("an empty collection has no summary to open", async () => {
  await renderApp()
  expect(screen.queryByTestId("glance")).toBeNull()
})

test("each chart reads as a list of sentences", async () => {
  await start()
  expect(bars("brand")).toEqual([
    "adidas, 2 pairs, 40% of the collection",
    "Nike, 2 pairs, 40% of the collection",
    "Vans, 1 pair, 20% of the collection",
  ])
  expect(bars("year")).toEqual([
    "2024, £200.25 on 1 pair",
    "2023, £100.10 on 1 pair",
  ])
  await tap(screen.getByRole("radio", { name: "JPY" }))
  expect(bars("year")).toEqual(["2024, JP¥15,000 on 1 pair"])
  await tap(screen.getByRole("radio", { name: "No currency" }))
  expect(bars("year")).toEqual(["No date, 7.005 on 1 pair"])
})

test.each([
  ["5 pairs", "EDCBA", []],
  ["GBP: £300.35 spent on 2 pairs, £150.18 on average", "BA", ["Paid in GBP"]],
  [/^No currency: 7.005/, "D", ["Price with no currency"]],
  [/^2024, /, "B", ["Paid in GBP", "Bought in 2024"]],
  [/^adidas, /, "BA", ["adidas"]],
  [/^Beat, /, "E", ["Beat"]],
  [/^No condition, /, "DCBA", ["No condition"]],
  [/^Box 2, /, "D", ["Box 2"]],
  [/^No location, /, "ECBA", ["No location"]],
  ["No photo, 5 pairs", "EDCBA", ["No photo"]],
  ["No price, 1 pair", "E", ["No price"]],
])("%s opens %s, in place of a search", async (name, expected, chips) => {
  await renderApp((app) => seedPairs(app, PAIRS))
  await fill({ search: "vans" })
  await tap("glance")
  await choose(name)
  expect(screen.queryByTestId("glance-screen")).toBeNull()
  expect(models().join("")).toBe(expected)
  for (const chip of chips) await choose(`Remove filter: ${chip}`)
  expect(screen.queryByLabelText(/^Remove filter/)).toBeNull()
  expect(tiles()).toHaveLength(5)
})

test("the count of Holy Grails opens them, with their shortcut on", async () => {
  await start()
  await choose("1 Holy Grail")
  expect(models()).toEqual(["C"])
  expect(screen.getByTestId("only-grail")).toBeChecked()
})

test("a filter from the summary can be unticked in the filter sheet", async () => {
  await start()
  await choose("No price, 1 pair")
  await tap("filter")
  await choose("No price, 1 pair")
  await choose("Show 5 pairs")
  expect(tiles()).toHaveLength(5)
})

test("a long chart folds, and keeps its bar for pairs with no value", async () => {
  const boxes = Array.from({ length: 260 }, (_, at) => ({
    brand: `B${at % 9}`,
    storageLocation: `Box ${at}`,
  }))
  await start([...boxes, { brand: "B0" }])
  expect(bars("location")).toHaveLength(6)
  expect(bars("location").at(-1)).toBe(
    "No location, 1 pair, <1% of the collection"
  )
  await choose("Show all 9: By brand")
  expect(bars("brand")).toHaveLength(9)
  await choose("Show fewer: By brand")
  expect(bars("brand")).toHaveLength(5)

  await tap(screen.getByText("Show more"))
  await tap(screen.getByText("Show all 260"))
  expect(bars("location")).toHaveLength(261)
})

test("a count of none says so, and opens nothing", async () => {
  await renderApp((app) => addPair(app, {}, { photos: 1, receipts: 1 }))
  await tap("glance")
  expect(screen.getByText("Every pair has a photo")).toBeOnTheScreen()
  expect(screen.getByText("Every pair has a receipt")).toBeOnTheScreen()
  expect(screen.getByText(/^Give a pair a price/)).toBeOnTheScreen()
  expect(screen.queryByRole("button", { name: /Holy Grail/ })).toBeNull()
  expect(screen.queryByTestId("glance-year")).toBeNull()
})
