import { act, screen } from "@testing-library/react-native"
import { BackHandler, Platform } from "react-native"
import { addPair, seedPairs } from "@/testing/pairs"
import { choose, fill, fire, renderApp, tap, tiles } from "@/testing/screen-rig"
import * as sizes from "@/domain/size/size"

const price = (purchasePrice) => ({ purchasePrice, currency: "GBP" })
const PAIRS = [
  { brand: "Jordan", model: "1", isGrail: true, storageLocation: "Box 2" },
  { brand: "Jordan", model: "4", condition: "beat", ...price("90.00") },
  { brand: "Nike", model: "Mag", isGrail: true, ...price("1000.00") },
  { brand: "adidas", model: "Samba", ...price("200.00") },
]

const start = () => renderApp((app) => seedPairs(app, PAIRS))
const tile = (name) => screen.getByLabelText(name)
const locations = (app) => app.allPairs().map((pair) => pair.storageLocation)

afterEach(() => jest.restoreAllMocks())

test("a search with the Holy Grail filter shows only matching grails", async () => {
  await start()
  await fill({ search: "jordan" })
  expect(tiles()).toEqual(["Jordan 4", "Jordan 1, Holy Grail"])
  await tap("filter")
  await choose("Holy Grail, 1 pair")
  await choose("Show 1 pair")
  expect(tiles()).toEqual(["Jordan 1, Holy Grail"])

  await fill({ search: "samba" })
  expect(screen.getByText("No pairs match")).toBeOnTheScreen()
  await choose("Clear search and filters")
  expect(tiles()).toHaveLength(4)
})

test("a misspelt search is labelled as a near match", async () => {
  await start()
  await fill({ search: "jordn" })
  expect(screen.getByText("No exact match. 2 near matches")).toBeOnTheScreen()
  await choose("Clear search")
  expect(tiles()).toHaveLength(4)
})

test("filters show as chips, and go one at a time or all at once", async () => {
  await start()
  await tap("filter")
  await choose("Jordan, 2 pairs")
  await choose("Beat, 1 pair")
  await tap("filter-done")
  expect(tiles()).toEqual(["Jordan 4"])
  await choose("Remove filter: Beat")
  expect(tiles()).toHaveLength(2)

  await choose("Filter, 1 active")
  await choose("Clear all")
  await tap("close-sheet")
  expect(tiles()).toHaveLength(4)
})

test("a long list of brands is folded until it is asked for", async () => {
  const brands = Array.from({ length: 16 }, (_, at) => ({ brand: `B${at}` }))
  await renderApp((app) => seedPairs(app, brands))
  await tap("filter")
  expect(screen.getAllByLabelText(/^B\d+, 1 pair$/)).toHaveLength(14)
  await choose("Show all 16")
  expect(screen.getAllByLabelText(/^B\d+, 1 pair$/)).toHaveLength(16)
})

test("a sort goes both ways, and outlasts a restart", async () => {
  const app = await start()
  const models = () => tiles().map((label) => label.split(/,? /)[1])
  expect(models()).toEqual(["Samba", "Mag", "4", "1"])
  await tap("sort")
  await choose("Price: high to low")
  expect(models()).toEqual(["Mag", "Samba", "4", "1"])
  await tap("sort")
  await choose("Price: low to high")
  await app.restart()
  expect(models()).toEqual(["4", "Samba", "Mag", "1"])
})

test("tiles show their prices only while they are sorted by price", async () => {
  await start()
  expect(screen.queryByText(/£/)).toBeNull()
  await tap("sort")
  await choose("Price: high to low")
  expect(tiles()).toEqual([
    "Nike Mag, £1,000, Holy Grail",
    "adidas Samba, £200",
    "Jordan 4, £90",
    "Jordan 1, No price, Holy Grail",
  ])
  expect(screen.getByText("£1,000")).toBeOnTheScreen()
  await tap("sort")
  await choose("Brand: A to Z")
  expect(screen.queryByText(/£|No price/)).toBeNull()
})

test.each([
  ["Jordan", 2],
  ["Box 2", 1],
])(
  "tapping %s on the detail screen shows those pairs",
  async (value, count) => {
    await start()
    await tap(tile("Jordan 1, Holy Grail"))
    await choose(`Show all pairs: ${value}`)
    expect(tiles()).toHaveLength(count)
    expect(screen.getByLabelText(`Remove filter: ${value}`)).toBeOnTheScreen()
  }
)

test("selected pairs move to a location, and a bad one is refused in place", async () => {
  const app = await start()
  await fire(tile("Jordan 4"), "longPress")
  await choose("Select")
  await tap(tile("adidas Samba"))
  expect(screen.getByText("2 selected")).toBeOnTheScreen()

  await tap("move-selected")
  await fill({ "field-move-location": "x".repeat(201) })
  await tap("confirm")
  expect(screen.getByText(/The limit is 200/)).toBeOnTheScreen()
  await fill({ "field-move-location": "bo" })
  await choose("Use Box 2")
  await tap("confirm")
  expect(locations(app)).toEqual(["Box 2", "Box 2", undefined, "Box 2"])
  expect(screen.getByText("2 pairs moved")).toBeOnTheScreen()
  expect(screen.queryByTestId("move-selected")).toBeNull()
})

test("a selection outlasts a search, and deleting it can be undone", async () => {
  const app = await start()
  await fill({ search: "jordan" })
  await tap("select", "select-all")
  await fill({ search: "samba" })
  expect(screen.getByText(/2 of them not shown/)).toBeOnTheScreen()
  await tap("delete-selected")
  expect(screen.getByText("Delete 2 pairs?")).toBeOnTheScreen()
  await tap("confirm")
  expect(app.allPairs().map(({ model }) => model)).toEqual(["Mag", "Samba"])
  await tap("undo")
  expect(app.allPairs()).toMatchObject(PAIRS)
})

test("Android's back button ends a selection", async () => {
  jest.replaceProperty(Platform, "OS", "android")
  await start()
  const listen = jest.spyOn(BackHandler, "addEventListener")
  await tap("select")
  await fire(tile("Jordan 4"), "longPress")
  expect(screen.getByText("1 selected")).toBeOnTheScreen()
  await act(async () => listen.mock.lastCall[1]())
  expect(screen.queryByText("1 selected")).toBeNull()
})

test.each([
  ["Edit", "Edit pair"],
  ["Duplicate", "New pair"],
  ["Move to a location", "Move 1 pair"],
  ["Delete", "Delete Jordan 4?"],
])("the long-press menu's %s opens %j", async (item, title) => {
  await start()
  await fire(tile("Jordan 4"), "longPress")
  await choose(item)
  expect(screen.getByText(title)).toBeOnTheScreen()
})

test("the long-press menu marks a pair", async () => {
  await start()
  for (const item of ["Add to favourites", "Mark as Holy Grail"]) {
    await fire(tile(/^Jordan 4/), "longPress")
    await choose(item)
  }
  expect(tiles()).toContain("Jordan 4, Favourite, Holy Grail")
})

test("saving one pair redraws only its tile", async () => {
  const app = await start()
  const { id } = app.allPairs()[1]
  const session = await app.pairEditor.open({ job: "edit", pairId: id })
  // A tile formats its pair's size each time that it is drawn.
  const draws = jest.spyOn(sizes, "formatSize")
  await act(async () => {
    session.setFields({ model: "5" })
    await session.save(app.pairs.save)
  })
  expect(tiles()).toContain("Jordan 5")
  expect(draws.mock.calls.map(([pair]) => pair.id)).toEqual([id])
})

test("plurals are right without Intl.PluralRules, which Hermes lacks", async () => {
  const { PluralRules } = Intl
  delete Intl.PluralRules
  try {
    await renderApp(async (app) => {
      await seedPairs(app, PAIRS)
      await addPair(app, { brand: "Vans" })
    })
    await fill({ search: "vans" })
    expect(screen.getByTestId("match-count")).toHaveTextContent("1 match")
    await fill({ search: "jordan" })
    expect(screen.getByTestId("match-count")).toHaveTextContent("2 matches")
    await fill({ search: "zzzz" })
    await tap("filter")
    expect(screen.getByTestId("filter-done")).toHaveTextContent("Show 0 pairs")
  } finally {
    Intl.PluralRules = PluralRules
  }
})
