import { act, screen } from "@testing-library/react-native"
import {
  choose,
  fill,
  fire,
  renderApp,
  settle,
  tap,
  tiles,
} from "@/testing/screen-rig"
import { addPair, seedPairs } from "@/testing/pairs"
import { LAYOUTS } from "@/types/collection/browse"

const PAIRS = [
  {
    brand: "Jordan",
    model: "1",
    isGrail: true,
    storageLocation: "Box 2",
    sizeValue: 10,
    sizeSystem: "US",
  },
  { brand: "jordan", model: "4", isFavorite: true, purchaseDate: "2019-05-04" },
  { brand: "adidas", model: "Samba", purchaseDate: "2023-01-09" },
]
const start = () => renderApp((app) => seedPairs(app, PAIRS))
const scrollTo = (y) =>
  fire("pair-grid", "scroll", { nativeEvent: { contentOffset: { x: 0, y } } })

test("the list shows size and place under the sort's headings, and outlasts a restart", async () => {
  const app = await start()
  await tap("view-list")
  await app.restart()
  expect(screen.getByText("US 10 · Box 2")).toBeOnTheScreen()
  expect(screen.getByTestId("list-heading")).toHaveTextContent(
    "January 20243 pairs"
  )

  await tap("sort")
  await choose("Purchase date: oldest first")
  expect(tiles().map((label) => label.split(",")[0])).toEqual([
    "jordan 4",
    "adidas Samba",
    "Jordan 1",
  ])
  for (const name of ["2019", "2023", "No purchase date"]) {
    expect(screen.getByRole("heading", { name })).toBeOnTheScreen()
  }
})

test("best matches have no headings", async () => {
  await start()
  await tap("view-list")
  await fill({ search: "jordan" })
  expect(tiles()).toHaveLength(2)
  expect(screen.queryByTestId("list-heading")).toBeNull()
})

test.each(LAYOUTS)(
  "the %s mounts few of 1,000 pairs, and goes to one that is revealed",
  async (layout) => {
    const app = await renderApp((phone) => seedPairs(phone, 1000))
    await tap(`view-${layout}`, "glance")
    await act(async () => app.browse.reveal(app.browse.order()[700].id))
    await settle(500)
    await tap("back")
    await settle(500)
    expect(tiles()).toContain("Nike Model 300")
    expect(tiles().length).toBeLessThan(100)
  }
)

test("once the search box has scrolled away, the title leads back to it", async () => {
  await renderApp((phone) => seedPairs(phone, 60))
  expect(screen.queryByTestId("to-search")).toBeNull()
  await scrollTo(900)
  expect(screen.getByTestId("to-search")).toBeOnTheScreen()
  await scrollTo(0)
  expect(screen.queryByTestId("to-search")).toBeNull()
})

test("favourites and grails are one tap each", async () => {
  await start()
  await tap("only-favourite")
  expect(tiles()).toEqual(["jordan 4, Favourite"])
  await tap("only-favourite", "only-grail")
  expect(tiles()).toEqual(["Jordan 1, US 10, Holy Grail"])
})

test("the filters offer blanks and gaps", async () => {
  await start()
  await tap("filter")
  await choose("No location, 2 pairs")
  await choose("No receipt, 2 pairs")
  await tap("filter-done")
  expect(tiles()).toEqual(["adidas Samba", "jordan 4, Favourite"])
})

test("a pair that is added under a filter is named, until it is shown", async () => {
  const app = await start()
  await tap("only-grail")
  await act(() => addPair(app, { brand: "Vans", model: "Era" }))
  expect(screen.getByTestId("arrival")).toHaveTextContent(/Vans Era was added/)
  await tap("show-arrival")
  expect(tiles()).toContain("Vans Era")
  await tap("only-grail")
  expect(screen.queryByTestId("arrival")).toBeNull()
})

test("Add and Duplicate say Pro once the free places are taken", async () => {
  const app = await renderApp((phone) => seedPairs(phone, 7))
  expect(screen.queryByTestId("pro-badge")).toBeNull()
  await act(() => addPair(app))
  expect(screen.getByTestId("add-pair")).toHaveTextContent(/Pro/)
  await fire(screen.getByLabelText("Nike Cortez"), "longPress")
  expect(screen.getByTestId("sheet")).toHaveTextContent(/DuplicatePro/)
})

test("the grid goes to a new pair, wherever the sort puts it", async () => {
  const app = await renderApp(async (phone) => {
    await phone.setPro(true)
    await seedPairs(phone, 200)
    phone.browse.sort({ by: "brand", descending: false })
  })
  await act(() => addPair(app, { brand: "Vans", model: "Era" }))
  await settle(500)
  expect(tiles()).toContain("Vans Era")
})
