import { act, screen } from "@testing-library/react-native"
import { AppState } from "react-native"

import { seedWish } from "@/testing/backups"
import { seedPairs } from "@/testing/pairs"
import { phone } from "@/testing/phone-mocks"
import { choose, fill, fire, renderApp, tap, tiles } from "@/testing/screen-rig"

// The rig's clock stands at noon UTC on 15 June 2025: the 16th in Auckland.
const NAMES = { "field-brand": "Nike", "field-model": "Dunk" }
const DROP = { dropAt: "2025-08-01T20:00:00.000Z" }
const wishesOf = (app) => app.stores.collection.getState().wishes

async function flyTo(timeZone) {
  phone.timeZone = timeZone
  await act(async () => {
    for (const [, listener] of AppState.addEventListener.mock.calls) {
      listener("active")
    }
  })
}

describe("after a change of time zone, with no restart", () => {
  it.each([
    ["Pacific/Auckland", "2025-08-01 10:00", "2025-07-31T22:00:00.000Z"],
    ["Pacific/Auckland", "today 5pm", "2025-06-16T05:00:00.000Z"],
    ["US/Hawaii", "tomorrow 10am", "2025-06-16T20:00:00.000Z"],
  ])("a phone in %s reads %s on its clock", async (zone, typed, dropAt) => {
    const app = await renderApp()
    await flyTo(zone)
    await tap("tab-wishlist", "add-wish")
    await fill({ ...NAMES, "field-drop-at": typed })
    await tap("save")
    expect(wishesOf(app)).toMatchObject([{ dropAt }])
  })

  it("a drop is shown, edited and picked on the new clock", async () => {
    phone.timeZone = "Europe/London"
    const app = await renderApp((app) => seedWish(app, 1, DROP))
    await tap("tab-wishlist")
    expect(screen.getByTestId("wish-card")).toHaveTextContent(/1 Aug.*21:00/)
    await flyTo("Pacific/Auckland")
    expect(screen.getByTestId("wish-card")).toHaveTextContent(/2 Aug.*8:00/)

    await tap("wish-card")
    expect(screen.getByTestId("field-drop-at")).toHaveDisplayValue(
      "2025-08-02 08:00"
    )
    await choose("Pick a date and time")
    await fire("day-picker", "onValueChange", {}, new Date("2025-08-03T21:30Z"))
    await tap("confirm")
    expect(screen.getByTestId("field-drop-at")).toHaveDisplayValue(
      "2025-08-04 09:30"
    )
    await tap("save")
    expect(wishesOf(app)).toMatchObject([
      { dropAt: "2025-08-03T21:30:00.000Z" },
    ])
  })

  it("today is not in the future, and the calendar gives the day tapped", async () => {
    await renderApp()
    await flyTo("Pacific/Auckland")
    await tap("add-pair")
    await fill({ ...NAMES, "field-purchase-date": "2025-06-16" })
    expect(screen.getByText("16 June 2025")).toBeVisible()
    await choose("Pick a date")
    expect(screen.getByTestId("day-picker").props.date).toBe(
      Date.parse("2025-06-16T00:00Z")
    )
    await fire("day-picker", "onValueChange", {}, new Date("2025-06-09T20:00Z"))
    await tap("confirm")
    expect(screen.getByTestId("field-purchase-date")).toHaveDisplayValue(
      "2025-06-10"
    )
  })

  it("a pair's page and an export's name give the day there", async () => {
    const app = await renderApp((app) => seedPairs(app, 1))
    await flyTo("Pacific/Auckland")
    await tap("pair-tile")
    expect(screen.getByTestId("pair-detail")).toHaveTextContent(
      /2 January 2024/
    )
    await act(() => app.spreadsheet.export())
    expect(phone.shared[0].name).toBe("sneakers-2025-06-16.csv")
  })
})

describe.each([
  ["th-TH", "3/4/2024", /2024/, /2025/],
  ["fa-IR", "24/4/3", /۲۰۲۴/, /۲۰۲۵/],
  ["en-GB-u-ca-buddhist-fw-mon", "3/4/2024", /2024/, /2025/],
])("an iPhone set to %s", (languageTag, typed, bought, dropped) => {
  beforeEach(() => void (phone.locale = { languageTag, currencyCode: "USD" }))

  it("reads and shows a purchase date in the Gregorian calendar", async () => {
    const app = await renderApp()
    await tap("add-pair")
    await fill({ ...NAMES, "field-purchase-date": typed })
    await tap("save")
    expect(app.allPairs()).toMatchObject([{ purchaseDate: "2024-04-03" }])
    expect(screen.getByTestId("pair-detail")).toHaveTextContent(bought)
  })

  it("shows a drop in it too", async () => {
    await renderApp((app) => seedWish(app, 1, DROP))
    await tap("tab-wishlist")
    expect(screen.getByTestId("wish-card")).toHaveTextContent(dropped)
  })
})

test("the grid is drawn and searched without asking for the time zone", async () => {
  let asked
  await renderApp(async (app) => {
    await seedPairs(app, 3)
    asked = jest.spyOn(app.device.system, "timeZone")
  })
  await fill({ search: "Nike" })
  expect(tiles()).toHaveLength(3)
  expect(asked).not.toHaveBeenCalled()
})
