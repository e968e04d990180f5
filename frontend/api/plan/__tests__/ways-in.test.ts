import { fakeImage } from "@/device/fakes"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import { addPair, seedPairs } from "@/testing/pairs"

const PAIR_LIMIT = {
  ok: false,
  problem: { kind: "pairLimit", key: "plan.pairLimit" },
}
const PHOTO_LIMIT = {
  ok: false,
  problem: { kind: "photoLimit", key: "plan.photoLimit" },
}
const PHOTOS = { list: "photos" } as const

const images = (count) =>
  Array.from({ length: count }, (_, index) => ({
    name: `${index}.jpg`,
    bytes: fakeImage(40, 30, index),
  }))

async function holding(count) {
  const rig = await launch()
  await seedPairs(rig, count)
  return rig
}

async function typed(rig, request = { job: "addAnother" }) {
  const session = await rig.pairEditor.open(request)
  session.setFields({ brand: "Nike", model: "Dunk", story: "Typed with care" })
  return session
}

function pick(rig, session, count, target = PHOTOS) {
  rig.device.controls.offerFiles(images(count))
  return session.pick("library", target)
}

const photosOf = (session) => session.store.getState().draft.now.photos

afterEach(() => jest.clearAllTimers())
beforeAll(() => jest.useFakeTimers())

it("keeps a blocked pair as a draft, which saves after an upgrade", async () => {
  let rig = await holding(8)
  expect(await (await typed(rig)).save(rig.pairs.save)).toEqual(PAIR_LIMIT)

  rig = await relaunch(rig)
  const restored = await rig.pairEditor.open({ job: "add" })
  expect(await restored.save(rig.pairs.save)).toEqual(PAIR_LIMIT)
  await rig.setPro(true)
  expect(await restored.save(rig.pairs.save)).toMatchObject({
    value: { story: "Typed with care" },
  })
})

it("blocks a duplicate at 8", async () => {
  const rig = await holding(8)
  const pairId = rig.allPairs()[0].id
  const session = await rig.pairEditor.open({ job: "duplicate", pairId })
  expect(await session.save(rig.pairs.save)).toEqual(PAIR_LIMIT)
})

it("makes one pair of a double tap on Save", async () => {
  const rig = await holding(6)
  const session = await typed(rig)
  await Promise.all([
    session.save(rig.pairs.save),
    session.save(rig.pairs.save),
  ])
  expect(rig.allPairs()).toHaveLength(7)
})

it("gives the last place to one of two tabs", async () => {
  const first = await holding(7)
  const second = await launchBeside(first)
  const sessions = [await typed(first), await typed(second)]
  const outcomes = await Promise.all([
    sessions[0].save(first.pairs.save),
    sessions[1].save(second.pairs.save),
  ])
  expect(outcomes.filter(({ ok }) => ok)).toHaveLength(1)
  expect((await relaunch(first)).allPairs()).toHaveLength(8)
})

it("takes one photo of several, and names the others", async () => {
  const rig = await holding(0)
  const session = await typed(rig)
  await pick(rig, session, 3)
  expect(photosOf(session)).toHaveLength(1)
  expect(session.store.getState().rejections).toMatchObject([
    { fileName: "1.jpg", problem: PHOTO_LIMIT.problem },
    { fileName: "2.jpg", problem: PHOTO_LIMIT.problem },
  ])
})

it("stops at 20 photos on Pro", async () => {
  const rig = await holding(0)
  await rig.setPro(true)
  const session = await typed(rig)
  await pick(rig, session, 21)
  expect(photosOf(session)).toHaveLength(20)
  expect(session.checkRoom(PHOTOS)).toMatchObject({
    problem: { key: "plan.proPhotoLimit", values: { limit: 20 } },
  })
})

it("refuses a pending camera result when Pro has ended meanwhile", async () => {
  let rig = await holding(0)
  await rig.setPro(true)
  const session = await typed(rig)
  await pick(rig, session, 1)
  await new Promise<void>((opened) => {
    rig.device.pickers.camera = () => new Promise(() => opened())
    void session.pick("camera", PHOTOS)
  })
  await rig.setPro(false)

  rig = await relaunch(rig)
  rig.device.controls.offerPending(images(1))
  const restored = await rig.pairEditor.open({ job: "add" })
  await new Promise<void>((resolve) =>
    restored.store.subscribe(({ rejections }) => rejections[0] && resolve())
  )
  expect(photosOf(restored)).toHaveLength(1)
})

it("keeps every photo in the draft when Pro ends with the editor open", async () => {
  const rig = await holding(0)
  await rig.setPro(true)
  const session = await typed(rig)
  await pick(rig, session, 3)
  await rig.setPro(false)
  expect(await session.save(rig.pairs.save)).toEqual(PHOTO_LIMIT)
  expect(await rig.mediaFiles()).toHaveLength(3)
})

it("counts no receipt as a photo, and lets the one photo be replaced", async () => {
  const rig = await holding(0)
  const pair = await addPair(
    rig,
    {},
    { photos: images(1), receipts: images(3) }
  )
  const session = await typed(rig, { job: "edit", pairId: pair.id })
  await pick(rig, session, 1, { ...PHOTOS, replaceId: pair.photos[0].id })
  const { value } = await session.save(rig.pairs.save)
  expect(value.receipts).toHaveLength(3)
  expect(value.photos).toHaveLength(1)
  expect(value.photos[0].id).not.toBe(pair.photos[0].id)
})

it("lets a lapsed pair reorder and keep its photos, but swap none", async () => {
  const rig = await holding(0)
  await rig.setPro(true)
  const { id, photos } = await addPair(rig, {}, { photos: images(3) })
  await rig.setPro(false)
  const session = await typed(rig, { job: "edit", pairId: id })
  expect(session.checkRoom({ ...PHOTOS, replaceId: photos[0].id })).toEqual(
    PHOTO_LIMIT
  )
  session.movePhoto(2, 0)
  expect(await session.save(rig.pairs.save)).toMatchObject({
    value: { photos: [photos[2], photos[0], photos[1]] },
  })
})

describe("Undo", () => {
  it("returns a lapsed collector's pair", async () => {
    const rig = await holding(20)
    await rig.pairs.remove([rig.allPairs()[0].id])
    await rig.undo.undo()
    expect(rig.allPairs()).toHaveLength(20)
  })

  it("ends when a pair takes the place", async () => {
    const rig = await holding(8)
    await rig.pairs.remove([rig.allPairs()[0].id])
    await addPair(rig)
    expect((await rig.undo.undo()).ok).toBe(false)
    expect(rig.allPairs()).toHaveLength(8)
  })

  it("is refused when another tab took the place", async () => {
    const rig = await holding(8)
    await rig.pairs.remove([rig.allPairs()[0].id])
    await addPair(await launchBeside(rig))
    expect(await rig.undo.undo()).toEqual(PAIR_LIMIT)
  })
})
