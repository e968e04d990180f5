import { act, screen } from "@testing-library/react-native"
import { BackHandler, DeviceEventEmitter, Platform } from "react-native"

import { seedPairs } from "@/testing/pairs"
import { fill, fire, renderApp, settle, tap, tiles } from "@/testing/screen-rig"
import { bytesOf } from "@/testing/spreadsheets"

jest.mock("react-native/Libraries/Utilities/BackHandler", () =>
  jest.requireActual("react-native/Libraries/Utilities/BackHandler.android.js")
)

let app
beforeEach(async () => {
  jest.replaceProperty(Platform, "OS", "android")
  jest.spyOn(BackHandler, "exitApp").mockImplementation()
  app = await renderApp((opened) => seedPairs(opened, 1))
})
afterEach(() => jest.restoreAllMocks())

/** A modal is a window of its own, so it takes the press from the app. */
async function back() {
  const [modal] = screen.UNSAFE_root.findAllByType("Modal")
  await act(async () => {
    if (modal) modal.props.onRequestClose()
    else DeviceEventEmitter.emit("hardwareBackPress")
  })
  await settle()
}

const shows = (id) => screen.queryByTestId(id) !== null

test.each([
  ["filters", ["filter"], "pair-grid"],
  ["a menu", ["sort"], "pair-grid"],
  ["a confirmation", ["pair-tile", "pair-menu", "delete"], "pair-detail"],
  ["a form", ["select", "select-all", "move-selected"], "move-selected"],
  ["a choice of source", ["add-pair", "add-photo"], "editor"],
])("back closes a sheet with %s, and does no more", async (_, taps, under) => {
  const before = app.allPairs()
  await tap(...taps)
  expect(shows("sheet")).toBe(true)
  await back()
  expect(shows("sheet")).toBe(false)
  expect(shows(under)).toBe(true)
  expect(app.allPairs()).toEqual(before)
  expect(BackHandler.exitApp).not.toHaveBeenCalled()
})

test("back closes a tile's menu", async () => {
  await fire("pair-tile", "longPress")
  expect(shows("sheet")).toBe(true)
  await back()
  expect(shows("sheet")).toBe(false)
})

test("back ends a selection, and only then leaves the app", async () => {
  await tap("select", "select-all")
  await back()
  expect(shows("select-all")).toBe(false)
  expect(BackHandler.exitApp).not.toHaveBeenCalled()
  await back()
  expect(BackHandler.exitApp).toHaveBeenCalledTimes(1)
})

test("a selection does not take the press from another tab", async () => {
  await tap("select", "tab-settings")
  await back()
  expect(screen.getByTestId("tab-collection")).toBeSelected()
  expect(shows("select-all")).toBe(true)
})

describe.each([
  ["pair", ["add-pair"]],
  ["wish", ["tab-wishlist", "add-wish"]],
])("the %s editor", (_, taps) => {
  test("closes at once when nothing was typed", async () => {
    await tap(...taps)
    await back()
    expect([shows("sheet"), shows("editor")]).toEqual([false, false])
  })

  test("asks first, and a second press keeps what was typed", async () => {
    await tap(...taps)
    await fill({ "field-brand": "Vans" })
    await back()
    expect(shows("sheet")).toBe(true)
    await back()
    expect(shows("sheet")).toBe(false)
    expect(screen.getByTestId("field-brand")).toHaveDisplayValue("Vans")

    await back()
    await tap("confirm")
    expect(shows("editor")).toBe(false)
  })
})

test("back asks before it drops the fixes to a spreadsheet", async () => {
  const bytes = bytesOf("Name,Size\nVans Era,huge")
  app.offerFiles([{ name: "pairs.csv", bytes }])
  await tap("tab-settings", "import-sheet", "fix-size")
  await fill({ "field-fix": "UK 8" })
  await tap("confirm")
  await back()
  expect(screen.getByText("Leave this import?")).toBeOnTheScreen()
  await back()
  expect(shows("sheet-import")).toBe(true)
})

test("back returns from the summary to the grid", async () => {
  await tap("glance")
  await back()
  expect(shows("glance-screen")).toBe(false)
  expect(tiles()).toHaveLength(1)
})
