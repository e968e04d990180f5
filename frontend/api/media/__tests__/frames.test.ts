import { readFakeImage } from "@/device/fakes"
import { launch, relaunch } from "@/testing/app-rig"
import { exportZips, importZips, rezip, seedWish } from "@/testing/backups"
import {
  FRAME,
  addPair,
  filesArrived,
  setFrame,
  valueOf,
} from "@/testing/pairs"

const STRIP = { turns: 0, x: 0, y: 0.5, width: 1, height: 0.25 }
const NONSENSE = [
  null,
  "left",
  [],
  { turns: 1 },
  { ...FRAME, turns: 1.5 },
  { ...FRAME, x: -3 },
  { ...FRAME, x: "../a" },
  { ...FRAME, width: 1e-9 },
  { ...FRAME, height: 1e99 },
]

let rig, pair
beforeEach(async () => {
  rig = await launch()
  pair = await addPair(rig, {}, { photos: 1 })
})

const cover = (from = rig) => from.allPairs()[0].photos[0]
const thumbs = () => rig.device.storage.folders.thumbs
const pictures = () =>
  [...thumbs().values()].flatMap((bytes) => readFakeImage(bytes)?.height ?? [])
const thumbnail = (frame) =>
  rig.images.thumbnail(pair.photos[0].file, () => true, frame)

test("each frame has its own thumbnail, which replaces the last and goes with the photo", async () => {
  const uris = [await thumbnail(undefined)]
  for (const frame of [FRAME, STRIP]) {
    await setFrame(rig, pair, frame)
    expect(rig.images.knownThumbnail(cover().file, frame)).toBeUndefined()
    uris.push(await thumbnail(frame))
    rig = await relaunch(rig)
  }
  expect(new Set(uris).size).toBe(3)
  expect(pictures()).toEqual([105])

  await rig.pairs.remove([pair.id])
  await rig.undo.dismiss()
  expect(await rig.mediaFiles()).toEqual([])
  expect([...thumbs().keys()]).toEqual([])
})

test("frames that a draft tries leave the saved one's thumbnail, and only the last of their own", async () => {
  await thumbnail(undefined)
  for (const height of [0.5, 0.4, 0.25]) await thumbnail({ ...STRIP, height })
  expect(pictures()).toEqual([420, 105])
})

test("Save to Photos gives the whole photo, turned, and the stored file stays", async () => {
  const { media } = rig.device.storage.folders
  const original = media.get(cover().file)
  for (const frame of [FRAME, STRIP])
    valueOf(await rig.media.saveToPhotos({ ...cover(), frame }))
  const [turned, unturned] = rig.device.controls.savedToPhotos
  expect(readFakeImage(turned)).toMatchObject({ width: 1536, height: 2048 })
  expect([unturned, ...media.values()]).toEqual([original, original])
})

test("A card leaves out what the frame leaves out", async () => {
  const { width, height } = cover()
  await setFrame(rig, pair, STRIP)
  const sent = await rig.cards.photo(cover(), { width, height })
  expect(sent).toMatchObject({ width, height: height / 4 })
})

test("Duplicate and Mark as bought keep the frame", async () => {
  await setFrame(rig, pair, FRAME)
  const photos = [valueOf(await rig.media.copyPhoto(cover()))]
  const wish = await seedWish(rig, 1, { photos })
  for (const request of [
    { job: "duplicate", pairId: pair.id },
    { job: "buy", wishId: wish.id },
  ]) {
    const session = await rig.pairEditor.open(request)
    await filesArrived(session)
    const saved = valueOf(await session.save(rig.pairs.save))
    expect(saved.photos[0].frame).toEqual(FRAME)
  }
})

test("a draft that waited does not undo a frame that was set meanwhile", async () => {
  const request = { job: "edit", pairId: pair.id }
  const left = await rig.pairEditor.open(request)
  left.setFields({ story: "Raffle win" })
  await left.leave()
  await setFrame(rig, pair, FRAME)
  rig = await relaunch(rig)
  const saved = valueOf(
    await (await rig.pairEditor.open(request)).save(rig.pairs.save)
  )
  expect(saved).toMatchObject({
    story: "Raffle win",
    photos: [{ frame: FRAME }],
  })
})

test.each(NONSENSE.map((frame) => [frame]))(
  "the frame %j counts as none, stored or imported",
  async (frame) => {
    await setFrame(rig, pair, frame)
    rig = await relaunch(rig)
    expect(await thumbnail(frame)).toBe(await thumbnail(undefined))
    valueOf(await rig.media.saveToPhotos(cover()))

    const [{ bytes }] = await exportZips(rig)
    const other = await launch()
    await importZips(
      other,
      [await rezip(bytes, ({ data }) => (data.photos[0].frame = frame))],
      "merge"
    )
    expect(cover(other)).not.toHaveProperty("frame")
    expect(rig.reported).toEqual([])
  }
)
