import fc from "fast-check"
import { PAIR_FIELDS, WISH_FIELDS, plainNames } from "@sneakers/contract/fields"
import { CONDITIONS } from "@/types/pair"
import { isBlank } from "@/utils/text"
import { pairsOf } from "../../browse/__tests__/pairs"
import { applyEdits } from "@/utils/objects"
import { habitsOf } from "../habits"
import { recentSizes } from "../last-time"
import { pairForm, readPairForm } from "../pair-form"
import { checkText } from "../text-field"

const text = fc
  .string({ unit: "binary", minLength: 1, maxLength: 20 })
  .map((typed) => typed.trim())
  .filter((typed) => !isBlank(typed))
const steps = (least, most, perUnit) =>
  fc
    .integer({ min: least * perUnit, max: most * perUnit })
    .map((count) => count / perUnit)
const size = fc.oneof(
  fc.constant({}),
  fc.record(
    {
      sizeValue: steps(4, 13, 2),
      sizeSystem: fc.constantFrom("US", "UK"),
      sizeCategory: fc.constantFrom("men", "women"),
    },
    { requiredKeys: ["sizeValue", "sizeSystem"] }
  ),
  fc.record({ sizeValue: steps(36, 48, 2), sizeSystem: fc.constant("EU") }),
  fc.record({ sizeValue: steps(22, 32, 2), sizeSystem: fc.constant("CM") })
)
const money = fc.oneof(
  fc.constant({}),
  fc
    .tuple(
      fc.nat(99_999_999),
      fc.constantFrom(["USD", 2], ["EUR", 2], ["JPY", 0], ["KWD", 3])
    )
    .map(([minor, [currency, digits]]) => ({
      purchasePrice: (minor / 10 ** digits).toFixed(digits),
      currency,
    }))
)
const rest = fc.record(
  {
    brand: text,
    model: text,
    isFavorite: fc.boolean(),
    isGrail: fc.boolean(),
    colourway: text,
    styleCode: text,
    store: text,
    storageLocation: text,
    story: text,
    condition: fc.constantFrom(...CONDITIONS),
    purchaseDate: fc
      .nat(30_000)
      .map((days) => new Date(days * 86_400_000).toISOString().slice(0, 10)),
  },
  { requiredKeys: ["brand", "model", "isFavorite", "isGrail"] }
)
const details = fc
  .tuple(rest, size, money)
  .map((parts) => Object.assign({}, ...parts))
const defaults = fc.record({
  locale: fc.constantFrom("en-US", "de-DE", "fr-FR", "ja-JP", "de-CH", "ar-EG"),
  sizeSystem: fc.constantFrom("US", "EU"),
  currency: fc.constantFrom("GBP", "JPY"),
})

test("a pair's form reads back as that pair", () => {
  fc.assert(
    fc.property(details, defaults, (pair, usual) => {
      const read = readPairForm(pairForm(pair, usual), null, usual)
      expect(read.errors).toEqual({})
      expect(applyEdits({}, read.edits)).toStrictEqual(pair)
    }),
    { seed: 1, numRuns: 500 }
  )
})

test("editing one pair's form into another's gives the other pair", () => {
  fc.assert(
    fc.property(details, details, defaults, (from, to, usual) => {
      const [start, form] = [from, to].map((pair) => pairForm(pair, usual))
      const { edits } = readPairForm(form, start, usual)
      expect(applyEdits(from, edits)).toStrictEqual(to)
    }),
    { seed: 1, numRuns: 300 }
  )
})

test("an untouched form makes no edit, even in another region", () => {
  fc.assert(
    fc.property(details, defaults, defaults, (pair, usual, other) => {
      const form = pairForm(pair, usual)
      expect(readPairForm({ ...form }, form, other)).toStrictEqual({
        edits: {},
        errors: {},
      })
    }),
    { seed: 1 }
  )
})

const FIELDS = { ...PAIR_FIELDS, ...WISH_FIELDS }

test.each(
  plainNames(FIELDS, "text", "prose").map((name) => [name, FIELDS[name].limit])
)("%s holds %i characters, and says how far over it is", (field, limit) => {
  fc.assert(
    fc.property(
      fc.constantFrom("a", "é", "語", "👟"),
      fc.integer({ min: 1, max: 50 }),
      (unit, over) => {
        const value = unit.repeat(limit)
        expect(checkText(field, ` ${value}\n`)).toEqual({ ok: true, value })
        expect(checkText(field, value + unit.repeat(over)).problem).toEqual({
          kind: FIELDS[field].type === "prose" ? "proseTooLong" : "tooLong",
          key: "editor.tooLong",
          values: { limit, over },
        })
      }
    ),
    { seed: 1, numRuns: 20 }
  )
})

test.each([
  ["", "UK GBP"],
  ["a a", "UK GBP"],
  ["a a a", "US USD"],
  ["a a a b", "US USD"],
  ["a a a b b b", "US USD"],
  ["a a a b b b b", "EU EUR"],
  ["a a a home home home", "UK GBP"],
  ["home home home a a a a - - - - -", "US USD"],
])("after pairs %j, a bare size and price are %s", (kinds, usual) => {
  const details = {
    a: { sizeValue: 9, sizeSystem: "US", currency: "USD" },
    b: { sizeValue: 43, sizeSystem: "EU", currency: "EUR" },
    home: { sizeValue: 8, sizeSystem: "UK", currency: "GBP" },
  }
  const pairs = pairsOf(...kinds.split(" ").map((kind) => details[kind] ?? {}))
  const habits = habitsOf(pairs, { locale: "en-GB", currency: "GBP" })
  expect(`${habits.sizeSystem} ${habits.currency}`).toBe(usual)
})

test("a region with no currency starts with dollars", () => {
  expect(habitsOf([], { locale: "en", currency: null }).currency).toBe("USD")
})

test("recent sizes are offered once each, the newest first", () => {
  const pairs = pairsOf(
    { sizeValue: 9, sizeSystem: "US" },
    { sizeValue: 43, sizeSystem: "EU" },
    { sizeValue: 43, sizeSystem: "EU" },
    {}
  )
  expect(recentSizes(pairs)).toEqual(["EU 43", "US 9"])
})
