import { act, screen } from "@testing-library/react-native"

import { seedWish } from "@/testing/backups"
import { addPair, valueOf } from "@/testing/pairs"
import { notificationCentre, phone } from "@/testing/phone-mocks"
import { renderApp, settle, tap } from "@/testing/screen-rig"

// The rig's clock stands at noon UTC on 15 June 2025.
const DROP = { dropAt: "2025-08-01T20:00:00.000Z", reminderEnabled: true }
const wishesOf = (app) => app.stores.collection.getState().wishes

describe("a deleted wish", () => {
  async function deleted() {
    const app = await renderApp(async (app) => {
      const { photos } = await addPair(app, {}, { photos: 1 })
      const photo = valueOf(await app.media.copyPhoto(photos[0]))
      await seedWish(app, 1, { ...DROP, photos: [photo] })
    })
    await act(app.reminders.askPermission)
    const [wish] = wishesOf(app)
    await tap("tab-wishlist", "wish-card", "delete", "confirm")
    expect(screen.getByTestId("undo-bar")).toHaveTextContent(/Wish deleted/)
    return { app, wish }
  }

  it("comes back with Undo, with its photo and its reminder", async () => {
    const { app, wish } = await deleted()
    expect(notificationCentre.scheduled.size).toBe(0)
    await tap("undo")
    await settle(15_000)
    expect(wishesOf(app)).toEqual([wish])
    expect(app.mediaFiles()).toContain(wish.photos[0].file)
    expect(notificationCentre.scheduled.size).toBe(1)
  })

  it("is offered on the wishlist only, and its photo goes with the offer", async () => {
    const { app, wish } = await deleted()
    await tap("tab-collection")
    expect(screen.queryByTestId("undo-bar")).toBeNull()
    expect(app.mediaFiles()).toContain(wish.photos[0].file)
    await settle(15_000)
    expect(app.mediaFiles()).not.toContain(wish.photos[0].file)
  })
})

it("shows a bell only while the reminder is still to come", async () => {
  await renderApp(async (app) => {
    await seedWish(app, 1, { ...DROP, dropAt: "2025-06-01T12:00:00.000Z" })
    await seedWish(app, 2, { ...DROP, dropAt: "2025-06-15T13:00:30.000Z" })
  })
  await tap("tab-wishlist")
  expect(screen.getAllByLabelText(/Reminder set/)).toHaveLength(1)
  await settle(31_000)
  expect(screen.queryByLabelText(/Reminder set/)).toBeNull()
})

it("follows a change of zone while the app stays in front", async () => {
  phone.timeZone = "Europe/London"
  const dropAt = "2025-06-01T20:00:00.000Z"
  await renderApp((app) => seedWish(app, 1, { dropAt }))
  await tap("tab-wishlist")
  phone.timeZone = "Pacific/Auckland"
  await settle(60_000)
  expect(screen.getByTestId("wish-card")).toHaveTextContent(/2 Jun.*8:00/)

  await tap("tab-settings")
  phone.timeZone = "America/New_York"
  await tap("tab-wishlist")
  expect(screen.getByTestId("wish-card")).toHaveTextContent(/1 Jun.*16:00/)
})
