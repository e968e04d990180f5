import { readFakeImage } from "@/device/fakes"
import { launch } from "@/testing/app-rig"
import { addPair } from "@/testing/pairs"

let rig, pair, file, folders
beforeEach(async () => {
  rig = await launch()
  pair = await addPair(rig, {}, { photos: 1 })
  file = pair.photos[0].file
  folders = rig.device.storage.folders
})

const thumbnail = (wanted = true) => rig.images.thumbnail(file, () => wanted)

test("a thumbnail is small, and is made once however many ask", async () => {
  const toJpeg = jest.spyOn(rig.device.images, "toJpeg")
  const uris = await Promise.all([thumbnail(), thumbnail()])
  expect(uris).toEqual(Array(2).fill(`fake://thumbs/${file}`))
  expect(rig.images.knownThumbnail(file)).toBe(uris[0])
  expect(toJpeg).toHaveBeenCalledTimes(1)
  expect(readFakeImage(folders.thumbs.get(file))).toEqual({
    width: 560,
    height: 420,
    seed: 1,
  })
})

test("it is made again after the system empties the cache", async () => {
  const uri = await thumbnail()
  folders.thumbs.clear()
  expect(await thumbnail()).toBe(uri)
  expect([...folders.thumbs.keys()]).toEqual([file])
})

test.each([
  ["missing", () => folders.media.clear()],
  ["damaged", () => folders.media.set(file, Uint8Array.of(1))],
])("a %s original gives none, and no error", async (_how, spoil) => {
  await thumbnail()
  folders.thumbs.clear()
  spoil()
  expect(await thumbnail()).toBeNull()
  expect(rig.images.knownThumbnail(file)).toBeUndefined()
  expect(rig.reported).toEqual([])
})

test("a tile that has scrolled away gives up its turn", async () => {
  expect(await thumbnail(false)).toBeNull()
  expect(folders.thumbs.size).toBe(0)
})

test("when it cannot be stored, the original stands in and nothing is left", async () => {
  rig.device.controls.beforeCall = ({ name }) => {
    if (name === "files.write.rest") throw new Error("No space left")
  }
  expect(await thumbnail()).toBe(await rig.images.original(file))
  expect([...folders.thumbs.keys()]).toEqual([])
})

test("a photo that is deleted while its thumbnail is made leaves none", async () => {
  rig.device.controls.beforeCall = async ({ name, target }) => {
    if (name !== "files.write" || !target.startsWith("thumbs/")) return
    await rig.pairs.remove([pair.id])
    await rig.undo.dismiss()
    await rig.files.settled()
  }
  expect(await thumbnail()).toBeNull()
  expect([...folders.thumbs.keys(), ...folders.media.keys()]).toEqual([])
})
