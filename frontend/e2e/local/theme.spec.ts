import { shown } from "../support/app"
import { seedApp } from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

test(
  "the theme follows the system when a render comes before the browser's notice",
  FULL_ONLY,
  async ({ page }) => {
    await seedApp(page, { pairs: 2 })
    const count = shown(page, "pair-count")
    const light = await count.evaluate((text) => getComputedStyle(text).color)
    // The field renders each time that it gains or loses its focus ring.
    await shown(page, "search").evaluate((field) => {
      let turn = 0
      setInterval(() => {
        const type = turn++ % 2 ? "focusout" : "focusin"
        field.dispatchEvent(new FocusEvent(type, { bubbles: true }))
      })
    })
    for (let turn = 0; turn < 6; turn++) {
      await page.emulateMedia({ colorScheme: "dark" })
      // Reading a style at once would bring the notice forward.
      await page.waitForTimeout(50)
      await expect(count).not.toHaveCSS("color", light)
      await page.emulateMedia({ colorScheme: "light" })
      await expect(count).toHaveCSS("color", light)
    }
  }
)
