import { mkdirSync } from "node:fs"
import path from "node:path"

import { chromium, type Page } from "@playwright/test"
import sharp from "sharp"

import { openPair, shown } from "@/e2e/support/app"
import { settle } from "@/e2e/support/audit"
import { seedApp, type SeedPair } from "@/e2e/support/storage"

import { ensureChromium, findChromium } from "../lib/chromium"
import { ROOT } from "../lib/paths"
import { webBuild } from "../web/build"
import { serve } from "../web/server"

const IMAGES = path.join(ROOT, "docs/images")
const WIDTH = 520

function pair(
  brand: string,
  model: string,
  colourway: string,
  sizeValue = 10.5
): SeedPair {
  return { brand, model, colourway, sizeValue, sizeSystem: "US" }
}

/** None has a photo, so each shows the app's own drawing. */
const PAIRS: SeedPair[] = [
  pair("Converse", "Chuck 70 High", "Yellow/Black"),
  pair("ASICS", "Gel-Lyte III", "Cream/Purple/Teal", 11),
  pair("New Balance", "550", "White/Pine Green"),
  pair("Vans", "Sk8-Hi", "Navy/White", 10),
  pair("Nike", "Dunk Low", "White/Orange"),
  { ...pair("adidas", "Samba OG", "Black/White/Gum", 10), isFavorite: true },
  {
    ...pair("Jordan", "1 Retro High", "White/Varsity Red/Black"),
    styleCode: "DZ5485-612",
    condition: "like_new",
    purchasePrice: "180.00",
    currency: "USD",
    purchaseDate: "2022-11-19",
    storageLocation: "Top shelf",
    isGrail: true,
    story:
      "Three raffles lost, then a text from the shop on the last morning. I wore them out of the door.",
    wears: ["2022-11-19", "2023-06-10", "2024-09-01"],
  },
]

async function shoot(page: Page, name: string): Promise<void> {
  await settle(page)
  await sharp(await page.screenshot())
    .resize(WIDTH)
    .png({ palette: true, dither: 0 })
    .toFile(path.join(IMAGES, `${name}.png`))
}

export async function main(): Promise<void> {
  ensureChromium()
  mkdirSync(IMAGES, { recursive: true })
  const baseURL = await serve(webBuild(), 0)
  const browser = await chromium.launch({ executablePath: findChromium() })
  const page = await browser.newPage({
    baseURL,
    viewport: { width: 390, height: 844 },
    deviceScaleFactor: 2,
    isMobile: true,
    locale: "en-US",
  })
  // tsx names each function through this helper, also those sent to the page.
  await page.addInitScript("globalThis.__name = (value) => value")

  await seedApp(page, { pairs: PAIRS })
  await shown(page, "pair-tile").first().waitFor()
  await shoot(page, "grid")
  await openPair(page, "1 Retro High")
  await shoot(page, "detail")
  await shown(page, "edit").click()
  await shown(page, "editor").waitFor()
  await shoot(page, "editor")

  await browser.close()
  console.log(`Wrote ${IMAGES}`)
  // The server would keep the process alive.
  process.exit()
}
