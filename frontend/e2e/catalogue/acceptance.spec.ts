import {
  addPair,
  addPhotos,
  addReceipts,
  download,
  expectModels,
  fill,
  goOffline,
  openApp,
  openPair,
  save,
  shown,
} from "../support/app"
import { jpeg, pdf } from "../support/files"
import { seedApp, sha256, storedFiles, storedRecords } from "../support/storage"
import { expect, offlineTest, test } from "../support/test"

const SIZE = { width: 800, height: 600 }

test("acceptance 1: a fresh install adds a pair with no account", async ({
  page,
}) => {
  await openApp(page)
  await expect(page.getByText("No pairs yet")).toBeVisible()
  await addPair(page, { brand: "Nike", model: "Dunk Low" })
  await expectModels(page, ["Dunk Low"])
  await expect(shown(page, "pair-count")).toHaveText("1 / 8")
})

test("acceptance 2: with 8 pairs, + opens Upgrade and no editor", async ({
  page,
}) => {
  await seedApp(page, { pairs: 8 })
  await expect(shown(page, "pair-count")).toHaveText("8 / 8")
  await shown(page, "add-pair").click()
  await expect(shown(page, "upgrade-screen")).toBeVisible()
  await expect(page.getByTestId("editor")).toHaveCount(0)
})

test("acceptance 3: a second photo is blocked with an upgrade prompt", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ photos: [await jpeg(SIZE)] }] })
  let pickers = 0
  page.on("filechooser", () => pickers++)
  await openPair(page)
  await shown(page, "edit").click()
  await shown(page, "add-photo").click()
  await expect(shown(page, "upgrade-screen")).toContainText("one photo each")
  await shown(page, "close").click()
  await expect(shown(page, "editor-photo")).toHaveCount(1)
  expect(pickers).toBe(0)
})

offlineTest("acceptance 8: Save to Photos works offline", async ({ page }) => {
  const photo = await jpeg(SIZE)
  await seedApp(page, { pairs: [{ photos: [photo] }] })
  await goOffline(page)
  await openPair(page)
  await shown(page, "pair-photo").click()
  const saved = await download(page, "save-to-photos")
  expect(sha256(saved.buffer)).toBe(sha256(photo.buffer))
  await expect(page.getByText("Saved to Photos")).toBeVisible()
})

test("acceptance 11: search and the Holy Grail filter combine", async ({
  page,
}) => {
  await seedApp(page, {
    pairs: [
      { brand: "Jordan", model: "1 Retro High", isGrail: true },
      { brand: "Jordan", model: "4 Retro" },
      { brand: "Nike", model: "Air Mag", isGrail: true },
      { brand: "adidas", model: "Samba" },
    ],
  })
  await shown(page, "search").fill("jordan")
  await shown(page, "filter").click()
  await page.getByRole("checkbox", { name: "Holy Grail, 1 pair" }).click()
  await shown(page, "filter-done").click()
  await expectModels(page, ["1 Retro High"])

  await shown(page, "search").fill("samba")
  await expect(page.getByText("No pairs match")).toBeVisible()
  await page.getByRole("button", { name: "Clear search and filters" }).click()
  await expect(shown(page, "pair-tile")).toHaveCount(4)
})

test("a pair with a photo, a PDF and every field is whole after a reload", async ({
  page,
}) => {
  const receipt = await pdf({ pages: 2 })
  const story = "Queued from 5 am. 👟\n\n東京で買った。\nقصة"
  await openApp(page)
  await shown(page, "add-pair").click()
  await addPhotos(page, [await jpeg(SIZE)])
  await fill(page, {
    brand: "Jordan",
    model: "1 Retro High",
    colourway: "Chicago",
    size: "10½",
    "style-code": "DZ5485-612",
    location: "Box 2",
    price: "180",
    "purchase-date": "2024-03-23",
    store: "Corner Shop",
    story,
  })
  await page.getByRole("radio", { name: "Deadstock" }).click()
  await shown(page, "grail").click()
  await addReceipts(page, [receipt])
  await expect(shown(page, "receipt")).toBeVisible()
  await save(page)

  await openApp(page)
  await openPair(page)
  const detail = shown(page, "pair-detail")
  for (const fact of [
    "Jordan",
    "1 Retro High",
    "Chicago",
    "US 10.5",
    "Deadstock",
    "DZ5485-612",
    "$180",
    "March 23, 2024",
    "Corner Shop",
    "Box 2",
    "receipt.pdf",
  ]) {
    await expect(detail).toContainText(fact)
  }
  await expect(shown(page, "grail")).toBeChecked()
  expect(await shown(page, "story").innerText()).toBe(story)
  await expect(shown(page, "pair-photo").locator("img")).toHaveJSProperty(
    "naturalWidth",
    800
  )
  const [{ photos, receipts }] = await storedRecords(page)
  await expect
    .poll(() => storedFiles(page))
    .toEqual({
      [photos[0].file]: photos[0].sha256,
      [receipts[0].file]: sha256(receipt.buffer),
    })
})
