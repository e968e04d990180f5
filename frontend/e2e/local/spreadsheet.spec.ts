import type { Page } from "@playwright/test"

import { workbookOf } from "@/testing/workbooks"
import {
  choose,
  download,
  expectModels,
  goOffline,
  openApp,
  shown,
} from "../support/app"
import { audit, LOOKS, wear } from "../support/audit"
import { seedApp, storedRecords } from "../support/storage"
import { expect, FULL_ONLY, offlineTest, test } from "../support/test"

const sheet = (content: string | Buffer) => [
  { name: "pairs.csv", mimeType: "text/csv", buffer: Buffer.from(content) },
]

const MESSY = [
  "My collection",
  "Shoe,Size,Qty,Paid,Cond,Bought,Resale",
  "Air Jordan 3 White Cement,10.5,2,$210,VNDS/OG all,04/05/2024,300",
  ",,,,,,",
  "Wedding shoes,huge,1,1.250,,,",
  ...Array.from({ length: 8 }, (_, at) => `Vans Era ${at},9`),
  "Total,,,1670",
].join("\n")

const fieldsOf = async (page: Page) =>
  (await storedRecords(page)).map(({ id, updatedAt, ...fields }) => fields)

offlineTest(
  "an export comes back whole in an empty collection, offline",
  async ({ page, browser }) => {
    await seedApp(page, {
      pairs: [
        {
          brand: "Jordan",
          model: "3",
          colourway: "Maniére",
          story: "=1+1\n靴",
        },
        {
          model: "Dunk",
          purchasePrice: "99.90",
          currency: "EUR",
          isGrail: true,
        },
      ],
    })
    await shown(page, "tab-settings").click()
    const { name, buffer } = await download(page, "export-sheet")
    expect(name).toMatch(/^sneakers-[\d-]+\.csv$/)
    expect(buffer.toString()).toContain(`"'=1+1\n靴"`)

    const other = await browser.newPage()
    await openApp(other)
    await goOffline(other)
    await choose(other, "import-sheet-empty", sheet(buffer))
    await shown(other, "import-sheet-confirm").click()
    await expectModels(other, ["Dunk", "3"])
    expect(await fieldsOf(other)).toEqual(await fieldsOf(page))
    await other.close()
  }
)

test(
  "10,000 rows show their progress, and mount only a screenful",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pro: true })
    const rows = Array.from({ length: 10_000 }, (_, at) => `Nike Dunk ${at},9`)
    const progress = page.waitForFunction(
      () => document.querySelector("[role=progressbar]") !== null
    )
    await choose(
      page,
      "import-sheet-empty",
      sheet(`Name,Size\n${rows.join("\n")}`)
    )
    await progress
    await expect(shown(page, "sheet-found")).toHaveText("10,000 pairs found")
    expect(await shown(page, "sheet-pair").count()).toBeLessThan(40)
    await shown(page, "import-sheet-confirm").click()
    await expect(shown(page, "pair-count")).toHaveText("10000", {
      timeout: 40_000,
    })
  }
)

const SHELF = [
  {
    model: "Dunk Low",
    store: "GOAT",
    purchasePrice: "110.00",
    currency: "USD",
  },
  { brand: "Puma", model: "Clyde" },
]
const WORKBOOK = [
  {
    name: "pairs.xlsx",
    mimeType: "application/octet-stream",
    buffer: Buffer.from(
      workbookOf({
        Notes: [["Prices are without postage"]],
        Pairs: [
          ["Shoe", "Store", "Retail", "Tags", "Status"],
          ["Nike Dunk Low", "eBay", 120, "gym, rain", "Own"],
          ["Puma Clyde", "", "", "", "Gave away"],
          ["Vans Era", "END", 60, "summer", "Own"],
          ["adidas Gazelle", "", "", "", "Sold - $130"],
        ],
      })
    ),
  },
]

offlineTest("a workbook adds and updates pairs, offline", async ({ page }) => {
  await seedApp(page, { pairs: SHELF })
  await goOffline(page)
  await shown(page, "tab-settings").click()
  await choose(page, "import-sheet", WORKBOOK)
  await expect(shown(page, "import-sheet-confirm")).toHaveText(
    "Add 2, update 1"
  )
  await shown(page, "import-sheet-confirm").click()
  await expect(shown(page, "undo-bar")).toContainText("1 pair updated")
  await expectModels(page, ["Era", "Clyde", "Dunk Low"])
})

for (const look of LOOKS) {
  test(`a workbook's changes are accessible: ${look.name}`, async ({
    page,
  }) => {
    await wear(page, look)
    await seedApp(page, { pairs: SHELF })
    await shown(page, "tab-settings").click()
    await choose(page, "import-sheet", WORKBOOK)
    await shown(page, "tab-Pairs").click()
    await audit(page, "tabs")
    await page.mouse.wheel(0, 330)
    await shown(page, "change-store").scrollIntoViewIfNeeded()
    await audit(page, "changes")
    await page.mouse.wheel(0, 3000)
    await audit(page, "past")
  })
  test(`the preview is accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await openApp(page)
    await choose(page, "import-sheet-empty", sheet("%PDF-1.7"))
    await expect(shown(page, "sheet-failed")).toContainText("CSV UTF-8")
    await audit(page, "refused")
    await choose(page, "choose-another", sheet(MESSY))
    await shown(page, "dates-dmy").click()
    await audit(page, "questions")
    await shown(page, "sheet-columns").click()
    await audit(page, "columns")
    await shown(page, "sheet-columns").click()
    await shown(page, "sheet-currency").scrollIntoViewIfNeeded()
    await page.mouse.wheel(0, 300)
    await shown(page, "fix-brand").scrollIntoViewIfNeeded()
    await audit(page, "attention")
    await shown(page, "fix-brand").click()
    await audit(page, "fix")
  })
}
