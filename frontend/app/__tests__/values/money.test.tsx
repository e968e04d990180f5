import { screen } from "@testing-library/react-native"

import { seedPairs } from "@/testing/pairs"
import { phone } from "@/testing/phone-mocks"
import { choose, fill, fire, renderApp, tap } from "@/testing/screen-rig"

const NAMES = { "field-brand": "Nike", "field-model": "Dunk" }
const currencyField = () => screen.getByTestId("field-currency")

function renderIn(languageTag, currencyCode) {
  phone.locale = { languageTag, currencyCode }
  return renderApp()
}

it.each([
  ["en-AU", "AUD", ["$250", "€120", "$250", "250"], "AUD EUR AUD AUD"],
  ["en-US", "USD", ["C$220", "$150", "150"], "CAD USD USD"],
  ["en-GB", "GBP", ["A$220", "$150"], "AUD USD"],
  ["zh-CN", "CNY", ["18,700円", "¥899"], "JPY CNY"],
  ["en-US", "USD", ["C$1", "C$2", "C$3", "$4", "5"], "CAD CAD CAD CAD CAD"],
  ["en-AU", "AUD", ["€1", "€2", "€3", "$4", "5"], "EUR EUR EUR AUD EUR"],
  ["sv-SE", "SEK", ["€1", "€2", "€3", "999 kr"], "EUR EUR EUR SEK"],
])("a phone in %s (%s) saves %j as %s", async (tag, code, prices, saved) => {
  const app = await renderIn(tag, code)
  for (const price of prices) {
    await tap("add-pair")
    await fill({ ...NAMES, "field-price": price })
    await tap("save", "back")
  }
  expect(app.allPairs().map(({ currency }) => currency)).toEqual(
    saved.split(" ")
  )
})

it("a duplicate of a foreign pair is a new purchase, in the usual currency", async () => {
  const app = await renderApp((app) =>
    seedPairs(app, [{ purchasePrice: "220.00", currency: "CAD" }])
  )
  await tap("pair-tile", "pair-menu", "duplicate")
  await fill({ "field-price": "150" })
  await tap("save")
  expect(app.allPairs()[1].currency).toBe("GBP")
})

describe.each([
  ["pair", ["add-pair"], "pairs", "purchasePrice"],
  ["wish", ["tab-wishlist", "add-wish"], "wishes", "targetPrice"],
])(
  "a %s is saved in the currency that its field shows",
  (_, way, list, field) => {
    async function open() {
      const app = await renderIn("en-AU", "AUD")
      await tap(...way)
      await fill(NAMES)
      return async () => {
        const shown = currencyField().props.value
        await tap("save")
        const [record] = app.stores.collection.getState()[list]
        return [shown, record[field], record.currency]
      }
    }

    it.each([
      ["$180", "EUR", "180.00"],
      ["1.299,00 €", "GBP", "1299.00"],
      ["USD 180", "JPY", "180"],
      ["1.299,- €", "CHF", "1299.00"],
      ["999 kr", "NOK", "999.00"],
    ])("%s, then %s typed", async (price, currency, amount) => {
      const save = await open()
      await fill({ "field-price": price })
      for (const length of [0, 1, 2, 3]) {
        await fill({ "field-currency": currency.slice(0, length) })
      }
      expect(await save()).toEqual([currency, amount, currency])
    })

    it("$180, then EUR picked", async () => {
      const save = await open()
      await fill({ "field-price": "$180" })
      await fire("field-price", "blur")
      await fire("field-currency", "focus")
      await choose("Use EUR")
      expect(await save()).toEqual(["EUR", "180.00", "EUR"])
    })

    it.each([
      ["EUR", "$180", "AUD"],
      ["NZD", "$180", "NZD"],
      ["USD", "£180", "GBP"],
    ])(
      "%s, then %s with the keyboard still up",
      async (chosen, price, saved) => {
        const save = await open()
        await fill({ "field-currency": chosen, "field-price": price })
        expect(await save()).toEqual([saved, "180.00", saved])
      }
    )
  }
)
