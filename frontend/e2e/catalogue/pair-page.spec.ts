import { openApp, openPair, shown } from "../support/app"
import { LOOKS, audit, wear } from "../support/audit"
import { jpeg } from "../support/files"
import { centreOf, swipe, tapQuickly } from "../support/gestures"
import { seedApp, storedValues } from "../support/storage"
import { expect, test } from "../support/test"

test("pairs turn by swipes and quick taps, and Back finds the last in the grid", async ({
  page,
}) => {
  const photos = await Promise.all(
    [1, 2].map((seed) => jpeg({ width: 400, height: 300, seed }))
  )
  await seedApp(page, { pairs: [...Array(29).fill({}), { photos }], pro: true })
  await openPair(page, "Model 30")
  const position = shown(page, "pair-position")
  await swipe(shown(page, "pair-photo").first(), { dx: -250 })
  await expect(shown(page, "photo-position")).toHaveText("2 / 2")
  await expect(position).toHaveText("1 of 30")
  // After a flick, Chromium sends no click for the next tap.
  await swipe(shown(page, "write-story"), { dx: -200, slow: true })
  await expect(position).toHaveText("2 of 30")

  const next = await centreOf(shown(page, "next-pair"))
  await tapQuickly(page, Array(20).fill(next), { gapMs: 60 })
  await expect(position).toHaveText("22 of 30")
  await shown(page, "back").click()
  await expect(
    shown(page, "pair-tile").filter({ hasText: "Model 9" })
  ).toBeInViewport()
})

test("a story takes the keyboard at its end, and outlasts a reload", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ story: "Found in Osaka." }] })
  await openPair(page)
  await shown(page, "write-story").click()
  await expect(shown(page, "field-story")).toBeFocused()
  await page.keyboard.type(" Worn home.")
  await expect
    .poll(async () => JSON.stringify(await storedValues(page)))
    .toContain("Worn home.")
  await openApp(page)
  await shown(page, "resume-draft").click()
  await shown(page, "back").click()
  await expect(shown(page, "undo-bar")).toContainText("Story saved")
  await openPair(page)
  await expect(shown(page, "story")).toHaveText("Found in Osaka. Worn home.")
})

test("a story keeps keys that come the moment it has the focus", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1 })
  await openPair(page)
  await page.evaluate(() =>
    document.addEventListener("focusin", ({ target }) => {
      if (!(target instanceof HTMLTextAreaElement)) return
      queueMicrotask(async () => {
        for (const key of "Hi")
          await document.execCommand("insertText", false, key)
      })
    })
  )
  await shown(page, "write-story").click()
  await expect(shown(page, "field-story")).toHaveValue("Hi")
})

for (const look of LOOKS) {
  test(`changing in place passes the audit: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await seedApp(page, { pairs: 2 })
    await openPair(page)
    await audit(page, "bare")
    for (const fact of ["size", "condition", "price"]) {
      await shown(page, `fact-${fact}`).click()
      await audit(page, fact)
      await shown(page, "close-sheet").click()
    }
    await shown(page, "write-story").click()
    await expect(shown(page, "field-story")).toBeFocused()
    await audit(page, "prompts")
    await shown(page, "field-story").fill("Too many words. ".repeat(320))
    await shown(page, "save").click()
    await audit(page, "too long")
  })
}

test("a small phone shows the calendar of wears, and a refused number with its message", async ({
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 })
  await seedApp(page, { pairs: 1 })
  await openPair(page)
  await shown(page, "wear-calendar").click()
  await expect(
    shown(page, "sheet").getByRole("checkbox").last()
  ).toBeInViewport({ ratio: 1 })
  await shown(page, "field-earlier-wears").fill("lots")
  await shown(page, "wears-done").click()
  await expect(page.getByText(/Type a whole number/)).toBeInViewport()
  await expect(shown(page, "field-earlier-wears")).toBeInViewport()
})
