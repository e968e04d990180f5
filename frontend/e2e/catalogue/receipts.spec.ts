import type { Locator } from "@playwright/test"
import sharp from "sharp"

import {
  addReceipts,
  download,
  goOffline,
  openEditor,
  save,
  shown,
} from "../support/app"
import { jpeg, pdf, png } from "../support/files"
import { swipe } from "../support/gestures"
import { readFile, seedApp, storedRecords } from "../support/storage"
import { expect, offlineTest, test } from "../support/test"

function hasInk(sheet: Locator) {
  return sheet.evaluate((canvas: HTMLCanvasElement) => {
    const { width, height } = canvas
    if (width === 0) return false
    const { data } = canvas.getContext("2d")!.getImageData(0, 0, width, height)
    return data.some((red, at) => at % 4 === 0 && red < 128 && data[at + 3] > 0)
  })
}

offlineTest(
  "a PDF of several pages opens offline, zooms, and is shared byte for byte",
  async ({ page }) => {
    const receipt = await pdf({ pages: 3 })
    const [before] = await seedApp(page, {
      pairs: [{ photos: [await jpeg({ width: 400, height: 300 })] }],
    })
    await goOffline(page)
    await openEditor(page)
    // Its content says what it is, whatever the picker claims.
    await addReceipts(page, [
      { ...receipt, name: "Order 17.pdf", mimeType: "image/jpeg" },
    ])
    await expect(shown(page, "receipt")).toContainText(
      /Order 17\.pdf.*PDF · added/
    )
    await save(page)
    expect((await storedRecords(page))[0].photos).toEqual(before.photos)

    await shown(page, "receipt").click()
    const sheets = shown(page, "pdf-page")
    await expect(sheets).toHaveCount(3)
    await expect.poll(() => hasInk(sheets.first())).toBe(true)
    await sheets.last().scrollIntoViewIfNeeded()
    await expect.poll(() => hasInk(sheets.last())).toBe(true)
    await page.getByRole("button", { name: "Zoom in" }).click()
    await expect(sheets.first()).toHaveJSProperty("clientWidth", 1.5 * 390)
    expect(await download(page, "share")).toEqual({
      name: "Order 17.pdf",
      buffer: receipt.buffer,
    })
  }
)

test("a long screenshot stays legible, starts at its top, and pans", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1 })
  await openEditor(page)
  await addReceipts(page, [await png({ width: 1080, height: 6480 })])
  await expect(shown(page, "receipt")).toBeVisible()
  await save(page)
  const [{ receipts }] = await storedRecords(page)
  expect(
    await sharp(await readFile(page, receipts[0].file)).metadata()
  ).toMatchObject({ width: 1024, height: 6144 })

  await shown(page, "receipt").click()
  const box = async () => (await shown(page, "receipt-image").boundingBox())!
  const belowBar = 56
  await expect
    .poll(box)
    .toEqual({ x: 0, y: belowBar, width: 390, height: 6 * 390 })
  await swipe(shown(page, "receipt-viewer"), { dy: -400 })
  await expect.poll(async () => (await box()).y).toBeLessThan(-200)
})
