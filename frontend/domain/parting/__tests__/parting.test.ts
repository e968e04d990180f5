import { pairAt } from "@/testing/pairs"
import { habitsOf } from "../../editor/habits"
import { partingForm, readParting } from "../parting-form"
import { profitOf } from "../profit"

const CONTEXT = {
  ...habitsOf([], { locale: "en-GB", currency: "GBP" }),
  today: "2025-06-15",
}
const YEAR = { purchaseDate: "2019-01-01", purchaseDatePrecision: "year" }
const MONTH = { purchaseDate: "2019-05-01", purchaseDatePrecision: "month" }

function read(typed, fields = {}) {
  const pair = pairAt(0, fields)
  return readParting({ ...partingForm(pair, CONTEXT), ...typed }, pair, CONTEXT)
}

it.each([
  ["", {}, undefined],
  ["yesterday", {}, "2025-06-14"],
  ["15 June 2025", { purchaseDate: "2025-06-15" }, "2025-06-15"],
  ["2019-01-01", YEAR, "2019-01-01"],
  ["2019-05-01", MONTH, "2019-05-01"],
])("takes the date %j", (date, fields, stored) => {
  expect(read({ date }, fields)).toEqual({
    parting: { how: "sold", date: stored },
    errors: {},
  })
})

it.each([
  ["date", "2025-06-16", {}, { key: "parting.future" }],
  ["date", "2018-12-31", YEAR, { values: { bought: "2019" } }],
  ["date", "2019-04-30", MONTH, { values: { bought: "May 2019" } }],
  ["date", "2021", {}, { key: "parting.wholeDay" }],
  ["date", "2025-02-30", {}, { key: "input.day.impossible" }],
  ["price", "-5", {}, { key: "input.price.negative" }],
  ["note", "x".repeat(201), {}, { values: { limit: 200, over: 1 } }],
])("refuses a wrong %s (%#)", (name, text, fields, problem) => {
  expect(read({ [name]: text }, fields).errors).toMatchObject({
    [name]: problem,
  })
})

it("checks only what a correction enters", () => {
  const parting = { how: "sold", date: "2025-06-16", price: "1.005" }
  expect(read({ how: "traded", note: " For 4s " }, { parting })).toEqual({
    parting: { ...parting, how: "traded", note: "For 4s" },
    errors: {},
  })
})

it("drops the currency with the price", () => {
  const parting = { how: "sold", price: "90.00", currency: "EUR" }
  expect(read({ price: "" }, { parting }).parting).toStrictEqual({
    how: "sold",
  })
})

it.each([
  ["0.10", "0.30", "USD", { kind: "profit", amount: "0.20", currency: "USD" }],
  ["180", "99.99", "USD", { kind: "loss", amount: "80.01", currency: "USD" }],
  ["0.00", "0", "USD", { kind: "even", amount: "0.00", currency: "USD" }],
  ["180.00", "250.00", "EUR", undefined],
  [undefined, "250.00", "USD", undefined],
  ["180.00", undefined, "USD", undefined],
])(
  "paid %s USD and received %s %s",
  (purchasePrice, price, currency, profit) => {
    expect(
      profitOf({
        purchasePrice,
        currency: "USD",
        parting: { how: "sold", price, currency },
      })
    ).toEqual(profit)
  }
)
