import { screen } from "@testing-library/react-native"
import { seedPairs } from "@/testing/pairs"
import {
  choose,
  fill,
  find,
  fire,
  renderApp,
  tap,
  tiles,
} from "@/testing/screen-rig"

const TAGGED = [
  { model: "Dunk", tags: ["Été", "Gym"] },
  { model: "Mag", tags: ["ete"] },
  { model: "Shox" },
]
const start = (pairs = TAGGED) => renderApp((app) => seedPairs(app, pairs))
const tagsIn = (app) => app.allPairs().map(({ tags }) => tags)
const BEFORE = TAGGED.map(({ tags }) => tags)

test("More details saves each field, and the page shows it", async () => {
  const app = await start()
  await tap("add-pair")
  expect(screen.queryByTestId("field-tags")).toBeNull()
  await tap("more-details")
  await choose("Use Été")
  await choose("No box")
  await choose("Runs small")
  await fill({ "field-tags": "Rain" })
  await fire("field-tags", "submitEditing")
  await fill({
    "field-brand": "Asics",
    "field-model": "Gel",
    "field-purchase-date": "5/2019",
    "field-tags": "Work, To sell",
    "field-retail-price": "€180",
  })
  await fire("field-retail-price", "blur")
  await fill({ "field-estimated-value": "400" })
  await tap("save")
  expect(app.allPairs().at(-1).currency).toBe("EUR")
  for (const [name, text] of Object.entries({
    "purchase-date": /dateMay 2019/,
    tags: /Été, Rain, Work, To sell/,
    box: /No box/,
    fit: /Runs small/,
    "retail-price": /€180/,
    "estimated-value": /€400/,
  }))
    expect(find(`fact-${name}`)).toHaveTextContent(text)
})

test("today stays the day on which it was typed", async () => {
  const app = await start([{}])
  await tap("pair-tile", "fact-purchase-date")
  await fill({ "field-purchase-date": "today" })
  jest.setSystemTime(new Date("2025-06-17T12:00:00Z"))
  await tap("save")
  expect(app.allPairs()[0].purchaseDate).toBe("2025-06-15")
})

test("a new currency for one price says what becomes of the others", async () => {
  await start([{ purchasePrice: "150.00", currency: "USD" }])
  await tap("pair-tile", "more-facts", "fact-retail-price")
  await fill({ "field-retail-price": "€180" })
  await fire("field-retail-price", "blur")
  expect(find("field-currency")).toHaveDisplayValue("USD")
  expect(screen.getByText(/Enter this in USD/)).toBeOnTheScreen()
  await fill({ "field-currency": "EUR" })
  expect(find("currency-changed")).toHaveTextContent(/Price now reads €150/)
  await tap("save")
  expect(find("fact-retail-price")).toHaveTextContent(/€180/)
})

test("a selection gains and loses tags, with Undo", async () => {
  const app = await start()
  await tap("select", "select-all", "tag-selected")
  await fill({ "field-tags": "Rain" })
  await choose("Take off Été")
  await tap("confirm")
  expect(tagsIn(app)).toEqual([["Rain", "Gym"], ["Rain"], ["Rain"]])
  await tap("undo")
  expect(tagsIn(app)).toEqual(BEFORE)
})

test("a selection with one full pair is refused whole, by its name", async () => {
  const app = await start([
    {},
    { model: "Mag", tags: [...Array(20).keys()].map(String) },
  ])
  await tap("select", "select-all", "tag-selected")
  await fill({ "field-tags": "Rain" })
  await tap("confirm")
  expect(screen.getByText(/Nike Mag would have more than 20/)).toBeOnTheScreen()
  expect(tagsIn(app)[0]).toBeUndefined()
})

test("a tag is searched, filtered, renamed, merged and removed", async () => {
  const app = await start()
  await fill({ search: "gym" })
  expect(tiles()).toEqual(["Nike Dunk"])
  await tap("tags")
  await choose("Été, 2 pairs")
  expect(tiles()).toEqual(["Nike Mag", "Nike Dunk"])

  await tap("tags")
  await choose("Rename or remove Été")
  await tap("rename-tag")
  await fill({ "field-shelf-name": "gym" })
  await tap("confirm", "confirm")
  expect(tagsIn(app)).toEqual([["Gym"], ["Gym"], undefined])
  await tap("tag-menu", "remove-tag")
  expect(tagsIn(app)).toEqual([undefined, undefined, undefined])
  await tap("undo", "back")
  expect(tagsIn(app)).toEqual([["Gym"], ["Gym"], undefined])
  expect(tiles()).toHaveLength(3)
})

test("a brand's usual size says how those pairs fit", async () => {
  const ten = { sizeValue: 10, sizeSystem: "US" }
  await start([
    { ...ten, fit: "true" },
    { ...ten, fit: "small" },
    { ...ten, fit: "small" },
    { ...ten, sizeValue: 11, fit: "large" },
  ])
  await fill({ search: "nike" })
  expect(find("usual-size")).toHaveTextContent(
    /3 of 4 pairs · 2 run small · 1 is true to size$/
  )
})
