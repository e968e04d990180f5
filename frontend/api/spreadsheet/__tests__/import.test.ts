import fc from "fast-check"

import { launchBeside, relaunch } from "@/testing/app-rig"
import { seedPairs, valueOf } from "@/testing/pairs"
import { opened, spreadsheetRig } from "@/testing/spreadsheets"
import { workbookOf } from "@/testing/workbooks"

const models = (count) =>
  [
    "Brand,Model",
    ...Array.from({ length: count }, (_, at) => `Vans,M${at}`),
  ].join("\n")
const keysOf = (rig) => rig.draft().preview.candidates.map(({ key }) => key)
const modelsOf = (rig) => rig.allPairs().map(({ model }) => model)

it("writes nothing before it is confirmed, then keeps the file's order", async () => {
  const rig = await spreadsheetRig()
  const before = new Map(rig.device.storage.values)
  await rig.open(models(12))
  expect(rig.device.storage.values).toEqual(before)

  const [first, second] = await Promise.all([
    rig.spreadsheets.confirm(),
    rig.spreadsheets.confirm(),
  ])
  expect([valueOf(first), second.ok]).toEqual([12, false])
  expect(modelsOf(await relaunch(rig))).toEqual(
    Array.from({ length: 12 }, (_, at) => `M${at}`)
  )
})

it("adds all or none, whichever write fails, and can be tried again", async () => {
  for (let failing = 0; failing < 4; failing++) {
    const rig = await opened(models(600))
    let calls = 0
    rig.device.controls.beforeCall = async ({ name, target }) => {
      if (String(target).startsWith("setting/")) return
      if (/multiSet|setItem/.test(name) && calls++ === failing) {
        throw new Error("Disk error")
      }
    }
    expect(await rig.spreadsheets.confirm()).toMatchObject({ ok: false })
    expect(rig.state().problem.key).toBe("storage.writeFailed")
    expect((await launchBeside(rig)).allPairs()).toEqual([])
    expect(valueOf(await rig.spreadsheets.confirm())).toBe(600)
    expect((await relaunch(rig)).allPairs()).toHaveLength(600)
  }
})

it("tells how far the save has come", async () => {
  const rig = await opened(models(600))
  const seen = []
  rig.stores.spreadsheetImport.subscribe(
    ({ work }) => work?.total && seen.push([work.job, work.done / work.total])
  )
  await rig.spreadsheets.confirm()
  expect(seen.length).toBeGreaterThan(1)
  expect(seen.at(-1)).toEqual(["saving", 1])
})

it("is refused when storage is nearly full", async () => {
  const rig = await opened(models(2))
  rig.device.files.freeBytes = async () => 1000
  await rig.spreadsheets.confirm()
  expect(rig.state().problem).toEqual({ kind: "noSpace", key: "storage.full" })
  expect(rig.allPairs()).toEqual([])
})

it("unticks what the collection has, once for each pair that it has", async () => {
  const rig = await spreadsheetRig()
  const size = { sizeValue: 9, sizeSystem: "US" }
  await seedPairs(rig, [
    { brand: "Jordan", model: "4", colourway: "Bred", ...size },
    { model: "Dunk Low", styleCode: "DD1391-100", ...size },
  ])
  await rig.open(
    [
      "Name,SKU,Size,Qty",
      "AIR JORDAN 4 bred,,9M,2",
      "Air Jordan 4 Bred,,10",
      "Nike Dunk Low,CW1590-100,9",
      "Nike Panda,dd1391 100,9",
    ].join("\n")
  )
  expect(rig.draft().preview.candidates.map((one) => !!one.match)).toEqual([
    true,
    false,
    false,
    false,
    true,
  ])
  rig.spreadsheets.tick(["5.1"], true)
  expect(valueOf(await rig.spreadsheets.confirm())).toBe(4)
})

it("matches the same purchase first, and never a placeholder code", async () => {
  const rig = await spreadsheetRig()
  await seedPairs(rig, [
    { model: "Cortez", purchaseDate: "2019-05-04" },
    { model: "Blazer", styleCode: "N/A" },
  ])
  await rig.open(
    "Name,SKU,Date\nNike Cortez,,2024-02-17\nNike Cortez,,2019-05-04\nVans Era,N/A"
  )
  expect(rig.draft().preview.candidates.map((one) => !!one.match)).toEqual([
    false,
    true,
    false,
  ])
})

describe("on the free plan", () => {
  it("fills the free places with the rows that are picked", async () => {
    const rig = await spreadsheetRig({ isPro: false })
    await seedPairs(rig, 6)
    await rig.open(models(5))
    rig.spreadsheets.tick([keysOf(rig)[0]], false)
    rig.spreadsheets.tick([keysOf(rig)[4]], true)
    await rig.spreadsheets.confirm()
    expect(modelsOf(rig).slice(6)).toEqual(["M1", "M4"])
  })

  it("gives the places to owned pairs first, and counts past ones", async () => {
    const rig = await spreadsheetRig({ isPro: false })
    await seedPairs(rig, 5)
    await rig.open("Name,Status\nVans A,Sold\nVans B,Sold\nVans C,Own\nVans D,")
    await rig.spreadsheets.confirm()
    expect(modelsOf(rig).slice(5)).toEqual(["A", "C", "D"])
  })

  it("takes every row after an upgrade", async () => {
    const rig = await opened(models(20), { isPro: false })
    await rig.setPro(true)
    expect(valueOf(await rig.spreadsheets.confirm())).toBe(20)
  })

  it("ends an offer to undo, which would pass the limit", async () => {
    const rig = await spreadsheetRig({ isPro: false })
    const [pair] = await seedPairs(rig, 8)
    await rig.pairs.remove([pair.id])
    await rig.open(models(1))
    await rig.spreadsheets.confirm()
    expect(await rig.undo.undo()).toMatchObject({ ok: false })
    expect(rig.allPairs()).toHaveLength(8)
  })

  it("never passes the limit, whatever is ticked", async () => {
    const rows = [
      ["Name", "Status", "Shelf"],
      ...Array.from({ length: 12 }, (_, at) => [
        `Nike Model ${2 * at}`,
        at % 3 ? "Own" : "Sold",
        "Hall",
      ]),
    ]
    const files = fc.constantFrom(rows.join("\n"), workbookOf({ Pairs: rows }))
    const ticks = fc.array(fc.tuple(fc.nat(11), fc.boolean()))
    await fc.assert(
      fc.asyncProperty(
        fc.nat(10),
        ticks,
        files,
        async (held, changes, file) => {
          const rig = await spreadsheetRig({ isPro: false })
          await seedPairs(rig, held)
          await rig.open(file)
          for (const [at, on] of changes)
            rig.spreadsheets.tick([keysOf(rig)[at]], on)
          const saved = await rig.spreadsheets.confirm()
          expect(rig.allPairs()).toHaveLength(held + (saved.value ?? 0))
          expect(rig.allPairs().length).toBeLessThanOrEqual(Math.max(8, held))
        }
      ),
      { seed: 3, numRuns: 60 }
    )
  })
})

it("keeps both of two quick changes, and drops a preview that was closed", async () => {
  const rig = await opened("Name,Size,Paid\nNike Dunk,9,10")
  await Promise.all([
    rig.spreadsheets.answer({ sizeSystem: "UK" }),
    rig.spreadsheets.answer({ currency: "NOK" }),
  ])
  expect(rig.previewed()).toMatchObject([{ sizeSystem: "UK", currency: "NOK" }])

  const reading = rig.spreadsheets.answer({ currency: "SEK" })
  rig.spreadsheets.close()
  await reading
  expect(rig.state()).toMatchObject({ draft: null, work: null, problem: null })
})

it("keeps the preview when the picker is cancelled", async () => {
  const rig = await opened(models(1))
  const onPicked = jest.fn()
  await rig.spreadsheets.choose(onPicked)
  expect(onPicked).not.toHaveBeenCalled()
  expect(rig.previewed()).toHaveLength(1)
})
