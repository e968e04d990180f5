import { act, screen } from "@testing-library/react-native"
import { seedPairs } from "@/testing/pairs"
import {
  choose,
  fill,
  find,
  fire,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"

const KEPT = {
  storageLocation: "Loft",
  sizeValue: 43,
  sizeSystem: "EU",
  condition: "beat",
}
const name = (model) => fill({ "field-brand": "Vans", "field-model": model })
const chips = () =>
  screen.queryAllByTestId("kept").map(({ props }) => props.accessibilityLabel)
const ALL_CHIPS = ["Clear Loft", "Clear EU 43", "Clear Beat", "Clear EUR"]

async function afterFirst(held = 0) {
  const app = await renderApp((app) => seedPairs(app, held))
  await tap("add-pair")
  await name("Era")
  await fill({
    "field-size": "EU 43",
    "field-location": "Loft",
    "field-price": "€60",
    "field-store": "Outlet",
  })
  await choose("Beat")
  await tap("save-and-add")
  return app
}

test("the next pairs keep the shelf, size, condition and currency, and nothing else", async () => {
  const app = await afterFirst()
  expect(chips()).toEqual(ALL_CHIPS)
  await name("Old Skool")
  await tap("save-and-add")
  await name("Sk8-Hi")
  await fill({ "field-price": "70" })
  await tap("save-and-add")
  expect(find("added-count")).toHaveTextContent("3 pairs added")
  expect(app.allPairs()).toMatchObject([
    KEPT,
    KEPT,
    { ...KEPT, currency: "EUR" },
  ])
  expect(app.allPairs()[1]).not.toHaveProperty("store")
  expect(app.allPairs()[1]).not.toHaveProperty("purchasePrice")

  await tap("cancel")
  expect(screen.queryByTestId("editor")).toBeNull()
  expect(app.stores.drafts.getState().waiting).toEqual([])
})

test("a cleared chip gives its field back, and a restart keeps the rest", async () => {
  const first = await afterFirst()
  await name("Old Skool")
  await choose("Clear Loft")
  await fill({ "field-location": "Loft" })
  await fill({ "field-location": "Loft 2" })
  await choose("Clear Beat")
  await choose("Clear EUR")
  expect(find("field-currency")).toHaveDisplayValue("GBP")

  const app = await first.restart()
  await tap("resume-draft")
  expect(chips()).toEqual(["Clear EU 43"])
  await tap("save-and-add")
  expect(find("added-count")).toHaveTextContent("2 pairs added")
  expect(chips()).toEqual(["Clear Loft 2", "Clear EU 43"])
  expect(app.allPairs()[1]).not.toHaveProperty("condition")
})

test("the eighth pair leads to Upgrade, and Pro carries on where it stopped", async () => {
  const app = await afterFirst(7)
  expect(find("upgrade-screen")).toBeOnTheScreen()
  await act(() => app.setPro(true))
  await settle()
  expect(chips()).toEqual(ALL_CHIPS)
})

test("a place that is taken meanwhile is not given twice", async () => {
  const app = await afterFirst(6)
  await name("Old Skool")
  await act(() => seedPairs(app, 1))
  await tap("save-and-add")
  expect(find("upgrade-screen")).toBeOnTheScreen()
  expect(app.allPairs()).toHaveLength(8)
})

test("a known style code offers its name and colourway, however it is spelled", async () => {
  const shoe = { brand: "Jordan", model: "4", colourway: "Bred" }
  const app = await renderApp((app) =>
    seedPairs(app, [{ ...shoe, styleCode: "FV5029-006" }])
  )
  await tap("add-pair")
  await fire("field-style-code", "focus")
  await fill({ "field-style-code": "fv5029 006" })
  await choose("Use Jordan 4 · Bred")
  await tap("save")
  expect(app.allPairs()).toMatchObject([shoe, shoe])
})
