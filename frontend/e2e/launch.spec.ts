import { shown } from "./support/app"
import { seedStorage } from "./support/storage"
import { expect, test } from "./support/test"

/** "A launch" in docs/architecture.md says how to keep heavy code out of it. */
const SCRIPT_BUDGET = 2_600_000

test("the first screen waits for no other screen and no heavy library", async ({
  page,
}) => {
  await seedStorage(page, { pairs: 1, pro: true })
  // What follows the first screen starts at a frame, so without frames it never does.
  await page.addInitScript(() => (window.requestAnimationFrame = () => 0))
  await page.coverage.startJSCoverage()
  await page.goto("/")
  await expect(shown(page, "pair-tile")).toHaveCount(1)
  const scripts = await page.coverage.stopJSCoverage()

  const { length } = scripts.map(({ source }) => source).join("")
  expect(length).toBeGreaterThan(SCRIPT_BUDGET / 2)
  expect(length).toBeLessThan(SCRIPT_BUDGET)
})
