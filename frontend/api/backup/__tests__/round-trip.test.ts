import { BACKUP_LIMITS } from "@sneakers/contract/limits"
import fc from "fast-check"
import JSZip from "jszip"

import { launch, relaunch } from "@/testing/app-rig"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
  rezip,
} from "@/testing/backups"
import { cases } from "@/testing/depth"
import { addPair, seedPairs } from "@/testing/pairs"
import { CONDITIONS, SIZE_CATEGORIES, SIZE_SYSTEMS } from "@/types/pair"

async function filled(outside?) {
  const rig = await launch(undefined, outside)
  await fillCollection(rig)
  return rig
}

it("acceptance 7: a backup returns every field and file to an empty app", async () => {
  const old = await filled()
  const zips = await exportZips(old)
  expect(zips).toMatchObject([{ name: "sneakers-backup-2025-06-15.zip" }])

  const rig = await launch()
  expect(await importZips(rig, zips, "replace")).toMatchObject({
    summary: { pairs: 3, wishes: 1, photos: 5, receipts: 1, skipped: 0 },
  })
  expect(contentsOf(await relaunch(rig))).toEqual(contentsOf(old))
  expect(rig.device.controls.unreleased.size).toBe(0)
})

it("returns any collection unchanged", async () => {
  const text = (maxLength) =>
    fc.string({ unit: "binary", minLength: 1, maxLength })
  const pair = fc.record(
    {
      brand: text(59).map((name) => `B${name}`),
      colourway: text(200),
      sizeValue: fc.integer({ min: 3, max: 150 }).map((thirds) => thirds / 3),
      sizeSystem: fc.constantFrom(...SIZE_SYSTEMS),
      sizeCategory: fc.constantFrom(...SIZE_CATEGORIES),
      condition: fc.constantFrom(...CONDITIONS),
      purchasePrice: fc.stringMatching(/^\d{1,12}(\.\d{2,3})?$/),
      currency: fc.constantFrom("JPY", "KWD", "EUR"),
      story: text(5000),
      isGrail: fc.boolean(),
    },
    { requiredKeys: ["brand"] }
  )
  await fc.assert(
    fc.asyncProperty(
      fc.array(pair, { maxLength: 12 }),
      fc.nat(3),
      async (pairs, receipts) => {
        const [old, rig] = [await launch(), await launch()]
        await addPair(old, {}, { photos: 1, receipts })
        await seedPairs(old, pairs)
        await importZips(rig, await exportZips(old), "merge")
        expect(contentsOf(rig)).toEqual(contentsOf(old))
      }
    ),
    { seed: 5, numRuns: cases(40) }
  )
})

it("shows what the file holds before anything changes", async () => {
  const rig = await filled()
  const zips = await exportZips(rig)
  const before = await rig.mediaFiles()
  expect(await importZips(rig, zips)).toMatchObject({
    preview: { counts: { pairs: 3, wishes: 1 }, known: 4, missingParts: [] },
  })
  await rig.backup.dismiss()
  expect(await rig.mediaFiles()).toEqual(before)
  expect(rig.device.controls.unreleased.size).toBe(0)
})

it("merges past the free limit, skipping known ids, and grants no Pro", async () => {
  const old = await launch()
  await seedPairs(old, 12)
  await old.setPro(true)
  const rig = await launch()
  await seedPairs(rig, [{ model: "Edited here" }])
  expect(await importZips(rig, await exportZips(old), "merge")).toMatchObject({
    summary: { pairs: 11, skipped: 1 },
  })
  expect(rig.allPairs()).toHaveLength(12)
  expect(rig.allPairs()[0].model).toBe("Edited here")
  expect(rig.plan.isPro()).toBe(false)
})

it("replaces everything, old files and a pending Undo included", async () => {
  const rig = await filled()
  const before = contentsOf(rig)
  const zips = await exportZips(rig)
  await addPair(rig, { model: "Later" }, { photos: 1 })
  await rig.pairs.remove([rig.allPairs()[0].id])
  await importZips(rig, zips, "replace")
  expect(contentsOf(rig)).toEqual(before)
  expect(await rig.mediaFiles()).toHaveLength(6)
  expect((await rig.undo.undo()).ok).toBe(false)
})

it.each([
  ["in a folder, as on a Mac", (name) => `Meine Sneaker é/${name}`],
  [
    "with backslashes, as on Windows",
    (name) => `Backup/${name}`.replaceAll("/", "\\"),
  ],
])("imports a backup that was zipped again %s", async (_, rename) => {
  const [old, rig] = [await filled(), await launch()]
  const [{ bytes }] = await exportZips(old)
  const again = await rezip(
    bytes,
    ({ files, data }) => {
      files[".DS_Store"] = "\0"
      files["data.json"] = `\ufeff${JSON.stringify(data, null, 2)}`
    },
    { rename, compression: "DEFLATE" }
  )
  await importZips(rig, [again], "merge")
  expect(contentsOf(rig)).toEqual(contentsOf(old))
})

it("reads another tool's nulls, numbers, offsets and odd names", async () => {
  const rig = await launch()
  const [{ bytes }] = await exportZips(await filled())
  const foreign = await rezip(bytes, ({ data, files }) => {
    Object.assign(data.pairs[0], {
      purchasePrice: 0.1 + 0.2,
      currency: "eur",
      store: null,
      createdAt: "2020-01-01T02:00:00+02:00",
      isPro: true,
    })
    delete data.receipts[0].sha256
    data.receipts[0].mimeType = "image/png"
    files["../../head"] = files[data.photos[0].filePath]
    data.photos[0].filePath = "../../head"
  })
  await importZips(rig, [foreign], "merge")
  const [pair] = contentsOf(rig)
  expect(pair).toMatchObject({
    purchasePrice: "0.30",
    currency: "EUR",
    createdAt: "2020-01-01T00:00:00.000Z",
    receipts: [{ mimeType: "application/pdf" }],
  })
  expect(Object.keys(pair)).not.toEqual(expect.arrayContaining(["store"]))
  expect(pair.isPro).toBeUndefined()
  expect((await rig.mediaFiles()).join()).not.toContain("head")
})

it("leaves out a missing, changed or emptied file, says whose, and still imports", async () => {
  const [old, rig] = [await filled(), await launch()]
  const { media } = old.device.storage.folders
  const [jordan, cortez, dunk] = old.allPairs()
  media.set(dunk.photos[0].file, new Uint8Array())
  media.delete(jordan.photos[0].file)
  media.get(cortez.photos[0].file)[5] ^= 1
  const zips = await exportZips(old)
  expect(old.stores.transfer.getState()).toMatchObject({
    summary: {
      missing: ["Jordan 3 Retro", "Nike Cortez", "Nike Dunk"],
      counts: { photos: 2, receipts: 1 },
    },
  })
  expect(zips).toHaveLength(1)
  expect((await JSZip.loadAsync(zips[0].bytes)).file(/^media/)).toHaveLength(3)
  await importZips(rig, zips, "replace")
  expect(contentsOf(rig)[0].photos).toMatchObject([{ id: jordan.photos[1].id }])
})

describe("in parts", () => {
  it.each([{ entries: 5 }, { fileBytes: 5000 }, { dataBytes: 2000 }])(
    "stays within %j",
    async (limit) => {
      const backupLimits = { ...BACKUP_LIMITS, ...limit }
      const [old, rig] = [await filled({ backupLimits }), await launch()]
      const zips = await exportZips(old)
      expect(zips[1].name).toBe(
        `sneakers-backup-2025-06-15-part-2-of-${zips.length}.zip`
      )
      for (const { bytes } of zips) {
        const { files } = await JSZip.loadAsync(bytes)
        const data = await files["data.json"].async("uint8array")
        expect(bytes.length).toBeLessThanOrEqual(backupLimits.fileBytes)
        expect(data.length).toBeLessThanOrEqual(backupLimits.dataBytes)
        expect(Object.keys(files).length).toBeLessThanOrEqual(
          backupLimits.entries
        )
      }
      await importZips(rig, zips.reverse(), "replace")
      expect(contentsOf(rig)).toEqual(contentsOf(old))
    }
  )

  it("merges one part, but replaces only with all of one set", async () => {
    const old = await filled({ backupLimits: { ...BACKUP_LIMITS, entries: 5 } })
    const [[first], [, otherSecond]] = [
      await exportZips(old),
      await exportZips(old),
    ]
    const rig = await launch()
    expect(await importZips(rig, [first], "replace")).toMatchObject({
      preview: { missingParts: [2] },
    })
    await rig.backup.merge()
    expect(rig.allPairs()).toHaveLength(1)
    for (const files of [
      [first, otherSecond],
      [first, first],
    ]) {
      expect(await importZips(rig, files)).toMatchObject({
        problem: { key: "backup.mixed" },
      })
    }
  })
})

describe("an export", () => {
  it("goes to a chosen folder, and leaves no copy behind", async () => {
    const rig = await filled()
    await rig.backup.export("folder")
    expect([...rig.device.controls.folder.keys()]).toEqual([
      "sneakers-backup-2025-06-15.zip",
    ])
    expect(await rig.device.files.list("outbox")).toEqual([])
  })

  it("goes to a chosen folder from a full device, beside an earlier one", async () => {
    const [rig, other] = [await filled(), await launch()]
    const { controls, storage } = rig.device
    storage.freeBytes = 0
    await rig.backup.export("folder")
    await rig.backup.export("folder")
    const name = "sneakers-backup-2025-06-15-2.zip"
    expect(rig.stores.transfer.getState()).toMatchObject({
      summary: { names: [name] },
    })
    expect(controls.folder.size).toBe(2)
    const bytes = controls.folder.get(name)
    await importZips(other, [{ name, bytes }], "merge")
    expect(contentsOf(other)).toEqual(contentsOf(rig))
  })

  it("leaves nothing in a folder that it could not write to", async () => {
    const rig = await filled()
    rig.device.controls.beforeCall = ({ name }) => {
      if (name === "folder.write") throw new Error("The card was taken out")
    }
    await rig.backup.export("folder")
    expect(rig.stores.transfer.getState()).toMatchObject({ step: "failed" })
    expect(rig.device.controls.folder.size).toBe(0)
  })

  it("can be cancelled, and then does not count", async () => {
    const rig = await filled()
    rig.device.controls.beforeCall = ({ name }) =>
      name === "files.read" && rig.backup.dismiss()
    expect(await exportZips(rig)).toEqual([])
    expect(rig.stores.transfer.getState()).toEqual({ step: "idle" })
    expect(await rig.device.files.list("outbox")).toEqual([])
    expect(rig.stores.exportLog.getState().lastExportAt).toBeUndefined()
  })

  it("works below the 50 MB floor, and fails only when it cannot fit", async () => {
    const rig = await filled()
    rig.device.storage.freeBytes = 1_000_000
    expect(await exportZips(rig)).toHaveLength(1)
    rig.device.storage.freeBytes = 100
    await exportZips(rig)
    expect(rig.stores.transfer.getState()).toMatchObject({
      problem: { kind: "noSpace", key: "storage.full" },
    })
  })
})

it("reminds after 30 days of changes, until an export or a dismissal", async () => {
  let rig = await launch()
  const wait = async (days) => {
    rig.device.controls.now = new Date(
      +rig.device.controls.now + days * 86_400_000
    )
    rig = await relaunch(rig)
    return rig.exportLog.isOverdue()
  }
  expect(await wait(100)).toBe(false)
  await addPair(rig)
  expect(await wait(29)).toBe(false)
  await addPair(rig)
  expect(await wait(1)).toBe(true)
  await rig.exportLog.dismissReminder()
  expect([await wait(29), await wait(1)]).toEqual([false, true])
  await exportZips(rig)
  expect(await wait(100)).toBe(false)
})

it("still reminds after a change made under a wrong clock", async () => {
  let rig = await launch()
  rig.device.controls.now = new Date("2035-01-01T00:00:00Z")
  await addPair(rig)
  for (const [day, isOverdue] of [
    ["2025-06-15", false],
    ["2025-07-15", true],
  ]) {
    rig.device.controls.now = new Date(day)
    rig = await relaunch(rig)
    expect(rig.exportLog.isOverdue()).toBe(isOverdue)
  }
})
