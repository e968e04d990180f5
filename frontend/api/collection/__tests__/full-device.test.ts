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
  fill(rig, () => rig.device.storage.folders.media.has(receipts[0].file))
  valueOf(await rig.pairs.removeReceipt(id, receipts[0].id))
  expect(contentsOf(await relaunch(rig))[0].receipts).toEqual([])
})

it("says so when there is no room to start a store", async () => {
  const device = createFakeDevice()
  fill({ device })
  expect((await launch(device)).stores.collection.getState().status).toBe(
    "full"
  )
})
