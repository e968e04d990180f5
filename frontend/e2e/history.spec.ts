import {
  fill,
  goOffline,
  inSheet,
  openEditor,
  openPair,
  save,
  shown,
} from "./support/app"
import { jpeg } from "./support/files"
import { seedApp, storedRecords, storedValues } from "./support/storage"
import { expect, offlineTest, test } from "./support/test"

async function drafts(page) {
  const values = Object.entries(await storedValues(page))
  return values
    .filter(([key]) => key.startsWith("draft"))
    .map(([, text]) => text)
}

test("Back, Forward and reload follow the screens", async ({ page }) => {
  const [pair] = await seedApp(page, {
    pairs: [{ receipts: [await jpeg({ width: 400, height: 300 })] }],
  })
  await shown(page, "tab-wishlist").click()
  await shown(page, "tab-settings").click()
  await page.goBack()
  await expect(page).toHaveURL("/wishlist")
  await page.goBack()

  await openPair(page)
  await expect(page).toHaveURL(`/pairs/${pair.id}`)
  await shown(page, "pair-menu").click()
  await page.goBack()
  await expect(shown(page, "sheet")).toHaveCount(0)
  await expect(shown(page, "pair-count")).toBeVisible()
  await page.goForward()

  await shown(page, "receipt").click()
  await expect(shown(page, "pair-detail")).toHaveCount(0)
  await expect(page).toHaveURL(`/pairs/${pair.id}`)
  await page.reload()
  await shown(page, "back").click()
  await expect(page).toHaveURL("/")
})

test("Back from a changed editor loses nothing, before or after a reload", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1 })
  await openEditor(page)
  await fill(page, { colourway: "Bred" })
  await page.goBack()
  await inSheet(page, "Keep editing").click()
  await expect(page).toHaveURL(/edit$/)
  await page.reload()
  await expect(shown(page, "field-colourway")).toHaveValue("Bred")
  await page.goBack()
  await expect(shown(page, "pair-detail")).toBeVisible()
  await page.goForward()
  await expect(shown(page, "field-colourway")).toHaveValue("Bred")
})

test("a reloaded Duplicate is the same draft", async ({ page }) => {
  await seedApp(page, { pairs: 1 })
  await openPair(page)
  await shown(page, "pair-menu").click()
  await shown(page, "duplicate").click()
  await fill(page, { colourway: "Bred" })
  await expect.poll(() => drafts(page)).toEqual([expect.stringMatching("Bred")])
  await page.reload()
  await expect(shown(page, "field-colourway")).toHaveValue("Bred")
  await save(page)
  expect(await storedRecords(page)).toHaveLength(2)
  expect(await drafts(page)).toEqual([])
})

test("Forward does not return to a deleted pair", async ({ page }) => {
  const [pair] = await seedApp(page, { pairs: 1 })
  await openPair(page)
  for (const step of ["pair-menu", "delete", "confirm"])
    await shown(page, step).click()
  await expect(page).toHaveURL("/")
  await page.goForward()
  await expect(page).toHaveURL("/")
  await expect(shown(page, "pair-count")).toBeVisible()

  await page.goto(`/pairs/${pair.id}/edit`)
  await expect(page.getByText("nothing at that address")).toBeVisible()
  await expect(page).toHaveURL("/")
})

offlineTest(
  "addresses open beside the server's own, and offline",
  async ({ page, request }) => {
    const [pair] = await seedApp(page, { pairs: 1 })
    for (const path of ["/backup/nothing", "/_expo/old.js"])
      expect((await request.get(path)).status()).toBe(404)

    await goOffline(page)
    await page.goto(`/pairs/${pair.id}`)
    await expect(shown(page, "pair-detail")).toContainText("Model 1")

    await page.context().setOffline(false)
    expect(await (await page.goto("/health")).json()).toEqual({ status: "ok" })
  }
)

test("Back from the story page saves it, and leaves history in step", async ({
  page,
}) => {
  const [pair] = await seedApp(page, { pairs: 1 })
  await openPair(page)
  await page.getByRole("button", { name: "Tell its story" }).click()
  await fill(page, { story: "Queued all night." })
  await page.goBack()
  await expect(shown(page, "pair-detail")).toContainText("Queued all night.")
  await expect(page).toHaveURL(`/pairs/${pair.id}`)
  await page.goBack()
  await expect(shown(page, "pair-count")).toBeVisible()
  await expect(page).toHaveURL("/")
})
