import {
  addPair,
  addPhotos,
  addReceipts,
  choose,
  download,
  openApp,
  shown,
} from "../support/app"
import { audit, LOOKS, wear } from "../support/audit"
import { everything, exportBackup, importBackup, wipe } from "../support/backup"
import { jpeg, pdf } from "../support/files"
import { seedApp, storedFiles, storedValues } from "../support/storage"
import { expect, offlineTest, test } from "../support/test"

const photo = (seed) => jpeg({ width: 400, height: 300, seed })

offlineTest(
  "acceptance 7: three pairs return from a backup, all of it offline",
  async ({ page, context }) => {
    const requests: string[] = []
    await page.addInitScript(() => {
      navigator.storage.persist = async () => (window["askedToPersist"] = true)
    })
    await openApp(page)
    await page.waitForFunction(
      () => navigator.serviceWorker.controller && window["askedToPersist"]
    )
    await context.setOffline(true)
    context.on("requestfailed", (request) => {
      if (!request.serviceWorker() && !request.url().startsWith("blob:"))
        requests.push(request.url())
    })
    context.on("request", (request) => {
      if (
        request.method() !== "GET" ||
        /\/(auth|me|backup)\b/.test(request.url())
      )
        requests.push(request.url())
    })

    for (const [seed, model] of ["Dunk", "Samba", "Тест 👟"].entries()) {
      const fields = {
        brand: "Nike",
        model,
        size: "EU 42 2/3",
        price: "1.299,00 €",
        "purchase-date": "2024-03-23",
        story: "Line\n\nbreak",
      }
      await addPair(page, fields, async () => {
        await addPhotos(page, [await photo(seed)])
        await addReceipts(page, [await pdf({ pages: seed + 1 })])
      })
    }
    await shown(page, "search").fill("samba")
    await shown(page, "pair-tile").click()
    await shown(page, "receipt").click()
    await expect(shown(page, "pdf-page")).toHaveCount(2)
    await openApp(page)

    const before = await everything(page)
    const backup = await exportBackup(page)
    expect(backup.name).toMatch(/^sneakers-backup-\d{4}-\d\d-\d\d\.zip$/)
    await expect(shown(page, "export-backup")).toContainText("Last export")

    await wipe(page)
    await openApp(page)
    await expect(page.getByText("No pairs yet")).toBeVisible()
    await shown(page, "tab-settings").click()
    await importBackup(page, backup, "replace")
    await expect(shown(page, "import-done")).toContainText(
      "3 pairs, 3 photos, 3 receipts"
    )
    await shown(page, "tab-collection").click()
    await expect(shown(page, "pair-tile").locator("img")).toHaveCount(3)
    expect(before[0]).toHaveLength(3)
    expect(await everything(page)).toEqual(before)
    expect(requests).toEqual([])
  }
)

test("a damaged backup can't be read, and nothing changes", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ photos: [await photo(1)] }] })
  const backup = await exportBackup(page)
  const before = await everything(page)
  const flipped = Buffer.from(backup.buffer)
  flipped[500] ^= 1
  for (const [buffer, cause] of [
    [flipped, ".jpg is damaged"],
    [backup.buffer.subarray(0, -30), "cut short"],
  ]) {
    await choose(page, "import-backup", [{ ...backup, buffer }])
    await expect(shown(page, "transfer-failed")).toContainText(cause)
    await expect(page.getByText("This backup can't be read")).toBeVisible()
  }
  expect(await everything(page)).toEqual(before)
})

test("a wiped store writes nothing, and is rebuilt from the recovery copy", async ({
  page,
}) => {
  await openApp(page)
  await addPair(page, { brand: "Nike", model: "Dunk" }, async () =>
    addPhotos(page, [await photo(1)])
  )
  const before = await everything(page)
  await wipe(page, "indexeddb")
  await page.goto("/")
  await expect(shown(page, "rebuild")).toContainText("1 record")
  await audit(page, "recovery")
  expect(await storedValues(page)).toEqual({})
  await shown(page, "rebuild").click()
  await expect(shown(page, "pair-count")).toHaveText("1 / 8")
  expect(await everything(page)).toEqual(before)
})

test("what Start empty set aside is counted, exported and deleted", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ photos: [await photo(1)] }] })
  await expect.poll(() => storedFiles(page, "records")).not.toEqual({})
  await wipe(page, "indexeddb")
  await page.goto("/")
  await shown(page, "start-empty").click()
  await shown(page, "confirm").click()
  await expect
    .poll(async () => Object.keys(await storedFiles(page, "aside")))
    .toHaveLength(2)
  await shown(page, "tab-settings").click()
  await expect(shown(page, "leftovers")).toContainText("1 record, 1 file")
  await expect(page.getByText("Set aside", { exact: true })).toBeVisible()
  const zip = await download(page, "export-leftovers")

  await shown(page, "delete-leftovers").click()
  await expect(shown(page, "sheet")).toContainText("1 record, 1 file")
  await shown(page, "confirm").click()
  await expect(shown(page, "leftovers")).toHaveCount(0)
  expect(await storedFiles(page, "aside")).toEqual({})

  await importBackup(page, { ...zip, mimeType: "application/zip" }, "merge")
  await expect(shown(page, "import-done")).toContainText("1 pair, 1 photo")
})

test("the grid shows a running import, and one that was cut off", async ({
  page,
}) => {
  await seedApp(page, { pairs: [{ photos: [await photo(1)] }] })
  const backup = await exportBackup(page)
  await page.evaluate(() => {
    FileSystemFileHandle.prototype.createWritable = () => new Promise(() => {})
  })
  await importBackup(page, backup, "replace")
  await shown(page, "tab-collection").click()
  await expect(
    page.getByRole("progressbar", { name: "Importing…" })
  ).toBeVisible()
  await openApp(page)
  await expect(shown(page, "import-stopped")).toContainText("did not finish")
})

test("the reminder comes after 30 days, and an export ends it", async ({
  page,
}) => {
  const changedSince = new Date(Date.now() - 31 * 86_400_000).toISOString()
  await seedApp(page, {
    pairs: 1,
    values: { "setting/exportLog": { changedSince } },
  })
  await shown(page, "export-reminder")
    .getByRole("button", { name: "Back up" })
    .click()
  await expect(shown(page, "export-done")).toBeVisible()
  await shown(page, "tab-collection").click()
  await expect(shown(page, "export-reminder")).toHaveCount(0)
})

for (const look of LOOKS) {
  test(`backup is accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    const values = {
      "setting/exportLog": { changedSince: "2020-01-01T00:00:00Z" },
    }
    await seedApp(page, { pairs: [{ photos: [await photo(1)] }, {}], values })
    await expect(shown(page, "export-reminder")).toBeVisible()
    await audit(page, "reminder")
    const backup = await exportBackup(page)
    await audit(page, "exported")
    await choose(page, "import-backup", [backup])
    await shown(page, "import-merge").scrollIntoViewIfNeeded()
    await audit(page, "preview")
    await shown(page, "import-replace").click()
    await expect(shown(page, "sheet")).toContainText(
      /now \(2 pairs\).*backup \(2 pairs\)/
    )
    await audit(page, "replace")
  })
}
