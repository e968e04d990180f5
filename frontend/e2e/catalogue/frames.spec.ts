import type { Locator } from "@playwright/test"
import sharp from "sharp"
import { openApp, openPair, shown } from "../support/app"
import { QUADRANTS, jpeg } from "../support/files"
import { seedStorage, writeValues } from "../support/storage"
import { expect, test } from "../support/test"

/** The photo's quadrant whose colour shows at each share of the view's width. */
async function quadrantsAcross(view: Locator, shares: number[]) {
  const { data, info } = await sharp(await view.screenshot())
    .raw()
    .toBuffer({ resolveWithObject: true })
  const row = Math.round(info.width * 0.1) * info.width
  return shares.map((share) => {
    const at = (row + Math.round(info.width * share)) * info.channels
    return Object.entries(QUADRANTS).find(([, colour]) =>
      colour.every((part, channel) => Math.abs(part - data[at + channel]!) < 30)
    )?.[0]
  })
}

test("a tile and the page show the same part of a photo, with colour to their edges", async ({
  page,
}) => {
  const CASES = [
    { model: "Whole", sides: ["topLeft", "topRight"] },
    { model: "Once", turns: 1, sides: ["bottomRight", "topRight"] },
    { model: "Twice", turns: 2, sides: ["topRight", "topLeft"] },
    { model: "Thrice", turns: 3, sides: ["topLeft", "bottomLeft"] },
  ]
  const photos = [await jpeg({ width: 800, height: 800 })]
  const pairs = await seedStorage(page, {
    pairs: CASES.map(({ model }) => ({ model, photos })),
  })
  for (const [at, pair] of pairs.entries()) {
    const { turns } = CASES[at]!
    if (turns)
      pair.photos[0]!.frame = {
        turns,
        x: 0.2,
        y: 0.55,
        width: 0.6,
        height: 0.45,
      }
    await writeValues(page, { [`pair/${pair.id}/0`]: pair })
  }
  await openApp(page)

  for (const { model, sides } of CASES) {
    const expectSides = (view: Locator) =>
      expect.poll(() => quadrantsAcross(view, [0.1, 0.9])).toEqual(sides)
    await expectSides(shown(page, "pair-tile").filter({ hasText: model }))
    await openPair(page, model)
    await expectSides(shown(page, "pair-photo"))
    await shown(page, "back").click()
  }
})
