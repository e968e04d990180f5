import { act, screen } from "@testing-library/react-native"
import { AppState } from "react-native"
import * as sizes from "@/domain/size/size"
import { seedPairs } from "@/testing/pairs"
import { phone } from "@/testing/phone-mocks"
import {
  choose,
  fill,
  find,
  fire,
  renderApp,
  settle,
  tap,
  tiles,
} from "@/testing/screen-rig"

const start = (...pairs) => renderApp((app) => seedPairs(app, pairs))
const models = () =>
  tiles()
    .map((label) => label.split(/,? /)[1])
    .join("")
const PAID = { purchasePrice: "180", currency: "GBP" }

test("the page counts wears, through midnight and a flight west", async () => {
  phone.timeZone = "Europe/London"
  const app = await start({
    ...PAID,
    purchaseDate: "2024-01-02",
    wears: ["2025-05-24"],
    earlierWears: 13,
  })
  await tap("pair-tile")
  expect(find("wear-summary")).toHaveTextContent(
    "14 wears · last 3 weeks ago · £12.86 a wear"
  )
  await tap("wore-today", "wore-today")
  expect(find("wear-summary")).toHaveTextContent(
    "15 wears · last worn today · £12 a wear"
  )
  await settle(11 * 60 * 60 * 1000)
  expect(find("wear-summary")).toHaveTextContent(/yesterday/)
  expect(find("wore-today")).toHaveTextContent("Wore today")
  await tap("wore-today")

  phone.timeZone = "US/Hawaii"
  await act(async () =>
    AppState.addEventListener.mock.calls.forEach(([, hear]) => hear("active"))
  )
  await tap("wore-today")
  expect(app.allPairs()[0].wears).toEqual([
    "2025-05-24",
    "2025-06-15",
    "2025-06-16",
  ])
  expect(find("timeline")).toHaveTextContent(
    "Bought2 January 2024First dated wear24 May 2025Last worn16 June 2025"
  )
})

test("the long-press menu asks about deadstock, redraws one tile, and Undo restores both fields", async () => {
  const app = await start({ condition: "deadstock" }, {}, {})
  const hold = () =>
    fire(screen.getByLabelText("Nike Model 1"), "longPress", {
      nativeEvent: {},
    })
  await hold()
  await tap("wore-today")
  await choose("Cancel")
  expect(app.allPairs()[0].wears).toBeUndefined()

  await hold()
  await tap("wore-today")
  // A tile formats its pair's size each time that it is drawn.
  const draws = jest.spyOn(sizes, "formatSize")
  await tap("confirm")
  expect(draws.mock.calls).toMatchObject([
    [{ condition: "like_new", wears: ["2025-06-15"] }],
  ])
  await tap("undo")
  expect(app.allPairs()[0].condition).toBe("deadstock")
  expect(app.allPairs()[0].wears).toBeUndefined()
})

test("the calendar adds and removes days, names bad input, and keeps a number when closed", async () => {
  const app = await start({ condition: "deadstock" })
  await tap("pair-tile", "wear-calendar", "day-2025-06-20")
  expect(screen.getByText(/That day is in the future/)).toBeVisible()
  await tap("day-2025-06-03", "confirm", "day-2025-06-04", "day-2025-06-03")
  await choose("Previous month")
  await tap("day-2025-05-31")
  await fill({ "field-earlier-wears": "lots" })
  await tap("wears-done")
  expect(screen.getByText(/Type a whole number/)).toBeVisible()
  await tap("close-sheet")
  await choose("Keep editing")
  expect(find("field-earlier-wears")).toHaveDisplayValue("lots")
  await fill({ "field-earlier-wears": "20" })
  await tap("close-sheet")
  expect(app.allPairs()).toMatchObject([
    {
      wears: ["2025-05-31", "2025-06-04"],
      earlierWears: 20,
      condition: "like_new",
    },
  ])
})

const sold = (price, currency) => ({
  parting: { how: "sold", price, currency },
})
const LIVES = [
  {
    model: "A",
    ...PAID,
    estimatedValue: "300.50",
    wears: ["2025-01-01", "2025-06-01"],
  },
  { model: "B", currency: "EUR", estimatedValue: "90", wears: ["2024-06-01"] },
  { model: "C" },
  { model: "D", earlierWears: 2 },
  {
    model: "E",
    ...PAID,
    estimatedValue: "1",
    wears: ["2020-01-01"],
    earlierWears: 90,
    ...sold("200.10", "GBP"),
  },
  { model: "F", ...sold("50", "GBP") },
  { model: "G", ...PAID, ...sold("70", "EUR") },
  { model: "H", ...sold() },
]

test("the grid sorts by wears, and filters to never worn", async () => {
  await start(...LIVES.slice(0, 4))
  await choose("Sort")
  await choose(/most worn first/)
  expect(models()).toBe("ADBC")
  await choose("Sort")
  await choose(/longest unworn first/)
  expect(models()).toBe("BACD")
  await tap("filter")
  await choose("Never worn, 1 pair")
  await tap("filter-done")
  expect(models()).toBe("C")
})

test("each figure at a glance opens exactly its pairs", async () => {
  await start(...LIVES)
  for (const [figure, shown] of [
    ["EUR: €90. Your estimate for 1 of 4 pairs", "B"],
    ["Most worn: Nike D and 1 more. 2 wears", "DA"],
    ["Longest unworn: Nike B. Last worn 12 months ago", "B"],
    ["GBP: £300.50. Your estimate for 1 of 4 pairs", "A"],
    ["Never worn, 1 pair", "C"],
  ]) {
    await tap("glance")
    await choose(figure)
    expect(models()).toBe(shown)
  }
})

test("sales stay apart by currency, and lead to past pairs, which take no wear", async () => {
  await start(...LIVES)
  await tap("glance")
  expect(screen.getByLabelText("Sold: €70. 1 pair")).toBeVisible()
  expect(screen.getByLabelText("Sold: 1 pair. No sale price")).toBeVisible()
  await choose("Sold: £250.10. 2 pairs, £20.10 profit on 1 of them")
  const lines = screen.getAllByTestId("sold-pair")
  expect(lines).toHaveLength(2)
  await tap(lines[1])
  expect(find("wear-summary")).toHaveTextContent(/^91 wears/)
  expect(screen.queryByTestId("wore-today")).toBeNull()
})
