import { screen } from "@testing-library/react-native"
import { seedPairs } from "@/testing/pairs"
import { fill, renderApp, settle, tap, tiles } from "@/testing/screen-rig"

const WRITE_MS = 1000

/** Every pair is selected, and each write then takes a while. */
async function start() {
  const app = await renderApp((app) => seedPairs(app, 4))
  // The upkeep that follows a launch writes too.
  await settle(10_000)
  await tap("select", "select-all")
  const { instances } = app.device
  const { markChanged } = instances
  const write = jest
    .spyOn(instances, "markChanged")
    .mockImplementation(async () => {
      await new Promise((resolve) => setTimeout(resolve, WRITE_MS))
      return markChanged()
    })
  const failNextWrite = () =>
    write.mockImplementationOnce(
      () =>
        new Promise((_, reject) => setTimeout(reject, WRITE_MS, new Error()))
    )
  return { ...app, write, failNextWrite }
}

async function beginMove() {
  await tap("move-selected")
  await fill({ "field-move-location": "Loft" })
  await tap("confirm")
}

afterEach(() => jest.restoreAllMocks())

test("deleting and Undo each show that they are at work", async () => {
  await start()
  await tap("delete-selected", "confirm")
  expect(screen.getByTestId("delete-selected")).toBeBusy()
  expect(screen.getByText("Deleting…")).toBeOnTheScreen()
  expect(screen.getByTestId("move-selected")).toBeDisabled()
  await settle(WRITE_MS)
  expect(screen.queryByTestId("delete-selected")).toBeNull()

  await tap("undo")
  expect(screen.getByText("Restoring 4 pairs…")).toBeOnTheScreen()
  expect(screen.queryByTestId("undo")).toBeNull()
  await settle(WRITE_MS)
  expect(screen.queryByTestId("undo-bar")).toBeNull()
  expect(tiles()).toHaveLength(4)
})

test("a delete that fails gives the buttons back", async () => {
  const app = await start()
  app.failNextWrite()
  await tap("delete-selected", "confirm")
  await settle(WRITE_MS)
  expect(screen.getByTestId("delete-selected")).toBeEnabled()
  expect(screen.getByText("4 selected")).toBeOnTheScreen()
})

test("a move shows that it is at work, and runs once", async () => {
  const app = await start()
  await beginMove()
  expect(screen.getByTestId("confirm")).toBeBusy()
  await tap("confirm")
  await settle(2 * WRITE_MS)
  expect(screen.getByText("4 pairs moved")).toBeOnTheScreen()
  expect(app.write).toHaveBeenCalledTimes(1)
})

test("a move goes on when its sheet is closed, and leaves the next sheet open", async () => {
  await start()
  await beginMove()
  await tap("close-sheet")
  expect(screen.getByTestId("move-selected")).toBeBusy()
  await tap("filter")
  await settle(WRITE_MS)
  expect(screen.getByText("4 pairs moved")).toBeOnTheScreen()
  expect(screen.getByTestId("filter-done")).toBeOnTheScreen()
})

test("a move that fails after its sheet was closed says so", async () => {
  const app = await start()
  app.failNextWrite()
  await beginMove()
  await tap("close-sheet")
  await settle(WRITE_MS)
  expect(screen.getByText(/could not be saved/)).toBeOnTheScreen()
  expect(screen.getByTestId("move-selected")).toBeEnabled()
})

it("asks before it clears the location of several pairs", async () => {
  const app = await renderApp((phone) =>
    seedPairs(phone, [
      { storageLocation: "Box 1" },
      { storageLocation: "Hall" },
    ])
  )
  const locations = () => app.allPairs().map((pair) => pair.storageLocation)
  await tap("select", "select-all", "move-selected", "confirm")
  expect(screen.getByText("Clear the location of 2 pairs?")).toBeOnTheScreen()
  expect(locations()).toEqual(["Box 1", "Hall"])
  await tap("confirm")
  expect(locations()).toEqual([undefined, undefined])
  expect(screen.getByText("Locations cleared")).toBeOnTheScreen()
  await tap("undo")
  expect(locations()).toEqual(["Box 1", "Hall"])
})

test("a shelf shows that it is being renamed, until the write ends either way", async () => {
  const { failNextWrite } = await start()
  await beginMove()
  await settle(WRITE_MS)
  await tap("shelves")
  failNextWrite()
  for (const name of ["Loft", "Hall"]) {
    await tap("rename-shelf")
    await fill({ "field-shelf-name": "Hall" })
    await tap("confirm")
    expect(screen.getByTestId("shelf")).toHaveTextContent(/^LoftSaving…/)
    expect(screen.queryByTestId("rename-shelf")).toBeNull()
    await settle(WRITE_MS)
    expect(screen.queryByText("Saving…")).toBeNull()
    expect(screen.getByLabelText(`Rename ${name}`)).toBeEnabled()
  }
})

test("a tag shows that it is being removed, and no other can be changed meanwhile", async () => {
  await start()
  await tap("tag-selected")
  await fill({ "field-tags": "Gym, Summer" })
  await tap("confirm")
  await settle(WRITE_MS)
  await tap("tags")
  await tap(screen.getAllByTestId("tag-menu")[0], "remove-tag")
  expect(screen.getAllByTestId("shelf")[0]).toHaveTextContent(/^GymSaving…/)
  expect(screen.getByTestId("tag-menu")).toBeDisabled()
  await settle(WRITE_MS)
  expect(screen.getByTestId("tag-menu")).toBeEnabled()
})
