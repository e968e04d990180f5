import { fireEvent, screen } from "@testing-library/react-native"
import { seedPairs } from "@/testing/pairs"
import { choose, fill, renderApp, tap, tiles } from "@/testing/screen-rig"

const PAIRS = [
  {
    model: "Dunk",
    storageLocation: "Box 10",
    condition: "beat",
    isFavorite: true,
  },
  { model: "Mag", storageLocation: "Box 2" },
  { model: "Shox", storageLocation: "box 2" },
  { model: "Cortez" },
]
const start = () => renderApp((app) => seedPairs(app, PAIRS))
const each = (app, field) => app.allPairs().map((pair) => pair[field])
const before = (field) => PAIRS.map((pair) => pair[field])

async function rename(from, to) {
  await choose(`Rename ${from}`)
  await fill({ "field-shelf-name": to })
  await tap("confirm")
}

test("Shelves lists each location once, and opens its pairs", async () => {
  await start()
  await tap("shelves")
  expect(
    screen.getAllByTestId("shelf").map(({ props }) => props.accessibilityLabel)
  ).toEqual(["Box 2, 2 pairs", "Box 10, 1 pair", "No location, 1 pair"])
  await choose("Box 2, 2 pairs")
  expect(tiles()).toEqual(["Nike Shox", "Nike Mag"])
})

test("a rename refuses a blank, takes every spelling along, and ends a filter on the old name", async () => {
  const app = await start()
  await tap("shelves")
  await choose("Box 2, 2 pairs")
  await tap("shelves")
  await rename("Box 2", " ")
  expect(screen.getByText("Type a name for this location.")).toBeOnTheScreen()
  await fill({ "field-shelf-name": "Loft" })
  await tap("confirm", "back")
  expect(each(app, "storageLocation")).toEqual([
    "Box 10",
    "Loft",
    "Loft",
    undefined,
  ])
  expect(tiles()).toHaveLength(4)
})

test("a rename to a name in use merges only after asking, and can be undone", async () => {
  const app = await start()
  await tap("shelves")
  await rename("Box 2", "BOX 10")
  expect(screen.getByText("Merge into Box 10?")).toBeOnTheScreen()
  await choose("Cancel")
  expect(each(app, "storageLocation")).toEqual(before("storageLocation"))

  await rename("Box 2", "BOX 10")
  await tap("confirm")
  expect(each(app, "storageLocation")).toEqual([
    "Box 10",
    "Box 10",
    "Box 10",
    undefined,
  ])
  await tap("undo")
  expect(each(app, "storageLocation")).toEqual(before("storageLocation"))
})

test("Move offers every location", async () => {
  const boxes = Array.from({ length: 70 }, (_, at) => ({
    storageLocation: `Box ${at}`,
  }))
  await renderApp((app) => seedPairs(app, boxes))
  await tap("select", "select-all", "move-selected")
  await tap(screen.getByText("Show all 70"))
  expect(screen.getAllByTestId("suggestion")).toHaveLength(70)
})

test.each([
  ["condition", "Deadstock", "condition", "deadstock"],
  ["condition", "No condition", "condition", undefined],
  ["mark", "Add to favourites", "isFavorite", true],
  ["mark", "Remove from favourites", "isFavorite", false],
  ["mark", "Mark as Holy Grail", "isGrail", true],
])(
  "a selection's %s can be set to %j, and undone",
  async (job, choice, field, value) => {
    const app = await start()
    const was = each(app, field)
    await tap("select", "select-all", `${job}-selected`)
    await choose(choice)
    expect(each(app, field)).toEqual(Array(4).fill(value))
    await tap("undo")
    expect(each(await app.restart(), field)).toEqual(was)
  }
)

test("each question about a selection says how many the search hides", async () => {
  await start()
  await tap("select", "select-all")
  await fill({ search: "dunk" })
  for (const job of ["move", "condition", "mark", "delete"]) {
    await tap(`${job}-selected`)
    expect(screen.getByTestId("sheet")).toHaveTextContent(
      /3 selected pairs are hidden/
    )
    await tap("close-sheet")
  }
})

test("a selection's actions become named icons when their words need two lines", async () => {
  await start()
  await tap("select")
  const layOut = (height) =>
    fireEvent(screen.getByTestId("selection-jobs"), "layout", {
      nativeEvent: { layout: { height } },
    })
  await layOut(80)
  expect(screen.getByText("Move")).toBeOnTheScreen()
  await layOut(120)
  expect(screen.queryByText("Move")).toBeNull()
  expect(screen.getByRole("button", { name: "Move" })).toBeOnTheScreen()
})
