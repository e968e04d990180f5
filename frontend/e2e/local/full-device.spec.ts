import { randomBytes } from "node:crypto"
import { expect } from "@playwright/test"

import { openPair, shown } from "../support/app"
import { exportBackup } from "../support/backup"
import { jpeg } from "../support/files"
import { seedApp, storedFiles, writeValues } from "../support/storage"
import { test } from "../support/test"

const heavy = async (seed) => {
  const file = await jpeg({ width: 400, height: 300, seed })
  return { ...file, buffer: Buffer.concat([file.buffer, randomBytes(400_000)]) }
}

test("over its quota, a browser says so, and still exports and deletes", async ({
  page,
}) => {
  const pairs = await Promise.all(
    [1, 2, 3].map(async (seed) => ({ photos: [await heavy(seed)] }))
  )
  await page.goto("/offline.js")
  const session = await page.context().newCDPSession(page)
  const { origin } = new URL(page.url())
  const allow = (quotaSize) =>
    session.send("Storage.overrideQuotaForOrigin", { origin, quotaSize })
  await allow(3_000_000)
  await seedApp(page, { pairs })
  await allow(1_000_000)
  // IndexedDB trusts the room that it last saw, until a write is larger than that.
  await expect(
    writeValues(page, { filler: randomBytes(4_000_000).toString("base64") })
  ).rejects.toThrow(/quota/i)

  await openPair(page)
  await shown(page, "favourite").click()
  await expect(page.getByText("Not enough storage")).toBeVisible()
  await shown(page, "back").click()

  const backup = await exportBackup(page)
  expect(backup.buffer.length).toBeGreaterThan(1_200_000)

  await shown(page, "tab-collection").click()
  await shown(page, "select").click()
  await shown(page, "select-all").click()
  await shown(page, "delete-selected").click()
  await shown(page, "confirm").click()
  await shown(page, "undo-bar").getByRole("button", { name: "Close" }).click()
  await expect.poll(() => storedFiles(page)).toEqual({})
  await page.reload()
  await expect(shown(page, "pair-count")).toHaveText("0 / 8")
})
