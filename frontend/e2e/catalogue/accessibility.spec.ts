import type { Page } from "@playwright/test"

import {
  addPhotos,
  addReceipts,
  fill,
  inSheet,
  openApp,
  openPair,
  shown,
} from "../support/app"
import { audit, LOOKS, PLAIN_LOOK, wear } from "../support/audit"
import { jpeg, notAnImage, pdf } from "../support/files"
import { longPress } from "../support/gestures"
import { textFaults, controlFaults } from "../support/layout-faults"
import { seedApp, seedStorage, type SeedPair } from "../support/storage"
import { expect, test } from "../support/test"

const wordy = (length: number) =>
  "Travis Scott x Fragment Design Retro High ".repeat(5).slice(0, length).trim()

async function longNames(): Promise<SeedPair[]> {
  const photos = await Promise.all(
    [1, 2].map((seed) => jpeg({ width: 400, height: 300, seed }))
  )
  const receipts = [
    {
      ...(await pdf({ pages: 2 })),
      name: `${"order_confirmation_".repeat(5)}.pdf`,
    },
    await jpeg({ width: 400, height: 1600 }),
  ]
  return [
    {
      brand: "adidas",
      model: "Samba OG",
      colourway: "White/Black/Gum",
      sizeValue: 9,
      sizeSystem: "UK",
    },
    {
      brand: "W".repeat(60),
      model: "M".repeat(80),
      storageLocation: "L".repeat(200),
    },
    {
      brand: wordy(60),
      model: wordy(80),
      colourway: wordy(200),
      styleCode: "DZ5485612".repeat(10),
      store: wordy(200),
      storageLocation: wordy(200),
      sizeValue: 42 + 2 / 3,
      sizeSystem: "EU",
      condition: "used_good",
      purchasePrice: "1234567.89",
      currency: "EUR",
      purchaseDate: "2024-09-23",
      story: `${wordy(200)}\n\nhttps://${"long".repeat(30)}`,
      isGrail: true,
      isFavorite: true,
      photos,
      receipts,
    },
  ]
}

async function auditSheet(page: Page, name: string) {
  await expect(shown(page, "sheet")).toBeVisible()
  await audit(page, name)
  await shown(page, "close-sheet").click()
}

for (const look of LOOKS) {
  test.describe(look.name, () => {
    test.beforeEach(({ page }) => wear(page, look))

    test("the grid and its sheets", async ({ page }) => {
      await seedApp(page, { pairs: await longNames() })
      await audit(page, "grid")
      await shown(page, "sort").click()
      await auditSheet(page, "sort")
      await longPress(shown(page, "pair-tile").first())
      await auditSheet(page, "menu")
      await shown(page, "filter").click()
      await page
        .getByRole("checkbox", { name: /^Travis/ })
        .first()
        .click()
      await auditSheet(page, "filter")
      await shown(page, "search").fill("samba")
      await audit(page, "no-match")
      await page
        .getByRole("button", { name: "Clear search and filters" })
        .click()
      await shown(page, "select").click()
      await shown(page, "pair-tile").filter({ hasText: "Travis" }).click()
      await audit(page, "selecting")
      await shown(page, "move-selected").click()
      await auditSheet(page, "move")
      await shown(page, "delete-selected").click()
      await audit(page, "delete")
      await shown(page, "confirm").click()
      await expect(shown(page, "undo")).toBeVisible()
      await audit(page, "undo")
    })

    test("a pair and its viewers", async ({ page }) => {
      await seedApp(page, { pairs: await longNames() })
      await openPair(page, "MMM")
      await audit(page, "detail-unbroken")
      await shown(page, "back").click()
      await openPair(page, "Travis")
      await audit(page, "detail")
      await page.getByRole("button", { name: "Photo 1 of 2" }).click()
      await expect(shown(page, "viewer-photo").first()).toBeVisible()
      await audit(page, "photo-viewer")
      await shown(page, "close").click()
      await shown(page, "receipt").first().click()
      await expect(shown(page, "pdf-page")).toHaveCount(2)
      await audit(page, "pdf-viewer")
      await shown(page, "rename-receipt").click()
      await auditSheet(page, "rename-receipt")
      await shown(page, "back").click()
      await shown(page, "receipt").last().click()
      await expect(shown(page, "receipt-image")).toBeVisible()
      await audit(page, "image-viewer")
    })

    test("the editor and its sheets", async ({ page }) => {
      await seedApp(page, { pairs: await longNames(), pro: true })
      await openPair(page)
      await shown(page, "pair-menu").click()
      await shown(page, "duplicate").click()
      await expect(shown(page, "editor-photo")).toHaveCount(2)
      await audit(page, "editor")
      await shown(page, "editor-photo").last().click()
      await auditSheet(page, "photo-menu")
      await page.getByRole("button", { name: "Pick a date" }).click()
      await auditSheet(page, "date")
      await shown(page, "add-receipt").click()
      await auditSheet(page, "sources")
      await addReceipts(page, [await pdf({ pages: 1 }), notAnImage()])
      await fill(page, { size: "43 US", price: "1.299", currency: "USD" })
      await shown(page, "save").click()
      await audit(page, "editor-errors")
      await shown(page, "cancel").click()
      await audit(page, "leave")
      await inSheet(page, "Keep as draft").click()
      await shown(page, "back").click()
      await expect(shown(page, "resume-draft")).toBeVisible()
      await audit(page, "draft")
    })

    test("a fresh install", async ({ page }) => {
      await openApp(page)
      await audit(page, "empty")
      for (const tab of ["wishlist", "settings"]) {
        await shown(page, `tab-${tab}`).click()
        await audit(page, tab)
      }
      await shown(page, "tab-collection").click()
      await shown(page, "add-pair").click()
      await expect(shown(page, "editor")).toBeVisible()
      await audit(page, "new-pair")
      await addPhotos(page, [await jpeg({ width: 400, height: 300 })])
      await expect(shown(page, "editor-photo")).toBeVisible()
      await shown(page, "add-photo").click()
      await expect(shown(page, "subscribe")).toBeEnabled()
      await audit(page, "upgrade")
    })

    test("the recovery screen", async ({ page }) => {
      await seedStorage(page, { pairs: 2, values: { head: "?" } })
      await page.goto("/")
      await expect(shown(page, "rebuild")).toBeVisible()
      await audit(page, "recovery")
    })
  })
}

test("double text doubles the size and the line height", async ({ page }) => {
  await wear(page, { ...PLAIN_LOOK, doubleText: true })
  await openApp(page)
  await expect(shown(page, "pair-count")).toHaveCSS("font-size", "28px")
  await expect(shown(page, "pair-count")).toHaveCSS("line-height", "40px")
})

test("the audit sees each kind of fault", async ({ page }) => {
  await page.setContent(`
    <div style="cursor: pointer; width: 20px; height: 20px"></div>
    <div style="width: 20px">Wide</div>
    <div style="height: 5px; overflow: hidden">Tall</div>
    <div style="width: 30px; overflow-wrap: anywhere">Collection</div>`)
  const body = page.locator("body")
  expect(await body.evaluate(controlFaults)).toEqual([
    "no role: DIV",
    "no name: DIV",
    "target of 20 by 20: DIV",
  ])
  expect(await body.evaluate(textFaults)).toEqual([
    "overflows sideways: Wide",
    "cut off: Tall",
    "broken word: Collection",
  ])
})
