import { openApp, shown } from "../support/app"
import { enter, newEmail, startBackups } from "../support/cloud"
import { seedApp } from "../support/storage"
import { expect, test } from "../support/test"

test("back in view, a tab follows the other's sign-in and sends nothing", async ({
  page,
  context,
}) => {
  await seedApp(page, { pairs: 1 })
  await startBackups(page)
  const other = await context.newPage()
  await openApp(other)
  for (const step of ["tab-settings", "open-account", "sign-out", "confirm"])
    await shown(other, step).click()
  await expect(shown(other, "sign-up")).toBeVisible()
  await openApp(other)
  await expect(shown(other, "cloud-notice")).toContainText("signed out")
  await enter(other, newEmail(), "sign-up")

  const calls: string[] = []
  page.on("request", (request) => calls.push(request.url()))
  await page.evaluate(() =>
    document.dispatchEvent(new Event("visibilitychange"))
  )
  await expect(shown(page, "cloud-screen")).toContainText(
    "signed out of the account that this device backed up to"
  )
  expect(calls.filter((url) => url.includes("/backup/"))).toEqual([])
})
