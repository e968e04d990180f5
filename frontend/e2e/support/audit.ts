import { AxeBuilder } from "@axe-core/playwright"
import type { Page } from "@playwright/test"

import { IS_FULL } from "../../testing/depth"
import { controlFaults, textFaults } from "./layout-faults"
import { expect, test } from "./test"

export type Look = {
  name: string
  colorScheme: "light" | "dark"
  viewport: { width: number; height: number }
  doubleText?: boolean
}

const SMALL = { width: 320, height: 568 }

export const PLAIN_LOOK: Look = {
  name: "light, 320 wide",
  colorScheme: "light",
  viewport: SMALL,
}

const EVERY_LOOK: Look[] = [
  PLAIN_LOOK,
  {
    name: "dark, tablet",
    colorScheme: "dark",
    viewport: { width: 1024, height: 768 },
  },
  {
    name: "dark, double text",
    colorScheme: "dark",
    viewport: SMALL,
    doubleText: true,
  },
]

/** Tests that are made for each look belong to the full run. */
export const LOOKS = IS_FULL ? EVERY_LOOK : []

const worn = new WeakMap<Page, Look>()

/** Call it before opening the app. */
export async function wear(page: Page, look: Look) {
  const { colorScheme, viewport, doubleText } = look
  worn.set(page, look)
  await page.setViewportSize(viewport)
  await page.emulateMedia({ colorScheme })
  if (!doubleText) return
  // Every text style passes through here, so lists measure the large text from the start.
  await page.addInitScript(() => {
    const { insertRule } = CSSStyleSheet.prototype
    CSSStyleSheet.prototype.insertRule = function (rule, index) {
      const doubled = rule.replace(
        /(font-size|line-height):\s*([\d.]+)px/g,
        (_, property, size) => `${property}:${2 * size}px`
      )
      return insertRule.call(this, doubled, index)
    }
  })
}

/** The markup is the same in each look, so all of axe runs once, and contrast once more for dark. */
async function axeViolations(page: Page) {
  const { colorScheme, doubleText } = worn.get(page) ?? PLAIN_LOOK
  if (doubleText) return []
  const axe = new AxeBuilder({ page })
    // The other mode opens a second tab for each run, to reach frames.
    .setLegacyMode()
    .options({ resultTypes: ["violations"] })
  if (colorScheme === "dark") axe.withRules("color-contrast")
  return (await axe.analyze()).violations
}

/**
 * Checks the open sheet, or else the screen. The test carries on after a fault.
 * With AUDIT_SHOTS set, it also leaves a picture in the test's output folder.
 */
export async function audit(page: Page, name: string) {
  await settle(page)
  if (process.env.AUDIT_SHOTS) {
    await page.screenshot({ path: test.info().outputPath(`${name}.png`) })
  }
  const violations = await axeViolations(page)
  const sheet = page.getByRole("dialog")
  const scope = (await sheet.count()) > 0 ? sheet : page.locator("body")
  const faults = [
    ...violations
      .filter(({ impact }) => impact === "serious" || impact === "critical")
      .flatMap(({ id, nodes }) =>
        nodes.map(
          ({ html }) =>
            `${id}: ${html.replace(/ class="[^"]*"/g, "").slice(0, 200)}`
        )
      ),
    ...(await scope.evaluate(controlFaults)),
    ...(await scope.evaluate(textFaults)),
  ]
  expect.soft([...new Set(faults)], name).toEqual([])
}

/** Waits until nothing has moved or faded for a few frames. */
export function settle(page: Page): Promise<void> {
  return page.evaluate(async () => {
    let still = 0
    const observer = new MutationObserver(() => (still = 0))
    observer.observe(document.body, {
      subtree: true,
      childList: true,
      attributes: true,
    })
    while (still++ < 4) await new Promise(requestAnimationFrame)
    observer.disconnect()
  })
}
