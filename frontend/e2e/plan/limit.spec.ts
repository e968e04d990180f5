import { addPhotos, fill, openApp, save, setPro, shown } from "../support/app"
import { settle, audit, LOOKS, wear } from "../support/audit"
import { everything, exportBackup, importBackup, wipe } from "../support/backup"
import { jpeg } from "../support/files"
import { seedApp, storedRecords, writeValues } from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

const NAME = { brand: "Puma", model: "Suede" }
const photos = (count) =>
  Promise.all(
    Array.from({ length: count }, (_, seed) =>
      jpeg({ width: 80, height: 60, seed })
    )
  )

test("acceptance 4: after Pro lapses all stays, adding is blocked and export works", async ({
  page,
}) => {
  const three = await photos(3)
  await seedApp(page, { pro: true, pairs: Array(12).fill({ photos: three }) })
  await expect(shown(page, "pair-count")).toHaveText("12")
  await setPro(page, false)
  await expect(shown(page, "pair-count")).toHaveText("12 / 8")
  await expect(page.getByText("All your pairs are safe")).toBeVisible()

  await shown(page, "pair-tile").first().click()
  await expect(shown(page, "photo-position")).toHaveText("1 / 3")
  await shown(page, "edit").click()
  await fill(page, { story: "Still mine" })
  await shown(page, "editor-photo").last().click()
  await expect(page.getByRole("button", { name: "Replace" })).toHaveCount(0)
  await page.getByRole("button", { name: "Remove" }).click()
  await expect(shown(page, "sheet")).toContainText(
    "would need Pro to add it again"
  )
  await shown(page, "close-sheet").click()
  await save(page)
  await shown(page, "pair-menu").click()
  await shown(page, "delete").click()
  await expect(shown(page, "sheet")).toContainText(
    "would need Pro to add it again"
  )
  await shown(page, "close-sheet").click()
  await shown(page, "back").click()

  await shown(page, "add-pair").click()
  await expect(shown(page, "upgrade-screen")).toContainText(
    "free plan's 8 pairs"
  )
  await shown(page, "close").click()

  const before = await everything(page)
  expect(before[0].map((pair) => pair.photos.length)).toEqual(Array(12).fill(3))
  expect(before[0].filter((pair) => pair.story === "Still mine")).toHaveLength(
    1
  )
  const backup = await exportBackup(page)
  await wipe(page)
  await openApp(page)
  await shown(page, "tab-settings").click()
  await importBackup(page, backup, "merge")
  await expect(shown(page, "import-done")).toContainText("12 pairs, 36 photos")
  expect(await everything(page)).toEqual(before)
})

test("Duplicate at the limit goes on after an upgrade", async ({ page }) => {
  await seedApp(page, { pairs: Array(8).fill(NAME) })
  await shown(page, "pair-tile").first().click()
  await shown(page, "pair-menu").click()
  await shown(page, "duplicate").click()
  await shown(page, "subscribe").click()
  await expect(shown(page, "field-model")).toHaveValue("Suede")
  await save(page)
  expect(await storedRecords(page)).toHaveLength(9)
})

test("Save and next saves the eighth, then opens Upgrade", async ({ page }) => {
  await seedApp(page, { pairs: 7 })
  await expect(page.getByText("One free place left.")).toBeVisible()
  await shown(page, "add-pair").click()
  await fill(page, NAME)
  await shown(page, "save-and-add").dblclick()
  await expect(shown(page, "upgrade-screen")).toBeVisible()
  await shown(page, "close").click()
  await expect(shown(page, "pair-count")).toHaveText("8 / 8")
})

test("two tabs share the last place, and the other keeps its form", async ({
  page,
  context,
}) => {
  await seedApp(page, { pairs: 7 })
  const other = await context.newPage()
  await openApp(other)
  for (const tab of [page, other]) {
    await shown(tab, "add-pair").click()
    await fill(tab, { ...NAME, story: tab === page ? "First" : "Second" })
  }
  await save(page)
  await shown(other, "save").click()
  await shown(other, "subscribe").click()
  await expect(shown(other, "field-story")).toHaveValue("Second")
  await save(other)
  const stories = (await storedRecords(page)).map(({ story }) => story)
  expect(stories.slice(7)).toEqual(["First", "Second"])
})

test(
  "Pro ending with the editor open keeps the photos in the form",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pro: true })
    await shown(page, "add-first-pair").click()
    await fill(page, NAME)
    await addPhotos(page, await photos(3))
    await expect(shown(page, "editor-photo")).toHaveCount(3)
    await writeValues(page, { "test-subscription": { answer: "approve" } })
    await page.evaluate(() =>
      document.dispatchEvent(new Event("visibilitychange"))
    )
    await expect(async () => {
      await shown(page, "add-photo").click()
      await page.keyboard.press("Escape")
      await expect(shown(page, "upgrade-screen")).toBeVisible({ timeout: 500 })
    }).toPass()
    await shown(page, "close").click()

    await shown(page, "save").click()
    await expect(shown(page, "upgrade-screen")).toContainText("one photo each")
    await shown(page, "subscribe").click()
    await save(page)
    await expect(shown(page, "photo-position")).toHaveText("1 / 3")
  }
)

test(
  "Upgrade says how each attempt ended, and the plan stays free",
  FULL_ONLY,
  async ({ page, context }) => {
    await openApp(page)
    await shown(page, "tab-settings").click()
    const upgrade = shown(page, "upgrade-screen")
    for (const [answer, button, words] of [
      ["cancel", "subscribe", "was cancelled"],
      ["refuse", "subscribe", "refused the purchase"],
      ["hold", "subscribe", "waiting for approval"],
      ["fail", "restore-purchases", "not answering"],
      ["approve", "restore-purchases", "no subscription to restore"],
    ]) {
      await shown(page, `test-store-${answer}`).click()
      await expect(shown(page, `test-store-${answer}`)).toBeChecked()
      await shown(page, "upgrade").click()
      await shown(page, button).click()
      await expect(upgrade).toContainText(words)
      await shown(page, "close").click()
      await expect(shown(page, "plan")).toContainText("Free")
    }

    await context.setOffline(true)
    await shown(page, "upgrade").click()
    await expect(upgrade).toContainText("You're offline")
    await context.setOffline(false)
    await page.getByRole("button", { name: "Try again" }).click()
    await expect(shown(page, "price")).toHaveText("$2.99 a month")
    await shown(page, "subscribe").click()
    await expect(shown(page, "sheet")).toContainText(
      "still waiting for approval"
    )
    await shown(page, "confirm").click()
    await shown(page, "manage").click()
    await expect(shown(page, "plan")).toContainText("Ends on")
  }
)

for (const look of LOOKS) {
  test(`Upgrade is accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await seedApp(page, { pairs: 20 })
    await audit(page, "lapsed")
    await shown(page, "add-pair").click()
    await shown(page, "restore-purchases").click()
    await audit(page, "upgrade")
    await shown(page, "open-privacy").click()
    await audit(page, "privacy")
  })
}

test("on a small phone, Subscribe is in view and a toast covers no words", async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 640 })
  await seedApp(page, { pairs: 7 })
  await shown(page, "add-pair").click()
  await fill(page, { brand: "Vans", model: "Era" })
  await shown(page, "save-and-add").click()
  await expect(shown(page, "subscribe")).toBeInViewport({ ratio: 1 })
  await settle(page)
  const [title, toast, reason] = await Promise.all(
    ["Upgrade to Pro", "Vans Era saved", "Pro makes room"].map((text) =>
      page.getByText(text).filter({ visible: true }).boundingBox()
    )
  )
  expect(title.y + title.height).toBeLessThan(toast.y)
  expect(toast.y + toast.height).toBeLessThan(reason.y)
  for (const id of ["price", "restore-purchases"]) {
    await expect(shown(page, id)).toBeInViewport({ ratio: 1 })
  }
})
