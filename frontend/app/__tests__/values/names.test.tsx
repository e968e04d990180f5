import { screen } from "@testing-library/react-native"

import { seedWish } from "@/testing/backups"
import { seedPairs } from "@/testing/pairs"
import { notificationCentre } from "@/testing/phone-mocks"
import { choose, fill, renderApp, tap } from "@/testing/screen-rig"

const UNSEEN = "\u200b\u3164\u2800"

it.each([[["add-pair"]], [["tab-wishlist", "add-wish"]]])(
  "%j refuses names that show nothing",
  async (way) => {
    await renderApp()
    await tap(...way)
    await fill({ "field-brand": UNSEEN, "field-model": "\u{e0041}\u200d" })
    await tap("save")
    expect(screen.getByText("Enter a brand.")).toBeVisible()
    expect(screen.getByText("Enter a model.")).toBeVisible()
  }
)

it("a stored name that shows nothing blocks no other edit", async () => {
  const app = await renderApp((app) => seedPairs(app, [{ model: UNSEEN }]))
  await tap("pair-tile", "edit")
  await fill({ "field-story": "Found", "field-colourway": UNSEEN })
  await tap("save")
  expect(app.allPairs()).toMatchObject([{ model: UNSEEN, story: "Found" }])
  expect(app.allPairs()[0]).not.toHaveProperty("colourway")
})

it("a move to a location that shows nothing asks, as clearing does", async () => {
  const shelved = { storageLocation: "Shelf" }
  const app = await renderApp((app) => seedPairs(app, [shelved, shelved]))
  await tap("select", "select-all")
  await choose("Move")
  await fill({ "field-move-location": UNSEEN })
  await tap("confirm")
  expect(screen.getByText("Clear the location of 2 pairs?")).toBeVisible()
  expect(app.allPairs()).toMatchObject([shelved, shelved])
})

it("a reminder says a name as it was typed", async () => {
  const model = "$t(plan.pro) {{lead}} $&"
  await renderApp((app) => seedWish(app, 1, { brand: "Nike", model }))
  await tap("tab-wishlist", "wish-card")
  await fill({ "field-drop-at": "2025-08-01 10:00" })
  await tap("field-reminder", "lead-1440", "save")
  const [{ content }] = notificationCentre.scheduled.values()
  expect(content.title).toBe(`Nike ${model} drops in 1 day`)
})
