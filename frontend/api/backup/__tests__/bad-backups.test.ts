import { RECORDS, manifestSchema } from "@sneakers/contract/backup"
import { createDensityCheck } from "@sneakers/contract/json-density"
import fc from "fast-check"

import { MEGABYTE } from "@/constants/limits"
import { createTranslator } from "@/locales"
import { backup as texts } from "@/locales/en/transfer/backup"
import { launch } from "@/testing/app-rig"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
  rezip,
} from "@/testing/backups"
import { cases } from "@/testing/depth"
import { addPair } from "@/testing/pairs"

let good: Uint8Array
let original

beforeAll(async () => {
  const rig = await launch()
  await fillCollection(rig)
  good = (await exportZips(rig))[0].bytes
  original = contentsOf(rig)
})

/** The key of the refusal, having checked that nothing was written. */
async function refusalOf(file) {
  const rig = await launch()
  const writes = []
  rig.device.controls.beforeCall = (call) => call.bytes > 0 && writes.push(call)
  const transfer = await importZips(rig, [file], "replace")
  expect(writes).toEqual([])
  expect(rig.device.controls.unreleased.size).toBe(0)
  return transfer.problem?.key.replace("backup.", "")
}

it.each([
  ["newer", ({ manifest }) => (manifest.formatVersion = 2)],
  ["cause.manifest", ({ manifest }) => (manifest.formatVersion = "1")],
  ["cause.missing", (backup) => (backup.manifest = undefined)],
  ["cause.missing", (backup) => (backup.data = undefined)],
  ["cause.missing", ({ data, files }) => delete files[data.photos[1].filePath]],
  ["cause.damaged", ({ files }) => (files["data.json"] = "{")],
  [
    "cause.damaged",
    ({ data, files }) => (files[data.photos[0].filePath] = "x"),
  ],
  ["cause.count", ({ manifest }) => manifest.counts.pairs++],
  ["cause.noList", ({ data }) => delete data.pairs],
  ["cause.field", ({ data }) => (data.pairs[1].brand = " ")],
  ["cause.field", ({ data }) => (data.pairs[1].id = "../head")],
  ["cause.field", ({ data }) => (data.pairs[0].story = "👟".repeat(5001))],
  ["cause.field", ({ data }) => (data.pairs[0].purchaseDate = "2023-02-30")],
  ["cause.field", ({ data }) => (data.pairs[0].purchasePrice = -1)],
  [
    "cause.link",
    ({ data }) => (data.wishItems[0].links = ["javascript:alert(1)"]),
  ],
  [
    "cause.twice",
    ({ data }) => (data.pairs[1].id = data.pairs[0].id.toUpperCase()),
  ],
  ["cause.reference", ({ data }) => data.photos.pop()],
  [
    "cause.reference",
    ({ data }) => (data.pairs[1].photoIds = data.pairs[0].photoIds),
  ],
  ["cause.orphan", ({ data }) => data.pairs[0].receiptIds.pop()],
])("refuses with %s (case %#)", async (cause, edit) => {
  expect(await refusalOf(await rezip(good, edit))).toBe(cause)
})

it.each([
  [
    /^Pair 2 \(.+\) has no valid price\.$/,
    ({ data }) => (data.pairs[1].purchasePrice = -1),
  ],
  [
    /^Wishlist item 1 \(.+\) has no valid drop date and time\.$/,
    ({ data }) => (data.wishItems[0].dropAt = "soon"),
  ],
  [
    /^Photo 1 has no valid checksum\.$/,
    ({ data }) => (data.photos[0].sha256 = ""),
  ],
  [
    /^Its list of wishlist items is missing\.$/,
    ({ data }) => delete data.wishItems,
  ],
  [
    /^Its summary has no valid date\.$/,
    ({ manifest }) => delete manifest.createdAt,
  ],
  [
    /^Its summary counts 9 under wishlist items, but it holds \d\.$/,
    ({ manifest }) => (manifest.counts.wishItems = 9),
  ],
])("says %s", async (words, edit) => {
  const file = await rezip(good, edit)
  const { problem } = await importZips(await launch(), [file], "merge")
  expect(createTranslator().t(problem.key, problem.values)).toMatch(words)
})

it("has words for every name in the format", () => {
  const names = (...objects) => new Set(objects.flatMap(Object.keys))
  const shapes = Object.values(RECORDS).map(({ shape }) => shape)
  expect(names(texts.field)).toEqual(names(...shapes))
  expect(names(texts.summary)).toEqual(names(manifestSchema.shape))
  expect(names(texts.list, texts.record)).toEqual(names(RECORDS))
})

it("refuses what is no zip, or is cut short", async () => {
  for (const length of [0, 10, good.length >> 1, good.length - 1]) {
    expect(await refusalOf(good.slice(0, length))).toBe("cause.notZip")
  }
})

it("refuses a file over 2 GB without reading it", async () => {
  const huge = { bytes: good, size: 2048 * MEGABYTE + 1 }
  expect(await refusalOf(huge)).toBe("cause.fileTooLarge")
})

it("refuses an entry that inflates past its limit, whatever size it declares", async () => {
  const bomb = Buffer.from(
    await rezip(
      good,
      ({ data, files }) =>
        (files[data.photos[0].filePath] = new Uint8Array(26 * MEGABYTE)),
      { compression: "DEFLATE" }
    )
  )
  expect(await refusalOf(bomb)).toBe("cause.tooLarge")

  const declared = Buffer.alloc(4)
  declared.writeUInt32LE(26 * MEGABYTE)
  for (let at; (at = bomb.indexOf(declared)) >= 0;) bomb.writeUInt32LE(100, at)
  expect(await refusalOf(bomb)).toBe("cause.damaged")
})

it.each(["STORE", "DEFLATE"])(
  "never calls a backup made with %s damaged when a read of it fails",
  async (compression) => {
    const zip = await rezip(good, () => undefined, { compression })
    let failing = 1
    for (; ; failing++) {
      const rig = await launch()
      let reads = 0
      rig.device.controls.beforeCall = ({ name }) => {
        if (name === "picked.read" && ++reads === failing)
          throw new Error("EIO")
      }
      const { step, problem } = await importZips(rig, [zip], "replace")
      if (reads < failing && step === "imported") break
      expect(problem.key).toBe("backup.cause.unread")
      expect([contentsOf(rig), await rig.mediaFiles()]).toEqual([[], []])
    }
    expect(failing).toBeGreaterThan(15)
  }
)

describe("JSON that would take gigabytes to parse", () => {
  const pairsOf = (text) => `{"pairs":[${text}0]}`
  it.each([
    ["data.json", "empty objects", pairsOf("{},".repeat(1e6))],
    [
      "data.json",
      "indented objects",
      pairsOf(`${" ".repeat(30)}{},`.repeat(2e5)),
    ],
    ["data.json", "numbers", pairsOf("0,".repeat(1e6))],
    [
      "data.json",
      "objects after a long text",
      pairsOf(`"${"a".repeat(4e6)}",${"{},".repeat(2e5)}`),
    ],
    ["data.json", "nested lists", "[".repeat(1e6)],
    ["manifest.json", "nested objects", '{"a":'.repeat(100)],
  ])("is refused unparsed: %s of %s", async (path, _, text) => {
    const bomb = await rezip(good, ({ files }) => (files[path] = text), {
      compression: "DEFLATE",
    })
    const parse = jest.spyOn(JSON, "parse")
    const refusal = await refusalOf(bomb)
    const wasParsed = parse.mock.calls.some(([given]) => given === text)
    parse.mockRestore()
    expect([refusal, wasParsed]).toEqual(["cause.tooDense", false])
  })

  it("is refused with most of it still packed", async () => {
    const flood = pairsOf("{},".repeat(10e6))
    const bomb = await rezip(
      good,
      ({ files }) => (files["data.json"] = flood),
      {
        compression: "DEFLATE",
      }
    )
    const written = jest.spyOn(WritableStreamDefaultWriter.prototype, "write")
    expect(await refusalOf(bomb)).toBe("cause.tooDense")
    const sizes = written.mock.calls.map(([chunk]) => chunk.length)
    written.mockRestore()
    // What the unpacker was handed, of about 30 KB.
    expect(sizes.reduce((sum, size) => sum + size)).toBeLessThan(15_000)
  })

  it("is not what the barest records make, however many and however written", () => {
    const id = "0".repeat(36)
    const at = "2024-01-01T00:00"
    const shoe = {
      id,
      brand: "a",
      model: "b",
      photoIds: [],
      createdAt: at,
      updatedAt: at,
    }
    const barest = {
      pairs: { ...shoe, isFavorite: true, isGrail: true, receiptIds: [] },
      wishItems: {
        ...shoe,
        links: [],
        reminderEnabled: true,
        reminderLeadMin: 0,
      },
      photos: {
        id,
        ownerType: "pair",
        ownerId: id,
        filePath: "a",
        width: 1,
        height: 1,
        order: 0,
        sha256: "0".repeat(64),
      },
      receipts: { id, pairId: id, filePath: "a", mimeType: "a/b", addedAt: at },
    }
    for (const [list, record] of Object.entries(barest)) {
      const blanks = Object.keys(RECORDS[list].shape).map((name) => [
        name,
        null,
      ])
      for (const one of [
        record,
        { ...Object.fromEntries(blanks), ...record },
      ]) {
        for (const indent of [0, 4]) {
          const piece = Buffer.from(
            `${JSON.stringify(one, null, indent)},`.repeat(1000)
          )
          const isPlausible = createDensityCheck()
          expect(Array(10).fill(piece).every(isPlausible)).toBe(true)
          // Nearly all of the first allowance is left, so the records paid their way.
          expect(isPlausible(Buffer.from("{},".repeat(58_000)))).toBe(true)
        }
      }
    }
  })

  it("is never seen in a user's text, wherever the pieces are cut", () => {
    const text = fc.string({ unit: fc.constantFrom(...'"\\[{é👟') })
    fc.assert(
      fc.property(text, fc.integer({ min: 1, max: 9 }), (story, length) => {
        const json = Buffer.from(JSON.stringify([story, "[".repeat(99), story]))
        const isPlausible = createDensityCheck()
        for (let at = 0; at < json.length; at += length) {
          expect(isPlausible(json.subarray(at, at + length))).toBe(true)
        }
        expect(isPlausible(Buffer.from("[".repeat(99)))).toBe(false)
      }),
      { seed: 7, numRuns: cases(100) }
    )
  })
})

it("never imports anything altered by one flipped bit", async () => {
  let refused = 0
  await fc.assert(
    fc.asyncProperty(fc.noBias(fc.nat(good.length * 8 - 1)), async (bit) => {
      const flipped = good.slice()
      flipped[bit >> 3] ^= 1 << (bit & 7)
      const rig = await launch()
      const { step } = await importZips(rig, [flipped], "replace")
      if (step === "failed") refused++
      // A zip has bits that mean nothing to us, such as an entry's date.
      expect(contentsOf(rig)).toEqual(step === "failed" ? [] : original)
      expect(rig.reported).toEqual([])
    }),
    { seed: 7, numRuns: cases(300) }
  )
  expect(refused / cases(300)).toBeGreaterThan(2 / 3)
})

it("needs its own size on top of the 50 MB, and can be tried again", async () => {
  const rig = await launch()
  rig.device.storage.freeBytes = 50 * MEGABYTE + 10
  expect(await importZips(rig, [good], "merge")).toMatchObject({
    step: "preview",
    problem: { kind: "noSpace", key: "storage.full" },
  })
  rig.device.storage.freeBytes = null
  await rig.backup.merge()
  expect(contentsOf(rig)).toEqual(original)
})

it("leaves nothing behind when it is cancelled halfway", async () => {
  const rig = await launch()
  await addPair(rig, {}, { photos: 1 })
  const [before, files] = [contentsOf(rig), await rig.mediaFiles()]
  let written = 0
  rig.device.controls.beforeCall = ({ name }) =>
    name === "files.write" && ++written === 3 && rig.backup.dismiss()
  expect(await importZips(rig, [good], "replace")).toEqual({
    step: "cancelled",
  })
  expect([contentsOf(rig), await rig.mediaFiles()]).toEqual([before, files])
})
