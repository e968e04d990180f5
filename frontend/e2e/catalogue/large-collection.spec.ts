import type { Page } from "@playwright/test"

import { expectModels, save, shown, tileBoxes } from "../support/app"
import { settle } from "../support/audit"
import { seedApp } from "../support/storage"
import { expect, test } from "../support/test"

const MOST_MOUNTED = 40

async function inView(page: Page) {
  await settle(page)
  const tiles = await tileBoxes(page)
  expect(tiles.length).toBeLessThan(MOST_MOUNTED)
  return tiles.filter(({ y }) => y > 150 && y < 650)
}

test("with 1,000 pairs the grid mounts few tiles, and keeps its place after a pair or another tab", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1000, pro: true })
  await expect(shown(page, "pair-count")).toHaveText("1000")
  await expect(shown(page, "pair-tile").first()).toBeVisible()
  await settle(page)
  await page.mouse.move(195, 400)
  await page.mouse.wheel(0, 40_000)
  await expect
    .poll(async () => (await inView(page))[0]?.label)
    .toMatch(/Model [3-7]\d\d$/)
  const before = await inView(page)
  expect(before.length).toBeGreaterThanOrEqual(4)

  await page.touchscreen.tap(before[0].x + 20, before[0].y + 20)
  await expect(shown(page, "pair-detail")).toContainText(
    before[0].label.replace("Nike ", "")
  )
  await shown(page, "edit").click()
  await shown(page, "field-store").fill("Corner Shop")
  await save(page)
  await shown(page, "back").click()
  expect(await inView(page)).toEqual(before)

  await shown(page, "tab-settings").click()
  await expect(shown(page, "pair-tile")).toHaveCount(0)
  await shown(page, "tab-collection").click()
  expect(await inView(page)).toEqual(before)

  await shown(page, "search").fill("model 777")
  await expectModels(page, ["Model 777"])
  await expect(shown(page, "pair-tile")).toBeInViewport()
})

test("the header scrolls away under a pinned heading, and the title leads back to the search", async ({
  page,
}) => {
  await seedApp(page, { pairs: 60, pro: true })
  await shown(page, "view-list").click()
  await shown(page, "pair-grid").evaluate((list) => (list.scrollTop = 2000))
  await expect(shown(page, "search")).not.toBeInViewport()
  await expect(shown(page, "pinned-heading")).toContainText("January 2024")

  await shown(page, "to-search").click()
  await page.keyboard.type("model 37")
  await expectModels(page, ["Model 37"])
})
