import { degrees, PDFName } from "@cantoo/pdf-lib"

import { invoice } from "@/testing/invoice"
import { valueOf } from "@/testing/pairs"
import { readPdf } from "@/testing/read-pdf"
import { image, reportRig } from "./rig"

let rig
beforeEach(async () => {
  rig = await reportRig()
})

const pdf = (texts, change?) => rig.stored(invoice(texts, change))
const outbox = () => rig.device.files.list("outbox")
const aboveFooter = ({ text }) => text.split(" Sneaker collection ·")[0]

test("each page of each receipt follows, numbered and tied to its pair", async () => {
  await rig.seed([
    {
      receipts: [
        await pdf(["Order A", "", "Terms"]),
        await rig.stored(image(900, 1200).png().toBuffer()),
      ],
    },
    {},
    { colourway: "Bred", receipts: [await pdf(["Order B"])] },
  ])
  const { pages } = await rig.read()
  expect(pages[1].text).toMatch(
    /Pair 1 .* No\. 1, 2 Pair 2 .* Pair 3 .* No\. 3/
  )
  expect(pages.slice(2).map(aboveFooter)).toEqual([
    "Receipt 1, page 1 of 3 Pair 1, Nike Model 1 Order A",
    "Receipt 1, page 2 of 3 Pair 1, Nike Model 1",
    "Receipt 1, page 3 of 3 Pair 1, Nike Model 1 Terms",
    "Receipt 2 Pair 1, Nike Model 1",
    "Receipt 3 Pair 3, Nike Model 3 Bred Order B",
  ])
  expect(pages[5].images).toEqual([[900, 1200]])
})

test("a long screenshot keeps its pixels and runs over pages", async () => {
  await rig.seed([
    { receipts: [await rig.stored(image(500, 4000).jpeg().toBuffer())] },
  ])
  const { pages } = await rig.read()
  expect(pages.flatMap(({ images }) => images)).toEqual(
    Array(3).fill([500, 4000])
  )
})

test("a turned page, a filled form and a PDF locked only against editing show as in a reader", async () => {
  const receipts = [
    await pdf(["Turned"], (file) => file.getPage(0).setRotation(degrees(90))),
    await pdf(["Total"], (file) => {
      const field = file.getForm().createTextField("total")
      field.setText("189.99")
      field.addToPage(file.getPage(0), { x: 120, y: 490 })
    }),
    await pdf(["Read only"], (file) => file.encrypt({ ownerPassword: "shop" })),
  ]
  await rig.seed([{ receipts }])
  const { pages } = await rig.read()
  const [along, up] = pages[2].items.find(
    ({ str }) => str === "Turned"
  ).transform
  expect([along, Math.sign(up)]).toEqual([0, -1])
  expect(pages[3].text).toContain("Total 189.99")
  expect(pages[4].text).toContain("Read only")
})

test("a file that cannot go in is named in its place and in the summary", async () => {
  const locked = invoice(["Secret"], (file) =>
    file.encrypt({ userPassword: "1234", ownerPassword: "shop" })
  )
  await rig.seed([
    {
      photos: [await rig.stored()],
      receipts: [
        await rig.stored(locked, { fileName: "bank.pdf" }),
        await rig.stored(),
      ],
    },
    {
      photos: [await rig.stored(Buffer.from("no picture"))],
      receipts: [
        await rig.stored((await invoice(["Cut"])).slice(0, 300)),
        { ...(await pdf(["Altered"])), sha256: "0" },
        await pdf(["Sound"]),
      ],
    },
  ])
  const { summary, pages } = await rig.read()
  expect(summary.leftOut).toEqual([
    "Pair 1, Nike Model 1: Photo 1 is missing from the device.",
    "Pair 2, Nike Model 2: Photo 1 is damaged.",
    "Pair 1, Nike Model 1: Receipt 1 (bank.pdf) is locked with a password.",
    "Pair 1, Nike Model 1: Receipt 2 is missing from the device.",
    "Pair 2, Nike Model 2: Receipt 3 is damaged.",
    "Pair 2, Nike Model 2: Receipt 4 is damaged.",
  ])
  summary.leftOut.forEach((line, at) => {
    expect(pages[Math.max(1, at)].text).toContain(line.split(": ")[1])
    expect(pages.at(-1).text).toContain(line)
  })
  expect(pages[6].text).toContain("Sound")
  expect(rig.reported).toEqual([])
})

test("a PDF of absurd length or depth does not stop the report", async () => {
  const endless = await pdf(["Long"], (file) =>
    file.getPage(0).setSize(400, 1e9)
  )
  const nested = await pdf(["Deep"], (file) => {
    let inner = file.context.nextRef()
    for (let depth = 0; depth < 8000; depth++)
      inner = file.context.register(file.context.obj([inner]))
    file.getPage(0).node.setXObject(PDFName.of("Nest"), inner)
  })
  await rig.seed([{ receipts: [endless, nested] }])
  expect((await rig.read()).summary).toMatchObject({
    pages: 44,
    leftOut: ["Pair 1, Nike Model 1: Receipt 2 is damaged."],
  })
})

test("progress only rises, to the end", async () => {
  await rig.seed([{ receipts: [await pdf(["A", "B"])] }, {}])
  const shares = []
  await rig.make({
    task: { onProgress: (done, total) => shares.push(done / total) },
  })
  expect(shares.filter((share, at) => share !== shares[at - 1])).toEqual([
    0, 0.25, 0.5, 0.75, 1,
  ])
})

test("a share that fails leaves no file", async () => {
  await rig.seed(1)
  jest
    .spyOn(rig.device.exits, "share")
    .mockRejectedValueOnce(new Error("No sheet"))
  expect(await rig.make()).toMatchObject({ problem: { key: "report.failed" } })
  expect(await outbox()).toEqual([])
})

test("past 50 MB it comes in parts, and a cancel removes those already written", async () => {
  const heavy = (text) =>
    pdf([text], (file) => {
      const ballast = file.context.register(
        file.context.stream(new Uint8Array(17_000_000))
      )
      file.getPage(0).node.setXObject(PDFName.of("Ballast"), ballast)
    })
  await rig.seed([
    {
      receipts: [
        await heavy("First"),
        await heavy("Second"),
        await heavy("Third"),
      ],
    },
  ])

  const isCancelled = () => rig.device.storage.folders.outbox.size > 0
  expect(await rig.make({ task: { isCancelled } })).toMatchObject({
    problem: { kind: "cancelled" },
  })
  const { shared } = rig.device.controls
  expect([await outbox(), shared.length]).toEqual([[], 0])

  expect(valueOf(await rig.make()).names).toEqual([
    "sneaker-report-2025-06-15-part-1.pdf",
    "sneaker-report-2025-06-15-part-2.pdf",
  ])
  expect(shared[0].bytes.length).toBeLessThan(50_000_000)
  const [first, second] = shared.map(({ bytes }) =>
    readPdf(bytes)
      .map(({ text }) => text)
      .join(" ")
  )
  expect(first).toMatch(
    /First .* Second .* Part 1 · Page 4 of 4 · Continues in part 2$/
  )
  expect(second).toMatch(
    /^Receipt 3 .* Third .* last of 2 parts.* Part 2 · Page 2 of 2$/
  )
})
