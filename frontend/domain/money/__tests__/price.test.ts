import fc from "fast-check"
import { CURRENCY_CODES } from "@/constants/currencies"
import { minorDigits } from "../currency"
import { compareAmounts, formatPrice, priceText, readPrice } from "../price"

const LOCALES = [
  "en-US",
  "de-DE",
  "fr-FR",
  "de-CH",
  "en-IN",
  "ja-JP",
  "ar-EG",
  "fa-IR",
  "pt-BR",
  "sv-SE",
  "bn-BD",
]

function reading(text, currency = "USD", locale = "en-US", decimalMark?) {
  const price = readPrice(text, { currency, locale, decimalMark })
  return price.ok
    ? `${price.value.amount} ${price.value.currency}`
    : price.problem.key
}

test.each(
  Object.entries({
    "180.00 USD": [
      "180",
      "180.00",
      "180,0",
      "180.",
      "$180",
      "180$",
      "$180 USD",
      "USD$180",
      "US $180",
      "１８０",
      "١٨٠",
      "180 dollars",
    ],
    "0.00 USD": ["0", "free", "Gift", "$0.00"],
    "0.99 USD": [".99", "$.99", "0,99"],
    "1299.00 EUR": [
      "1.299,00 €",
      "1 299,00 EUR",
      "1\u202f299\u00a0€",
      "€1,299.00",
      "eur1299",
      "1.299,- €",
    ],
    "120.00 GBP": ["£120.-", "120 gbp", "£ 120.–"],
    "1299.50 CHF": ["CHF 1'299.50", "Fr. 1’299.50", "Fr.1299.5"],
    "129999.00 INR": ["1,29,999 ₹", "Rs. 1,29,999/-"],
    "18700 JPY": [
      "18,700円",
      "¥18,700",
      "￥１８，７００",
      "18.700 yen",
      "JPY 18700.00",
    ],
    "139000 KRW": ["139,000원", "₩139,000"],
    "200.00 CAD": ["C$200", "CAD $200", "$200 CAD", "200 $ CA"],
    "1500000.00 IDR": ["Rp 1.500.000", "Rp1,500,000.00"],
    "1299.00 SEK": ["1 299:- SEK", "SEK 1299 kr"],
  })
)("reads %s on any phone", (price, texts) => {
  for (const locale of LOCALES) {
    expect(texts.map((text) => reading(text, "USD", locale))).toEqual(
      texts.map(() => price)
    )
  }
})

test.each([
  ["$180", "CAD", "en-US", "180.00 CAD"],
  ["$180", "EUR", "en-US", "180.00 USD"],
  ["¥899", "CNY", "en-US", "899.00 CNY"],
  ["999 kr.", "DKK", "da-DK", "999.00 DKK"],
  ["999 kr", "USD", "en-US", "input.currency.ambiguous"],
  ["16,55", "EUR", "en-US", "16.55 EUR"],
  ["$1,097", "USD", "en-US", "1097.00 USD"],
  ["1.299", "EUR", "de-DE", "1299.00 EUR"],
  ["1,299", "EUR", "de-DE", "input.price.ambiguous"],
  ["45.500", "KWD", "en-US", "45.500 KWD"],
])("%s with %s chosen in %s is %s", (text, currency, locale, price) => {
  expect(reading(text, currency, locale)).toBe(price)
})

test("names both readings of 1.299, unless the decimal mark is known", () => {
  expect(
    readPrice("1.299", { currency: "USD", locale: "en-US" }).problem
  ).toEqual({
    key: "input.price.ambiguous",
    values: { whole: "1299", fraction: "1.299", digits: 2 },
  })
  expect(reading("1.299", "USD", "en-US", ",")).toBe("1299.00 USD")
  expect(reading("1.290", "USD", "de-DE", ".")).toBe("1.29 USD")
  expect(reading("1.299", "USD", "de-DE", ".")).toBe("input.price.tooPrecise")
})

test.each(
  Object.entries({
    "price.unreadable": [
      "abc",
      "$",
      "1.2.3",
      "1,23,4",
      "1,299,00",
      "12 34",
      "12.5k",
      "1e3",
      "0x10",
      "(5)",
      "5-",
      "100-120",
      "2 for 100",
      "NaN",
      "180 XYZ",
      "1..2",
    ],
    "price.negative": ["-5", "−5", "-$5", "$-5"],
    "price.tooPrecise": ["0.999", "1299.999", "1,299.999"],
    "price.noDecimals": ["¥100.5"],
    "price.tooLarge": ["999999999999"],
    "currency.conflict": ["€5 USD", "$5 EUR"],
  })
)("refuses as %s", (cause, texts) => {
  expect(texts.map((text) => reading(text))).toEqual(
    texts.map(() => `input.${cause}`)
  )
})

const prices = fc
  .tuple(
    fc.oneof(
      fc.constantFrom("USD", "JPY", "KWD", "CLF"),
      fc.constantFrom(...CURRENCY_CODES)
    ),
    fc.oneof(fc.nat(999), fc.integer({ min: 0, max: 99_999_999_999 })),
    fc.nat(9999)
  )
  .map(([currency, whole, part]) => {
    const fraction = String(part)
      .padStart(4, "0")
      .slice(0, minorDigits(currency))
    return { currency, amount: fraction ? `${whole}.${fraction}` : `${whole}` }
  })

test("the editor's text reads back in every locale", () => {
  fc.assert(
    fc.property(prices, fc.constantFrom(...LOCALES), (price, locale) => {
      expect(
        readPrice(priceText(price, locale), {
          currency: price.currency,
          locale,
        })
      ).toEqual({ ok: true, value: price })
    }),
    { seed: 1, numRuns: 500 }
  )
})

test("the display keeps every digit", () => {
  fc.assert(
    fc.property(prices, ({ amount, currency }) => {
      expect(
        formatPrice(amount, currency, "en-US")
          .replace(/[^\d.]|^\D+/g, "")
          .replace(/^\.+/, "")
      ).toBe(amount.replace(/\.0+$/, ""))
    }),
    { seed: 1, numRuns: 300 }
  )
})

test.each([
  ["1299.00", "EUR", "de-DE", "1.299\u00a0€"],
  ["18700", "JPY", "en-US", "¥18,700"],
  ["180.00", "USD", "en-US", "$180"],
  ["180.5", "USD", "en-US", "$180.50"],
  ["1.299", "USD", "en-US", "$1.299"],
  ["1299.50", undefined, "en-US", "1,299.50"],
  ["12345678901234567.89", "USD", "en-US", "12345678901234567.89 USD"],
  ["5.00", "?", "en-US", "5 ?"],
])("shows %s %s in %s as %s", (amount, currency, locale, shown) => {
  expect(formatPrice(amount, currency, locale)).toBe(shown)
})

test("compares amounts exactly", () => {
  expect(compareAmounts("9.99", "10")).toBe(-1)
  expect(compareAmounts("180", "180.00")).toBe(0)
  expect(compareAmounts("9007199254740992.02", "9007199254740992.01")).toBe(1)
})
