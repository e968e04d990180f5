import { act, screen } from "@testing-library/react-native"
import { openBrowserAsync } from "expo-web-browser"
import { Linking } from "react-native"

import { seedWish } from "@/testing/backups"
import { seedPairs } from "@/testing/pairs"
import { notificationCentre, phone } from "@/testing/phone-mocks"
import {
  choose,
  fill,
  fire,
  renderApp,
  settle,
  tap,
} from "@/testing/screen-rig"
import { wallTime } from "@/domain/dates/clock"

const DAY = 24 * 60 * 60 * 1000
const inDays = (days) =>
  new Date(Math.round(Date.now() / 60_000) * 60_000 + days * DAY)

async function addWish(dropAt: Date) {
  await tap("tab-wishlist")
  expect(screen.getByText("Your wishlist is empty")).toBeVisible()
  await tap("add-wish")
  await fill({
    "field-brand": "Nike",
    "field-model": "Dunk",
    "field-drop-at": wallTime(dropAt, phone.timeZone),
  })
  await tap("field-reminder", "lead-1440", "save")
}

it("acceptance 5: a notification is set for 1 day before the drop, and its tap opens the item", async () => {
  await renderApp()
  const drop = inDays(2)
  await addWish(drop)
  const [{ identifier, trigger, content }] =
    notificationCentre.scheduled.values()
  expect([trigger.timestamp, content.title]).toEqual([
    +drop - DAY,
    "Nike Dunk drops in 1 day",
  ])
  expect(screen.getByTestId("wish-card").props.accessibilityLabel).toContain(
    "Reminder set"
  )

  await tap("tab-settings")
  expect(screen.getByTestId("notification-status")).toHaveTextContent(/Allowed/)
  await act(async () => notificationCentre.tap(identifier))
  await settle()
  expect(screen.getByTestId("field-model").props.value).toBe("Dunk")
})

it("acceptance 6: a reminder in the past is refused", async () => {
  const app = await renderApp()
  await addWish(inDays(0.5))
  expect(screen.getByText("Reminder time has passed")).toBeVisible()
  expect(app.stores.collection.getState().wishes).toEqual([])
})

it("saves with a banner that links to settings when permission is denied", async () => {
  await renderApp()
  notificationCentre.answer = { granted: false, canAskAgain: false }
  await addWish(inDays(2))
  expect(screen.getByTestId("wish-card")).toBeVisible()
  expect(screen.getByTestId("reminder-banner")).toHaveTextContent(/won't show/)
  await choose("Open settings")
  expect(Linking.openSettings).toHaveBeenCalled()

  await tap("add-wish")
  await fill({ "field-brand": "Vans" })
  await tap("cancel")
  await choose("Keep as draft")
  expect(screen.getByText(/Unfinished/)).toBeVisible()
  expect(screen.getByTestId("reminder-banner")).toBeVisible()
})

it("moves an item to Past by itself", async () => {
  await renderApp((app) =>
    seedWish(app, 1, { dropAt: new Date(Date.now() + 30_000).toISOString() })
  )
  await tap("tab-wishlist")
  expect(screen.getByText("Upcoming drops")).toBeVisible()
  await settle(31_000)
  expect(screen.getByText("Past")).toBeVisible()
})

it("edits links, a picked time in another zone and a custom lead, then deletes", async () => {
  const app = await renderApp((app) => seedWish(app, 1))
  await tap("tab-wishlist", "wish-card")
  await fill({ "field-link": "nike.com/launch" })
  await tap("open-link", "add-link")
  expect(openBrowserAsync).toHaveBeenCalledWith("https://nike.com/launch")
  await choose("Remove link 2")
  await choose("Pick a date and time")
  await fire("day-picker", "onValueChange", {}, new Date(2025, 7, 1, 10))
  await tap("confirm", "pick-zone")
  await choose("Tokyo")
  await tap("field-reminder", "lead-custom")
  await fill({ "field-lead": "3" })
  await choose("Hours")
  await tap("save")
  expect(app.stores.collection.getState().wishes).toMatchObject([
    {
      links: ["https://nike.com/launch"],
      dropAt: "2025-08-01T01:00:00.000Z",
      reminderLeadMin: 180,
    },
  ])

  await tap("wish-card", "delete", "confirm")
  expect(screen.getByText("Your wishlist is empty")).toBeVisible()
  expect(notificationCentre.scheduled.size).toBe(0)
})

it("offers the last drop's zone, and shows a zone that is typed", async () => {
  let app = await renderApp()
  await tap("tab-wishlist", "add-wish")
  expect(screen.queryByTestId("last-zone")).toBeNull()
  const names = { "field-brand": "Nike", "field-model": "Dunk" }
  await fill({ ...names, "field-drop-at": "1 Aug 10am ET" })
  expect(screen.getByTestId("pick-zone")).toHaveTextContent(/New York/)
  await tap("pick-zone")
  await choose("Tokyo")
  expect(screen.getByTestId("field-drop-at")).toHaveDisplayValue("1 Aug 10am")
  await tap("save")

  app = await app.restart()
  await tap("tab-wishlist", "add-wish")
  await fill({ ...names, "field-drop-at": "tomorrow 10am" })
  await choose("Use Tokyo")
  await tap("save")
  expect(app.stores.collection.getState().wishes).toMatchObject([
    { dropAt: "2025-08-01T01:00:00.000Z" },
    { dropAt: "2025-06-16T01:00:00.000Z" },
  ])
})

it("shows how a target size is read, and buys that size", async () => {
  const app = await renderApp((app) => seedWish(app, 1))
  await tap("tab-wishlist", "wish-card")
  await fill({ "field-size": "9 or 10" })
  expect(screen.getByText(/not read as a size/)).toBeVisible()
  await fill({ "field-size": "10" })
  expect(screen.getByText("UK 10")).toBeVisible()
  await choose("Use US 10")
  expect(screen.queryByText("UK 10")).toBeNull()
  await tap("mark-bought", "save")
  expect(app.allPairs()).toMatchObject([{ sizeValue: 10, sizeSystem: "US" }])
})

it("marks as bought through Upgrade at the limit", async () => {
  const app = await renderApp(async (app) => {
    await seedPairs(app, 8)
    await seedWish(app, 1, { model: "Wanted" })
  })
  await tap("tab-wishlist", "wish-card", "mark-bought")
  expect(screen.getByTestId("upgrade-screen")).toBeVisible()
  await tap("subscribe")
  expect(screen.getByTestId("keep-wish")).not.toBeChecked()
  await tap("save")
  expect(screen.getByTestId("pair-detail")).toHaveTextContent(/Wanted/)
  expect(app.stores.collection.getState().wishes).toEqual([])
})
