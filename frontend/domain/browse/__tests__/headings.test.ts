import { samplePairs } from "@/bench/sample-pairs"
import { SORT_FIELDS } from "@/types/collection/browse"
import { groupBy } from "@/utils/lists"
import { runsOf, sortPairs } from "../sort"
import { SORT_RULES } from "../sort-rules"
import { pairsOf, positions } from "./pairs"

const clock = { locale: "en-US", timeZone: "Pacific/Auckland" }

function headings(pairs, by, descending) {
  return runsOf(sortPairs(pairs, { by, descending }), by, clock).map(
    ({ title, count }) => [title.key ?? title, count]
  )
}

test.each([
  [true, [3, 0, 2, 1]],
  [false, [2, 0, 3, 1]],
])(
  "by purchase date, descending %j, a blank comes last",
  (descending, order) => {
    const pairs = pairsOf(
      { purchaseDate: "2021-03-01" },
      {},
      { purchaseDate: "2019-12-31" },
      { purchaseDate: "2021-11-20" }
    )
    expect(positions(sortPairs(pairs, { by: "bought", descending }))).toEqual(
      order
    )
    expect(headings(pairs, "bought", descending)).toContainEqual(["2021", 2])
  }
)

test("a pair is added in the month that the phone was in", () => {
  const pairs = pairsOf(
    { createdAt: "2024-01-31T01:00:00.000Z" },
    { createdAt: "2024-01-31T23:00:00.000Z" }
  )
  expect(headings(pairs, "added", true)).toEqual([
    ["February 2024", 1],
    ["January 2024", 1],
  ])
})

test.each(SORT_FIELDS)(
  "by %s, each heading comes once and counts its own pairs",
  (by) => {
    for (const descending of [true, false]) {
      const sorted = sortPairs(samplePairs(300, 5), { by, descending })
      const groups = groupBy(sorted, (pair) =>
        SORT_RULES[by].runOf(pair, clock)
      )
      const runs = runsOf(sorted, by, clock)
      expect(
        runs.map(({ start, count }) => sorted.slice(start, start + count))
      ).toEqual([...groups.values()])
    }
  }
)
