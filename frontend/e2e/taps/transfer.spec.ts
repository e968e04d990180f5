import { choose, fill, openApp, addPair, shown } from "../support/app"
import { exportBackup, wipe } from "../support/backup"
import { password, startBackups } from "../support/cloud"
import { doubleTaps, onEachScreen } from "../support/double-tap"
import { seedApp, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

onEachScreen(() => {
  test("backups", async ({ page }) => {
    const { twice, confirms } = doubleTaps(page)
    await seedApp(page, { pairs: 2 })
    const backup = await exportBackup(page)
    let exports = 0
    page.on("download", () => exports++)
    await twice("export-backup")
    await twice("export-sheet")
    await expect.poll(() => exports).toBe(2)

    await shown(page, "tab-collection").click()
    await addPair(page, { brand: "Puma", model: "Suede" })
    await shown(page, "tab-settings").click()
    await choose(page, "import-backup", [backup])
    await twice("import-merge")
    await expect(shown(page, "import-done")).toBeVisible()
    expect(await storedRecords(page)).toHaveLength(3)

    await choose(page, "import-backup", [backup])
    await confirms("import-replace")
    await expect(shown(page, "import-done")).toBeVisible()
    expect(await storedRecords(page)).toHaveLength(2)
    expect(exports).toBe(2)
  })

  test("recovery", async ({ page }) => {
    const { twice, confirms } = doubleTaps(page)
    async function loseStore() {
      await wipe(page, "indexeddb")
      await page.goto("/")
      await expect(shown(page, "rebuild")).toBeVisible()
    }
    await openApp(page)
    await addPair(page, { brand: "Puma", model: "Suede" })
    await loseStore()
    await twice("rebuild")
    await expect(shown(page, "pair-count")).toHaveText("1 / 8")
    await loseStore()
    await confirms("start-empty")
    await expect(shown(page, "pair-count")).toHaveText("0 / 8")
  })

  test("spreadsheets", async ({ page }) => {
    const { twice, confirms } = doubleTaps(page)
    const buffer = Buffer.from("Brand,Model\nNike,Dunk\nVans,Era\nPuma,")
    const files = [{ name: "pairs.csv", mimeType: "text/csv", buffer }]
    await openApp(page)
    await choose(page, "import-sheet-empty", files)
    await twice("tick-ready")
    await confirms("cancel")
    await choose(page, "import-sheet-empty", files)
    await confirms("import-sheet-confirm")
    await expect(shown(page, "pair-count")).toHaveText("2 / 8")
  })

  test("the account", async ({ page }) => {
    const { twice, asks, confirms } = doubleTaps(page)
    await seedApp(page, { pairs: 10 })
    const email = await startBackups(page)
    await openApp(page)
    for (const step of ["select", "select-all", "delete-selected", "confirm"]) {
      await shown(page, step).click()
    }
    await expect(shown(page, "undo-bar")).toBeVisible()
    await page.reload()
    await page.getByRole("button", { name: "Review" }).click()
    await asks("cloud-overwrite")
    await page.keyboard.press("Escape")
    await twice("cloud-restore")
    await expect(shown(page, "cloud-restored")).toContainText("10 pairs")

    await shown(page, "back").click()
    await shown(page, "tab-settings").click()
    await shown(page, "open-account").click()
    await confirms("sign-out")
    await fill(page, { email, password })
    await twice("account-go")
    await asks("delete-account")
    await fill(page, { password })
    await twice("confirm")
    await expect(shown(page, "sign-up")).toBeVisible()
    expect(await storedRecords(page)).toHaveLength(10)
  })
})
