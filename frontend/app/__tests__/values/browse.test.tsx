import { screen } from "@testing-library/react-native"

import { seedPairs } from "@/testing/pairs"
import { choose, fill, renderApp, tap, tiles } from "@/testing/screen-rig"

const priced = (purchasePrice, details) => ({
  ...details,
  purchasePrice,
  currency: "GBP",
})
const PAIRS = [
  priced("100.00", { brand: "Nike", model: "Panda" }),
  priced("950.00", { brand: "Vans", model: "Era", story: "A panda ate it" }),
  priced("400.00", { brand: "Puma", model: "Suede", colourway: "Panda" }),
  priced("90.00", { brand: "Asics", model: "Gel", store: "Pandamonium" }),
  priced("500.00", { brand: "Hoka", model: "Bondi" }),
]
const brands = () => tiles().map((tile) => tile.split(" ")[0])

async function sortBy(label) {
  await tap("sort")
  await choose(label)
}

describe("with a search typed", () => {
  it.each([
    ["Price: high to low", "Vans Puma Nike Asics"],
    ["Price: low to high", "Asics Nike Puma Vans"],
    ["Brand: A to Z", "Asics Nike Puma Vans"],
    ["Brand: Z to A", "Vans Puma Nike Asics"],
    ["Date added: newest first", "Asics Puma Vans Nike"],
    ["Date added: oldest first", "Nike Vans Puma Asics"],
  ])("%s orders the matches, after a restart too", async (label, order) => {
    const app = await renderApp((app) => seedPairs(app, PAIRS))
    await fill({ search: "panda" })
    await sortBy(label)
    expect(brands()).toEqual(order.split(" "))
    await app.restart()
    await fill({ search: "pandq" })
    await fill({ search: "panda" })
    expect(brands()).toEqual(order.split(" "))
  })

  it("the best match leads until a sort is picked, and again on request", async () => {
    const app = await renderApp((app) => seedPairs(app, PAIRS))
    await fill({ search: "panda" })
    const ranked = brands()
    expect(ranked.at(-1)).toBe("Vans")
    await sortBy("Price: high to low")
    await sortBy("Best match")
    expect(brands()).toEqual(ranked)
    await app.restart()
    await fill({ search: "panda" })
    expect(brands()).toEqual(ranked)
  })
})

describe("a filter keeps its name", () => {
  const HALL = { brand: "New Balance", storageLocation: "Hall Closet" }
  const start = () => renderApp((app) => seedPairs(app, [HALL, {}]))
  const chip = (name) => screen.getByLabelText(`Remove filter: ${name}`)

  it("after its last pair is moved", async () => {
    await start()
    await tap("filter")
    await choose("Hall Closet, 1 pair")
    await tap("filter-done", "select", "select-all")
    await choose("Move")
    await fill({ "field-move-location": "Loft" })
    await tap("confirm")
    expect(chip("Hall Closet")).toBeVisible()
    await tap("filter")
    await choose("Nike, 0 pairs")
    expect(screen.getByLabelText("Hall Closet, 0 pairs")).toBeVisible()
  })

  it("after its last pair is deleted", async () => {
    await start()
    await tap(screen.getByLabelText(/^New Balance/))
    await choose("Show all pairs: New Balance")
    await tap("select", "select-all", "delete-selected", "confirm")
    expect(chip("New Balance")).toBeVisible()
  })

  it("while a search hides its pairs", async () => {
    await start()
    await tap("filter")
    await choose("Hall Closet, 1 pair")
    await tap("filter-done")
    await fill({ search: "nike" })
    await tap("filter")
    expect(screen.getByLabelText("Hall Closet, 0 pairs")).toBeVisible()
  })
})
