import fc from "fast-check"
import { cases } from "@/testing/depth"
import { pairAt } from "@/testing/pairs"
import { BLANK } from "@/types/collection/browse"
import { CONDITIONS } from "@/types/pair"
import { facetOptions, filterPairs } from "@/domain/browse/filter"
import { minorDigits } from "@/domain/money/currency"
import { summarise } from "../summary"

const pairsOf = (details) => details.map((one, at) => pairAt(at, one))
const summaryOf = (...details) => summarise(pairsOf(details))
const paid = (purchasePrice, currency, purchaseDate?) => ({
  purchasePrice,
  currency,
  purchaseDate,
})
const counts = (shares) => shares.map(({ label, count }) => [label, count])

test("an empty collection has nothing to chart", () => {
  expect(summaryOf()).toMatchObject({
    pairs: { count: 0 },
    spending: [],
    shares: { brand: [], condition: [], location: [] },
  })
})

test.each([
  ["USD", ["0.10", "0.20"], "0.30", "0.15"],
  ["USD", ["0.01", "0.02"], "0.03", "0.02"],
  ["USD", ["10", "10", "0.0"], "20.00", "6.67"],
  ["USD", ["1.005", "2.00"], "3.005", "1.50"],
  ["USD", ["1.005", "1.995000"], "3.00", "1.50"],
  ["JPY", ["15000", "15001"], "30001", "15001"],
  ["JPY", ["100.5"], "100.5", "101"],
  ["KWD", ["1.001", "2"], "3.001", "1.501"],
  [undefined, ["5", "007.5"], "12.50", "6.25"],
  [
    "EUR",
    ["999999999999999.99", "999999999999999.98"],
    "1999999999999999.97",
    "999999999999999.99",
  ],
])("%s %j totals %s and averages %s", (currency, prices, total, average) => {
  const { spending } = summaryOf(...prices.map((one) => paid(one, currency)))
  expect(spending).toMatchObject([{ total, average }])
})

test("a gift counts towards the average, and a blank price does not", () => {
  const { spending, missing } = summaryOf(
    paid("100.00", "GBP"),
    paid("0.00", "GBP"),
    paid(undefined, "GBP"),
    paid(undefined, "USD")
  )
  expect(spending).toMatchObject([{ count: 2, average: "50.00" }])
  expect(missing.price.count).toBe(2)
})

test("currencies stay apart, the most used first, with their years newest first", () => {
  const { spending } = summaryOf(
    paid("1", undefined),
    paid("900", "USD", "2024-01-01"),
    paid("10", "EUR"),
    paid("20", "EUR", "2023-12-31"),
    paid("30", "EUR", "2024-01-01")
  )
  expect(spending.map(({ currency, total }) => [currency, total])).toEqual([
    ["EUR", "60.00"],
    ["USD", "900.00"],
    [BLANK, "1.00"],
  ])
  expect(spending[0].years.map(({ year, total }) => [year, total])).toEqual([
    ["2024", "30.00"],
    ["2023", "20.00"],
    [BLANK, "10.00"],
  ])
})

test("spellings make one bar under the usual one, and blanks come last", () => {
  const { shares } = summaryOf(
    { brand: "Vans", storageLocation: "Box 10", condition: "beat" },
    { brand: "ADIDAS ", storageLocation: "Box 2", condition: "beat" },
    { brand: "adidas", condition: "deadstock" },
    { brand: "adidas" }
  )
  expect(counts(shares.brand)).toEqual([
    ["adidas", 3],
    ["Vans", 1],
  ])
  expect(counts(shares.location)).toEqual([
    ["Box 2", 1],
    ["Box 10", 1],
    [BLANK, 2],
  ])
  expect(counts(shares.condition)).toEqual([
    ["deadstock", 1],
    ["beat", 2],
    [BLANK, 1],
  ])
})

test("the page opens with photos of owned pairs, however new the others are", () => {
  const photos = [{}]
  const { showcase } = summaryOf(
    { model: "Grail", photos, isGrail: true },
    { model: "Plain", photos },
    { photos, parting: { how: "lost" } },
    { isGrail: true }
  )
  expect(showcase.map(({ model }) => model)).toEqual(["Grail", "Plain"])
})

const maybe = (arbitrary) => fc.option(arbitrary, { nil: undefined, freq: 4 })
const name = fc.constantFrom(
  ..."Nike|NIKE |nike|New Balance|new-balance|Véja|Veja|Box 1 2|Box 12|constructor|™| ".split(
    "|"
  )
)
const files = fc.constantFrom([], [{}], [{}, {}])
const collections = fc
  .array(
    fc.record({
      brand: name,
      storageLocation: maybe(name),
      condition: maybe(fc.constantFrom(...CONDITIONS)),
      purchasePrice: maybe(fc.stringMatching(/^\d{1,15}(\.\d{1,6})?$/)),
      currency: maybe(fc.constantFrom("USD", "JPY", "KWD", "ZZZ")),
      purchaseDate: maybe(
        fc.constantFrom("2023-12-31", "2024-01-01", "2024-12-31")
      ),
      isGrail: fc.boolean(),
      estimatedValue: maybe(fc.constantFrom("0", "10.5")),
      wears: maybe(fc.subarray(["2024-01-01", "2024-06-01", "2025-01-01"])),
      earlierWears: maybe(fc.nat(2)),
      photos: files,
      receipts: files,
    }),
    { maxLength: 40, size: "max" }
  )
  .map(pairsOf)
const forAnyCollection = (check) =>
  fc.assert(
    fc.property(collections, (pairs) => void check(pairs, summarise(pairs))),
    { seed: 1, numRuns: cases(200) }
  )

test("every bar and count equals what the grid then shows", () => {
  forAnyCollection((pairs, summary) => {
    for (const { count, filters } of [
      summary.pairs,
      summary.grails,
      summary.neverWorn,
      ...summary.estimates,
      ...[summary.mostWorn, summary.longestUnworn].filter(Boolean),
      ...Object.values(summary.shares).flat(),
      ...Object.values(summary.missing),
      ...summary.spending.flatMap((spent) => [spent, ...spent.years]),
    ]) {
      expect(filterPairs(pairs, filters)).toHaveLength(count)
    }
  })
})

test("each chart holds every pair once, under the name that its chip has", () => {
  forAnyCollection((pairs, { shares }) => {
    const options = facetOptions(pairs, {})
    for (const [facet, bars] of Object.entries(shares)) {
      const ids = bars.flatMap(({ filters }) =>
        filterPairs(pairs, filters).map(({ id }) => id)
      )
      expect(ids.sort()).toEqual(pairs.map(({ id }) => id))
      for (const { key, label, count } of bars.filter(({ key }) => key)) {
        expect(options[facet]).toContainEqual({ key, label, count })
      }
    }
  })
})

test("each total is its pairs' exact sum, and each average is the nearest minor unit", () => {
  const millionths = (amount) => {
    const [whole, fraction = ""] = amount.split(".")
    return BigInt(whole + fraction.padEnd(6, "0"))
  }
  forAnyCollection((pairs, { spending }) => {
    for (const spent of spending) {
      for (const { total, filters } of [spent, ...spent.years]) {
        expect(millionths(total)).toBe(
          filterPairs(pairs, filters).reduce(
            (sum, pair) => sum + millionths(pair.purchasePrice),
            0n
          )
        )
      }
      const digits = minorDigits(spent.currency)
      const count = BigInt(spent.count)
      const half = BigInt(10 ** (6 - digits) / 2) * count
      const error = millionths(spent.average) * count - millionths(spent.total)
      expect(error > -half && error <= half).toBe(true)
      expect(spent.average.split(".")[1] ?? "").toHaveLength(digits)
    }
  })
})

test("the latest sale is listed first, and one with no date last", () => {
  const days = ["2025-03-01", undefined, "2023-01-01", "2024-02-01"]
  const { sold } = summarise(
    days.map((date, at) => pairAt(at, { parting: { how: "sold", date } }))
  )
  expect(sold[0].pairs.map(({ parting }) => parting.date)).toEqual([
    "2025-03-01",
    "2024-02-01",
    "2023-01-01",
    undefined,
  ])
})
