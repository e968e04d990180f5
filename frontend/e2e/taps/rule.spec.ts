import { openPair, shown } from "../support/app"
import { jpeg } from "../support/files"
import { centreOf, rest, tapQuickly } from "../support/gestures"
import { seedApp, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

/** Gives the centre of Delete, which the sheet then covers with its buttons. */
async function selectAll(page) {
  await seedApp(page, { pairs: 3 })
  await shown(page, "select").click()
  await shown(page, "select-all").click()
  return centreOf(shown(page, "delete-selected"))
}

const WAYS = {
  "a third tap": (page, at) => tapQuickly(page, [at, at, at], { gapMs: 300 }),
  "a second tap that lifts late": (page, at) =>
    tapQuickly(page, [at, at], { gapMs: 400, lastHoldMs: 300 }),
  "a second tap that is held": (page, at) =>
    tapQuickly(page, [at, at], { gapMs: 250, lastHoldMs: 600 }),
  async "a double click"(page, { x, y }) {
    await page.mouse.dblclick(x, y, { delay: 60 })
    await rest(page)
  },
}

for (const [way, tapAgain] of Object.entries(WAYS)) {
  test(`a question waits through ${way}`, async ({ page }) => {
    await tapAgain(page, await selectAll(page))
    await expect(shown(page, "confirm")).toBeVisible()
    expect(await storedRecords(page)).toHaveLength(3)
  })
}

test("a quick tap elsewhere confirms at once", async ({ page }) => {
  const at = await selectAll(page)
  await shown(page, "delete-selected").click()
  const confirm = await centreOf(shown(page, "confirm"))
  await page.keyboard.press("Escape")
  await tapQuickly(page, [at, confirm], { gapMs: 250 })
  await expect(shown(page, "pair-count")).toHaveText("0 / 8")
})

test("a key confirms straight after a double tap", async ({ page }) => {
  const at = await selectAll(page)
  await page.mouse.dblclick(at.x, at.y)
  await shown(page, "confirm").press("Enter")
  await expect(shown(page, "pair-count")).toHaveText("0 / 8")
})

test("an input that comes under the finger takes no focus", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1 })
  await shown(page, "search").fill("model")
  const clear = page.getByRole("button", { name: "Clear search" })
  const at = await centreOf(clear)
  await tapQuickly(page, [at, at], { gapMs: 400, lastHoldMs: 300 })
  await expect(shown(page, "search")).toHaveValue("")
  await expect(shown(page, "search")).not.toBeFocused()
})

test("Next and a tick take every quick tap", async ({ page }) => {
  const photos = await Promise.all(
    [1, 2, 3, 4, 5, 6].map((seed) => jpeg({ width: 40, height: 30, seed }))
  )
  await seedApp(page, { pairs: [{ photos }], pro: true })
  await shown(page, "select").click()
  const tile = await centreOf(shown(page, "pair-tile"))
  await tapQuickly(page, Array(4).fill(tile), { gapMs: 120 })
  await expect(shown(page, "pair-tile")).not.toBeChecked()
  await shown(page, "select").click()

  await openPair(page)
  await page.getByRole("button", { name: "Photo 1 of 6" }).click()
  const next = await centreOf(page.getByRole("button", { name: "Next photo" }))
  await tapQuickly(page, Array(5).fill(next), { gapMs: 120 })
  await expect(shown(page, "viewer-position")).toHaveText("6 / 6")
})
