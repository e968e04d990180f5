import fc from "fast-check"
import { BOXES, FITS, PARTING_WAYS } from "@sneakers/contract/values"
import { tidyTags } from "@/domain/tags/tags"
import { launch, relaunch } from "@/testing/app-rig"
import { exportZips, importZips } from "@/testing/backups"
import { PASSWORD, startServer } from "@/testing/cloud-rig"
import { cases } from "@/testing/depth"
import { seedPairs, valueOf } from "@/testing/pairs"

const day = fc
  .nat(30_000)
  .map((days) => new Date(days * 86_400_000).toISOString().slice(0, 10))
const price = fc.nat().map((cents) => (cents / 100).toFixed(2))
const currency = fc.constantFrom("USD", "EUR", "JPY")
const text = (maxLength) =>
  fc.string({ unit: "binary", maxLength, size: "max" })

const details = fc.record(
  {
    purchaseDate: fc.constant("2019-01-01"),
    purchaseDatePrecision: fc.constantFrom("year", "month"),
    tags: fc.array(text(40), { maxLength: 20, size: "max" }).map(tidyTags),
    box: fc.constantFrom(...BOXES),
    fit: fc.constantFrom(...FITS),
    retailPrice: price,
    estimatedValue: price,
    currency,
    wears: fc.uniqueArray(day).map((days) => days.sort()),
    earlierWears: fc.nat(),
    parting: fc.record(
      {
        how: fc.constantFrom(...PARTING_WAYS),
        date: day,
        price,
        currency,
        note: text(200),
      },
      { requiredKeys: ["how"] }
    ),
  },
  { requiredKeys: ["purchaseDate", "currency"] }
)

let server
beforeAll(async () => {
  server = await startServer()
}, 120_000)
afterAll(() => server.stop())

const WAYS = {
  async "a local backup"(old) {
    const rig = await launch()
    await importZips(rig, await exportZips(old), "replace")
    return rig
  },
  async "a cloud restore"(old) {
    const email = await server.enrol(old)
    const rig = await server.phone()
    valueOf(await rig.account.signIn({ email, password: PASSWORD }))
    valueOf(await rig.restore.start())
    return rig
  },
  async recovery(old) {
    await old.collection.settled()
    old.device.storage.values.clear()
    const rig = await relaunch(old)
    await rig.collection.recover("salvage")
    return rig
  },
}

it.each(Object.keys(WAYS))(
  "details, wears and a parting survive %s",
  (way) =>
    fc.assert(
      fc.asyncProperty(
        fc.array(details, { minLength: 50, maxLength: 50 }),
        async (all) => {
          const old = await server.phone()
          const pairs = await seedPairs(old, all)
          const rig = await relaunch(await WAYS[way](old))
          expect(rig.allPairs()).toEqual(pairs)
        }
      ),
      { numRuns: cases(5), seed: 17, endOnFailure: true }
    ),
  60_000
)

it.each([
  { tags: "Summer" },
  { tags: [7] },
  { wears: [null] },
  { parting: "sold" },
  { parting: {} },
  { parting: { how: "sold", price: 200 } },
])("a stored pair with %j never reaches a screen", async (fields) => {
  const rig = await launch()
  await seedPairs(rig, [fields, { model: "Whole" }])
  expect((await relaunch(rig)).allPairs()).toMatchObject([{ model: "Whole" }])
})
