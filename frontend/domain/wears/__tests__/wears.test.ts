import { pairAt } from "@/testing/pairs"
import { shiftMonth, timeSince, weeksOf } from "../calendar"
import { timelineOf } from "../timeline"
import { costPerWear } from "../wears"

test.each([
  ["180", "USD", 14, "12.86"],
  ["2.01", "USD", 2, "1.01"],
  ["15001", "JPY", 2, "7501"],
  ["10", "KWD", 3, "3.333"],
  ["999999999999999.99", "EUR", 3, "333333333333333.33"],
  ["0", "USD", 3, "0.00"],
  [undefined, "USD", 3, undefined],
  ["180", "USD", 0, undefined],
])(
  "%s %s over %i wears is %s",
  (purchasePrice, currency, earlierWears, cost) => {
    expect(
      costPerWear(pairAt(0, { purchasePrice, currency, earlierWears }))
    ).toBe(cost)
  }
)

test.each([
  ["2025-06-16", "today", undefined],
  ["2025-06-14", "yesterday", undefined],
  ["2025-06-02", "days", 13],
  ["2025-06-01", "weeks", 2],
  ["2025-04-16", "weeks", 8],
  ["2025-04-15", "months", 2],
  ["2023-06-16", "months", 23],
  ["2023-06-15", "years", 2],
])("on 15 June 2025, %s is told in %s", (day, unit, count) => {
  const { key, values } = timeSince(day, "2025-06-15")
  expect([key, values?.count]).toEqual([`wears.ago.${unit}`, count])
})

test("a month starts under its weekday, and has each of its days", () => {
  expect(weeksOf("2024-02", 1)[0].indexOf("2024-02-01")).toBe(3)
  expect(weeksOf("2024-02", 0)[0].indexOf("2024-02-01")).toBe(4)
  expect(weeksOf("2024-02", 6).flat().filter(Boolean)).toHaveLength(29)
  expect(shiftMonth("2024-01", -1)).toBe("2023-12")
})

test("the timeline claims no more than is known", () => {
  const pair = pairAt(0, {
    purchaseDate: "2019-01-01",
    purchaseDatePrecision: "year",
    wears: ["2024-03-01"],
    earlierWears: 9,
    parting: { how: "lost" },
  })
  expect(timelineOf(pair, "en-GB")).toEqual([
    { kind: "bought", when: "2019" },
    { kind: "lastWorn", when: "1 March 2024" },
    { kind: "lost" },
  ])
})

test.each([
  ["2025-01-04", "2025-01-05", ["firstWorn", "bought", "retired", "lastWorn"]],
  ["2025-01-02", "2025-01-06", ["bought", "firstWorn", "lastWorn", "retired"]],
])("the timeline from %s to %s runs forward", (purchaseDate, date, kinds) => {
  const pair = pairAt(0, {
    purchaseDate,
    wears: ["2025-01-02", "2025-01-06"],
    parting: { how: "retired", date },
  })
  expect(timelineOf(pair, "en-GB").map(({ kind }) => kind)).toEqual(kinds)
})
