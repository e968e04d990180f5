import type { Page } from "@playwright/test"

import { expectModels, shown } from "../support/app"
import { audit, LOOKS, wear } from "../support/audit"
import { jpeg } from "../support/files"
import { seedApp, type SeedPair } from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

const paid = (purchasePrice: string, currency?: string, day?: string) => ({
  purchasePrice,
  currency,
  purchaseDate: day,
})

const button = (page: Page, name: string | RegExp) =>
  page.getByRole("button", { name, exact: true })

test(
  "the summary is exact, and its bars and counts open their pairs",
  FULL_ONLY,
  async ({ page }) => {
    const photos = [await jpeg({ width: 400, height: 300 })]
    await seedApp(page, {
      pairs: [
        {
          brand: "adidas",
          model: "Samba",
          ...paid("0.10", "USD", "2023-12-31"),
        },
        {
          brand: "ADIDAS",
          model: "Forum",
          ...paid("0.20", "USD", "2024-01-01"),
        },
        { model: "Dunk", photos, ...paid("90.00", "EUR", "2024-06-01") },
      ],
    })
    await shown(page, "glance").click()
    await expect(
      button(page, "USD: $0.30 spent on 2 pairs, $0.15 on average")
    ).toBeVisible()
    const brands = page.getByRole("list", { name: "By brand" })
    await expect(brands.getByRole("listitem")).toHaveCount(2)
    await button(page, "adidas, 2 pairs, 67% of the collection").click()
    await expectModels(page, ["Forum", "Samba"])

    await shown(page, "glance").click()
    await page.getByRole("radio", { name: "EUR" }).click()
    await button(page, "2024, €90 on 1 pair").press("Enter")
    await expectModels(page, ["Dunk"])
    await button(page, "Remove filter: Paid in EUR").click()
    await expectModels(page, ["Dunk", "Forum"])

    await shown(page, "glance").click()
    await button(page, "No photo, 2 pairs").click()
    await expectModels(page, ["Forum", "Samba"])
    await button(page, "Remove filter: No photo").click()
    await expectModels(page, ["Dunk", "Forum", "Samba"])
  }
)

test("the Collection header keeps to one line at 320 wide", async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 })
  await seedApp(page, { pairs: 8 })
  const title = await page
    .getByRole("heading", { name: "Collection" })
    .boundingBox()
  const glance = await shown(page, "glance").boundingBox()
  expect(glance!.y).toBeLessThan(title!.y + title!.height / 2)
})

const AWKWARD: SeedPair[] = [
  {
    brand: "W".repeat(60),
    storageLocation: "Top shelf by the door ".repeat(9),
  },
  { isGrail: true, ...paid("99999999999.99", "EUR", "2024-09-23") },
  { condition: "deadstock", ...paid("15000", "JPY") },
  { condition: "used_good", ...paid("12.345678") },
  ...Array.from({ length: 8 }, (_, at) => ({
    brand: `Brand ${at}`,
    ...paid(`${at * 120}.00`, "EUR", `201${at}-01-01`),
  })),
]

for (const look of LOOKS) {
  test(`the summary passes the audit: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await seedApp(page, { pairs: AWKWARD, pro: true })
    await shown(page, "glance").click()
    await expect(shown(page, "glance-screen")).toBeVisible()
    await audit(page, "summary")
    await button(page, "Show all 10: By brand").click()
    await audit(page, "summary, unfolded")

    await button(page, /^2024, /).click()
    await shown(page, "sort").click()
    await page.getByRole("radio", { name: "Price: high to low" }).click()
    await expect(shown(page, "pair-tile")).toContainText("€99,999,999,999.99")
    await expect(shown(page, "sheet")).toHaveCount(0)
    await audit(page, "grid with prices")
  })
}
