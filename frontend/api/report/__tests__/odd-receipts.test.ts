import { PDFBool, PDFDocument, PDFHexString, PDFName } from "@cantoo/pdf-lib"

import { invoice } from "@/testing/invoice"
import { reportRig } from "./rig"

async function reportOf(...files) {
  const rig = await reportRig()
  const receipts = await Promise.all(files.map((file) => rig.stored(file)))
  await rig.seed([{ receipts }])
  return { ...(await rig.read()), bytes: rig.device.controls.shared[0].bytes }
}

test("values that a PDF leaves for its reader to draw are set in their places", async () => {
  const { pages } = await reportOf(
    invoice(["Total"], (file) => {
      const [form, page] = [file.getForm(), file.getPage(0)]
      const field = form.createTextField("total")
      field.setText("0.00")
      field.addToPage(page, { x: 120, y: 494, height: 20 })
      field.acroField.setValue(PDFHexString.fromText("€189.99"))
      form.acroForm.dict.set(PDFName.of("NeedAppearances"), PDFBool.True)
      for (const [text, F] of [
        ["支払済", 4],
        ["Hidden", 2],
      ]) {
        const Contents = PDFHexString.fromText(text)
        const note = {
          Subtype: "FreeText",
          Rect: [60, 90, 200, 120],
          Contents,
          F,
        }
        page.node.addAnnot(file.context.register(file.context.obj(note)))
      }
    })
  )
  expect(pages[2].text).toContain("Total €189.99 支払済 Sneaker collection")
  const [label, value] = ["Total", "€189.99"].map(
    (text) => pages[2].items.find(({ str }) => str === text).transform
  )
  expect(value[4]).toBeGreaterThan(label[4])
  expect(Math.abs(value[5] - label[5])).toBeLessThan(4)
})

test("an empty stream, a crop beyond the paper and bytes after the end change nothing", async () => {
  const { pages } = await reportOf(
    invoice(["Paid"]),
    invoice(["Paid"], (file) => {
      const empty = file.context.stream("", { Filter: "FlateDecode" })
      file.getPage(0).node.addContentStream(file.context.register(empty))
    }),
    invoice(["Paid"], (file) =>
      file.getPage(0).setCropBox(-900, -900, 4000, 4000)
    ),
    Buffer.concat([await invoice(["Paid"]), Buffer.alloc(4096)])
  )
  const [plain, ...odd] = pages
    .slice(2)
    .map(({ items }) => items.find(({ str }) => str === "Paid").transform)
  expect(odd).toEqual([plain, plain, plain])
})

test("a download that was cut short is named as damaged", async () => {
  const file = await PDFDocument.load(await invoice(["Paid"]))
  const whole = Buffer.from(await file.save({ useObjectStreams: false }))
  const { summary } = await reportOf(
    whole.subarray(0, whole.lastIndexOf("endobj") + 7)
  )
  expect(summary.leftOut).toEqual([
    "Pair 1, Nike Model 1: Receipt 1 is damaged.",
  ])
})

test("a hidden layer stays hidden", async () => {
  const { bytes } = await reportOf(
    invoice(["Paid"], (file) => {
      const { context, catalog } = file
      const Void = context.register(context.obj({ Type: "OCG" }))
      catalog.set(
        PDFName.of("OCProperties"),
        context.obj({ OCGs: [Void], D: { OFF: [Void] } })
      )
      file
        .getPage(0)
        .node.Resources()
        .set(PDFName.of("Properties"), context.obj({ Void }))
    })
  )
  const report = await PDFDocument.load(bytes)
  const at = (start, ...path) =>
    path.reduce((dict, key) => dict.lookup(PDFName.of(key)), start)
  const [receipt] = at(report.getPage(2).node, "Resources", "XObject").values()
  expect(at(report.catalog, "OCProperties", "D", "OFF").lookup(0)).toBe(
    at(report.context.lookup(receipt).dict, "Resources", "Properties", "Void")
  )
})
