import { screen } from "@testing-library/react-native"
import { Platform } from "react-native"

import { shieldOver, touch } from "@/testing/fingers"
import { addPair, seedPairs } from "@/testing/pairs"
import { phone } from "@/testing/phone-mocks"
import {
  fill,
  fire,
  layOut,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"

afterEach(() => jest.restoreAllMocks())

const shows = (id) => screen.queryByTestId(id) !== null
const button = (name) => screen.getByRole("button", { name })
const hidden = (id) => screen.getByTestId(id, { includeHiddenElements: true })

/** A finger has just tapped Delete, with three pairs selected. */
async function askToDelete() {
  const app = await renderApp((app) => seedPairs(app, 3))
  await tap("select", "select-all")
  await touch("delete-selected")
  return app
}

async function openPair(files) {
  const app = await renderApp(async (app) => {
    await app.setPro(true)
    await addPair(app, {}, files)
  })
  await tap("pair-tile")
  return app
}

describe.each([
  ["ios", false],
  ["android", false],
  ["android", true],
])("on %s (touches queued behind a busy app: %s)", (os, queued) => {
  beforeEach(() => void jest.replaceProperty(Platform, "OS", os))

  test.each([
    { afterMs: 120 },
    { afterMs: 400, x: 215, y: 485 },
    { afterMs: 450, holdMs: 300 },
  ])("the question waits through a second tap %j", async (second) => {
    const app = await askToDelete()
    await touch("confirm", { ...second, queued })
    expect(app.allPairs()).toHaveLength(3)
    await touch("confirm", { afterMs: 501 })
    expect(app.allPairs()).toHaveLength(0)
  })

  test("it waits through a third and a fourth, and its scrim does too", async () => {
    const app = await askToDelete()
    for (const target of [hidden("scrim"), "confirm", "confirm"]) {
      await touch(target, { afterMs: 350, queued })
    }
    expect(shows("sheet")).toBe(true)
    expect(app.allPairs()).toHaveLength(3)
  })

  test("a photo is saved once", async () => {
    await openPair({ photos: 1 })
    await tap("pair-photo")
    await touch("save-to-photos")
    await touch("save-to-photos", { afterMs: 250, queued })
    expect(phone.savedToPhotos).toHaveLength(1)
  })

  test("the row that takes a removed one's place stays", async () => {
    await openPair({ receipts: 2 })
    await tap("edit")
    await touch(button("Remove receipt-1.pdf"))
    await touch(button("Remove receipt-2.pdf"), { afterMs: 250, queued })
    expect(button("Remove receipt-2.pdf")).toBeOnTheScreen()
  })

  test("a second tap that is held opens no menu", async () => {
    await openPair({})
    await touch("back")
    await touch("pair-tile", { afterMs: 250, holdMs: 600, queued })
    expect(shows("sheet")).toBe(false)
    expect(shows("pair-detail")).toBe(false)
  })
})

test("a sheet's window starts at the screen's corner, as the app's does", async () => {
  await askToDelete()
  expect(screen.UNSAFE_root.findByType("Modal").props).toMatchObject({
    transparent: true,
    statusBarTranslucent: true,
    navigationBarTranslucent: true,
  })
})

describe("nobody else is slowed", () => {
  test.each([
    ["a tap one control away", () => touch("confirm", { y: 456 })],
    ["a key or TalkBack", () => tap("confirm")],
    ["VoiceOver", () => fire("confirm", "accessibilityTap")],
  ])("%s confirms at once", async (_, press) => {
    const app = await askToDelete()
    await press()
    expect(app.allPairs()).toHaveLength(0)
  })

  test("a tap that missed can be tried again at once", async () => {
    await renderApp((app) => seedPairs(app, 1))
    await touch("pair-count")
    await touch("select", { afterMs: 120 })
    expect(shows("select-all")).toBe(true)
  })

  test("Next takes each of many quick taps", async () => {
    await openPair({ photos: 6 })
    await layOut("pair-detail")
    await tap(button("Photo 1 of 6"))
    await layOut("photo-viewer")
    for (let taps = 0; taps < 5; taps++) {
      await touch(button("Next photo"), { afterMs: 120 })
    }
    await settle(1000)
    expect(screen.getByTestId("viewer-position")).toHaveTextContent("6 / 6")
  })

  test("a tick comes off again, but not off the pair that is given its cell", async () => {
    await renderApp((app) => seedPairs(app, [{ model: "Dunk" }, {}]))
    await tap("select")
    const [cell] = screen.getAllByTestId("pair-tile")
    await touch(cell)
    expect(cell).toBeChecked()
    await touch(cell, { afterMs: 120 })
    expect(cell).not.toBeChecked()

    await fill({ search: "Dunk" })
    expect(cell).toHaveAccessibleName("Nike Dunk")
    await touch(cell, { afterMs: 120 })
    expect(cell).not.toBeChecked()
  })
})

describe("a text input, which takes a touch by itself,", () => {
  test("is covered in a sheet that rises, at that point and for that moment only", async () => {
    await renderApp((app) => seedPairs(app, 1))
    await tap("select", "select-all")
    await touch("move-selected")
    await settle(490)
    expect(shieldOver("field-move-location")).toBeDefined()
    expect(shieldOver("field-move-location", { x: 244 })).toBeUndefined()
    await settle(10)
    expect(shieldOver("field-move-location")).toBeUndefined()
  })

  test("is covered once a toggle has moved from under the finger", async () => {
    await renderApp()
    await tap("add-pair")
    let y = 500
    await touch("favourite", { box: () => ({ x: 200, y, width: 44 }) })
    await settle(100)
    expect(shieldOver("field-store")).toBeUndefined()
    y = 600
    await settle(20)
    expect(shieldOver("field-store")).toBeDefined()
  })

  test("counts as a first tap when the keyboard lifts a button to it", async () => {
    const app = await renderApp((app) =>
      seedPairs(app, [{ storageLocation: "Loft" }])
    )
    await tap("select", "select-all", "move-selected")
    await touch("field-move-location")
    expect(shieldOver("field-move-location")).toBeUndefined()
    await touch("confirm", { afterMs: 250 })
    expect(app.allPairs()[0].storageLocation).toBe("Loft")
  })
})
