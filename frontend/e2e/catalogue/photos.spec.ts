import type { Locator, Page } from "@playwright/test"
import sharp from "sharp"

import {
  addPhotos,
  openApp,
  openEditor,
  openPair,
  save,
  shown,
} from "../support/app"
import { jpeg, png, QUADRANTS } from "../support/files"
import { doubleTap, pinchOpen, swipe } from "../support/gestures"
import {
  readFile,
  seedApp,
  seedStorage,
  storedRecords,
  writeFile,
} from "../support/storage"
import { expect, test } from "../support/test"

const SIZE = { width: 400, height: 300 }
const three = () =>
  Promise.all([1, 2, 3].map((seed) => jpeg({ ...SIZE, seed })))
const widthOf = async (target: Locator) =>
  Math.round((await target.boundingBox())!.width)

/** Adds the files to a pair, and gives back what was stored for each. */
async function stored(page: Page, files: Parameters<typeof addPhotos>[1]) {
  await seedApp(page, { pairs: 1, pro: true })
  await openEditor(page)
  await addPhotos(page, files)
  await expect(shown(page, "editor-photo")).toHaveCount(files.length)
  await save(page)
  const [{ photos }] = await storedRecords(page)
  return Promise.all(photos.map(({ file }) => readFile(page, file)))
}

/** The nearest of the known colours at each corner, in reading order. */
async function corners(image: sharp.Sharp) {
  const { data, info } = await image.raw().toBuffer({ resolveWithObject: true })
  const { width, height, channels } = info
  const known = Object.entries({ ...QUADRANTS, white: [255, 255, 255] })
  return [0, width - 1, width * (height - 1), width * height - 1].map(
    (pixel) =>
      known.find(([, colour]) =>
        colour.every(
          (value, at) => Math.abs(value - data[pixel * channels + at]) < 16
        )
      )?.[0] ?? "other"
  )
}

test("all eight EXIF orientations come out upright, unmirrored and without GPS", async ({
  page,
}) => {
  const files = await Promise.all(
    [1, 2, 3, 4, 5, 6, 7, 8].map((orientation) =>
      jpeg({ ...SIZE, orientation, seed: orientation, gps: true })
    )
  )
  const results = await stored(page, files)
  for (const [at, bytes] of results.entries()) {
    const expected = await corners(sharp(files[at].buffer).autoOrient())
    expect(new Set(expected).size).toBe(4)
    expect(await corners(sharp(bytes)), `orientation ${at + 1}`).toEqual(
      expected
    )
    const { width, height, exif } = await sharp(bytes).metadata()
    expect([width, height]).toEqual(at < 4 ? [400, 300] : [300, 400])
    expect(exif).toBeUndefined()
  }
})

test("a long edge shrinks to 2048, a small photo is not enlarged, and a cut-out lies on white", async ({
  page,
}) => {
  const results = await stored(page, [
    await jpeg({ width: 3000, height: 1500 }),
    await jpeg({ width: 1200, height: 2400 }),
    await jpeg({ width: 120, height: 90 }),
    await png({ ...SIZE, transparent: true }),
  ])
  expect(
    await Promise.all(results.map((bytes) => sharp(bytes).metadata()))
  ).toMatchObject([
    { format: "jpeg", width: 2048, height: 1024 },
    { format: "jpeg", width: 1024, height: 2048 },
    { format: "jpeg", width: 120, height: 90 },
    { format: "jpeg", ...SIZE },
  ])
  expect(await corners(sharp(results[3]))).toEqual(Array(4).fill("white"))
})

test("a tile shows a thumbnail, and a missing file shows the drawing", async ({
  page,
}) => {
  const photos = [await jpeg({ width: 2048, height: 1536 })]
  const [, lost] = await seedStorage(page, {
    pairs: [{ photos }, { model: "Lost", photos }],
  })
  await writeFile(page, lost.photos[0].file, null)
  await openApp(page)
  const tiles = shown(page, "pair-tile")
  await expect(
    tiles.filter({ hasText: "Model 1" }).locator("img")
  ).toHaveJSProperty("naturalWidth", 560)
  await expect(tiles.filter({ hasText: "Lost" }).locator("svg")).toBeVisible()

  await openPair(page, "Lost")
  await expect(shown(page, "pair-photo").locator("svg")).toBeVisible()
  await shown(page, "pair-photo").click()
  await expect(shown(page, "photo-viewer")).toContainText(
    "This file is missing"
  )
})

test("the carousel swipes and shows its place, and the viewer opens there and swipes", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ photos: await three() }], pro: true })
  await openPair(page)
  await expect(shown(page, "photo-position")).toHaveText("1 / 3")
  await swipe(page.getByRole("button", { name: "Photo 1 of 3" }), { dx: -300 })
  await expect(shown(page, "photo-position")).toHaveText("2 / 3")
  await expect(page.getByTestId("photo-viewer")).toHaveCount(0)

  // Not a tap: Chromium drops the first one just after a fling.
  await page.getByRole("button", { name: "Photo 2 of 3" }).click()
  await expect(shown(page, "viewer-position")).toHaveText("2 / 3")
  await swipe(page.getByRole("img", { name: "Photo 2 of 3" }), { dx: -260 })
  await expect(shown(page, "viewer-position")).toHaveText("3 / 3")
  await page.getByRole("button", { name: "Previous photo" }).click()
  await expect(page.getByRole("img", { name: "Photo 2 of 3" })).toBeInViewport({
    ratio: 0.99,
  })

  await page.getByRole("button", { name: "Next photo" }).click()
  await expect(shown(page, "viewer-position")).toHaveText("3 / 3")
  await shown(page, "close").click()
  await expect(shown(page, "photo-position")).toHaveText("3 / 3")
  await expect(
    page.getByRole("button", { name: "Photo 3 of 3" })
  ).toBeInViewport({ ratio: 0.99 })
})

test("the carousel turns for a short flick, and for a slow drag past half way", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ photos: await three() }], pro: true })
  await openPair(page)
  const photo = (position: number) =>
    page.getByRole("button", { name: `Photo ${position} of 3` })
  await swipe(photo(1), { dx: -120 })
  await expect(shown(page, "photo-position")).toHaveText("2 / 3")
  await swipe(photo(2), { dx: -300, slow: true })
  await expect(shown(page, "photo-position")).toHaveText("3 / 3")
  await swipe(photo(3), { dx: 120, slow: true })
  await expect(photo(3)).toBeInViewport({ ratio: 0.99 })
})

test("the viewer zooms by a double tap and by a pinch", async ({ page }) => {
  await seedApp(page, { pairs: [{ photos: [await jpeg(SIZE)] }] })
  await openPair(page)
  await shown(page, "pair-photo").click()
  const photo = shown(page, "viewer-photo")
  await expect.poll(() => widthOf(photo)).toBe(390)
  await doubleTap(photo)
  await expect.poll(() => widthOf(photo)).toBe(4 * 390)
  await doubleTap(photo)
  await expect.poll(() => widthOf(photo)).toBe(390)
  await pinchOpen(photo)
  await expect.poll(() => widthOf(photo)).toBeGreaterThan(1.5 * 390)
})
