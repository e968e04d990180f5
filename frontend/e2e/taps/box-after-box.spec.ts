import type { Page } from "@playwright/test"
import { choose, fill, shown } from "../support/app"
import { LOOKS, wear, audit } from "../support/audit"
import { jpeg } from "../support/files"
import { seedApp, storedRecords } from "../support/storage"
import { expect, test } from "../support/test"

test.use({ viewport: { width: 390, height: 844 } })

/** The taps and scrolls that the page sees during `work`. */
async function effortOf(page: Page, work: () => Promise<void>) {
  const counts = await page.evaluateHandle(() => {
    const seen = { taps: 0, scrolls: 0 }
    addEventListener("pointerdown", () => seen.taps++, true)
    addEventListener("scroll", () => seen.scrolls++, true)
    return seen
  })
  await work()
  return counts.jsonValue()
}

/** Types into whichever field has the focus, with the Next key in between. */
async function typeThrough(page: Page, texts: string[]) {
  await expect(shown(page, "field-brand")).toBeFocused()
  await page.keyboard.type(texts.join("\n"))
}

test("a further pair takes at most 4 taps and no scroll, and a camera photo at most 3 more", async ({
  page,
}) => {
  async function saveAndNext(count: number) {
    await shown(page, "save-and-add").click()
    await expect(shown(page, "added-count")).toContainText(`${count} pair`)
  }

  await seedApp(page, { pairs: 0 })
  await shown(page, "add-pair").click()
  await fill(page, {
    brand: "Vans",
    model: "Era",
    size: "10",
    location: "Shelf A",
    price: "€60",
  })
  await page.getByRole("radio", { name: "Like new" }).click()
  await saveAndNext(1)

  const plain = await effortOf(page, async () => {
    await typeThrough(page, ["Jordan", "4", "Bred", "FV5029-006", "215"])
    await saveAndNext(2)
  })
  expect(plain).toEqual({ taps: 1, scrolls: 0 })

  const photo = await jpeg({ width: 400, height: 300 })
  const withPhoto = await effortOf(page, async () => {
    await typeThrough(page, ["Nike", "Dunk", "Panda", "DD1391-100", "110"])
    await shown(page, "add-photo").click()
    await choose(page, "photo-from-camera", [photo])
    await expect(shown(page, "editor-photo")).toBeVisible()
    await saveAndNext(3)
  })
  // The camera's shutter is one more.
  expect(withPhoto).toEqual({ taps: 3, scrolls: 0 })

  const otherSize = await effortOf(page, async () => {
    await typeThrough(page, ["Adidas", "Samba", "White"])
    await page.getByRole("button", { name: "Clear US 10" }).click()
    await page.keyboard.type("10.5\nB75806")
    await saveAndNext(4)
  })
  expect(otherSize).toEqual({ taps: 2, scrolls: 0 })

  const kept = {
    storageLocation: "Shelf A",
    condition: "like_new",
    sizeValue: 10,
  }
  expect(await storedRecords(page)).toMatchObject([
    kept,
    {
      ...kept,
      colourway: "Bred",
      styleCode: "FV5029-006",
      purchasePrice: "215.00",
      currency: "EUR",
    },
    { ...kept, model: "Dunk", photos: [{ width: 400 }] },
    { ...kept, sizeValue: 10.5, styleCode: "B75806" },
  ])
})

test("the next form keeps the keys that are pressed as it takes the focus", async ({
  page,
}) => {
  await seedApp(page, { pairs: 0 })
  await shown(page, "add-pair").click()
  await fill(page, { brand: "Vans", model: "Era" })
  await page.evaluate(() =>
    addEventListener("focusin", ({ target }) => {
      if (target.dataset.testid === "field-brand")
        for (const key of "Ni")
          queueMicrotask(() => document.execCommand("insertText", false, key))
    })
  )
  await shown(page, "save-and-add").click()
  await expect(shown(page, "added-count")).toBeVisible()
  await typeThrough(page, ["ke"])
  await expect(shown(page, "field-brand")).toHaveValue("Nike")
})

async function fillFirst(page: Page) {
  await seedApp(page, { pairs: 0 })
  await shown(page, "add-pair").click()
  await fill(page, {
    brand: "Vans",
    model: "Era",
    size: "10",
    location: "Shelf A",
  })
}

for (const look of LOOKS) {
  test(`the next form is accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await fillFirst(page)
    await shown(page, "save-and-add").click()
    await expect(shown(page, "added-count")).toBeVisible()
    await audit(page, "next")
  })
}
