import { PDFBool, PDFName } from "@cantoo/pdf-lib"

import { invoice } from "@/testing/invoice"
import { readPdf } from "@/testing/read-pdf"
import { download, fill, goOffline, shown } from "../support/app"
import { audit, LOOKS, wear } from "../support/audit"
import { jpeg, pdf } from "../support/files"
import { seedApp } from "../support/storage"
import { expect, offlineTest, test } from "../support/test"

// Jest has all of pdf-lib, so this takes each path through what Metro keeps of it.
offlineTest(
  "a report is made offline, with a photo, a drawing, a drawn name and receipts",
  async ({ page }) => {
    const plain = await pdf({ pages: 2 })
    const filled = await invoice(["Total"], (file) => {
      const field = file.getForm().createTextField("total")
      field.setText("189.99")
      field.addToPage(file.getPage(0), { x: 120, y: 490 })
      file
        .getForm()
        .acroForm.dict.set(PDFName.of("NeedAppearances"), PDFBool.True)
      file.getForm().createCheckBox("paid").addToPage(file.getPage(0))
      file.encrypt({ ownerPassword: "shop" })
    })
    await seedApp(page, {
      pairs: [
        {
          model: "Кортес 72",
          purchasePrice: "89.99",
          currency: "EUR",
          photos: [await jpeg({ width: 1600, height: 1200 })],
          receipts: [plain],
        },
        {
          brand: "Vans",
          receipts: [{ ...plain, buffer: Buffer.from(filled) }],
        },
      ],
    })
    await goOffline(page)
    await shown(page, "tab-settings").click()
    await shown(page, "report").click()
    await fill(page, { owner: "Sam Okafor" })
    const { name, buffer } = await download(page, "report-make")
    await expect(shown(page, "report-done")).toContainText("It has 5 pages.")

    const [cover, pairs, , second, last] = readPdf(buffer)
    expect(name).toMatch(/^sneaker-report-[\d-]+\.pdf$/)
    expect(cover?.text).toMatch(/Sam Okafor .* €89\.99/)
    expect(pairs?.text).toContain("Nike Кортес 72")
    expect(pairs?.images).toEqual([expect.anything(), [560, 420]])
    expect(second?.text).toContain("Receipt, page 2 of 2")
    expect(last?.text).toContain("Total 189.99")
  }
)

for (const look of LOOKS) {
  test(`the report's screens are accessible: ${look.name}`, async ({
    page,
  }) => {
    const damaged = {
      ...(await pdf({ pages: 1 })),
      buffer: Buffer.from("%PDF-1.7"),
    }
    await wear(page, look)
    await seedApp(page, { pairs: [{}, { receipts: Array(4).fill(damaged) }] })
    await shown(page, "tab-settings").click()
    await shown(page, "report").click()
    await expect(shown(page, "report-screen")).toBeVisible()
    await audit(page, "report")
    await shown(page, "report-lacks-receipt").click()
    await expect(shown(page, "report-gap")).toBeVisible()
    await audit(page, "report-gap")
    await shown(page, "back").click()
    await download(page, "report-make")
    await expect(shown(page, "report-done")).toContainText("4 files")
    await audit(page, "report-done")
  })
}
