import { execFileSync } from "node:child_process"
import { pathToFileURL } from "node:url"

export type ReadPage = {
  /** In points. */
  size: number[]
  text: string
  items: { str: string; transform: number[]; width: number }[]
  /** Each image's size in pixels. */
  images: number[][]
}

// PDF.js is an ES module, which Jest cannot load, so it gets a process of its own.
const READER = `
  import { buffer } from "node:stream/consumers"
  import { getDocument, OPS } from "${pathToFileURL(require.resolve("pdfjs-dist/legacy/build/pdf.mjs"))}"
  const data = new Uint8Array(await buffer(process.stdin))
  const file = await getDocument({ data, verbosity: 0, stopAtErrors: true }).promise
  const pages = []
  for (let number = 1; number <= file.numPages; number++) {
    const page = await file.getPage(number)
    const items = (await page.getTextContent()).items.filter(({ str }) => str.trim())
    const { fnArray, argsArray } = await page.getOperatorList()
    pages.push({
      size: page.view.slice(2),
      items,
      text: items.map(({ str }) => str.trim()).join(" "),
      images: argsArray
        .filter((_, at) => fnArray[at] === OPS.paintImageXObject)
        .map((image) => image.slice(1, 3)),
    })
  }
  console.log(JSON.stringify(pages))`

/** A PDF's pages as PDF.js sees them. */
export function readPdf(input: Uint8Array): ReadPage[] {
  const options = { input, cwd: __dirname, maxBuffer: Infinity }
  const said = execFileSync(
    process.execPath,
    ["--input-type=module", "-e", READER],
    options
  ).toString()
  // It first warns that it has no canvas to draw on.
  return JSON.parse(said.slice(said.indexOf("[{")))
}
