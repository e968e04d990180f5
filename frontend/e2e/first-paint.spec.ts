import { COLOURS } from "../constants/theme"
import { expect, test } from "./support/test"

test.use({ javaScriptEnabled: false })

test("before any script runs, the page has the theme's background", async ({
  page,
}) => {
  await page.goto("/")
  for (const colorScheme of ["light", "dark"] as const) {
    await page.emulateMedia({ colorScheme })
    const channels = Buffer.from(
      COLOURS[colorScheme].background.slice(1),
      "hex"
    )
    await expect(page.locator("body")).toHaveCSS(
      "background-color",
      `rgb(${channels.join(", ")})`
    )
  }
})
