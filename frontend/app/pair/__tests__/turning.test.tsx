import { act, screen } from "@testing-library/react-native"
import { State } from "react-native-gesture-handler"
import {
  fireGestureHandler,
  getByGestureTestId,
} from "react-native-gesture-handler/jest-utils"

import { touch } from "@/testing/fingers"
import { addPair, seedPairs } from "@/testing/pairs"
import { fill, find, renderApp, settle, tap } from "@/testing/screen-rig"

const open = (name) =>
  tap(screen.getByRole("button", { name: new RegExp(`^${name}\\b`) }))

function expectAt(name, position) {
  expect(find("pair-name")).toHaveTextContent(name)
  expect(find("pair-position")).toHaveTextContent(position)
}

async function swipe(zone, translationX) {
  await act(async () =>
    fireGestureHandler(getByGestureTestId(zone), [
      { state: State.ACTIVE, translationX },
      { state: State.END, translationX, velocityX: 0 },
    ])
  )
  await settle()
}

it("20 quick taps show 20 pairs, and the grid is told of the last", async () => {
  const app = await renderApp((app) => seedPairs(app, 21))
  const reveal = jest.spyOn(app.browse, "reveal")
  await open("Nike Model 21")
  expect(find("previous-pair")).toBeDisabled()
  for (let step = 1; step <= 20; step++) {
    await touch("next-pair", { afterMs: 80 })
    expectAt(`Nike Model ${21 - step}`, `${step + 1} of 21`)
  }
  expect(find("next-pair")).toBeDisabled()
  await tap("back")
  expect(screen.queryByTestId("pair-detail")).toBeNull()
  expect(reveal).toHaveBeenLastCalledWith(app.allPairs()[0].id)
})

it("follows the filter, also past a pair that an edit takes out of it", async () => {
  await renderApp(async (app) => {
    const liked = { isFavorite: true }
    await seedPairs(app, [liked, {}, liked, {}, liked])
    app.browse.showOnly({ mark: ["favourite"] })
  })
  await open("Nike Model 3")
  expectAt("Nike Model 3", "2 of 3")
  await tap("favourite")
  expect(find("pair-position")).toHaveTextContent("No longer in this list")
  await tap("next-pair")
  expectAt("Nike Model 1", "2 of 2")
  await tap("previous-pair")
  expectAt("Nike Model 5", "1 of 2")
})

it("a swipe turns the page, unless it is short or the carousel's", async () => {
  await renderApp(async (app) => {
    await app.setPro(true)
    await seedPairs(app, 1)
    await addPair(app, {}, { photos: 2 })
  })
  await open("Nike Cortez")
  await swipe("photo-swipe", -150)
  await swipe("page-swipe", -40)
  await swipe("page-swipe", 150)
  expect(find("pair-position")).toHaveTextContent("1 of 2")
  await swipe("page-swipe", -150)
  expectAt("Nike Model 1", "2 of 2")
  await swipe("photo-swipe", 150)
  expectAt("Nike Cortez", "1 of 2")
})

it("offers Undo only under the pair that changed", async () => {
  const app = await renderApp((app) => seedPairs(app, 2))
  await open("Nike Model 2")
  await tap("fact-store")
  await fill({ "field-store": "Kith" })
  await tap("save", "next-pair")
  expect(app.allPairs()[1].store).toBe("Kith")
  expect(screen.queryByTestId("undo")).toBeNull()
  await tap("previous-pair", "undo")
  expect(app.allPairs()[1].store).toBeUndefined()
})

it("an only pair has nothing to turn to", async () => {
  await renderApp((app) => seedPairs(app, 1))
  await tap("pair-tile")
  expect(screen.queryByTestId("next-pair")).toBeNull()
})
