import fc from "fast-check"
import Papa from "papaparse"

import { PARTING_WAYS, BOXES, FITS } from "@sneakers/contract/values"
import { tidyTags } from "@/domain/tags/tags"
import { cases } from "@/testing/depth"
import { addPair, seedPairs, valueOf } from "@/testing/pairs"
import { spreadsheetRig } from "@/testing/spreadsheets"
import { CONDITIONS } from "@/types/pair"
import { minorDigits } from "@/domain/money/currency"

async function exported(rig) {
  valueOf(await rig.spreadsheets.export())
  return Buffer.from(rig.device.controls.shared.at(-1).bytes)
}

const fieldsOf = (rig) =>
  rig.allPairs().map(({ id, updatedAt, ...fields }) => fields)

const text = (maxLength, ...breaks) =>
  fc
    .array(
      fc.oneof(
        fc.constantFrom(..."=+-@'\",;| é靴", "=1+1", "-A(", ...breaks),
        fc.constantFrom("Total", "n/a", "Nike", "Brand", "3", "No"),
        fc.string({ unit: "grapheme", maxLength: 2 })
      ),
      { minLength: 1, maxLength }
    )
    .map((pieces) => pieces.join("").trim())
    .filter((typed) => typed !== "" && typed.length <= 8 * maxLength)

const size = fc.oneof(
  fc.record(
    {
      sizeSystem: fc.constantFrom("US", "UK"),
      sizeValue: fc.integer({ min: 2, max: 40 }).map((halves) => halves / 2),
      sizeCategory: fc.constantFrom("men", "women", "youth", "child"),
    },
    { requiredKeys: ["sizeSystem", "sizeValue"] }
  ),
  fc.constantFrom(
    { sizeSystem: "EU", sizeValue: 42 + 2 / 3 },
    { sizeSystem: "CM", sizeValue: 27.5 },
    {}
  )
)

const day = fc
  .nat(21_000)
  .map((days) => new Date(days * 864e5).toISOString().slice(0, 10))

const prices = (...names) =>
  fc
    .tuple(
      fc.subarray(names),
      fc.nat(5_000_000),
      fc.constantFrom("USD", "EUR", "JPY", "KWD")
    )
    .map(([some, minor, currency]) => {
      const digits = minorDigits(currency)
      const amounts = some.map((name, at) => [
        name,
        ((minor + at) / 10 ** digits).toFixed(digits),
      ])
      return some.length > 0 ? { ...Object.fromEntries(amounts), currency } : {}
    })

const bought = day.chain((date) =>
  fc.constantFrom(
    {},
    { purchaseDate: date },
    { purchaseDate: `${date.slice(0, 7)}-01`, purchaseDatePrecision: "month" },
    { purchaseDate: `${date.slice(0, 4)}-01-01`, purchaseDatePrecision: "year" }
  )
)

const parting = fc
  .tuple(
    fc.record(
      { how: fc.constantFrom(...PARTING_WAYS), date: day, note: text(6) },
      { requiredKeys: ["how"] }
    ),
    prices("price")
  )
  .map(([rest, price]) => ({ ...rest, ...price }))

const pair = fc
  .tuple(
    fc.record(
      {
        brand: text(4),
        model: text(6),
        colourway: text(6),
        styleCode: text(4),
        store: text(4),
        storageLocation: text(4),
        story: text(20, "\n", "\t", "\n=", "\n- "),
        condition: fc.constantFrom(...CONDITIONS),
        tags: fc
          .array(text(4), { maxLength: 4 })
          .map((tags) => tidyTags([...tags, "gym"])),
        box: fc.constantFrom(...BOXES),
        fit: fc.constantFrom(...FITS),
        wears: fc.uniqueArray(day, { minLength: 1 }).map((days) => days.sort()),
        earlierWears: fc.integer({ min: 1, max: 9999 }),
        parting,
        isFavorite: fc.boolean(),
        isGrail: fc.boolean(),
      },
      { requiredKeys: ["brand", "model"] }
    ),
    size,
    bought,
    prices("purchasePrice", "retailPrice", "estimatedValue")
  )
  .map((parts) => Object.assign({}, ...parts))

it("gives every field back, and no cell that could run", async () => {
  const locale = fc.constantFrom("en-US", "de-DE", "ja-JP", "fr-CH")
  const pairs = fc.array(pair, { minLength: 1, maxLength: 8 })
  await fc.assert(
    fc.asyncProperty(pairs, locale, locale, async (owned, here, there) => {
      const from = await spreadsheetRig({ locale: here, isPro: false })
      await seedPairs(from, owned)
      const file = await exported(from)
      for (const delimiter of [",", ";", "\t"]) {
        const cells = Papa.parse(file.toString(), { delimiter }).data.flat()
        expect(cells.filter((cell) => cell.startsWith("="))).toEqual([])
      }
      const cells = Papa.parse(file.toString().trim()).data.flat()
      expect(cells.filter((cell) => /^\s*[=+\-@]/.test(cell))).toEqual([])

      const to = await spreadsheetRig({ locale: there })
      await to.open(file)
      // Only a price with three decimals, from a phone with other habits, is in doubt.
      const { prices, dates } = to.draft().preview
      expect(dates ?? (here === there ? prices : undefined)).toBeUndefined()
      if (prices) {
        const decimalMark = /[.,]/.exec(prices.example)[0]
        await to.spreadsheets.answer({ decimalMark })
      }
      expect(to.flaws()).toEqual([])
      await to.spreadsheets.confirm()
      expect(fieldsOf(to)).toEqual(fieldsOf(from))
    }),
    { seed: 21, numRuns: cases(200) }
  )
})

it("marks the file as UTF-8, and counts photos and receipts", async () => {
  const rig = await spreadsheetRig()
  const form = {
    colourway: "Maniére",
    story: "=SUM(A1)\n- laces",
    price: "9.5",
  }
  await addPair(rig, form, { photos: 2, receipts: 1 })
  const file = await exported(rig)
  expect(rig.device.controls.shared).toMatchObject([
    { name: expect.stringMatching(/^sneakers-.*\.csv$/), mimeType: "text/csv" },
  ])
  expect([...file.subarray(0, 3)]).toEqual([0xef, 0xbb, 0xbf])
  expect(Papa.parse(file.toString(), { header: true }).data[0]).toMatchObject({
    Colourway: "Maniére",
    Story: "'=SUM(A1)\n- laces",
    Price: "9.50",
    "Photo count": "2",
    "Receipt count": "1",
  })
})

it.each([
  "a;+1+1",
  "a;-(1+1)",
  "a;@A1",
  "a\n- cmd|' /C calc'!A0",
  "a;- SUM(1)",
])("guards %j for an Excel that parts cells elsewhere", async (story) => {
  const rig = await spreadsheetRig()
  await seedPairs(rig, [{ story }])
  expect((await exported(rig)).toString()).toContain(
    `${story.slice(0, 2)}'${story.slice(2)}`
  )
})

it("writes semicolons where a comma is the decimal mark", async () => {
  const rig = await spreadsheetRig({ locale: "de-DE" })
  await seedPairs(rig, [{ purchasePrice: "109.95", currency: "EUR" }])
  expect((await exported(rig)).toString()).toContain(";109,95;EUR;")
})

it("exports more than the plan holds, and finds them all known on import", async () => {
  const rig = await spreadsheetRig({ isPro: false })
  await seedPairs(rig, 1200)
  await rig.open(await exported(rig))
  const { candidates } = rig.draft().preview
  expect(
    candidates.filter(({ match }) => match?.changes.length === 0)
  ).toHaveLength(1200)
})

it("says when there is nothing to export, or the file cannot be written", async () => {
  const rig = await spreadsheetRig()
  expect(await rig.spreadsheets.export()).toMatchObject({
    problem: { key: "spreadsheet.nothingToExport" },
  })
  await seedPairs(rig, 1)
  rig.device.files.openWriter = () => Promise.reject(new Error("Disk full"))
  expect(await rig.spreadsheets.export()).toMatchObject({
    problem: { key: "spreadsheet.exportFailed" },
  })
  expect(rig.device.controls.shared).toEqual([])
})
