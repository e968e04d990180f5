import { screen } from "@testing-library/react-native"

import { seedWish } from "@/testing/backups"
import { choose, fill, find, renderApp, tap } from "@/testing/screen-rig"

const WISH = { notes: "Old", targetPrice: "100.00", currency: "GBP" }
const wishesOf = (app) => app.stores.collection.getState().wishes

async function buying(fields = {}) {
  const app = await renderApp((app) => seedWish(app, 1, { ...WISH, ...fields }))
  await tap("tab-wishlist", "wish-card", "mark-bought")
  return app
}

async function keepDraftAndChangeWish() {
  await tap("cancel")
  await choose("Keep as draft")
  await tap("wish-card")
  await fill({ "field-story": "New", "field-price": "150" })
}

it("takes the wish's new details into a kept draft, beside what was typed there", async () => {
  const app = await buying()
  await fill({ "field-location": "Box 2" })
  await keepDraftAndChangeWish()
  await tap("mark-bought", "save")
  expect(app.allPairs()).toMatchObject([
    { story: "New", purchasePrice: "150.00", storageLocation: "Box 2" },
  ])
  expect(wishesOf(app)).toEqual([])
})

it("does so too when the draft is resumed from the grid after a restart", async () => {
  const first = await buying()
  await keepDraftAndChangeWish()
  await tap("save")
  const app = await first.restart()
  await tap("resume-draft", "save")
  expect(app.allPairs()).toMatchObject([{ story: "New" }])
  expect(wishesOf(app)).toEqual([])
})

it("keeps both and says so when a field was changed in the draft and in the wish", async () => {
  const app = await buying()
  await fill({ "field-story": "Mine" })
  await keepDraftAndChangeWish()
  await tap("mark-bought")
  await keepDraftAndChangeWish()
  await tap("mark-bought")
  expect(find("keep-wish")).toHaveTextContent(/changes that are not in/)
  await tap("save")
  expect(app.allPairs()).toMatchObject([
    { story: "Mine", purchasePrice: "150.00" },
  ])
  expect(wishesOf(app)).toMatchObject([{ notes: "New" }])
})

it("starts over from the wish", async () => {
  const app = await buying()
  await fill({ "field-story": "Mine" })
  await keepDraftAndChangeWish()
  await tap("mark-bought")
  await choose("Start over")
  await tap("confirm")
  expect(find("field-story")).toHaveDisplayValue("New")
  expect(screen.queryByText("Start over")).toBeNull()
  await tap("save")
  expect(wishesOf(app)).toEqual([])
})

it("lets the wish go when a story is written over its link", async () => {
  const app = await buying({ links: ["https://a.example"] })
  await fill({ "field-story": "Queued all night" })
  expect(find("keep-wish")).not.toBeChecked()
  await tap("save")
  expect(wishesOf(app)).toEqual([])
})
