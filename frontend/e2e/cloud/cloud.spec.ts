import { addPair, fill, openApp, openEditor, save, shown } from "../support/app"
import { audit, LOOKS, wear } from "../support/audit"
import { everything } from "../support/backup"
import { enter, newEmail, openCloud, startBackups } from "../support/cloud"
import { jpeg, pdf } from "../support/files"
import { codeFor } from "../../testing/outbox"
import { seedApp } from "../support/storage"
import { expect, FULL_ONLY, test } from "../support/test"

test(
  "a collection moves to a new phone, and the old one is told",
  FULL_ONLY,
  async ({ page, browser }) => {
    const photos = [
      await jpeg({ width: 400, height: 300 }),
      await jpeg({ width: 300, height: 400, seed: 2 }),
    ]
    await seedApp(page, {
      pairs: [
        { photos, receipts: [await pdf({ pages: 1 })], story: "Тест 👟" },
        ...Array(9).fill({}),
      ],
    })
    const email = await startBackups(page)

    const moved = await (await browser.newContext()).newPage()
    await openApp(moved)
    await enter(moved, email, "account-go")
    await openCloud(moved)
    await expect(moved.getByText("Restore first")).toBeVisible()
    await shown(moved, "cloud-designate").click()
    await expect(shown(moved, "cloud-conflict")).toContainText(
      "holds 10 pairs, and this device holds 0 pairs"
    )

    // The restore shows on the grid too, and its result waits to be read.
    let release
    const held = new Promise((resolve) => (release = resolve))
    await moved.route("**/backup/media/*", (route) =>
      held.then(() => route.continue())
    )
    await shown(moved, "cloud-restore").click()
    await expect(shown(moved, "cloud-cancel")).toBeVisible()
    await shown(moved, "back").click()
    await shown(moved, "tab-collection").click()
    await expect(
      moved.getByRole("progressbar", { name: "Restoring" })
    ).toBeVisible()
    await shown(moved, "tab-settings").click()
    await shown(moved, "open-cloud").click()
    release()
    await expect(shown(moved, "cloud-restored")).toContainText(
      "10 pairs, 2 photos, 1 receipt"
    )
    expect(await everything(moved)).toEqual(await everything(page))

    await shown(page, "cloud-back-up").click()
    await expect(shown(page, "cloud-screen")).toContainText(
      "Backups now run from another device"
    )
    await expect(shown(page, "cloud-last")).toContainText("10 pairs")
    await moved.context().close()
  }
)

test("deleting every pair pauses backups, and the grid says so", async ({
  page,
}) => {
  await seedApp(page, { pairs: 10 })
  await startBackups(page)
  await openApp(page)
  for (const step of ["select", "select-all", "delete-selected", "confirm"]) {
    await shown(page, step).click()
  }
  await expect(shown(page, "undo-bar")).toBeVisible()
  await page.reload()
  await expect(shown(page, "cloud-notice")).toContainText("Backups are paused")
  await page.getByRole("button", { name: "Review" }).click()
  await shown(page, "cloud-restore").click()
  await expect(shown(page, "cloud-restored")).toContainText("10 pairs")
})

test("acceptance 9: an edit is backed up after 5 minutes, with no media sent", async ({
  page,
}) => {
  await page.clock.install()
  await seedApp(page, {
    pairs: [{ photos: [await jpeg({ width: 400, height: 300 })] }],
  })
  await startBackups(page)
  const uploads: string[] = []
  page.on("request", (request) => {
    if (request.method() === "PUT" && request.url().includes("/backup/"))
      uploads.push(new URL(request.url()).pathname)
  })
  await shown(page, "back").click()
  await shown(page, "tab-collection").click()
  await openEditor(page)
  await fill(page, { story: "Edited" })
  await save(page)
  await shown(page, "back").click()
  await addPair(page, { brand: "Puma", model: "Suede" })
  await shown(page, "tab-settings").click()
  await shown(page, "open-cloud").click()

  await page.clock.fastForward("04:00")
  await expect(shown(page, "cloud-back-up")).toBeEnabled()
  expect(uploads).toEqual([])
  await page.clock.fastForward("01:00")
  await expect(shown(page, "cloud-last")).toContainText("2 pairs")
  expect(uploads).toEqual(["/backup/snapshot"])

  await page.context().setOffline(true)
  await shown(page, "cloud-back-up").click()
  await expect(shown(page, "cloud-problem")).toContainText("You're offline")
  await expect(shown(page, "cloud-last")).toContainText("2 pairs")
})

test("acceptance 10: with one pair here, Restore is disabled", async ({
  page,
}) => {
  await seedApp(page, { pairs: 1 })
  await startBackups(page)
  await expect(shown(page, "cloud-restore")).toBeDisabled()
  await expect(page.getByText("Collection must be empty")).toBeVisible()
})

test(
  "a password is reset by code, and the account can be deleted",
  FULL_ONLY,
  async ({ page }) => {
    const email = newEmail()
    await seedApp(page, { pairs: 1 })
    await enter(page, email, "sign-up")
    const first = await codeFor(process.env.DATA_DIR, email)
    await shown(page, "sign-out").click()
    await shown(page, "forgot").click()
    await fill(page, { email })
    await shown(page, "account-go").click()
    await fill(page, {
      code: await codeFor(process.env.DATA_DIR, email, first),
      password: "another password",
    })
    await shown(page, "account-go").click()
    await expect(shown(page, "account-status")).toContainText("Email verified")

    await shown(page, "delete-account").click()
    await fill(page, { password: "another password" })
    await shown(page, "confirm").click()
    await expect(shown(page, "sign-up")).toBeVisible()
    await expect(shown(page, "sheet")).toBeHidden()
    await fill(page, { email, password: "another password" })
    await shown(page, "account-go").click()
    await expect(shown(page, "account-screen").getByRole("alert")).toBeVisible()
    expect((await everything(page))[0]).toHaveLength(1)
  }
)

for (const look of LOOKS) {
  test(`account and cloud are accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await seedApp(page, { pairs: 1 })
    await startBackups(page)
    const toast = page.getByText("Backed up")
    await expect(toast).toBeVisible()
    await expect(toast).toHaveCount(0)
    await audit(page, "cloud")
    await shown(page, "back").click()
    await shown(page, "open-account").click()
    await audit(page, "account")
    await shown(page, "sign-out").click()
    await shown(page, "confirm").click()
    await shown(page, "sign-up").click()
    await audit(page, "sign-in")
  })
}
