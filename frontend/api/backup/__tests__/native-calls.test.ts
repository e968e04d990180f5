import { launch } from "@/testing/app-rig"
import { exportZips, importZips } from "@/testing/backups"
import { callsOf, per, seedWithPhotos } from "@/testing/calls"
import { IS_FULL } from "@/testing/depth"
import { valueOf } from "@/testing/pairs"

const PHOTO_BYTES = 20

describe.each(IS_FULL ? [300, 3000] : [300])(
  "calls per pair, at %i pairs with five photos",
  (count) => {
    let rig, pairs, ids
    const perPair = async (job, on = rig) => per(count, await callsOf(on, job))

    beforeEach(async () => {
      rig = await launch()
      pairs = await seedWithPhotos(rig, count)
      ids = pairs.map(({ id }) => id)
    })

    test("an export, another and an import", async () => {
      const reading = { "files.read": 5, "crypto.sha256": 5 }
      let zips
      const save = async () => (zips = await exportZips(rig))
      expect(await perPair(save)).toEqual({ ...reading, "files.size": 5 })
      expect(await perPair(save)).toEqual(reading)

      const other = await launch()
      const checking = { "picked.read": 5, "crypto.sha256": 5 }
      expect(await perPair(() => importZips(other, zips), other)).toEqual(
        checking
      )
      expect(await perPair(other.backup.merge, other)).toMatchObject({
        ...checking,
        "files.write": 6,
      })
    })

    test("opening Settings", async () => {
      expect(await perPair(rig.usage.measure)).toEqual({})
      expect(await callsOf(rig, rig.usage.measure)).not.toHaveProperty([
        "files.folderSize",
      ])
      expect(valueOf(await rig.usage.measure()).photos).toBe(
        5 * count * PHOTO_BYTES
      )
    })

    test("moving pairs that are nearly all there already, and its Undo", async () => {
      valueOf(await rig.pairs.move(ids.slice(2), "Loft"))
      await rig.collection.settled()
      const calls = await callsOf(rig, () => rig.pairs.move(ids, "Loft"))
      expect(calls).toMatchObject({ "keyValue.multiSet": 2, "files.write": 2 })
      expect(await perPair(rig.undo.undo)).toEqual({})
      expect(
        rig.allPairs().filter((pair) => pair.storageLocation === "Loft")
      ).toHaveLength(count - 2)
    })

    test("deleting pairs, of which few have thumbnails", async () => {
      const { thumbs } = rig.device.storage.folders
      const [{ file }] = pairs[7].photos
      for (const name of [file, `${file}.frames`, `${file}.1.jpg`, "other.jpg"])
        thumbs.set(name, new Uint8Array(1))
      valueOf(await rig.pairs.remove(ids))
      expect(await perPair(rig.undo.dismiss)).toEqual({ "files.remove": 5 })
      expect([...thumbs.keys()]).toEqual(["other.jpg"])
    })
  }
)

test.each(["stays", "goes", "comes"])(
  "the photos' size leaves out a missing one, and a stray file that %s",
  async (how) => {
    const rig = await launch()
    const [{ photos }] = await seedWithPhotos(rig, 4)
    const { media } = rig.device.storage.folders
    const addStray = () => media.set("stray.jpg", new Uint8Array(1000))
    media.delete(photos[0].file)
    if (how !== "comes") addStray()
    let isSized = false
    rig.device.controls.beforeCall = ({ name }) => {
      if (isSized && how === "goes") media.delete("stray.jpg")
      isSized ||= name === "files.folderSize"
      if (isSized && how === "comes") addStray()
    }
    expect(valueOf(await rig.usage.measure()).photos).toBe(19 * PHOTO_BYTES)
  }
)
