import { readFile } from "node:fs/promises"

import type { Locator, Page } from "@playwright/test"

import { expect } from "./test"

type Upload = { name: string; mimeType: string; buffer: Buffer } | string

/** Screens lower in the stack stay in the page, hidden. */
export function shown(page: Page, testId: string): Locator {
  return page.getByTestId(testId).filter({ visible: true })
}

export async function openApp(page: Page): Promise<void> {
  await page.goto("/")
  await expect(shown(page, "pair-count")).toBeVisible()
}

/** Keys are test ids without their `field-`. */
export async function fill(page: Page, fields: Record<string, string>) {
  for (const [name, text] of Object.entries(fields)) {
    await shown(page, `field-${name}`).fill(text)
  }
}

export async function choose(page: Page, testId: string, files: Upload[]) {
  const chooser = page.waitForEvent("filechooser")
  await shown(page, testId).click()
  await (await chooser).setFiles(files as string[])
}

export async function addPhotos(page: Page, files: Upload[]) {
  await shown(page, "add-photo").click()
  await choose(page, "photo-from-library", files)
}

export async function addReceipts(page: Page, files: Upload[]) {
  await shown(page, "add-receipt").click()
  await choose(page, "receipt-from-file", files)
}

export async function save(page: Page) {
  await shown(page, "save").click()
  await expect(shown(page, "pair-detail")).toBeVisible()
}

/** From the grid, and back to it. */
export async function addPair(
  page: Page,
  fields: Record<string, string>,
  more?: () => Promise<unknown>
) {
  await shown(page, "add-pair").click()
  await fill(page, fields)
  await more?.()
  await save(page)
  await shown(page, "back").click()
}

/** From any tab, ending on the grid. */
export async function setPro(page: Page, isPro: boolean) {
  await shown(page, "tab-settings").click()
  await shown(page, "test-pro").click()
  await expect(shown(page, "plan")).toContainText(isPro ? "Renews" : "Free")
  await shown(page, "tab-collection").click()
}

/** Opens the first tile, or the first with this text. */
export async function openPair(page: Page, hasText?: string) {
  await shown(page, "pair-tile").filter({ hasText }).first().click()
  await expect(shown(page, "pair-detail")).toBeVisible()
}

/** A button of the open sheet. */
export function inSheet(page: Page, name: string | RegExp): Locator {
  return shown(page, "sheet").getByRole("button", { name, exact: true })
}

/** The mounted tiles in reading order. The list recycles them, so the page's order is not that. */
export async function tileBoxes(page: Page) {
  const tiles = await shown(page, "pair-tile").evaluateAll((all) =>
    all.map((tile) => {
      const { x, y, width, height } = tile.getBoundingClientRect()
      return { label: tile.ariaLabel ?? "", x, y, width, height }
    })
  )
  return tiles.sort((a, b) => a.y - b.y || a.x - b.x)
}

export async function expectModels(page: Page, models: string[]) {
  await expect
    .poll(async () => (await tileBoxes(page)).map(({ label }) => label))
    .toEqual(models.map((model) => expect.stringContaining(model)))
}

/** What a button hands to the system, which in a browser is a download. */
export async function download(page: Page, testId: string) {
  const started = page.waitForEvent("download")
  await shown(page, testId).click()
  const file = await started
  const buffer = await readFile(await file.path())
  return { name: file.suggestedFilename(), buffer }
}

/** Cuts the network and launches the app again without it. Needs `offlineTest`. */
export async function goOffline(page: Page) {
  await expect
    .poll(() => page.evaluate(() => !!navigator.serviceWorker.controller))
    .toBe(true)
  await page.context().setOffline(true)
  await openApp(page)
}

export async function openEditor(page: Page) {
  await openPair(page)
  await shown(page, "edit").click()
  await expect(shown(page, "editor")).toBeVisible()
}
