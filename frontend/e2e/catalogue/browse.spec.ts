import type { Page } from "@playwright/test"

import { expectModels, inSheet, openApp, shown } from "../support/app"
import { longPress } from "../support/gestures"
import { seedApp, type SeedPair, storedValues } from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

const usd = (purchasePrice: string) => ({ purchasePrice, currency: "USD" })
const PAIRS: SeedPair[] = [
  {
    brand: "Nike",
    model: "Dunk",
    storageLocation: "Box 10",
    condition: "deadstock",
    ...usd("90.00"),
  },
  {
    brand: "adidas",
    model: "Samba",
    storageLocation: "Box 2",
    isFavorite: true,
    ...usd("1000.00"),
  },
  {
    brand: "Vans",
    model: "Era",
    storageLocation: "Box 2",
    sizeValue: 10,
    sizeSystem: "US",
  },
  {
    brand: "ADIDAS",
    model: "Superstar",
    condition: "deadstock",
    ...usd("200.00"),
  },
]

const tile = (page: Page, hasText: string) =>
  shown(page, "pair-tile").filter({ hasText })
const option = (page: Page, name: string) =>
  shown(page, "sheet").getByRole("checkbox", { name })
const chip = (page: Page, label: string) =>
  page.getByRole("button", { name: `Remove filter: ${label}` })

test(
  "filters come from the collection with counts, and show as removable chips",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pairs: PAIRS })
    await shown(page, "filter").click()
    for (const name of [
      "Favourite, 1 pair",
      "adidas, 2 pairs",
      "Deadstock, 2 pairs",
      "US 10, 1 pair",
    ]) {
      await expect(option(page, name)).toBeVisible()
    }
    await expect(option(page, "Box")).toHaveText([/^Box 2/, /^Box 10/])
    await option(page, "adidas").click()
    await option(page, "Deadstock, 1 pair").click()
    await inSheet(page, "Show 1 pair").click()
    await expectModels(page, ["Superstar"])

    await chip(page, "adidas").click()
    await expectModels(page, ["Superstar", "Dunk"])
    await chip(page, "Deadstock").click()
    await expect(shown(page, "pair-tile")).toHaveCount(4)
  }
)

test(
  "each sort goes both ways, and the last is remembered",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pairs: PAIRS })
    await expectModels(page, ["Superstar", "Era", "Samba", "Dunk"])
    for (const [name, models] of Object.entries({
      "added: oldest first": ["Dunk", "Samba", "Era", "Superstar"],
      "A to Z": ["Samba", "Superstar", "Dunk", "Era"],
      "Z to A": ["Era", "Dunk", "ADIDAS", "adidas"],
      "high to low": ["Samba", "Superstar", "Dunk", "Era"],
      "low to high": ["Dunk", "Superstar", "Samba", "Era"],
    })) {
      await shown(page, "sort").click()
      await page.getByRole("radio", { name }).click()
      await expectModels(page, models)
    }
    await expect
      .poll(async () => (await storedValues(page))["setting/sort"])
      .toMatch(/price.*false/)
    await openApp(page)
    await expectModels(page, ["Dunk", "Superstar", "Samba", "Era"])
    await shown(page, "sort").click()
    await expect(page.getByRole("radio", { name: "low to high" })).toBeChecked()
  }
)

test("a long press opens the pair's menu, with Delete last", async ({
  page,
}) => {
  await seedApp(page, { pairs: PAIRS })
  await longPress(tile(page, "Dunk"))
  await expect(
    shown(page, "sheet").getByRole("button").last()
  ).toHaveAccessibleName("Delete")
  await inSheet(page, "Mark as Holy Grail").tap()
  await expect(tile(page, "Dunk")).toHaveAccessibleName("Nike Dunk, Holy Grail")
  await expect(page.getByTestId("pair-detail")).toHaveCount(0)
  await longPress(tile(page, "Era"))
  await inSheet(page, "Select").tap()
  await expect(tile(page, "Era")).toBeChecked()
})
