import { CURRENCY_CODES, CURRENCY_SIGNS } from "@/constants/currencies"
import { minorDigits, readCurrency, suggestCurrencies } from "../currency"

test("reads every code in any case", () => {
  for (const code of CURRENCY_CODES) {
    expect(readCurrency(` ${code.toLowerCase()} `)).toEqual({
      ok: true,
      value: code,
    })
  }
})

test("every sign stands for known codes", () => {
  const codes = CURRENCY_SIGNS.flatMap(([, users]) => users.split(" "))
  expect(CURRENCY_CODES).toEqual(expect.arrayContaining(codes))
})

test.each(
  Object.entries({
    "€": "EUR",
    "£": "GBP",
    円: "JPY",
    원: "KRW",
    zł: "PLN",
    Kč: "CZK",
    R$: "BRL",
    "Fr.": "CHF",
    ＵＳＤ: "USD",
  })
)("%s is %s", (sign, code) => {
  expect(readCurrency(sign)).toEqual({ ok: true, value: code })
})

test.each(
  Object.entries({
    $: "ambiguous",
    "¥": "ambiguous",
    kr: "ambiguous",
    XYZ: "unknown",
    US: "unknown",
    "12": "unknown",
    constructor: "unknown",
  })
)("%s is %s", (text, cause) => {
  expect(readCurrency(text).problem.key).toBe(`input.currency.${cause}`)
})

test("knows the minor digits", () => {
  expect(["JPY", "USD", "HUF", "KWD", "CLF"].map(minorDigits)).toEqual([
    0, 2, 2, 3, 4,
  ])
})

test("suggests preferred currencies first, once each", () => {
  expect(suggestCurrencies("", ["SEK", "EUR", ""])).toEqual([
    "SEK",
    "EUR",
    "USD",
    "GBP",
    "JPY",
    "CAD",
  ])
  expect(suggestCurrencies("c", ["USD", "CZK"]).slice(0, 3)).toEqual([
    "CZK",
    "CAD",
    "CHF",
  ])
  expect(suggestCurrencies("$", ["NZD"]).slice(0, 2)).toEqual(["NZD", "USD"])
  expect(suggestCurrencies("(", [])).toEqual([])
})
