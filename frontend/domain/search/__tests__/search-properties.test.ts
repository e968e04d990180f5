import fc from "fast-check"
import { plainNames, PAIR_FIELDS } from "@sneakers/contract/fields"
import { samplePairs } from "@/bench/sample-pairs"
import { createSearch, warmSearch } from "../search"
import { pairsOf } from "../../browse/__tests__/pairs"

const collection = [
  ...samplePairs(150, 7),
  ...pairsOf({
    model: "VaporMax",
    styleCode: "DZ5485-612",
    story: "去年東京で買った 🔥",
  }),
]

test("typing and deleting give what a fresh search gives", () => {
  const pieces = fc.constantFrom(
    ..."aeors1245 -'é東",
    " ",
    " ",
    "jordan",
    "jordn",
    "air",
    "max",
    "aj",
    "box",
    "dz5485",
    "retro",
    "whte",
    "gel",
    "lyte",
    "iv",
    "京",
    "🔥"
  )
  const edits = fc.array(
    fc.tuple(fc.nat(3), fc.string({ unit: pieces, maxLength: 3 })),
    { maxLength: 5 }
  )
  fc.assert(
    fc.property(edits, (steps) => {
      const search = createSearch()
      let query = ""
      const check = () =>
        expect(search(collection, query)).toEqual(
          createSearch()(collection, query)
        )
      for (const [deleted, typed] of steps) {
        query = query.slice(0, query.length - deleted)
        check()
        for (const key of typed) {
          query += key
          check()
        }
      }
    }),
    { seed: 1, numRuns: 300 }
  )
})

test("warming, finished or not, changes no result", () => {
  const key = fc.constantFrom(..."abcdefghijklmnopqrstuvwxyz0123456789 -é東")
  fc.assert(
    fc.property(
      fc.array(fc.tuple(fc.nat(150), fc.nat(150)), { maxLength: 4 }),
      fc.string({ unit: key, maxLength: 3 }),
      (slices, query) => {
        const warmed = [...collection]
        const search = createSearch()
        const expected = createSearch()(collection, query)
        for (const [from, count] of slices) {
          warmSearch(warmed, from, count)
          expect(search(warmed, query)).toEqual(expected)
          expect(createSearch()(warmed, query)).toEqual(expected)
        }
      }
    ),
    { seed: 1, numRuns: 200 }
  )
})

test("a pair is found by any of its words, in any order", () => {
  const cases = fc.constantFrom(...collection).chain((pair) => {
    const words = plainNames(PAIR_FIELDS, "text", "prose")
      .map((field) => pair[field])
      .join(" ")
      .trim()
      .split(/ +/)
    return fc.tuple(
      fc.constant(pair),
      fc.shuffledSubarray(words, {
        minLength: 1,
        maxLength: Math.min(4, words.length),
      })
    )
  })
  fc.assert(
    fc.property(cases, ([pair, words]) => {
      const result = createSearch()(collection, words.join(" "))
      expect(result.pairs).toContain(pair)
      expect(result.near).toBe(false)
    }),
    { seed: 1, numRuns: 500 }
  )
})
