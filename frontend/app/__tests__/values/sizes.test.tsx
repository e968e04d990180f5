import { screen } from "@testing-library/react-native"

import { seedWish } from "@/testing/backups"
import { choose, fill, renderApp, tap } from "@/testing/screen-rig"
import { formatSize } from "@/domain/size/size"

const NAMES = { "field-brand": "Nike", "field-model": "Dunk" }
const LABEL = "US 11 / UK 10 / EU 45"
const sizesOf = (app) => app.allPairs().map(formatSize)

async function addSizes(...sizes) {
  for (const size of sizes) {
    await tap("add-pair")
    await fill({ ...NAMES, "field-size": size })
    await tap("save", "back")
  }
}

it("a bare size is the region's until another system is on three pairs", async () => {
  const app = await renderApp()
  await addSizes("US 10", "9", "US 10", "US 10", "9")
  expect(sizesOf(app)).toEqual(["US 10", "UK 9", "US 10", "US 10", "US 9"])
})

it.each([
  [["US 10"], "UK 9"],
  [["US 10", "US 10", "US 10"], "US 9"],
])("after %j, a wish for a 9 shows and buys %s", async (sizes, bought) => {
  const app = await renderApp((app) => seedWish(app, 1, { targetSize: "9" }))
  await addSizes(...sizes)
  await tap("tab-wishlist", "wish-card")
  expect(screen.getByText(bought)).toBeVisible()
  await tap("mark-bought", "save")
  expect(sizesOf(app).at(-1)).toBe(bought)
})

it.each([
  [LABEL, ["UK"], "UK 10"],
  [LABEL, ["UK", "EU", "UK", "UK", "US"], "US 11"],
  ["US 8 UK 7½ F 41⅓ J 260", ["EU"], "EU 41 1/3"],
  ["US 8 UK 7½ F 41⅓ J 260", ["EU", "CM"], "CM 26"],
  ["US 10", ["UK"], "UK 10"],
  ["US 43", ["EU"], "EU 43"],
])("%s, then a tap on %j, saves %s", async (typed, chips, saved) => {
  const app = await renderApp()
  await tap("add-pair")
  await fill({ ...NAMES, "field-size": typed })
  for (const chip of chips) await choose(chip)
  expect(screen.getByRole("radio", { name: chips.at(-1) })).toBeChecked()
  await tap("save")
  expect(sizesOf(app)).toEqual([saved])
})

it("says when a label lacks the system that is tapped, and keeps its size", async () => {
  const app = await renderApp((app) => seedWish(app, 1, { targetSize: LABEL }))
  await tap("tab-wishlist", "wish-card", "mark-bought")
  await choose("CM")
  expect(
    screen.getByText(/^US 11\. What you typed has no CM size/)
  ).toBeVisible()
  await choose("EU")
  expect(screen.getByText("EU 45")).toBeVisible()
  await tap("save")
  expect(sizesOf(app)).toEqual(["EU 45"])
})

it("offers a wish each size of its label", async () => {
  await renderApp()
  await tap("tab-wishlist", "add-wish")
  await fill({ "field-size": LABEL })
  await choose("Use UK 10")
  expect(screen.getByTestId("field-size")).toHaveDisplayValue("UK 10")
})
