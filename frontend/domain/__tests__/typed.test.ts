import fc from "fast-check"
import { input } from "@/locales/en/input"
import { cases } from "@/testing/depth"
import { isBlank } from "@/utils/text"
import { readCurrency } from "../money/currency"
import { readDay } from "../dates/day"
import { readPrice } from "../money/price"
import { readSize } from "../size/size"

const pieces = fc.constantFrom(
  ..."0123456789..,,' -/$€½",
  "US",
  "W",
  "cm",
  "Apr",
  "2023",
  "kr",
  "000"
)
const anyText = fc.oneof(
  fc.string({ unit: pieces, maxLength: 8 }),
  fc.string({ unit: "binary" })
)

describe.each([
  [
    "size",
    (text) => readSize(text, "US"),
    (size) => size.sizeValue > 0 && size.sizeValue <= 60,
  ],
  ["currency", readCurrency, (code) => /^[A-Z]{3}$/.test(code)],
  [
    "price",
    (text) => readPrice(text, { currency: "USD", locale: "en-US" }),
    (price) => /^(0|[1-9]\d*)(\.\d+)?$/.test(price.amount),
  ],
  [
    "day",
    (text) => readDay(text, { locale: "en-US" }),
    (day) => new Date(day).toISOString().startsWith(day),
  ],
])("the %s reader", (_name, read, isSound) => {
  test("takes blank as no value", () => {
    for (const text of ["", " \t\n\u00a0", "\u200b\u2060"])
      expect(read(text)).toEqual({ ok: true, value: undefined })
  })

  test("refuses a huge paste by its length", () => {
    expect(read("1,".repeat(2_000_000)).problem.key).toBe("input.tooLong")
  })

  test("gives a sound value, or a message with every blank filled", () => {
    fc.assert(
      fc.property(
        anyText.filter((text) => !isBlank(text)),
        (text) => {
          const outcome = read(text)
          if (outcome.ok) return isSound(outcome.value)
          const { key, values = {} } = outcome.problem
          const message = key
            .split(".")
            .reduce((texts, part) => texts[part], { input })
          const blanks = [...message.matchAll(/{{(\w+)}}/g)].map(
            ([, name]) => name
          )
          expect(Object.keys(values)).toEqual(expect.arrayContaining(blanks))
        }
      ),
      { seed: 1, numRuns: cases(2000) }
    )
  })
})
