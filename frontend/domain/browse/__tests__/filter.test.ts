import fc from "fast-check"
import { samplePairs } from "@/bench/sample-pairs"
import { BLANK, FACETS } from "@/types/collection/browse"
import { FACET_RULES } from "../facets"
import { facetOptions, filterPairs, toggleFilter } from "../filter"
import { pairsOf, positions } from "./pairs"

const pairs = pairsOf(
  {
    brand: "ADIDAS ",
    storageLocation: "Box 10",
    condition: "beat",
    isGrail: true,
    sizeSystem: "EU",
    sizeValue: 42 + 2 / 3,
  },
  {
    brand: "adidas",
    storageLocation: "Box 2",
    isFavorite: true,
    isGrail: true,
    sizeSystem: "EU",
    sizeValue: 42.5,
  },
  {
    brand: "Nike",
    storageLocation: "box 2",
    condition: "deadstock",
    isFavorite: true,
    sizeSystem: "US",
    sizeValue: 10,
  },
  { brand: "adidas", sizeSystem: "US", sizeValue: 9.5 },
  { brand: "Vans" }
)
const summary = (options) =>
  options.map(({ label, count }) => `${label}: ${count}`)

test("no filter returns the same array", () => {
  expect(filterPairs(pairs, { brand: [] })).toBe(pairs)
})

test.each([
  [{ brand: ["adidas", "vans"] }, [0, 1, 3, 4]],
  [{ brand: ["adidas"], location: ["box2"] }, [1]],
  [{ mark: ["favourite", "grail"] }, [1]],
  [{ size: ["EU 42 2/3"], condition: ["beat"] }, [0]],
  [{ location: [BLANK], condition: [BLANK] }, [3, 4]],
])("%j keeps %j", (filters, kept) => {
  expect(positions(filterPairs(pairs, filters))).toEqual(kept)
})

test("lists the collection's values in order, counted under the other facets", () => {
  const options = facetOptions(pairs, { brand: ["adidas"] })
  expect(summary(options.brand)).toEqual(["adidas: 3", "Nike: 1", "Vans: 1"])
  expect(summary(options.location)).toEqual(["Box 2: 1", "Box 10: 1", ": 1"])
  expect(summary(options.condition)).toEqual(["deadstock: 0", "beat: 1", ": 2"])
  expect(summary(options.size)).toEqual([
    "EU 42.5: 1",
    "EU 42 2/3: 1",
    "US 9.5: 1",
    "US 10: 0",
    ": 0",
  ])
  expect(summary(options.mark)).toEqual(["favourite: 1", "grail: 2"])
})

test("a chosen value that no pair has any more can still be unticked", () => {
  expect(facetOptions(pairs, { brand: ["puma"] }).brand).toContainEqual({
    key: "puma",
    label: "puma",
    count: 0,
  })
})

test("blanks and gaps are offered, except in a field that no pair uses", () => {
  const options = facetOptions(pairs, { location: [BLANK] })
  expect(options.location.at(-1)).toMatchObject({ key: BLANK, count: 2 })
  expect(summary(options.missing)).toEqual([
    "photo: 2",
    "receipt: 2",
    "price: 2",
  ])
  expect(options.year).toEqual([])
})

test("toggling twice leaves no filter", () => {
  const once = toggleFilter({}, "brand", "nike")
  expect(toggleFilter(once, "brand", "nike")).toEqual({})
  expect(once).toEqual({ brand: ["nike"] })
})

test("every count is what choosing that option gives", () => {
  const sample = samplePairs(60, 3)
  const all = facetOptions(sample, {})
  const choices = FACETS.filter((facet) => all[facet].length > 0).map((facet) =>
    fc.constantFrom(...all[facet].map(({ key }) => [facet, key]))
  )
  fc.assert(
    fc.property(fc.array(fc.oneof(...choices), { maxLength: 4 }), (taps) => {
      const filters = taps.reduce(
        (chosen, [facet, key]) => toggleFilter(chosen, facet, key),
        {}
      )
      const options = facetOptions(sample, filters)
      for (const facet of FACETS)
        for (const { key, count } of options[facet]) {
          const keys = FACET_RULES[facet].needsAll
            ? [...(filters[facet] ?? []), key]
            : [key]
          expect(
            filterPairs(sample, { ...filters, [facet]: keys })
          ).toHaveLength(count)
        }
    }),
    { seed: 1, numRuns: 50 }
  )
})
