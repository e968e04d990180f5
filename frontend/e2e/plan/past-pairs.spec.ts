import { openPair, shown } from "../support/app"
import { LOOKS, audit, wear } from "../support/audit"
import { seedApp } from "../support/storage"
import { expect, test } from "../support/test"

for (const look of LOOKS) {
  test(`a sold pair keeps its free place: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    const paid = { purchasePrice: "180.00", currency: "USD" }
    await seedApp(page, { pairs: Array(8).fill(paid) })
    await openPair(page, "Model 8")
    await shown(page, "pair-menu").click()
    await shown(page, "part-with").click()
    await shown(page, "field-parting-price").fill("250")
    await audit(page, "parting sheet")
    await shown(page, "confirm").click()
    await expect(shown(page, "parting-result")).toContainText("$70 profit")
    await audit(page, "past pair")
    await shown(page, "back").click()
    await expect(shown(page, "pair-count")).toHaveText("8 / 8")
    await audit(page, "grid with a past pair")
    await shown(page, "past-pairs").click()
    await expect(shown(page, "pair-tile")).toHaveCount(1)
    await audit(page, "past pairs")
  })
}

test("the past pairs outlast a reload", async ({ page }) => {
  const gone = { parting: { how: "lost" } }
  await seedApp(page, { pairs: [{}, gone, gone] })
  await shown(page, "past-pairs").click()
  await expect(page).toHaveURL("/past")
  await page.reload()
  await expect(shown(page, "past-count")).toHaveText("2 past pairs")

  await openPair(page, "Model 3")
  await page.reload()
  await expect(shown(page, "pair-position")).toHaveText("1 of 2")
  await shown(page, "back").click()
  await expect(page).toHaveURL("/past")
  await expect(shown(page, "past-count")).toBeVisible()

  await shown(page, "back").click()
  await expect(page).toHaveURL("/")
  await page.reload()
  await expect(shown(page, "pair-count")).toHaveText("3 / 8")
})
