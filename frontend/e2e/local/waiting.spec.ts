import { utimes, writeFile } from "node:fs/promises"

import {
  addPair,
  choose,
  openApp,
  openPair,
  setPro,
  shown,
} from "../support/app"
import { jpeg, pdf } from "../support/files"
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
