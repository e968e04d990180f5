import { act, screen } from "@testing-library/react-native"

import { seedPairs } from "@/testing/pairs"
import { phone } from "@/testing/phone-mocks"
import { choose, fill, find, fire, renderApp, tap } from "@/testing/screen-rig"

async function open(fields = {}) {
  const app = await renderApp((app) => seedPairs(app, [fields]))
  await tap("pair-tile")
  return app
}

it.each([
  [
    "size",
    "EU 42 2/3",
    "EU 42 2/3",
    { sizeSystem: "EU", sizeValue: expect.closeTo(42.67, 1) },
  ],
  ["location", " Box 2 ", "Box 2", { storageLocation: "Box 2" }],
  [
    "price",
    "1.299,00 €",
    "€1,299",
    { purchasePrice: "1299.00", currency: "EUR" },
  ],
  [
    "purchase-date",
    "17 Apr 2023",
    "17 April 2023",
    { purchaseDate: "2023-04-17" },
  ],
  ["store", "SNKRS", "SNKRS", { store: "SNKRS" }],
  ["style-code", "FV5029", "FV5029", { styleCode: "FV5029" }],
])(
  "the %s is added in place, alone, and can be undone",
  async (name, typed, shown, stored) => {
    const app = await open()
    const before = { ...app.allPairs()[0], updatedAt: expect.any(String) }
    await tap(`fact-${name}`)
    await fill({ [`field-${name}`]: typed })
    await tap("save")
    expect(find(`fact-${name}`)).toHaveTextContent(shown, { exact: false })
    expect(app.allPairs()).toEqual([{ ...before, ...stored }])
    await tap("undo")
    expect(app.allPairs()).toEqual([before])
  }
)

it("a condition is saved as it is chosen, and cleared by choosing it again", async () => {
  const app = await open()
  await tap("fact-condition")
  await tap(screen.getByRole("radio", { name: "Like new" }))
  expect(app.allPairs()[0].condition).toBe("like_new")
  await tap("fact-condition")
  await tap(screen.getByRole("radio", { name: "Like new" }))
  expect(app.allPairs()[0]).not.toHaveProperty("condition")
})

it("a refusal stays in the sheet with what was typed", async () => {
  const app = await open({ store: "eBay" })
  await tap("fact-store")
  await fill({ "field-store": "x".repeat(201) })
  await tap("save")
  expect(screen.getByText(/Too long by 1\./)).toBeVisible()

  phone.freeBytes = 0
  await fill({ "field-store": "Size?" })
  await tap("save")
  expect(screen.getByText(/storage/i)).toBeVisible()
  expect(app.allPairs()[0].store).toBe("eBay")

  phone.freeBytes = 1e9
  await fire("field-store", "submitEditing")
  expect(app.allPairs()[0].store).toBe("Size?")
})

it("closing the sheet asks only once something is typed", async () => {
  const app = await open({ store: "eBay" })
  await tap("fact-store", "close-sheet")
  expect(screen.queryByTestId("sheet")).toBeNull()

  await tap("fact-store")
  await fill({ "field-store": "Kith" })
  await tap("close-sheet")
  await choose("Discard")
  expect(app.allPairs()[0].store).toBe("eBay")

  await tap("fact-store")
  await fill({ "field-store": "Patta" })
  await tap("close-sheet")
  await choose("Keep editing")
  // Closing the question discards nothing either.
  await tap("close-sheet", "close-sheet", "save")
  expect(app.allPairs()[0].store).toBe("Patta")
})

it("tags typed for a selection outlast a stray tap too", async () => {
  const app = await open()
  await tap("back", "select", "select-all")
  await tap("tag-selected")
  await fill({ "field-tags": "Gym, Rain" })
  await tap("close-sheet")
  await choose("Keep editing")
  await tap("confirm")
  expect(app.allPairs()[0].tags).toEqual(["Gym", "Rain"])
})

it("a date is picked without leaving the sheet", async () => {
  const app = await open()
  await tap("fact-purchase-date")
  await choose("Pick a date")
  await tap("confirm", "save")
  expect(app.allPairs()[0].purchaseDate).toBe("2025-06-15")
})

it("a waiting draft is left alone, and saves beside the change", async () => {
  const app = await open()
  await tap("edit")
  await fill({ "field-colourway": "Bred" })
  await tap("cancel")
  await choose("Keep as draft")
  const { waiting } = app.stores.drafts.getState()
  await tap("fact-store")
  await fill({ "field-store": "eBay" })
  await tap("save")
  expect(app.stores.drafts.getState().waiting).toEqual(waiting)
  expect(app.allPairs()[0]).not.toHaveProperty("colourway")
  await tap("edit", "save")
  expect(app.allPairs()).toMatchObject([{ colourway: "Bred", store: "eBay" }])
})

it("a change never brings back a pair that was deleted meanwhile", async () => {
  const app = await open()
  await tap("fact-store")
  await act(() => app.pairs.remove([app.allPairs()[0].id]))
  await fill({ "field-store": "eBay" })
  await tap("save")
  expect(find("sheet")).toHaveTextContent(/no longer in your collection/)
  expect(app.allPairs()).toEqual([])
})
