import AsyncStorage from "@react-native-async-storage/async-storage"
import { screen } from "@testing-library/react-native"
import { readFakeImage } from "@/device/fakes"
import { addPair, pdfFile, photoFile, seedPairs } from "@/testing/pairs"
import { filesOnPhone, offerFiles, phone } from "@/testing/phone-mocks"
import {
  choose,
  fill,
  renderApp,
  settle,
  tap,
  tiles,
} from "@/testing/screen-rig"

const STORY = "Queued all night in 東京 👟\n\nWorn once."

test("a first pair needs only a brand and a model, and no account", async () => {
  const app = await renderApp()
  expect(screen.getByText("No pairs yet")).toBeOnTheScreen()

  await tap("add-first-pair")
  await fill({ "field-brand": "Nike", "field-model": "Dunk Low" })
  await tap("save")
  expect(screen.getByTestId("pair-detail")).toHaveTextContent(/Dunk Low/)

  await tap("back")
  expect(tiles()).toEqual(["Nike Dunk Low"])
  expect(screen.getByTestId("pair-count")).toHaveTextContent("1 / 8")
  expect(phone.asked).toEqual([])
  expect(app.reported).toEqual([])
})

test("with 8 pairs on the free plan, + opens Upgrade and no editor", async () => {
  await renderApp((app) => seedPairs(app, 8))
  expect(screen.getByTestId("pair-count")).toHaveTextContent("8 / 8")
  await tap("add-pair")
  expect(screen.getByTestId("upgrade-screen")).toBeOnTheScreen()
  expect(
    screen.queryByTestId("editor", { includeHiddenElements: true })
  ).toBeNull()
})

test("a second photo on the free plan opens Upgrade and no picker", async () => {
  const app = await renderApp((app) => addPair(app, {}, { photos: 1 }))
  offerFiles([photoFile(2)])
  await tap("pair-tile", "edit", "add-photo")
  expect(screen.getByTestId("upgrade-screen")).toHaveTextContent(/one photo/)
  expect(phone.offers).toHaveLength(1)

  await tap("close")
  expect(screen.getAllByTestId("editor-photo")).toHaveLength(1)
  expect(app.mediaFiles()).toHaveLength(1)
})

test("a pair with a photo, a PDF and a story is whole after a restart", async () => {
  const first = await renderApp()
  await tap("add-pair")
  await fill({
    "field-brand": "Jordan",
    "field-model": "4 Retro",
    "field-colourway": "Bred",
    "field-style-code": "FV5029-006",
    "field-size": "EU 42 2/3",
    "field-price": "1.299,00 €",
    "field-purchase-date": "2024-03-23",
    "field-store": "SNKRS",
    "field-location": "Box 2",
    "field-story": STORY,
  })
  await choose("Like new")
  offerFiles([photoFile(7)])
  await tap("add-photo", "photo-from-library")
  offerFiles([pdfFile()])
  await tap("add-receipt", "receipt-from-file", "grail", "save")
  const saved = first.allPairs()

  const app = await first.restart()
  await settle(2000)
  expect(app.allPairs()).toEqual(saved)
  expect(tiles()).toEqual(["Jordan 4 Retro, Bred, EU 42 2/3, Holy Grail"])
  await tap("pair-tile")
  for (const fact of [
    "FV5029-006",
    "Like new",
    "€1,299",
    "23 March 2024",
    "SNKRS",
    "Box 2",
    "receipt-1.pdf",
  ]) {
    expect(screen.getByText(fact)).toBeOnTheScreen()
  }
  expect(screen.getByTestId("story").props.children).toBe(STORY)

  const [photo, receipt] = [...saved[0].photos, ...saved[0].receipts]
  const read = ({ file }) =>
    app.device.files.read({ folder: "media", name: file })
  expect(readFakeImage(await read(photo))).toEqual({
    width: 2048,
    height: 1536,
    seed: 7,
  })
  expect(await read(receipt)).toEqual(pdfFile().bytes)
  expect(filesOnPhone().filter((path) => path.startsWith("cache/"))).toEqual([
    `cache/thumbs/${photo.file}`,
  ])
  expect(await AsyncStorage.getAllKeys()).not.toContainEqual(
    expect.stringMatching(/^draft/)
  )
  expect([...first.reported, ...app.reported]).toEqual([])
})

test("an edit shows on the detail screen and in the grid", async () => {
  await renderApp((app) => addPair(app, { store: "eBay" }))
  await tap("pair-tile", "edit")
  await fill({ "field-model": "Blazer", "field-store": "" })
  await tap("save", "favourite")
  expect(screen.getByText("Nike Blazer")).toBeOnTheScreen()
  expect(screen.queryByText("eBay")).toBeNull()
  await tap("back")
  expect(tiles()).toEqual(["Nike Blazer, Favourite"])
})

test("a delete asks first, and Undo brings the pair back with its files", async () => {
  const app = await renderApp((app) =>
    addPair(app, {}, { photos: 1, receipts: 1 })
  )
  const before = app.allPairs()
  await tap("pair-tile", "pair-menu", "delete")
  expect(screen.getByText("Delete Nike Cortez?")).toBeOnTheScreen()
  await choose("Cancel")
  expect(app.allPairs()).toEqual(before)

  await tap("pair-menu", "delete", "confirm")
  expect(screen.getByText("No pairs yet")).toBeOnTheScreen()
  await tap("undo")
  await settle(60_000)
  expect(tiles()).toEqual(["Nike Cortez"])
  expect(app.allPairs()).toEqual(before)
  expect(app.mediaFiles()).toHaveLength(2)
})

test.each([
  ["the offer runs out", () => settle(60_000)],
  ["the offer is closed", () => choose("Close")],
  ["the app is next launched", (app) => app.restart().then(() => settle(2000))],
])("a deleted pair's files go when %s", async (_when, end) => {
  const app = await renderApp((app) =>
    addPair(app, {}, { photos: 1, receipts: 1 })
  )
  await tap("pair-tile", "pair-menu", "delete", "confirm")
  expect(app.mediaFiles()).toHaveLength(2)
  await end(app)
  expect(screen.queryByTestId("undo")).toBeNull()
  expect(filesOnPhone()).toEqual([])
})

test("Duplicate opens a filled editor with a hint, and saves a second pair", async () => {
  const app = await renderApp((app) =>
    addPair(app, { colourway: "Sail", size: "9" }, { photos: 1 })
  )
  await tap("pair-tile", "pair-menu", "duplicate")
  expect(screen.getByTestId("twin-hint")).toHaveTextContent(
    /Nike Cortez, Sail, UK 9/
  )
  await tap("save")
  expect(app.allPairs().map(({ photos }) => photos.length)).toEqual([1, 1])
  expect(app.mediaFiles()).toHaveLength(2)
})

test("Save and next starts blank, and ends at Upgrade once full", async () => {
  const app = await renderApp((app) => seedPairs(app, 6))
  await tap("add-pair")
  await fill({ "field-brand": "Vans", "field-model": "Era" })
  await tap("save-and-add")
  expect(screen.getByText("Vans Era saved")).toBeOnTheScreen()
  expect(screen.getByTestId("field-model")).toHaveDisplayValue("")

  await fill({ "field-brand": "Vans", "field-model": "Sk8-Hi" })
  await tap("save-and-add")
  expect(screen.getByTestId("upgrade-screen")).toBeOnTheScreen()
  expect(app.allPairs()).toHaveLength(8)
})
