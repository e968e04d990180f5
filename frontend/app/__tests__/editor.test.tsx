import { screen } from "@testing-library/react-native"
import { MEGABYTE } from "@/constants/limits"
import { addPair, photoFile } from "@/testing/pairs"
import {
  filesOnPhone,
  offerFiles,
  offerPending,
  phone,
} from "@/testing/phone-mocks"
import {
  choose,
  fill,
  fire,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"

const NAMES = { "field-brand": "Nike", "field-model": "Cortez" }

const field = (name) => screen.getByTestId(`field-${name}`)

async function startPair(texts = NAMES, prepare?) {
  const app = await renderApp(prepare)
  await tap("add-pair")
  await fill(texts)
  return app
}

test("bad input gets a message under its field, and what was typed stays", async () => {
  const story = "👟".repeat(5001)
  const app = await startPair({ "field-model": "Cortez", "field-story": story })
  expect(screen.queryByText("Enter a brand.")).toBeNull()
  expect(screen.getByText(/Too long by 1\. .* 5,000/)).toBeOnTheScreen()
  await tap("save")
  expect(screen.getByText("Enter a brand.")).toBeOnTheScreen()
  expect(field("story").props.value).toBe(story)
  expect(app.allPairs()).toEqual([])

  await fill({ "field-brand": "Nike", "field-story": story.slice(2) })
  expect(screen.getByText("5,000 / 5,000")).toBeOnTheScreen()
  await tap("save")
  expect(app.allPairs()).toHaveLength(1)
})

test("a size is not scolded while it is typed, and its reading shows", async () => {
  await startPair()
  await fire("field-size", "focus")
  await fill({ "field-size": "43" })
  expect(screen.queryByText(/Did you mean/)).toBeNull()
  await fire("field-size", "submitEditing")
  await fire("field-size", "blur")
  expect(screen.getByText(/Did you mean EU 43/)).toBeOnTheScreen()
  await choose("EU")
  expect(screen.getByRole("radio", { name: "EU" })).toBeChecked()
  expect(screen.queryByText(/EU 43/)).toBeNull()
  await fill({ "field-size": "8w" })
  expect(screen.getByText("US 8W (women's)")).toBeOnTheScreen()
})

test("a price shows its reading, and its sign chooses the currency", async () => {
  await startPair({ "field-price": "free" })
  expect(screen.getByText("£0.00: a gift")).toBeOnTheScreen()
  await fill({ "field-price": "18,700円" })
  await fire("field-price", "blur")
  expect(field("currency")).toHaveDisplayValue("JPY")
  await fire("field-currency", "focus")
  await fill({ "field-currency": "ch" })
  await choose("Use CHF")
  expect(field("currency")).toHaveDisplayValue("CHF")
})

test("a day from the calendar counts once it is confirmed", async () => {
  await startPair()
  await choose("Pick a date")
  await fire("day-picker", "valueChange", {}, new Date(2024, 2, 23, 23, 59))
  expect(field("purchase-date")).toHaveDisplayValue("")
  await tap("confirm")
  expect(field("purchase-date")).toHaveDisplayValue("2024-03-23")
})

test("a second pair of a known model is entered from suggestions alone", async () => {
  const known = { brand: "Hoka", model: "Mafate", store: "END." }
  const app = await startPair({}, (app) =>
    addPair(app, { ...known, size: "EU 43" })
  )
  for (const value of ["Hoka", "Mafate", "EU 43", "END."]) {
    await choose(`Use ${value}`)
  }
  await tap("save")
  expect(app.allPairs()).toMatchObject(
    Array(2).fill({ ...known, sizeValue: 43, sizeSystem: "EU" })
  )
})

test.each([
  [
    "a failed write",
    /could not be saved/,
    ({ device }) => {
      const write = jest.spyOn(device.keyValue, "setItem")
      write.mockRejectedValue(new Error("Disk I/O error"))
      return () => write.mockRestore()
    },
  ],
  [
    "a full device",
    "Not enough storage",
    () => {
      phone.freeBytes = 49 * MEGABYTE
      return () => (phone.freeBytes = 51 * MEGABYTE)
    },
  ],
])("%s keeps the form, and Save works later", async (_what, says, spoil) => {
  const app = await startPair({ ...NAMES, "field-story": "Kept" })
  const mend = spoil(app)
  await tap("save")
  expect(screen.getByText(says)).toBeOnTheScreen()
  expect(field("story")).toHaveDisplayValue("Kept")
  expect(app.allPairs()).toEqual([])
  mend()
  await tap("save")
  expect((await app.restart()).allPairs()).toMatchObject([{ story: "Kept" }])
})

describe("leaving", () => {
  test("an untouched form asks nothing", async () => {
    await startPair({})
    await tap("cancel")
    expect(screen.getByText("No pairs yet")).toBeOnTheScreen()
  })

  test("with changes asks first, and Discard leaves no file", async () => {
    await startPair()
    offerFiles([photoFile()])
    await tap("add-photo", "photo-from-camera", "cancel")
    await choose("Keep editing")
    expect(field("model")).toHaveDisplayValue("Cortez")
    await tap("cancel", "confirm")
    expect(screen.queryByTestId("editor")).toBeNull()
    expect(screen.queryByTestId("resume-draft")).toBeNull()
    expect(filesOnPhone()).toEqual([])
  })

  test("a draft that is kept returns after a restart, and can be started over", async () => {
    const app = await startPair()
    await tap("cancel")
    await choose("Keep as draft")
    await app.restart()
    expect(screen.getByText("Unfinished: Nike Cortez")).toBeOnTheScreen()
    await tap("resume-draft")
    expect(field("model")).toHaveDisplayValue("Cortez")
    await choose("Start over")
    await tap("confirm")
    expect(field("model")).toHaveDisplayValue("")
  })
})

test("killed behind the camera, the app reopens the form with the photo", async () => {
  const app = await startPair({ "field-story": "Half a sto" })
  app.device.pickers.camera = () => new Promise(() => {})
  await tap("add-photo", "photo-from-camera")
  offerPending([photoFile()])
  await app.restart()
  await settle(2000)
  expect(field("story")).toHaveDisplayValue("Half a sto")
  expect(screen.getAllByTestId("editor-photo")).toHaveLength(1)
  expect(app.mediaFiles()).toHaveLength(1)
})

test("an editor that cannot open says so and goes back", async () => {
  const app = await renderApp()
  app.device.instances.claim = () => Promise.reject(new Error("No lock"))
  await tap("add-pair")
  expect(screen.getByText("The editor could not be opened.")).toBeOnTheScreen()
  expect(screen.getByText("No pairs yet")).toBeOnTheScreen()
})

test("Start over on a resumed Duplicate copies its pair again", async () => {
  await renderApp(async (app) => {
    const { id } = await addPair(app)
    const session = await app.pairEditor.open({ job: "duplicate", pairId: id })
    session.setFields({ model: "Changed" })
    await session.leave()
  })
  await tap("resume-draft")
  await tap(screen.getByText("Start over"), "confirm")
  expect(screen.getByTestId("field-model")).toHaveDisplayValue("Cortez")
})
