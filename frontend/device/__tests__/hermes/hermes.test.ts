/** @jest-environment node */
import { encode } from "fast-png"
import JSZip from "jszip"

import { samplePairs } from "@/bench/sample-pairs"
import { createFakeDevice } from "@/device/fakes"
import { summarise } from "@/domain/glance/summary"
import { csvRows } from "@/domain/spreadsheet/to-csv"
import { invoice } from "@/testing/invoice"
import { pairAt } from "@/testing/pairs"
import { readPdf } from "@/testing/read-pdf"

import { workbookOf } from "@/testing/workbooks"
import { loadAsOnPhone } from "./context"

let phone
beforeAll(async () => {
  phone = await loadAsOnPhone("subjects.ts")
})

const NAME = "media/café.jpg"
const CONTENT = Buffer.alloc(700_000, "Größe 👟")

test("a backup's zip is written", async () => {
  const file = Buffer.concat(await phone.zip(NAME, CONTENT))
  const zip = await JSZip.loadAsync(file, { checkCRC32: true })
  expect(CONTENT.equals(await zip.file(NAME).async("uint8array"))).toBe(true)
})

describe.each(["STORE", "DEFLATE"])("a zip made with %s", (compression) => {
  const made = () =>
    new JSZip()
      .file(NAME, CONTENT)
      .generateAsync({ type: "nodebuffer", compression })

  test("is read", async () => {
    expect(CONTENT.equals(await phone.unzip(await made(), NAME))).toBe(true)
  })

  test("is refused when damaged", async () => {
    const file = await made()
    file[300] ^= 0xff
    await expect(phone.unzip(file, NAME)).rejects.toMatchObject({
      failure: { problem: { key: "backup.cause.damaged" } },
    })
  })
})

const SHEET = "Brand;Model\nAsics;Gel é"
test.each([
  ["UTF-8", Buffer.from(SHEET)],
  ["UTF-8 with a mark", Buffer.from(`\ufeff${SHEET}`)],
  ["UTF-16", Buffer.from(`\ufeff${SHEET}`, "utf16le")],
  ["big-endian UTF-16", Buffer.from(`\ufeff${SHEET}`, "utf16le").swap16()],
  ["Windows-1252", Buffer.from(SHEET, "latin1")],
])("a spreadsheet in %s is read", (_, bytes) => {
  expect(phone.tableOf(bytes).value.rows.map(({ cells }) => cells)).toEqual([
    ["Brand", "Model"],
    ["Asics", "Gel é"],
  ])
})

test("a workbook with a large tab is read with no Worker", async () => {
  const rows = Array.from({ length: 6000 }, (_, at) => ["Asics", `Gel é ${at}`])
  const [{ table }] = await phone.tabsOf(workbookOf({ Pairs: rows }))
  expect(table.value.rows.map(({ cells }) => cells)).toEqual(rows)
})

test("a PNG with a text chunk is decoded", () => {
  const data = Uint8Array.of(1, 2, 3, 0)
  const png = encode({ width: 1, height: 1, data, text: { Software: "é" } })
  expect(phone.isTransparent(png)).toBe(true)
  expect(phone.sizeOfImage(png)).toEqual({ width: 1, height: 1 })
})

test("the summary and the spreadsheet export agree with Node's", () => {
  const pairs = samplePairs(200, 5)
  expect(phone.summarise(pairs)).toEqual(summarise(pairs))
  expect(phone.csvRows(pairs, "de-DE")).toBe(csvRows(pairs, "de-DE"))
})

test("typed values are read", () => {
  const locale = "en-GB"
  const price = phone.readPrice("€1,250.50", { locale, currency: "GBP" }).value
  expect(price).toEqual({ amount: "1250.50", currency: "EUR" })
  expect(phone.formatPrice(price.amount, price.currency, locale)).toBe(
    "€1,250.50"
  )
  expect(phone.readDay("4 March 2024", { locale }).value).toBe("2024-03-04")
  expect(phone.readSize("UK 9½", {}).value).toMatchObject({ sizeValue: 9.5 })
  expect(
    phone.readDropTime("2030-07-01 10:00", "America/New_York", locale).value
  ).toBe("2030-07-01T14:00:00.000Z")
})

test("schemas accept and refuse", () => {
  const { signIn } = phone.BODIES
  expect(signIn.parse({ email: " Sam@Example.com", password: "x" }).email).toBe(
    "sam@example.com"
  )
  expect(signIn.safeParse({ email: "sam", password: "x" }).success).toBe(false)
  expect(phone.RECORDS.pairs.safeParse({ id: 1 }).success).toBe(false)
})

test("plurals need no Intl.PluralRules", () => {
  const { t } = phone.createTranslator()
  expect(
    [1, 2].map((count) => t("spreadsheet.leaveOutTitle", { count }))
  ).toEqual(["Leave out 1 pair?", "Leave out 2 pairs?"])
})

test("a report is written, with drawn text and an encrypted receipt", async () => {
  const receipt = await invoice(["Order 17"], (file) =>
    file.encrypt({ ownerPassword: "shop" })
  )
  const pair = pairAt(0, {
    model: "Größe 靴",
    receipts: [{ file: "order.pdf" }],
  })
  const pages = readPdf(await phone.report([pair], receipt, createFakeDevice()))
  expect(pages[1].text).toContain("Nike Größe 靴")
  expect(pages[2].text).toContain("Order 17")
})
