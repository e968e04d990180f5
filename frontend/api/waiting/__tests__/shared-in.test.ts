import { launch } from "@/testing/app-rig"
import { exportZips, importZips } from "@/testing/backups"
import { addPair, photoFile } from "@/testing/pairs"
import { seedsOf } from "@/testing/waiting"

let rig
const waiting = () => rig.stores.incoming.getState().files

async function shareIn(...seeds) {
  await rig.device.controls.sendFiles(seeds.map((seed) => photoFile(seed)))
  return waiting().map(({ source }) => source)
}

beforeEach(async () => {
  rig = await launch()
  rig.incoming.watch()
})

it("gives a file again to a pair whose copy a Replace has taken", async () => {
  const bare = await addPair(rig)
  const full = await addPair(rig, {}, { photos: 1 })
  const zips = await exportZips(rig)
  const sources = await shareIn(7)
  expect(await rig.incoming.attach(sources, "photos", [bare, full])).toBe(false)
  await importZips(rig, zips, "replace")
  expect(await rig.incoming.attach(sources, "photos", [bare])).toBe(true)
  expect(seedsOf(rig, rig.pairs.find(bare.id).photos)).toEqual([7])
  expect(waiting()).toEqual([])
})

it("keeps a file waiting that was on its way when its editor closed", async () => {
  await rig.setPro(true)
  const sources = await shareIn(7, 8)
  const session = await rig.pairEditor.open({ job: "add" })
  const drafted = () => session.store.getState().draft.now.photos
  rig.device.controls.beforeCall = async ({ name }) => {
    if (name === "files.write" && drafted().length > 0) await session.leave()
  }
  await rig.incoming.handTo(session, { sources, list: "photos", pairIds: [] })
  expect(seedsOf(rig, drafted())).toEqual([7])
  expect(waiting()).toMatchObject([{ name: "photo-8.jpg" }])
})
