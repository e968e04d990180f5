import { createFakeDevice } from "@/device/fakes"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
} from "@/testing/backups"
import { photoFile, PHOTOS, pickFiles, valueOf } from "@/testing/pairs"

/** From here on every write fails, while the free space still reads as ample. */
function fill({ device }, isFull = () => true) {
  device.controls.beforeCall = ({ name, bytes }) => {
    if (bytes > 0 && !name.startsWith("folder.") && isFull())
      throw new Error("No space left on device")
  }
}

async function full() {
  const rig = await launch()
  await fillCollection(rig)
  await rig.setPro(true)
  return rig
}

const FULL = { problem: { kind: "noSpace", key: "storage.full" } }

it("names the cause of each write that fails for lack of space", async () => {
  const rig = await full()
  const zips = await exportZips(rig)
  const { id } = rig.allPairs()[0]
  const session = await rig.pairEditor.open({ job: "add" })
  fill(rig)
  session.setFields({ brand: "Puma", model: "Suede" })
  expect(await pickFiles(rig, session, PHOTOS, [photoFile()])).toMatchObject([
    FULL,
  ])
  expect(await session.storeDraft()).toMatchObject(FULL)
  expect(await session.save(rig.pairs.save)).toMatchObject(FULL)
  expect(await rig.pairs.mark(id, { isFavorite: true })).toMatchObject(FULL)
  expect(await rig.pairs.move([id], "Attic")).toMatchObject(FULL)
  expect(await rig.spreadsheet.export()).toMatchObject(FULL)
  expect(await importZips(rig, zips, "replace")).toMatchObject(FULL)
  await exportZips(rig)
  expect(rig.stores.transfer.getState()).toMatchObject(FULL)
})

it.each([1, 2, 3])(
  "deletes %i of 3 pairs with no room at all, and can undo that later",
  async (count) => {
    const rig = await full()
    const before = contentsOf(rig)
    const ids = rig.allPairs().map(({ id }) => id)
    let writes = 0
    // The first tombstone still fits.
    fill(rig, () => writes++ > 0)
    valueOf(await rig.pairs.remove(ids.slice(0, count)))
    expect((await launchBeside(rig)).allPairs()).toHaveLength(3 - count)

    rig.device.controls.beforeCall = undefined
    valueOf(await rig.undo.undo())
    expect(contentsOf(await relaunch(rig))).toEqual(before)
  }
)

it("removes a receipt with no room but its own", async () => {
  const rig = await full()
  const { id, receipts } = rig.allPairs()[0]
  const { media } = rig.device.storage.folders
  media.set(receipts[0].file, new Uint8Array(200_000))
  fill(rig, () => media.has(receipts[0].file))
  valueOf(await rig.pairFiles.of(id).removeFile(receipts[0].id))
  expect(contentsOf(await relaunch(rig))[0].receipts).toEqual([])
})

it("keeps an Undo that found no room until there is some", async () => {
  const rig = await full()
  const before = contentsOf(rig)
  jest.useFakeTimers({ doNotFake: ["nextTick", "setImmediate"] })
  fill(rig)
  valueOf(await rig.pairs.remove(rig.allPairs().map(({ id }) => id)))
  const refused = await rig.undo.undo()
  await jest.advanceTimersByTimeAsync(60_000)
  jest.useRealTimers()
  expect(refused).toMatchObject({ problem: { key: "storage.undoFull" } })
  fill(rig, () => false)
  valueOf(await rig.undo.undo())
  expect(contentsOf(rig)).toEqual(before)
})

it.each([
  [1000, "storage.full", true],
  [200_000, "storage.stillListed", false],
])(
  "a receipt of %i bytes that stays listed says %s",
  async (size, key, isKept) => {
    const rig = await full()
    const { storage } = rig.device
    const { id, receipts } = rig.allPairs()[0]
    fill(rig)
    storage.folders.media.set(receipts[0].file, new Uint8Array(size))
    expect(await rig.pairFiles.of(id).removeFile(receipts[0].id)).toMatchObject(
      {
        problem: { key },
      }
    )
    expect(storage.folders.media.has(receipts[0].file)).toBe(isKept)
  }
)

it("with 40 MB free, saves an edit only if all it does is remove files", async () => {
  const rig = await full()
  const { id, photos, story } = rig.allPairs()[0]
  const session = await rig.pairEditor.open({ job: "edit", pairId: id })
  rig.device.storage.freeBytes = 40e6
  await session.removeFile(photos[0].id)
  session.setFields({ story: "Longer" })
  expect(await session.save(rig.pairs.save)).toMatchObject(FULL)
  session.setFields({ story })
  valueOf(await session.save(rig.pairs.save))
  expect(await rig.mediaFiles()).not.toContain(photos[0].file)
})

it("exports a lost store without rebuilding it, and loses no file", async () => {
  const before = await full()
  const contents = contentsOf(before)
  const files = await before.mediaFiles()
  before.device.storage.values.clear()
  const rig = await relaunch(before)
  const zips = await exportZips(rig)
  expect(rig.stores.collection.getState().status).toBe("lost")
  const other = await launch()
  await importZips(other, zips, "merge")
  expect(contentsOf(other)).toEqual(contents)

  valueOf(await rig.collection.recover("nothing"))
  await rig.launch.tidy()
  expect(await rig.device.files.list("aside")).toEqual(
    expect.arrayContaining(files)
  )
})

it("says so when there is no room to start a store", async () => {
  const device = createFakeDevice()
  fill({ device })
  expect((await launch(device)).stores.collection.getState().status).toBe(
    "full"
  )
})
