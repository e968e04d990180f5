import { samplePairs } from "@/bench/sample-pairs"
import { compareNatural } from "@/utils/text"
import { sortPairs } from "../sort"
import { pairsOf, positions } from "./pairs"

const bothWays = (pairs, by) =>
  [false, true].map((descending) =>
    positions(sortPairs(Object.freeze(pairs), { by, descending }))
  )

test("sorts by date added", () => {
  expect(bothWays(pairsOf({}, {}, {}), "added")).toEqual([
    [0, 1, 2],
    [2, 1, 0],
  ])
})

test("sorts by brand in any spelling, then by model", () => {
  const pairs = pairsOf(
    { brand: "Jordan", model: "11" },
    { brand: "ADIDAS ", model: "Samba" },
    { brand: "jordan", model: "4" },
    { brand: "adidas", model: "Gazelle" }
  )
  expect(bothWays(pairs, "brand")).toEqual([
    [3, 1, 2, 0],
    [0, 2, 1, 3],
  ])
})

test("groups prices by currency, the most used first, with blanks last", () => {
  const pairs = pairsOf(
    { currency: "JPY" },
    { purchasePrice: "18700", currency: "JPY" },
    { purchasePrice: "100.00", currency: "USD" },
    { purchasePrice: "0.00", currency: "USD" },
    { purchasePrice: "99.99", currency: "USD" }
  )
  expect(bothWays(pairs, "price")).toEqual([
    [3, 4, 2, 1, 0],
    [2, 4, 3, 1, 0],
  ])
})

test("agrees with a plain stable sort", () => {
  const pairs = samplePairs(400, 5)
  expect(sortPairs(pairs, { by: "brand", descending: false })).toEqual(
    [...pairs].sort(
      (a, b) =>
        compareNatural(a.brand, b.brand) || compareNatural(a.model, b.model)
    )
  )
})
