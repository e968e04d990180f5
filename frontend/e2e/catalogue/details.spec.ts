import {
  expectModels,
  fill,
  openEditor,
  openPair,
  save,
  shown,
} from "../support/app"
import { jpeg, pdf } from "../support/files"
import {
  seedApp,
  type SeedPair,
  storedFiles,
  storedRecords,
} from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

const KNOWN: SeedPair = {
  brand: "Saucony",
  model: "Shadow 6000",
  colourway: "Food Fight",
  sizeValue: 9.5,
  sizeSystem: "UK",
  purchasePrice: "120.00",
  currency: "GBP",
  purchaseDate: "2024-03-23",
}

for (const timezoneId of ["Pacific/Honolulu", "Australia/Sydney"]) {
  test.describe(timezoneId, () => {
    test.use({ timezoneId })

    test("a purchase date is the same day, stored, typed or picked", async ({
      page,
    }) => {
      await seedApp(page, { pairs: [KNOWN] })
      await openPair(page)
      await expect(shown(page, "pair-detail")).toContainText("March 23, 2024")
      await shown(page, "edit").click()
      await fill(page, { "purchase-date": "1 Jan 2023" })
      await page.getByRole("button", { name: "Pick a date" }).click()
      await expect(shown(page, "day-picker")).toHaveValue("2023-01-01")
      await shown(page, "day-picker").fill("2022-12-31")
      await shown(page, "confirm").click()
      await save(page)
      await expect(shown(page, "pair-detail")).toContainText(
        "December 31, 2022"
      )
      expect((await storedRecords(page))[0].purchaseDate).toBe("2022-12-31")
    })
  })
}

test("sizes, prices and dates show their reading under the field", async ({
  page,
}) => {
  await seedApp(page, {})
  await shown(page, "add-pair").click()
  for (const [field, typed, reading] of [
    ["size", "10 1/2", "US 10.5"],
    ["size", "eur 42⅔", "EU 42 2/3"],
    ["size", "W8", "US 8W (women's)"],
    ["price", "$1,097", "$1,097.00"],
    ["price", "free", "$0.00: a gift"],
    ["price", "1.299,00 €", "€1,299.00"],
    ["price", "18,700円", "¥18,700"],
    ["purchase-date", "17 Apr 2023", "April 17, 2023"],
  ]) {
    await fill(page, { [field]: typed })
    await expect(page.getByText(reading, { exact: true })).toBeInViewport()
  }
  await expect(shown(page, "field-currency")).toHaveValue("JPY")
})

test("a second pair of a known model takes at most 6 taps and 6 characters", async ({
  page,
}) => {
  await seedApp(page, { pairs: [KNOWN] })
  const offer = (value: string) =>
    page.getByRole("button", { name: `Use ${value}`, exact: true })
  await shown(page, "add-pair").tap()
  await shown(page, "field-model").tap()
  await page.keyboard.type("sha")
  await offer("Saucony Shadow 6000").tap()
  await offer("UK 9.5").tap()
  await expect(shown(page, "field-currency")).toHaveValue("USD")
  await shown(page, "save").tap()
  await expect(shown(page, "pair-detail")).toBeVisible()
  expect((await storedRecords(page))[1]).toMatchObject({
    brand: "Saucony",
    model: "Shadow 6000",
    sizeValue: 9.5,
    sizeSystem: "UK",
  })
})

test(
  "Save and next opens a blank form, and Upgrade once the plan is full",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pairs: 6 })
    await shown(page, "add-pair").click()
    await fill(page, { brand: "Vans", model: "Era", size: "EU 43" })
    await shown(page, "save-and-add").click()
    await expect(page.getByText("Vans Era saved")).toBeVisible()
    await expect(shown(page, "field-model")).toHaveValue("")
    await expect(shown(page, "kept")).toContainText("EU 43")
    await fill(page, { brand: "Vans", model: "Sk8-Hi" })
    await shown(page, "save-and-add").click()
    await expect(shown(page, "upgrade-screen")).toBeVisible()
    await shown(page, "close").click()
    await expect(shown(page, "pair-count")).toHaveText("8 / 8")
  }
)

test(
  "Duplicate copies the details and the photo, hints at the twin, and still saves",
  FULL_ONLY,
  async ({ page }) => {
    const photos = [await jpeg({ width: 400, height: 300 })]
    await seedApp(page, { pairs: [{ ...KNOWN, photos }] })
    await openPair(page)
    await shown(page, "pair-menu").click()
    await shown(page, "duplicate").click()
    await expect(shown(page, "twin-hint")).toContainText(
      "Saucony Shadow 6000, Food Fight, UK 9.5"
    )
    await save(page)
    const [first, second] = await storedRecords(page)
    const { brand, model, colourway, sizeValue } = first
    expect(second).toMatchObject({ brand, model, colourway, sizeValue })
    expect(second.purchaseDate ?? second.purchasePrice).toBeUndefined()
    expect(second.photos[0].sha256).toBe(first.photos[0].sha256)

    await shown(page, "pair-menu").click()
    await shown(page, "delete").click()
    await shown(page, "confirm").click()
    await expectModels(page, ["Shadow 6000"])
    await page
      .getByRole("status")
      .getByRole("button", { name: "Close" })
      .click()
    await expect
      .poll(async () => Object.keys(await storedFiles(page)))
      .toEqual([first.photos[0].file])
  }
)

test(
  "the duplicate hint follows what is typed",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pairs: [KNOWN] })
    await shown(page, "add-pair").click()
    await fill(page, {
      brand: "SAUCONY",
      model: "shadow 6000",
      colourway: "food fight",
      size: "uk 9.5",
    })
    await expect(shown(page, "twin-hint")).toBeVisible()
    await fill(page, { model: "Jazz" })
    await expect(shown(page, "twin-hint")).toHaveCount(0)
  }
)

test(
  "opening and saving a pair changes no field",
  FULL_ONLY,
  async ({ page }) => {
    const [before] = await seedApp(page, {
      pairs: [{ ...KNOWN, receipts: [await pdf({ pages: 1 })] }],
    })
    await openPair(page)
    for (let round = 0; round < 5; round++) {
      await shown(page, "edit").click()
      await save(page)
    }
    expect(await storedRecords(page)).toEqual([
      { ...before, updatedAt: expect.any(String) },
    ])
  }
)

test("the story grows, counts near its limit, and reads as selectable prose", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1 })
  await openEditor(page)
  const story = shown(page, "field-story")
  await story.fill("A line\n".repeat(20))
  expect((await story.boundingBox())!.height).toBeGreaterThan(20 * 24)
  await expect(page.getByText("/ 5,000")).toHaveCount(0)
  const full = "👟" + " and on".repeat(714) + "."
  await story.fill(full)
  await expect(page.getByText("5,000 / 5,000")).toBeVisible()
  await save(page)
  await expect(shown(page, "story")).toHaveText(full)
  await expect(shown(page, "story")).toHaveCSS("user-select", "text")
})

test("a wide photo is shown whole", async ({ page }) => {
  await seedApp(page, {
    pairs: [{ photos: [await jpeg({ width: 1600, height: 900 })] }],
  })
  await openPair(page)
  const photo = shown(page, "pair-photo")
  await expect(photo.locator("img").last()).toHaveCSS("object-fit", "contain")
})
