import { readFile } from "node:fs/promises"
import path from "node:path"

import { type Download, expect, type Page, test } from "@playwright/test"
import { build } from "esbuild"

import { allContracts } from "../device/__tests__/contracts"
import type { Device } from "../types/device"

declare const device: Device
declare const runContract: (module: string, name: string) => Promise<unknown>

type Offered = { name: string; bytes: number[] }

// The route below answers for this address. Storage needs a secure origin.
const ADDRESS = "http://localhost/device-twins"

let bundle = ""

test.use({ locale: "en-GB" })

test.beforeAll(async () => {
  const { outputFiles } = await build({
    entryPoints: [
      path.join(__dirname, "../device/__tests__/contracts/in-browser.ts"),
    ],
    bundle: true,
    write: false,
    resolveExtensions: [".web.ts", ".web.tsx", ".web.js", ".ts", ".tsx", ".js"],
    alias: { "react-native": "react-native-web", expo: "expo-modules-core" },
    define: {
      __DEV__: "false",
      global: "globalThis",
      process: '{"env":{"EXPO_OS":"web"}}',
    },
    loader: { ".ttf": "dataurl" },
    logLevel: "error",
  })
  bundle = outputFiles[0].text
})

async function load(page: Page) {
  await page.route("**/*", (route) =>
    route.fulfill({ contentType: "text/html", body: "<!doctype html><body>" })
  )
  await page.goto(ADDRESS)
  await page.addScriptTag({ content: bundle })
}

/** Plays the user: chooses the offered files, or cancels, and takes downloads. */
async function attend(page: Page) {
  const offers: Offered[][] = []
  page.on("filechooser", async (chooser) => {
    const files = offers.shift()?.map(({ name, bytes }) => ({
      name,
      mimeType: "image/jpeg",
      buffer: Buffer.from(bytes),
    }))
    await (files
      ? chooser.setFiles(files)
      : chooser.element().dispatchEvent("cancel"))
  })
  const download = new Promise<Download>((resolve) =>
    page.once("download", resolve)
  )
  await page.exposeFunction("offerToChooser", (files: Offered[]) =>
    offers.push(files)
  )
  await page.exposeFunction("nextDownload", async () => {
    const file = await download
    return {
      name: file.suggestedFilename(),
      bytes: [...(await readFile(await file.path()))],
    }
  })
}

test.beforeEach(async ({ page }) => {
  await attend(page)
  await load(page)
})

for (const [module, contract] of Object.entries(allContracts)) {
  for (const [name, { gives }] of Object.entries(contract)) {
    test(`${module}: ${name}`, async ({ page }) => {
      const result = await page.evaluate(
        (at) => runContract(at.module, at.name),
        { module, name }
      )
      expect(result).toEqual(gives)
    })
  }
}

test("an object URL ends when its file is overwritten or removed", async ({
  page,
}) => {
  const seen = await page.evaluate(async () => {
    const { files } = device
    const file = { folder: "media", name: "a" } as const
    const read = (uri: string | null) =>
      fetch(uri!).then(
        (response) => response.text(),
        () => "gone"
      )
    await files.write(file, "old")
    const first = await files.uri(file)
    await files.write(file, "new")
    const second = await files.uri(file)
    const afterWrite = [await read(first), await read(second)]
    await files.remove(file)
    return [...afterWrite, await read(second)]
  })
  expect(seen).toEqual(["gone", "new", "gone"])
})

test("a sideways photo comes out upright without its EXIF, and a cut-out on white", async ({
  page,
}) => {
  const seen = await page.evaluate(async () => {
    const canvas = new OffscreenCanvas(40, 20)
    canvas.getContext("2d")
    const convert = async (blob: Blob) =>
      (await device.images.toJpeg(
        URL.createObjectURL(blob),
        (size) => size,
        0.85
      ))!

    const { bytes } = await convert(await canvas.convertToBlob())
    const context = canvas.getContext("2d")!
    context.drawImage(await createImageBitmap(new Blob([bytes])), 0, 0)

    // An EXIF block with one tag: orientation 6, a quarter turn.
    const exif =
      "ffe10022457869660000" +
      "4d4d002a000000080001" +
      "01120003000000010006000000000000"
    const block = Uint8Array.from(exif.match(/../g)!, (pair) =>
      parseInt(pair, 16)
    )
    const turned = await convert(
      new Blob([bytes.slice(0, 2), block, bytes.slice(2)])
    )
    return {
      corner: [...context.getImageData(0, 0, 1, 1).data],
      size: [turned.width, turned.height],
      hasExif: new TextDecoder().decode(turned.bytes).includes("Exif"),
    }
  })
  expect(seen).toEqual({
    corner: [255, 255, 255, 255],
    size: [20, 40],
    hasExif: false,
  })
})

test("closing a tab frees its claim", async ({ page, context }) => {
  const claims = (tab: Page) =>
    tab.evaluate(async () => (await device.instances.claim("draft")) !== null)
  const other = await context.newPage()
  await load(other)
  expect([await claims(other), await claims(page)]).toEqual([true, false])
  await other.close()
  await expect.poll(() => claims(page)).toBe(true)
  await expect
    .poll(() => page.evaluate(() => device.instances.isAlone()))
    .toBe(true)
})
