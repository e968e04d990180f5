import { readPdf } from "@/testing/read-pdf"
import { download, fill, goOffline, shown } from "../support/app"
import { jpeg, pdf } from "../support/files"
import { seedApp } from "../support/storage"
import { expect, offlineTest } from "../support/test"

offlineTest(
  "a report is made offline, with a photo, a drawn name and a receipt",
  async ({ page }) => {
    await seedApp(page, {
      pairs: [
        {
          model: "Кортес 72",
          purchasePrice: "89.99",
          currency: "EUR",
          photos: [await jpeg({ width: 1600, height: 1200 })],
          receipts: [await pdf({ pages: 2 })],
        },
      ],
    })
    await goOffline(page)
    await shown(page, "tab-settings").click()
    await shown(page, "report").click()
    await fill(page, { owner: "Sam Okafor" })
    const { name, buffer } = await download(page, "report-make")
    await expect(shown(page, "report-done")).toContainText("It has 4 pages.")

    const [cover, pairs, , last] = readPdf(buffer)
    expect(name).toMatch(/^sneaker-report-[\d-]+\.pdf$/)
    expect(cover?.text).toMatch(/Sam Okafor .* €89\.99/)
    expect(pairs?.text).toContain("Nike Кортес 72")
    expect(pairs?.images).toEqual([expect.anything(), [560, 420]])
    expect(last?.text).toContain("Receipt, page 2 of 2")
  }
)
