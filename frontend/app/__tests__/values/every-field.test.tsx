// These follow the tables, so a field that a screen or a format leaves out fails here.
import { screen, within } from "@testing-library/react-native"

import { PAIR_FIELDS, WISH_FIELDS, plainNames } from "@sneakers/contract/fields"
import { fill, renderApp, tap } from "@/testing/screen-rig"
import { createSearch } from "@/domain/search/search"

const SCREENS = [
  ["pair", PAIR_FIELDS, ["add-pair"], "pairs"],
  ["wish", WISH_FIELDS, ["tab-wishlist", "add-wish"], "wishes"],
]

const OTHER_IDS = {
  storageLocation: "field-location",
  targetSize: "field-size",
  notes: "field-story",
}

const inputOf = (name) =>
  OTHER_IDS[name] ?? `field-${name.replace(/[A-Z]/g, "-$&").toLowerCase()}`

const textsOf = (table) =>
  plainNames(table, "text", "prose").map((name) => [name, `My ${name}x`])

const fillAll = (table) =>
  fill(
    Object.fromEntries(
      textsOf(table).map(([name, text]) => [inputOf(name), text])
    )
  )

it.each(SCREENS)(
  "the %s editor saves every text field",
  async (_, table, way, list) => {
    const app = await renderApp()
    await tap(...way)
    await fillAll(table)
    await tap("save")
    expect(app.stores.collection.getState()[list]).toMatchObject([
      Object.fromEntries(textsOf(table)),
    ])
  }
)

it("a pair's page shows every text field, and search finds it", async () => {
  const app = await renderApp()
  await tap("add-pair")
  await fillAll(PAIR_FIELDS)
  await tap("save")
  for (const [, text] of textsOf(PAIR_FIELDS)) {
    expect(
      within(screen.getByTestId("pair-detail")).getAllByText(text, {
        exact: false,
      })
    ).not.toEqual([])
    expect(createSearch()(app.allPairs(), text)).toMatchObject({
      near: false,
      pairs: app.allPairs(),
    })
  }
})
