import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import { pdfFile, photoFile, seedPairs, valueOf } from "@/testing/pairs"
import {
  firstShootIds,
  queuedPhotos,
  queueUp,
  seedsOf,
  shootFiles,
} from "@/testing/waiting"

const groups = (rig) => queuedPhotos(rig).map((photos) => seedsOf(rig, photos))
const onPairs = (rig) =>
  rig.allPairs().map(({ photos }) => seedsOf(rig, photos))
const state = (rig) => rig.stores.sorting.getState()
const assign = (rig, at = 0) =>
  rig.sorting.assign(firstShootIds(rig), rig.allPairs()[at])

async function sorting(files = []) {
  const rig = await launch()
  await rig.setPro(true)
  await seedPairs(rig, 2)
  await queueUp(rig, files)
  return rig
}

async function restart(killed) {
  const rig = await relaunch(killed)
  await rig.launch.tidy()
  await rig.sorting.carryOn()
  await rig.launch.tidy()
  return rig
}

/** Resolves when the decoder is given its `nth` image, with the way to let it go on. */
function stallDecoder(rig, nth) {
  return new Promise((reached) => {
    rig.device.controls.beforeCall = ({ name }) =>
      name === "images.toJpeg" && --nth === 0 && new Promise(reached)
  })
}

it("groups by the time taken, over several picks, and keeps the rest in order", async () => {
  const [a, b, c, d, e] = shootFiles(2, 3)
  const rig = await sorting([photoFile(9), c, b, photoFile(8), a, d])
  await queueUp(rig, [e, photoFile(7)])
  expect(groups(rig)).toEqual([[1, 2], [3, 4, 5], [9, 8], [7]])
  expect(rig.device.controls.unreleased.size).toBe(0)
})

it("undoes each step in turn", async () => {
  const rig = await sorting(shootFiles(3, 1))
  const [a, b, c, d] = queuedPhotos(rig)
    .flat()
    .map(({ id }) => id)
  const seen = []
  for (const [step, gives] of [
    [() => rig.sorting.split(c), [[1, 2], [3], [4]]],
    [() => rig.sorting.putFirst(b), [[2, 1], [3], [4]]],
    [() => rig.sorting.skip(a), [[3], [4], [2, 1]]],
    [
      () => rig.sorting.join(c, d),
      [
        [3, 4],
        [2, 1],
      ],
    ],
    [() => assign(rig), [[2, 1]]],
    [() => assign(rig, 1), []],
  ]) {
    seen.unshift(groups(rig))
    valueOf(await step())
    expect(groups(rig)).toEqual(gives)
  }
  await rig.mediaFiles()
  expect(onPairs(rig)).toEqual([
    [3, 4],
    [2, 1],
  ])

  for (const before of seen) {
    valueOf(await rig.sorting.undo())
    await rig.mediaFiles()
    expect(groups(rig)).toEqual(before)
  }
  expect(onPairs(rig)).toEqual([[], []])
  expect(rig.stores.undo.getState().offer).toBeNull()
})

it("does not take back a photo that has left its pair since", async () => {
  const rig = await sorting(shootFiles(2))
  await assign(rig)
  const [{ id, photos }] = rig.allPairs()
  await rig.pairFiles.of(id).removeFile(photos[0].id)
  await rig.sorting.undo()
  expect(groups(rig)).toEqual([[2]])
})

it("gives a shoot to one pair only, from two taps or two tabs", async () => {
  const rig = await sorting(shootFiles(2))
  const other = await launchBeside(rig)
  await other.sorting.load()
  await Promise.all([assign(rig), assign(rig, 1)])
  expect((await assign(other, 1)).ok).toBe(false)
  expect(onPairs(rig)).toEqual([[1, 2], []])
})

it("sorts while the rest are prepared, and Undo keeps what came meanwhile", async () => {
  const rig = await sorting()
  const stalled = stallDecoder(rig, 3)
  const preparing = queueUp(rig, shootFiles(2, 2))
  const goOn = await stalled
  valueOf(await assign(rig))
  expect(state(rig).unprepared).toHaveLength(2)
  goOn()
  await preparing
  await rig.sorting.undo()
  expect(groups(rig)).toEqual([
    [1, 2],
    [3, 4],
  ])
})

it("has each photo exactly once after a kill at any step", async () => {
  for (let killAt = 1, isDone = false; !isDone; killAt++) {
    let rig = await sorting()
    rig.offerFiles(shootFiles(2, 1))
    await rig.sorting.pick()
    const { controls } = rig.device
    let calls = 0
    controls.beforeCall = () => ++calls === killAt && controls.kill()
    await rig.sorting.carryOn()
    if (rig.allPairs()[0]) await assign(rig)
    await rig.sorting.undo()
    isDone = calls < killAt

    rig = await restart(rig)
    expect([killAt, [...groups(rig), ...onPairs(rig)].flat().sort()]).toEqual([
      killAt,
      [1, 2, 3],
    ])
    expect(await rig.mediaFiles()).toHaveLength(3)
    expect(await rig.device.files.list("waiting")).toEqual([])
  }
})

it("takes the pick that Android finished after killing the app", async () => {
  let rig = await sorting()
  await new Promise((opened) => {
    rig.device.pickers.library = () => new Promise(() => opened())
    void rig.sorting.pick()
  })
  rig = await relaunch(rig)
  rig.device.controls.offerPending(shootFiles(2))
  await rig.launch.tidy()
  expect(await rig.sorting.load()).toBe(true)
  await rig.sorting.carryOn()
  expect(groups(rig)).toEqual([[1, 2]])
})

it("counts in storage used, and leaves no file when given up halfway", async () => {
  const rig = await sorting()
  const stalled = stallDecoder(rig, 2)
  const preparing = queueUp(rig, shootFiles(3))
  const goOn = await stalled
  const { media, waiting } = rig.device.storage.folders
  expect(valueOf(await rig.usage.measure()).waiting).toBe(
    Buffer.concat([...media.values(), ...waiting.values()]).length
  )

  valueOf(await rig.sorting.giveUp())
  goOn()
  await preparing
  expect([await rig.mediaFiles(), waiting.size, groups(rig)]).toEqual([
    [],
    0,
    [],
  ])
})

it("holds 300, and names what it leaves out", async () => {
  const rig = await sorting(shootFiles(299))
  await queueUp(rig, [photoFile(300), photoFile(301)])
  expect(groups(rig).flat()).toHaveLength(300)
  expect(state(rig).turnedAway).toMatchObject([
    { name: "photo-301.jpg", problem: { values: { limit: 300 } } },
  ])
})

it("names a file that is no photo, and goes on", async () => {
  const rig = await sorting([pdfFile(), photoFile()])
  expect(groups(rig)).toEqual([[1]])
  expect(state(rig).turnedAway).toEqual([
    { name: "receipt-1.pdf", problem: { key: "media.pdfAsPhoto" } },
  ])
})

it("passes over an image that keeps ending the app", async () => {
  let rig = await sorting()
  for (const files of [shootFiles(2), [], []]) {
    const stalled = stallDecoder(rig, 1)
    void queueUp(rig, files)
    await stalled
    rig = await relaunch(rig)
  }
  await rig.sorting.carryOn()
  expect(groups(rig)).toEqual([[2]])
  expect(state(rig).turnedAway).toMatchObject([{ name: "photo-1.jpg" }])
})

it("pauses on a full device, and loses no photo", async () => {
  const rig = await sorting()
  const stalled = stallDecoder(rig, 1)
  const preparing = queueUp(rig, shootFiles(3))
  const goOn = await stalled
  rig.device.storage.freeBytes = 1000
  goOn()
  await preparing
  expect(state(rig).pause.kind).toBe("noSpace")

  rig.device.storage.freeBytes = null
  await rig.sorting.carryOn()
  expect(groups(rig)).toEqual([[1, 2, 3]])
})

it("lends a shoot to a new pair's draft, and has it back after a discard", async () => {
  let rig = await sorting(shootFiles(2, 1))
  const request = {
    job: "addWith",
    files: { tray: "sorting", ids: firstShootIds(rig) },
  }
  await rig.pairEditor.open(request)
  rig = await restart(rig)
  expect(groups(rig)).toEqual([[3]])

  await (await rig.pairEditor.open({ job: "add" })).discard()
  await new Promise(setImmediate)
  expect(groups(rig)).toEqual([[1, 2], [3]])

  const session = await rig.pairEditor.open(request)
  session.setFields({ brand: "Nike", model: "Dunk" })
  valueOf(await session.save(rig.pairs.save))
  await new Promise(setImmediate)
  expect([groups(rig), onPairs(rig)[2]]).toEqual([[[3]], [1, 2]])
})

it.each([
  ["a rebuild", 2, "salvage"],
  ["starting empty", 2, "nothing"],
  ["a start from photos alone", 0, "nothing"],
])(
  "sets its photos aside when the store is wiped, after %s",
  async (_, pairs, from) => {
    const before = await launch()
    if (pairs > 0) await seedPairs(before, pairs)
    await queueUp(before, shootFiles(2, 1))
    const files = await before.mediaFiles()
    expect(files).toHaveLength(3)
    before.device.storage.values.clear()

    const rig = await relaunch(before)
    await rig.launch.tidy()
    valueOf(await rig.collection.recover(from))
    await (await restart(rig)).mediaFiles()
    expect([...rig.device.storage.folders.aside.keys()]).toEqual(
      expect.arrayContaining(files)
    )
  }
)
