import { launch, relaunch } from "@/testing/app-rig"
import {
  addPair,
  pdfFile,
  photoFile,
  seedPairs,
  valueOf,
} from "@/testing/pairs"
import {
  firstShootIds,
  queuedPhotos,
  queueUp,
  seedsOf,
  shootFiles,
} from "@/testing/waiting"

const PHOTO_LIMIT = { problem: { kind: "photoLimit" } }
const PAIR_LIMIT = { problem: { kind: "pairLimit" } }

const onPairs = (rig) =>
  rig.allPairs().map(({ photos }) => seedsOf(rig, photos))
const shared = (rig) =>
  rig.stores.incoming.getState().files.map(({ source }) => source)

async function share(rig, files) {
  rig.incoming.watch()
  await rig.device.controls.sendFiles(files)
  return shared(rig)
}

async function saveNewPair(rig, files) {
  const session = await rig.pairEditor.open({ job: "addWith", files })
  session.setFields({ brand: "Nike", model: "Dunk" })
  await new Promise(setImmediate)
  return session.save(rig.pairs.save)
}

it("keeps a shoot's other photos with the reason, until an upgrade", async () => {
  let rig = await launch()
  const [pair] = await seedPairs(rig, 1)
  await queueUp(rig, shootFiles(3))
  valueOf(await rig.sorting.assign(firstShootIds(rig), pair))

  rig = await relaunch(rig)
  await rig.launch.tidy()
  await rig.sorting.load()
  expect(rig.stores.sorting.getState().shoots).toMatchObject([
    { items: [{ refusal: PHOTO_LIMIT }, { refusal: PHOTO_LIMIT }] },
  ])
  expect(await rig.sorting.assign(firstShootIds(rig), pair)).toMatchObject(
    PHOTO_LIMIT
  )
  expect(onPairs(rig)).toEqual([[1]])

  await rig.setPro(true)
  valueOf(await rig.sorting.assign(firstShootIds(rig), pair))
  expect(onPairs(rig)).toEqual([[1, 2, 3]])
})

it("stops a shoot at Pro's 20 photos", async () => {
  const rig = await launch()
  await rig.setPro(true)
  const [pair] = await seedPairs(rig, 1)
  await queueUp(rig, shootFiles(22))
  await rig.sorting.assign(firstShootIds(rig), pair)
  expect(seedsOf(rig, queuedPhotos(rig).flat())).toEqual([21, 22])
})

it("gives the eighth pair one photo of a shoot, and refuses a ninth", async () => {
  const rig = await launch()
  await seedPairs(rig, 7)
  await queueUp(rig, shootFiles(2, 1))
  const fromShoot = () =>
    saveNewPair(rig, { tray: "sorting", ids: firstShootIds(rig) })
  expect(seedsOf(rig, valueOf(await fromShoot()).photos)).toEqual([1])
  expect(seedsOf(rig, queuedPhotos(rig).flat())).toEqual([3, 2])
  expect(await fromShoot()).toMatchObject(PAIR_LIMIT)
})

it("gives the eighth pair one shared photo, and refuses a ninth", async () => {
  const rig = await launch()
  await seedPairs(rig, 7)
  await share(rig, [photoFile(1), photoFile(2)])
  const fromShare = () =>
    saveNewPair(rig, {
      tray: "incoming",
      sources: shared(rig),
      list: "photos",
      pairIds: [],
    })
  expect(seedsOf(rig, valueOf(await fromShare()).photos)).toEqual([1])
  expect(shared(rig)).toHaveLength(1)
  expect(await fromShare()).toMatchObject(PAIR_LIMIT)
})

it("keeps a shared photo that one pair refuses, and gives the other no second copy", async () => {
  const rig = await launch()
  await seedPairs(rig, 1)
  await addPair(rig, {}, { photos: 1 })
  const sources = await share(rig, [photoFile(5)])
  expect(await rig.incoming.attach(sources, "photos", rig.allPairs())).toBe(
    false
  )
  expect(rig.stores.incoming.getState().turnedAway).toMatchObject([PHOTO_LIMIT])
  expect(onPairs(rig)).toEqual([[5], [1]])

  await rig.setPro(true)
  expect(await rig.incoming.attach(sources, "photos", rig.allPairs())).toBe(
    true
  )
  expect([onPairs(rig), shared(rig)]).toEqual([[[5], [1, 5]], []])
})

it("counts no shared receipt as a photo, and stops at 20", async () => {
  const rig = await launch()
  const pair = await addPair(rig, {}, { photos: 1, receipts: 19 })
  await rig.incoming.attach(
    await share(rig, [photoFile(5), pdfFile(30)]),
    "receipts",
    [pair]
  )
  expect(rig.allPairs()[0].receipts).toHaveLength(20)
  expect(rig.stores.incoming.getState().files).toMatchObject([
    { name: "receipt-30.pdf" },
  ])
})
