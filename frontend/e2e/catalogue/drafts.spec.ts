import {
  addPhotos,
  addReceipts,
  fill,
  inSheet,
  openApp,
  openEditor,
  save,
  shown,
} from "../support/app"
import { jpeg, pdf } from "../support/files"
import {
  seedApp,
  storedFiles,
  storedRecords,
  storedValues,
} from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

const SIZE = { width: 400, height: 300 }

test("a draft returns after a reload, with its photo", async ({ page }) => {
  await openApp(page)
  await shown(page, "add-pair").click()
  await addPhotos(page, [await jpeg(SIZE)])
  await expect(shown(page, "editor-photo")).toBeVisible()
  await fill(page, { brand: "Puma", model: "Suede", story: "Half told" })
  await expect
    .poll(async () => JSON.stringify(await storedValues(page)))
    .toContain("Half told")

  await openApp(page)
  await expect(page.getByText("Unfinished: Puma Suede")).toBeVisible()
  await shown(page, "resume-draft").click()
  await expect(shown(page, "field-story")).toHaveValue("Half told")
  await save(page)
  await expect(shown(page, "pair-photo").locator("img")).toHaveJSProperty(
    "naturalWidth",
    400
  )
  await shown(page, "back").click()
  await expect(shown(page, "pair-count")).toHaveText("1 / 8")
  await expect(shown(page, "resume-draft")).toHaveCount(0)
})

test(
  "leaving with changes asks first, and discarding leaves the pair and no stray file",
  FULL_ONLY,
  async ({ page }) => {
    const before = await seedApp(page, {
      pairs: [{ photos: [await jpeg(SIZE)] }],
      pro: true,
    })
    const files = await storedFiles(page)
    await openEditor(page)
    await shown(page, "cancel").click()
    await shown(page, "edit").click()
    await addPhotos(page, [await jpeg({ ...SIZE, seed: 1 })])
    await expect(shown(page, "editor-photo")).toHaveCount(2)
    await addReceipts(page, [await pdf({ pages: 1 })])
    await expect(shown(page, "receipt")).toBeVisible()
    await shown(page, "editor-photo").first().click()
    await inSheet(page, "Remove").click()
    await fill(page, { model: "Changed" })

    await shown(page, "cancel").click()
    await inSheet(page, "Keep editing").click()
    await expect(shown(page, "field-model")).toHaveValue("Changed")
    await shown(page, "cancel").click()
    await inSheet(page, "Discard").click()
    await expect(shown(page, "pair-detail")).toContainText("Model 1")
    expect(await storedRecords(page)).toEqual(before)
    await expect.poll(() => storedFiles(page)).toEqual(files)
    expect(Object.keys(await storedValues(page)).join()).not.toContain("draft/")
  }
)

test(
  "a kept draft comes back under +, and Start over drops it with its photo",
  FULL_ONLY,
  async ({ page }) => {
    await openApp(page)
    await shown(page, "add-pair").click()
    await fill(page, { brand: "Puma" })
    await addPhotos(page, [await jpeg(SIZE)])
    await expect(shown(page, "editor-photo")).toBeVisible()
    await shown(page, "cancel").click()
    await inSheet(page, "Keep as draft").click()
    await shown(page, "add-pair").click()
    await expect(shown(page, "field-brand")).toHaveValue("Puma")
    await page.getByRole("button", { name: "Start over" }).click()
    await shown(page, "confirm").click()
    await expect(shown(page, "field-brand")).toHaveValue("")
    await expect.poll(() => storedFiles(page)).toEqual({})
  }
)
