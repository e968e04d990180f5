import type { Locator, Page } from "@playwright/test"

import { shown } from "./app"
import { centreOf, tapQuickly, type Point } from "./gestures"
import { storedRecords } from "./storage"
import { expect, FULL_ONLY, test } from "./test"

const SCREENS = [
  { width: 320, height: 568 },
  { width: 360, height: 640 },
  { width: 390, height: 844 },
]
const GAPS_MS = [120, 250, 400]
const EDGE = 8

type Target = string | Locator

/** The gaps take turns, so over the three screens each control meets each gap. */
export function doubleTaps(page: Page) {
  let turn = SCREENS.findIndex(
    ({ width }) => width === page.viewportSize()!.width
  )
  const find = (target: Target) =>
    typeof target === "string" ? shown(page, target) : target

  /** Taps as near to `aim` as the control reaches, or else at its centre. */
  async function twice(target: Target, aim?: Point) {
    const control = find(target)
    await control.click({ trial: true })
    const centre = await centreOf(control)
    const { width, height } = (await control.boundingBox())!
    const within = (axis: "x" | "y", size: number) => {
      const reach = size / 2 - EDGE
      const off = (aim ?? centre)[axis] - centre[axis]
      return centre[axis] + Math.max(-reach, Math.min(reach, off))
    }
    const point = { x: within("x", width), y: within("y", height) }
    const gapMs = GAPS_MS[turn++ % GAPS_MS.length]
    await tapQuickly(page, [point, point], { gapMs })
  }

  /** Finds where a control's question puts `confirm`, aims there, and expects it to wait. */
  async function asks(target: Target) {
    const sheet = shown(page, "sheet")
    await find(target).click()
    const aim = await centreOf(shown(page, "confirm"))
    const question = await sheet.textContent()
    await page.keyboard.press("Escape")
    await expect(sheet).toHaveCount(0)

    const before = await storedRecords(page)
    await twice(target, aim)
    await expect(sheet).toHaveText(question!)
    await expect(page.locator("input:focus")).toHaveCount(0)
    expect(await storedRecords(page)).toEqual(before)
  }

  /** Both steps, after which no other sheet has opened. */
  async function confirms(target: Target, aim?: Point) {
    await asks(target)
    await twice("confirm", aim)
    await expect(shown(page, "sheet")).toHaveCount(0)
  }

  return { twice, asks, confirms }
}

export function onEachScreen(tests: () => void) {
  for (const viewport of SCREENS) {
    test.describe(
      `double taps at ${viewport.width}x${viewport.height}`,
      FULL_ONLY,
      () => {
        test.use({ viewport })
        tests()
      }
    )
  }
}
