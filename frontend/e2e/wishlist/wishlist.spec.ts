import { randomUUID } from "node:crypto"

import { addPhotos, fill, openApp, save, shown } from "../support/app"
import { audit, LOOKS, wear } from "../support/audit"
import { jpeg } from "../support/files"
import { seedApp, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

test.use({ timezoneId: "America/New_York", permissions: ["notifications"] })

const NOW = new Date("2027-03-12T15:00:00Z")

function wishes(list: object[]) {
  return Object.fromEntries(
    list.map((fields, index) => {
      const [id, createdAt] = [randomUUID(), new Date(index).toISOString()]
      const wish = {
        id,
        brand: "Nike",
        model: `Wish ${index}`,
        links: [],
        photos: [],
        reminderEnabled: false,
        reminderLeadMin: 60,
      }
      return [
        `wish/${id}/0`,
        { ...wish, createdAt, updatedAt: createdAt, ...fields },
      ]
    })
  )
}

async function startWish(page, dropAt) {
  await page.clock.install({ time: NOW })
  await openApp(page)
  await shown(page, "tab-wishlist").click()
  await shown(page, "add-wish").click()
  await fill(page, {
    brand: "Nike",
    model: "Dunk",
    "drop-at": dropAt,
    link: "nike.com/launch",
  })
  await shown(page, "field-reminder").click()
  await shown(page, "lead-1440").click()
}

test("acceptance 5: a notification fires 1 day before the drop", async ({
  page,
}) => {
  await page.addInitScript(() => {
    window["fired"] = []
    window.Notification = Object.assign(
      function (title) {
        window["fired"].push(title)
      },
      { permission: "granted" }
    ) as never
  })
  // The clocks go forward on the 14th, so this is 47 hours ahead.
  await startWish(page, "14 Mar 2027 10am")
  await expect(page.getByText("only while this page is open")).toBeVisible()
  await shown(page, "save").click()
  await expect(shown(page, "wish-card")).toContainText("Mar 14, 2027, 10:00")

  const fired = () => page.evaluate(() => window["fired"])
  await page.clock.fastForward("22:58:00")
  expect(await fired()).toEqual([])
  await page.clock.fastForward("03:00")
  expect(await fired()).toEqual(["Nike Dunk drops in 1 day"])
})

test("acceptance 6: a reminder whose time has passed is refused", async ({
  page,
}) => {
  await startWish(page, "2027-03-12 18:00")
  await shown(page, "save").click()
  await expect(page.getByText("Reminder time has passed")).toBeInViewport()
  expect(await storedRecords(page, "wish")).toEqual([])
})

test("a wish with a photo becomes a pair", async ({ page }) => {
  await startWish(page, "2027-04-01 10:00")
  await addPhotos(page, [await jpeg({ width: 400, height: 300 })])
  await shown(page, "editor-photo").click()
  await page.getByRole("button", { name: "View" }).click()
  await expect(shown(page, "save-to-photos")).toBeVisible()
  await shown(page, "close").click()
  await shown(page, "save").click()
  await shown(page, "wish-card").click()
  await shown(page, "mark-bought").click()
  await expect(shown(page, "keep-wish")).not.toBeChecked()
  await save(page)
  await expect(shown(page, "story")).toHaveText("https://nike.com/launch")
  await expect(shown(page, "pair-photo")).toBeVisible()
  await shown(page, "back").click()
  await expect(page.getByText("Your wishlist is empty")).toBeVisible()
})

test("1,000 wishes mount a screenful", async ({ page }) => {
  await seedApp(page, { values: wishes(Array(1000).fill({})) })
  await shown(page, "tab-wishlist").click()
  await shown(page, "wish-card").first().hover()
  await page.mouse.wheel(0, 1e6)
  await expect(page.getByText(/Wish 0$/)).toBeInViewport()
  expect(await shown(page, "wish-card").count()).toBeLessThan(40)
})

for (const look of LOOKS) {
  test(`the wishlist is accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    const model = "990v6 Made in USA Action Bronson Baklava Special Box"
    const soon = {
      model,
      colourway: "Green",
      dropAt: "2099-01-01T10:00:00.000Z",
      dropZone: "Asia/Tokyo",
      reminderEnabled: true,
      reminderLeadMin: 45,
      links: ["https://a.example", "https://b.example"],
    }
    await seedApp(page, {
      values: wishes([soon, {}, { dropAt: "2020-01-01T10:00:00.000Z" }]),
    })
    await shown(page, "tab-wishlist").click()
    await audit(page, "list")
    await shown(page, "wish-card").filter({ hasText: "990v6" }).click()
    await audit(page, "editor")
    await shown(page, "field-lead").scrollIntoViewIfNeeded()
    await audit(page, "reminder")
    await shown(page, "pick-zone").click()
    await audit(page, "zones")
  })
}
