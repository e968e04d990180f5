import { act, screen } from "@testing-library/react-native"

import { addPair, seedPairs } from "@/testing/pairs"
import { choose, fill, find, renderApp, tap, tiles } from "@/testing/screen-rig"

const past = (model, how = "sold") => ({ model, parting: { how } })
const open = (pairs) => renderApp((app) => seedPairs(app, pairs))
const firstTile = () => screen.getAllByTestId("pair-tile")[0]

it("a sold pair keeps everything, is corrected, and comes back after a restart", async () => {
  let app = await renderApp((app) =>
    addPair(
      app,
      { price: "€180", story: "From Osaka." },
      { photos: 1, receipts: 1 }
    )
  )
  const before = { ...app.allPairs()[0], updatedAt: expect.any(String) }
  await tap("pair-tile", "pair-menu", "part-with")
  expect(find("keeps-place")).toHaveTextContent(/one of your 8 free places/)
  await fill({ "field-parting-price": "250", "field-parting-note": "To Sam" })
  await tap("confirm")
  expect(find("parting")).toHaveTextContent(
    /Sold · €250.*15 June 2025.*€70 profit.*To Sam/
  )

  app = await app.restart()
  expect(screen.getByText("Every pair has moved on")).toBeVisible()
  expect(find("pair-count")).toHaveTextContent("1 / 8")
  expect(find("past-pairs")).toHaveTextContent(/^1 past/)
  await tap("past-pairs", "pair-tile", "correct-parting")
  await fill({ "field-parting-price": "£200" })
  await tap("confirm")
  expect(find("parting")).toHaveTextContent(/Sold · £200/)
  expect(screen.queryByTestId("parting-result")).toBeNull()

  await tap("take-back", "back")
  expect(tiles()).toEqual(["Nike Cortez"])
  expect(app.allPairs()).toEqual([before])
  expect(app.mediaFiles()).toHaveLength(2)
})

it("the Delete question offers it, and Undo takes it back", async () => {
  const app = await open([{}, {}])
  await act(() => app.setPro(true))
  await tap(firstTile(), "pair-menu", "delete", "part-with", "parting-gifted")
  expect(screen.queryByTestId("keeps-place")).toBeNull()
  await tap("confirm")
  expect(app.allPairs()[1].parting).toEqual({
    how: "gifted",
    date: "2025-06-15",
  })
  expect(find("pair-count")).toHaveTextContent("1")
  await tap("undo")
  expect(tiles()).toHaveLength(2)
})

it("a wrong date is named, and what was typed outlasts a stray tap", async () => {
  const app = await open([{}])
  await tap("pair-tile", "pair-menu", "part-with")
  await fill({
    "field-parting-date": "2025-06-17",
    "field-parting-note": "To Sam",
  })
  await tap("confirm")
  expect(screen.getByText(/That day is in the future/)).toBeVisible()
  await tap("close-sheet")
  await choose("Keep editing")
  expect(find("field-parting-note")).toHaveDisplayValue("To Sam")
  expect(app.allPairs()[0].parting).toBeUndefined()
})

it("a search leads to the past pairs that match, and Next stays among them", async () => {
  await open([
    past("Dunk Low"),
    { model: "Dunk Mid" },
    past("Dunk High", "lost"),
    past("Cortez"),
  ])
  await fill({ search: "dunk" })
  expect(tiles()).toEqual(["Nike Dunk Mid"])
  expect(find("other-side")).toHaveTextContent(/2 past pairs match/)
  await tap("other-side")
  expect(tiles()).toEqual(["Nike Dunk High, Lost", "Nike Dunk Low, Sold"])
  await choose("Nike Dunk High, Lost")
  await tap("next-pair")
  expect(find("pair-name")).toHaveTextContent("Nike Dunk Low")
  expect(find("pair-position")).toHaveTextContent("2 of 2")
  await tap("back", "back")
  expect(tiles()).toEqual(["Nike Dunk Mid"])
})

it("a search finds a past pair by how it went and by its closing line", async () => {
  await open([
    {},
    past("Cortez", "gifted"),
    { model: "Dunk", parting: { how: "sold", note: "To Marguerite" } },
  ])
  await fill({ search: "marguerite" })
  expect(find("other-side")).toHaveTextContent(/1 past pair matches.*Dunk/)
  await fill({ search: "given away" })
  expect(find("other-side")).toHaveTextContent(/1 past pair matches.*Cortez/)
})

it("a tag that only past pairs have can be opened and removed", async () => {
  const app = await open([
    { tags: ["Gym"] },
    { ...past("Dunk"), tags: ["Flipped", "Gym"] },
  ])
  await choose("Tags")
  expect(find("tags-screen")).toHaveTextContent(/Flipped1 past pair.*Gym1 pair/)
  await tap(screen.getAllByTestId("shelf")[0])
  expect(tiles()).toEqual(["Nike Dunk, Sold"])

  await choose("Tags")
  await choose("Rename or remove Flipped")
  await tap("remove-tag")
  expect(app.allPairs()[1].tags).toEqual(["Gym"])
})

it("a past pair is on no shelf", async () => {
  await open([
    { storageLocation: "Hall" },
    { ...past("Dunk"), storageLocation: "Attic" },
  ])
  await tap("shelves")
  expect(find("shelves-screen")).toHaveTextContent(/Hall/)
  expect(find("shelves-screen")).not.toHaveTextContent(/Attic/)
})

it("a past pair's duplicate is owned, and the grid shows it", async () => {
  const app = await open([past("Dunk")])
  await tap("past-pairs", "pair-tile", "pair-menu", "duplicate")
  expect(find("twin-hint")).toHaveTextContent(/You had this pair before/)
  await tap("save")
  expect(app.browse.order()).toEqual([app.allPairs()[1]])
  expect(app.allPairs()[1].parting).toBeUndefined()
})

it.each(["edit", "fact-purchase-date"])(
  "%s refuses a purchase after the parting",
  async (way) => {
    const app = await open([{ parting: { how: "sold", date: "2020-03-04" } }])
    await tap("past-pairs", "pair-tile", way)
    await fill({ "field-purchase-date": "April 2020" })
    await tap("save")
    expect(
      screen.getByText("That is after the pair went, on 4 March 2020.")
    ).toBeVisible()
    await fill({ "field-purchase-date": "2020" })
    await tap("save")
    expect(app.allPairs()).toMatchObject([
      { purchaseDate: "2020-01-01", parting: { date: "2020-03-04" } },
    ])
  }
)
