import JSZip from "jszip"

import { launch, relaunch } from "@/testing/app-rig"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
  rezip,
} from "@/testing/backups"
import { addPair } from "@/testing/pairs"

const CACHE = "checksums.txt"
const DAMAGED = { problem: { key: "backup.cause.damaged" } }

let rig, good, folders
beforeEach(async () => {
  rig = await launch()
  await fillCollection(rig)
  good = await exported()
  folders = rig.device.storage.folders
})

const exported = async () => Buffer.from((await exportZips(rig))[0].bytes)
const cacheText = () => Buffer.from(folders.thumbs.get(CACHE)).toString()
const verified = (zip) => JSZip.loadAsync(zip, { checkCRC32: true })
const checked = async (zip) => importZips(await launch(), [zip])

/** Where an entry's own header starts, and where its line in the directory does. */
const headersOf = (zip, name) => ({
  local: zip.indexOf(`\0\0${name}`) - 28,
  central: zip.lastIndexOf(name) - 46,
})
const coverName = () => `media/${rig.allPairs()[0].photos[0].file}`

describe("an export", () => {
  it("is the same zip from the cache, after a restart too", async () => {
    await verified(good)
    rig = await relaunch(rig)
    expect(await exported()).toEqual(good)
  })

  it("relies on a jszip that takes a known CRC", async () => {
    const zip = await new JSZip()
      .file("a", "text", { checksum: { crc32: 7 } })
      .generateAsync({ type: "nodebuffer" })
    expect(zip.readUInt32LE(14)).toBe(7)
  })

  it.each([
    ["a changed CRC", (text) => text.replace(/"crc32":-?\d+/, '"crc32":1')],
    ["a changed size", (text) => text.replace(/"bytes":\d+/, '"bytes":1e9')],
    ["no end", (text) => text.slice(0, -9)],
    ["no seal", (text) => text.slice(64)],
    ["nothing", () => ""],
  ])("believes none of a cache with %s, and mends it", async (_, spoil) => {
    const whole = cacheText()
    expect(spoil(whole)).not.toBe(whole)
    folders.thumbs.set(CACHE, Buffer.from(spoil(whole)))
    expect(await exported()).toEqual(good)
    expect(cacheText()).toBe(whole)
  })

  it.each(["kept", "lost"])(
    "never pairs a damaged file with its hash's CRC, with the cache %s",
    async (cache) => {
      const bytes = folders.media.get(rig.allPairs()[0].photos[0].file)
      const { controls } = rig.device
      if (cache === "lost") folders.thumbs.delete(CACHE)
      let discarded
      controls.beforeCall = ({ name, target }) => {
        if (name === "folder.discard") discarded = controls.folder.get(target)
      }
      bytes[9] ^= 1
      await rig.backup.export("folder")
      await verified(discarded)
      bytes[9] ^= 1
      expect(await exported()).toEqual(good)
    }
  )

  it("goes on when the cache cannot be written", async () => {
    folders.thumbs.delete(CACHE)
    rig.device.controls.beforeCall = ({ target }) => {
      if (target.endsWith(CACHE)) throw new Error("EIO")
    }
    expect(await exported()).toEqual(good)
  })

  it("drops the CRCs of files that have gone", async () => {
    const { id, receipts } = rig.allPairs()[0]
    expect(cacheText()).toContain(receipts[0].sha256)
    await rig.pairs.remove([id])
    await exported()
    expect(cacheText()).not.toContain(receipts[0].sha256)
  })
})

describe("an import", () => {
  async function zipJsReads(zip, name) {
    const { ZipReader, Uint8ArrayReader, Uint8ArrayWriter } =
      await import("@zip.js/zip.js/index-native.js")
    const reader = new ZipReader(new Uint8ArrayReader(new Uint8Array(zip)), {
      filenameValidation: "tolerant",
    })
    const entries = await reader.getEntries()
    await entries
      .find(({ filename }) => filename === name)
      .getData(new Uint8ArrayWriter(), { checkCrc32: true })
    return true
  }

  it.each([false, true])(
    "refuses each spoilt byte of a photo's headers that zip.js does with its CRC on (sizes after the data: %s)",
    async (streamFiles) => {
      const zip = await (
        await verified(good)
      ).generateAsync({ type: "nodebuffer", streamFiles })
      const name = coverName()
      const { local, central } = headersOf(zip, name)
      const places = Array.from({ length: 76 }, (_, at) =>
        at < 30 ? local + at : central + at - 30
      )
      const missed = []
      let refused = 0
      for (const at of places) {
        const spoilt = Buffer.from(zip)
        spoilt[at] ^= 1
        if ((await checked(spoilt)).step === "failed") refused++
        else if (!(await zipJsReads(spoilt, name).catch(() => false)))
          missed.push(at)
      }
      expect(missed).toEqual([])
      expect(refused).toBeGreaterThan(30)
    }
  )

  it("takes a zip whose tool left an entry's own header blank", async () => {
    const { local } = headersOf(good, coverName())
    const other = await launch()
    await importZips(other, [good.fill(0, local + 14, local + 26)], "merge")
    expect(contentsOf(other)).toEqual(contentsOf(rig))
  })

  it("checks the CRC of a receipt that has no hash", async () => {
    let name
    const zip = Buffer.from(
      await rezip(good, ({ data }) => {
        delete data.receipts[0].sha256
        name = data.receipts[0].filePath
      })
    )
    zip[headersOf(zip, name).local + 30 + name.length + 6] ^= 1
    expect(await checked(zip)).toMatchObject(DAMAGED)
  })

  it("keeps the collection when the zip changes after it was checked", async () => {
    const other = await launch()
    await addPair(other, {}, { photos: 1 })
    const before = contentsOf(other)
    await importZips(other, [good])
    good[headersOf(good, coverName()).local + 30 + coverName().length + 9] ^= 1
    await other.backup.replace(async () => true)
    expect(other.stores.transfer.getState()).toMatchObject(DAMAGED)
    expect(contentsOf(other)).toEqual(before)
  })
})
