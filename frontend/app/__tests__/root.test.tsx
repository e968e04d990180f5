import AsyncStorage from "@react-native-async-storage/async-storage"
import { act, screen } from "@testing-library/react-native"
import { addPair } from "@/testing/pairs"
import { filesOnPhone } from "@/testing/phone-mocks"
import {
  choose,
  fill,
  renderApp,
  settle,
  tap,
  tiles,
} from "@/testing/screen-rig"

afterEach(() => jest.restoreAllMocks())

test("the three tabs open", async () => {
  await renderApp()
  await tap("tab-wishlist")
  expect(screen.getByText("Your wishlist is empty")).toBeOnTheScreen()
  await tap("tab-settings")
  expect(screen.getByTestId("plan")).toHaveTextContent(/Free/)
  await tap("tab-collection")
  expect(screen.getByText("No pairs yet")).toBeOnTheScreen()
})

test("a screen that throws is caught and reported, and what was typed returns", async () => {
  const app = await renderApp()
  await tap("add-pair")
  await fill({ "field-brand": "Nike" })
  const fault = new Error("A fault while drawing")
  jest.spyOn(console, "error").mockImplementation(() => {})
  const region = jest.spyOn(app.system, "region").mockImplementation(() => {
    throw fault
  })
  await fill({ "field-model": "Cortez" })
  expect(screen.getByText("Something went wrong")).toBeOnTheScreen()
  expect(app.reported).toEqual([fault])

  region.mockRestore()
  await choose("Try again")
  await tap("resume-draft")
  expect(screen.getByTestId("field-model")).toHaveDisplayValue("Cortez")
})

test("data from a newer version is left untouched, with a message", async () => {
  const later = { migrations: [(_kind, record) => record] }
  const newer = await renderApp((app) => addPair(app, {}, { photos: 1 }), later)
  const everything = async () => [
    await AsyncStorage.multiGet(await AsyncStorage.getAllKeys()),
    filesOnPhone(),
  ]
  const before = await everything()

  const older = await newer.restart({ migrations: [] })
  await settle(5000)
  expect(screen.getByText(/saved by a newer version/)).toBeOnTheScreen()
  expect(screen.queryAllByRole("button")).toEqual([])
  expect(await everything()).toEqual(before)

  await older.restart(later)
  expect(tiles()).toEqual(["Nike Cortez"])
})

test("a read that fails at launch says so, and a retry opens the collection", async () => {
  const app = await renderApp((app) => addPair(app))
  AsyncStorage.getAllKeys.mockRejectedValueOnce(new Error("Locked"))
  await app.restart()
  expect(screen.getByText("Your collection can't be read")).toBeOnTheScreen()
  await tap("start-empty")
  await choose("Cancel")
  await choose("Try again")
  expect(tiles()).toEqual(["Nike Cortez"])
})

test("a pair that goes while it is on show says so", async () => {
  const app = await renderApp((app) => addPair(app))
  await tap("pair-tile")
  await act(() => app.pairs.remove([app.allPairs()[0].id]))
  expect(screen.getByText(/no longer in your collection/)).toBeOnTheScreen()
})
