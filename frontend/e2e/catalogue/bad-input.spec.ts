import type { Page } from "@playwright/test"

import {
  addPhotos,
  addReceipts,
  fill,
  openEditor,
  save,
  shown,
} from "../support/app"
import { jpeg, notAnImage, pdf } from "../support/files"
import { seedApp, storedFiles, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

async function expectAlert(page: Page, text: string) {
  await expect(
    page.getByRole("alert").filter({ hasText: text })
  ).toBeInViewport({ ratio: 0.99 })
}

test("a missing brand or a bad value is named in view, and nothing is stored", async ({
  page,
}) => {
  const before = await seedApp(page, { pairs: 1 })
  await openEditor(page)
  for (const [field, text, message] of [
    ["brand", "  ", "Enter a brand."],
    ["model", "x".repeat(81), "The limit is 80 characters."],
    ["size", "43", "Did you mean EU 43?"],
    ["price", "-5", "can't be negative"],
    ["purchase-date", "2023-02-30", "isn't in the calendar"],
  ]) {
    const input = shown(page, `field-${field}`)
    const good = await input.inputValue()
    await fill(page, { [field]: text, story: "Kept" })
    await shown(page, "save").click()
    await expectAlert(page, message)
    await expect(input).toBeFocused()
    await expect(input).toHaveValue(text)
    await input.fill(good)
  }
  await expect(shown(page, "field-story")).toHaveValue("Kept")
  expect(await storedRecords(page)).toEqual(before)
})

test("an over-long pasted story is flagged in view and never cut", async ({
  page,
}) => {
  const before = await seedApp(page, { pairs: 1 })
  const story = "word ".repeat(1000) + "and more"
  await openEditor(page)
  await shown(page, "field-story").click()
  await page.keyboard.insertText(story)
  await expectAlert(page, "Too long by 8. The limit is 5,000 characters.")
  await page.keyboard.press("ControlOrMeta+Home")
  await shown(page, "save").click()
  await expectAlert(page, "Not saved. Shorten this text by 8.")
  await expect(shown(page, "field-story")).toHaveValue(story)
  expect(await storedRecords(page)).toEqual(before)
})

test("a file that cannot be used is named with its cause", async ({ page }) => {
  await seedApp(page, { pairs: 1 })
  await openEditor(page)
  await fill(page, { colourway: "Panda" })
  const photo = await jpeg({ width: 400, height: 300 })
  for (const [add, file, cause] of [
    [addPhotos, notAnImage(), "This file is not an image."],
    [addPhotos, { ...photo, buffer: Buffer.alloc(0) }, "This file is empty."],
    [addPhotos, { ...photo, buffer: photo.buffer.subarray(0, 30) }, "damaged"],
    [addPhotos, await pdf({ pages: 1 }), "Add it as a receipt."],
    [addReceipts, notAnImage(), "not an image or a PDF"],
  ] as const) {
    await add(page, [file])
    await expectAlert(page, cause)
    await expect(shown(page, "file-problem")).toContainText(file.name)
  }
  await expect(shown(page, "field-colourway")).toHaveValue("Panda")
  await expect.poll(() => storedFiles(page)).toEqual({})
})

test("a failed write is shown, keeps the form, and can be tried again", async ({
  page,
}) => {
  const before = await seedApp(page, { pairs: 1 })
  await openEditor(page)
  await fill(page, { story: "Not to be lost" })
  const mend = await page.evaluateHandle(() => {
    const { put } = IDBObjectStore.prototype
    IDBObjectStore.prototype.put = () => {
      throw new DOMException("The disk failed", "UnknownError")
    }
    return () => void (IDBObjectStore.prototype.put = put)
  })
  await shown(page, "save").click()
  await expectAlert(page, "could not be saved")
  await expect(shown(page, "field-story")).toHaveValue("Not to be lost")
  expect(await storedRecords(page)).toEqual(before)

  await mend.evaluate((run) => run())
  await save(page)
  expect(await storedRecords(page)).toMatchObject([{ story: "Not to be lost" }])
})

test("with under 50 MB free, the save is blocked", async ({ page }) => {
  await page.addInitScript(() => {
    navigator.storage.estimate = async () => ({ quota: 49 * 2 ** 20, usage: 0 })
  })
  await seedApp(page, {})
  await shown(page, "add-pair").click()
  await fill(page, { brand: "Nike", model: "Cortez" })
  await shown(page, "save").click()
  await expectAlert(page, "Not enough storage")
  await expect(shown(page, "field-model")).toHaveValue("Cortez")
  expect(await storedRecords(page)).toEqual([])
})
