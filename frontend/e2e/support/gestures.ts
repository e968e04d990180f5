import { setTimeout } from "node:timers/promises"

import type { Locator, Page } from "@playwright/test"

import { settle } from "./audit"

export type Point = { x: number; y: number }

const STEPS = 8
const FRAME_MS = 16

/**
 * Waits until the next touch is no longer the second of a double tap. Playwright's
 * own clicks need none of this: they wait for the shield as for any cover.
 */
export async function rest(page: Page) {
  await page.waitForFunction(
    () => !document.querySelector("[data-testid=tap-shield]")
  )
  await settle(page)
}

export async function centreOf(target: Locator): Promise<Point> {
  await rest(target.page())
  const { x, y, width, height } = (await target.boundingBox())!
  return { x: x + width / 2, y: y + height / 2 }
}

/**
 * Real touches, which Playwright itself offers only as a tap. Each is dated a
 * frame after the last, because the app reads speed from their dates, and on a
 * busy machine their arrival would show a finger that keeps stopping.
 */
async function fingersOn(page: Page) {
  const session = await page.context().newCDPSession(page)
  let time = Date.now()
  return (
    type: "touchStart" | "touchMove" | "touchEnd",
    points: Point[] = [],
    afterMs = FRAME_MS
  ) =>
    session.send("Input.dispatchTouchEvent", {
      type,
      touchPoints: points.map((point, id) => ({ ...point, id })),
      timestamp: (time += afterMs) / 1000,
    })
}

/** `at` gives the fingers' places as the gesture goes from 0 to 1. */
async function trace(
  page: Page,
  at: (part: number) => Point[],
  stepMs?: number
) {
  const touch = await fingersOn(page)
  await touch("touchStart", at(0))
  for (let step = 1; step <= STEPS; step++) {
    await touch("touchMove", at(step / STEPS), stepMs)
  }
  await touch("touchEnd")
  await settle(page)
}

/** A slow swipe is a drag, which ends with no speed. */
export async function swipe(target: Locator, { dx = 0, dy = 0, slow = false }) {
  const { x, y } = await centreOf(target)
  await trace(
    target.page(),
    (part) => [{ x: x + dx * (part - 0.5), y: y + dy * (part - 0.5) }],
    slow ? 100 : FRAME_MS
  )
}

export async function pinchOpen(target: Locator) {
  const { x, y } = await centreOf(target)
  await trace(target.page(), (part) =>
    [-1, 1].map((side) => ({ x: x + side * (30 + 120 * part), y }))
  )
}

export async function doubleTap(target: Locator) {
  const point = await centreOf(target)
  const touch = await fingersOn(target.page())
  // Sent together, so that a busy machine cannot stretch the gap between them.
  await Promise.all(
    [0, 1].flatMap(() => [touch("touchStart", [point]), touch("touchEnd")])
  )
  await settle(target.page())
}

type Taps = { gapMs: number; lastHoldMs?: number }

/** Taps in real time, so the page can change in between. Each is a little off the last. */
export async function tapQuickly(
  page: Page,
  points: Point[],
  { gapMs, lastHoldMs = 0 }: Taps
) {
  const touch = await fingersOn(page)
  for (const [at, { x, y }] of points.entries()) {
    const waitMs = at === 0 ? 0 : gapMs
    const holdMs = at === points.length - 1 ? lastHoldMs : 0
    await setTimeout(waitMs)
    await touch("touchStart", [{ x: x + 3 * (at % 2), y }], waitMs)
    await setTimeout(holdMs)
    await touch("touchEnd", [], holdMs)
  }
  await settle(page)
  await rest(page)
}

/** Holds until a sheet has opened under the finger. */
export async function longPress(target: Locator) {
  const page = target.page()
  const touch = await fingersOn(page)
  await touch("touchStart", [await centreOf(target)])
  await page.getByTestId("sheet").waitFor()
  await touch("touchEnd")
}

/** Holds until the item has lifted, then carries it over another. */
export async function dragOnto(item: Locator, other: Locator) {
  const [from, to] = [await centreOf(item), await centreOf(other)]
  const widthOf = async () => (await item.boundingBox())!.width
  const resting = await widthOf()
  const touch = await fingersOn(item.page())
  await touch("touchStart", [from])
  while ((await widthOf()) < resting * 1.09) await setTimeout(FRAME_MS)
  for (let step = 1; step <= STEPS; step++) {
    const x = from.x + ((to.x - from.x) * step) / STEPS
    const y = from.y + ((to.y - from.y) * step) / STEPS
    await touch("touchMove", [{ x, y }])
  }
  await settle(item.page())
  await touch("touchEnd")
  await settle(item.page())
}
