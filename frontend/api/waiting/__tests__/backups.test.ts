import { launch, relaunch } from "@/testing/app-rig"
import { contentsOf, exportZips, importZips } from "@/testing/backups"
import { seedPairs, valueOf } from "@/testing/pairs"
import {
  firstShootIds,
  queuedPhotos,
  queueUp,
  seedsOf,
  shootFiles,
} from "@/testing/waiting"

let rig, zips
const assign = async (at) =>
  valueOf(await rig.sorting.assign(firstShootIds(rig), rig.allPairs()[at]))

async function undone() {
  valueOf(await rig.sorting.undo())
  await rig.mediaFiles()
  return queuedPhotos(rig).map((photos) => seedsOf(rig, photos))
}

beforeEach(async () => {
  rig = await launch()
  await rig.setPro(true)
  await seedPairs(rig, 2)
  await queueUp(rig, shootFiles(3))
  valueOf(await rig.sorting.split(firstShootIds(rig)[2]))
  await assign(0)
  zips = await exportZips(rig)
})

it("gets sorted photos back with Undo after a Replace has renamed their files", async () => {
  await importZips(rig, zips, "replace")
  await rig.mediaFiles()
  expect(await undone()).toEqual([[1, 2], [3]])
  expect(rig.allPairs()[0].photos).toEqual([])
  expect(await undone()).toEqual([[1, 2, 3]])
})

it("exports a backup that imports, when photos were sorted again and their first pair came back", async () => {
  await undone()
  await assign(1)
  valueOf(await rig.pairs.remove([rig.allPairs()[0].id]))
  await importZips(rig, zips, "merge")
  const other = await launch()
  expect(await importZips(other, await exportZips(rig), "merge")).toMatchObject(
    { step: "imported", summary: { photos: 4 } }
  )
  expect(contentsOf(other)).toEqual(contentsOf(rig))
})

it("gives a photo a new id each time that it goes to a new pair", async () => {
  const files = { tray: "sorting", ids: firstShootIds(rig) }
  const begin = async () => {
    const session = await rig.pairEditor.open({ job: "addWith", files })
    session.setFields({ brand: "Nike", model: "Dunk" })
    return session
  }
  await (await begin()).leave()
  // A tab that has not read the queue leaves the photo in it.
  rig = await relaunch(rig)
  const resumed = await rig.pairEditor.open({ job: "add" })
  valueOf(await resumed.save(rig.pairs.save))
  await importZips(rig, await exportZips(rig), "replace")
  valueOf(await (await begin()).save(rig.pairs.save))
  expect(
    await importZips(await launch(), await exportZips(rig), "merge")
  ).toMatchObject({ step: "imported", summary: { photos: 4 } })
})
