import { screen } from "@testing-library/react-native"
import { wishEntry } from "@/domain/entries"
import { seedPairs, pairAt } from "@/testing/pairs"
import { fill, renderApp, tap } from "@/testing/screen-rig"
import { DONE } from "@/utils/outcome"

const us = (brand, model, sizeValue) => ({
  brand,
  model,
  sizeValue,
  sizeSystem: "US",
})

const start = () =>
  renderApp(async (app) => {
    await seedPairs(app, [
      us("Nike", "Dunk", 10.5),
      us("NIKE", "Cortez", 10.5),
      us("Nike", "Blazer", 10),
      us("Jordan", "1", 11),
      us("New Balance", "550", 9),
      us("New Balance", "990", 9.5),
    ])
    const wish = {
      ...pairAt(90, { brand: "Jordan", model: "11", colourway: "Concord" }),
      links: [],
      reminderEnabled: false,
      reminderLeadMin: 0,
    }
    await app.collection.write(async (commit) => {
      await commit({ put: [wishEntry(wish)] })
      return DONE
    })
  })

test("a brand's results, and a miss in it, give the size over all its pairs", async () => {
  await start()
  for (const [search, says] of [
    ["blazer", /You mostly take US 10.5 in Nike2 of 3 pairs/],
    ["nike vomero", /US 10.5 in Nike/],
    ["aj1", /You take US 11 in Jordan/],
    ["nb", /New Balance: US 9, US 9.5/],
  ]) {
    await fill({ search })
    expect(screen.getByTestId("usual-size")).toHaveTextContent(says)
  }
  await fill({ search: "puma" })
  expect(screen.queryByTestId("usual-size")).toBeNull()
})

test("a miss says when the shoe is on the wishlist, and opens the wish", async () => {
  await start()
  for (const search of ["jordan", "samba", "size 13"]) {
    await fill({ search })
    expect(screen.queryByTestId("wished")).toBeNull()
  }
  for (const search of ["concord", "concord 10.5", "jordan 11"]) {
    await fill({ search })
    expect(screen.getByTestId("wished")).toHaveTextContent(
      /Jordan 11 · Concord/
    )
  }
  await tap("wished")
  expect(screen.getByTestId("field-colourway")).toHaveDisplayValue("Concord")
})
