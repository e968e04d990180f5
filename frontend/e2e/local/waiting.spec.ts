import { utimes, writeFile } from "node:fs/promises"

import {
  addPair,
  choose,
  openApp,
  openPair,
  setPro,
  shown,
} from "../support/app"
import { LOOKS, wear, audit } from "../support/audit"
import { onEachScreen, doubleTaps } from "../support/double-tap"
import { jpeg, pdf } from "../support/files"
import { storedRecords, seedApp } from "../support/storage"
import { expect, test } from "../support/test"

const MODELS = ["Cortez", "Dunk", "Blazer", "Pegasus"]

function send(page, how, { name, buffer }) {
  return page.evaluate(
    ([type, fileName, bytes]) => {
      const data = new DataTransfer()
      data.items.add(new File([Uint8Array.from(bytes)], fileName))
      document.body.dispatchEvent(
        type === "drop"
          ? new DragEvent(type, { dataTransfer: data, bubbles: true })
          : new ClipboardEvent(type, { clipboardData: data, bubbles: true })
      )
    },
    [how, name, [...buffer]]
  )
}

const pairChoice = (page, hasText) =>
  shown(page, "pair-choice").filter({ hasText })

test("sorting takes at most 2 taps a pair after the one pick", async ({
  page,
}, info) => {
  await openApp(page)
  await setPro(page, true)
  for (const model of MODELS) await addPair(page, { brand: "Nike", model })

  // Two photos a pair. The last two pairs were shot without a pause.
  const files = []
  for (const [seed, second] of [0, 5, 200, 205, 400, 405, 410, 415].entries()) {
    const file = info.outputPath(`${seed}.jpg`)
    await writeFile(
      file,
      (await jpeg({ width: 400, height: 300, seed })).buffer
    )
    await utimes(file, 1e9 + second, 1e9 + second)
    files.unshift(file)
  }
  await shown(page, "tab-settings").click()
  await choose(page, "sort-photos", files)
  await page.evaluate(() => {
    globalThis.taps = 0
    addEventListener("pointerdown", () => globalThis.taps++, true)
  })

  const counted = []
  for (const model of MODELS) {
    const before = await page.evaluate(() => globalThis.taps)
    if (model === "Blazer") await shown(page, "split").nth(1).click()
    await expect(shown(page, "shoot-photo")).toHaveCount(2)
    await expect(pairChoice(page, model)).toBeInViewport()
    await pairChoice(page, model).click()
    await expect(
      page.getByText(`2 photos added to Nike ${model}`)
    ).toBeVisible()
    counted.push((await page.evaluate(() => globalThis.taps)) - before)
  }
  expect(counted).toEqual([1, 1, 2, 1])
  await expect(page.getByText("All sorted")).toBeVisible()
})

test("a dropped receipt outlasts a reload and goes to two pairs, and a pasted photo to one", async ({
  page,
}) => {
  await openApp(page)
  for (const model of ["Cortez", "Dunk"])
    await addPair(page, { brand: "Nike", model })

  await send(page, "drop", await pdf({ pages: 1 }))
  await expect(page.getByText("Receipt or photo for…")).toBeVisible()
  await page.reload()
  await shown(page, "resume-incoming").click()
  await pairChoice(page, "Cortez").click()
  await pairChoice(page, "Dunk").click()
  await shown(page, "attach-shared").click()
  await expect(page.getByText("Added to 2 pairs")).toBeVisible()

  await send(page, "paste", await jpeg({ width: 400, height: 300 }))
  await shown(page, "as-photos").click()
  await pairChoice(page, "Dunk").click()
  await shown(page, "attach-shared").click()
  await expect(
    shown(page, "pair-tile").filter({ hasText: "Dunk" }).locator("img").first()
  ).toBeVisible()
  await openPair(page, "Cortez")
  await expect(shown(page, "pair-detail")).toContainText("receipt.pdf")
})

const twoPhotos = () =>
  Promise.all([1, 2].map((seed) => jpeg({ width: 400, height: 300, seed })))

for (const look of LOOKS) {
  test(`sorting and sharing are accessible: ${look.name}`, async ({ page }) => {
    await wear(page, look)
    await openApp(page)
    const buffer = Buffer.from(
      "Name,Size\nNike Air Max 1 Patta Monarch,9\nVans Era,9"
    )
    await choose(page, "import-sheet-empty", [
      { name: "pairs.csv", mimeType: "text/csv", buffer },
    ])
    await shown(page, "import-sheet-confirm").click()
    await expect(shown(page, "sort-imported")).toBeVisible()
    await expect(page.getByText("2 pairs imported")).toBeHidden()
    await audit(page, "offer")
    await choose(page, "sort-imported", await twoPhotos())
    await expect(shown(page, "shoot-photo")).toHaveCount(2)
    await shown(page, "pair-choice").first().click()
    await expect(shown(page, "waiting-problem")).toBeVisible()
    await audit(page, "sorting")
    await shown(page, "queue-menu").click()
    await shown(page, "give-up").click()
    await expect(shown(page, "confirm")).toBeVisible()
    await audit(page, "give-up")
    await shown(page, "confirm").click()

    await send(page, "drop", await jpeg({ width: 400, height: 300 }))
    await shown(page, "incoming-screen")
      .getByTestId("pair-choice")
      .first()
      .click()
    await audit(page, "shared")
    await shown(page, "discard-shared").click()
    await audit(page, "discard")
  })
}

onEachScreen(() => {
  test("sorting and sharing", async ({ page }) => {
    const { twice, asks } = doubleTaps(page)
    const held = async (list) =>
      (await storedRecords(page)).flatMap((pair) => pair[list]).length
    await seedApp(page, { pairs: 2, pro: true })
    await shown(page, "tab-settings").click()
    await choose(page, "sort-photos", await twoPhotos())
    await twice("split")
    await twice(shown(page, "pair-choice").first())
    await expect(shown(page, "queue-count")).toContainText("1 to sort")
    expect(await held("photos")).toBe(1)
    await twice("undo-step")
    await expect(page.getByText("Group split")).toBeVisible()
    await twice("queue-menu")
    await twice("give-up")
    await twice("confirm")
    await twice("see-collection")

    await send(page, "drop", await pdf({ pages: 1 }))
    await asks("discard-shared")
    await page.keyboard.press("Escape")
    await shown(page, "pair-choice").first().click()
    await twice("attach-shared")
    await expect(shown(page, "pair-count")).toBeVisible()
    expect(await held("receipts")).toBe(1)
  })
})
