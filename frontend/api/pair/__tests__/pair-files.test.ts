import { RECEIPTS_PER_PAIR } from "@/constants/limits"
import { readFakeImage } from "@/device/fakes"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import {
  addPair,
  pdfFile,
  photoFile,
  PHOTOS,
  pickFiles,
  RECEIPTS,
  valueOf,
} from "@/testing/pairs"

const JUNK = { name: "notes.jpg", bytes: Buffer.from("Not an image") }
const idle = () => new Promise((resolve) => setTimeout(resolve, 0))
const never = () => new Promise<never>(() => {})

async function onPage(has = {}, isPro = true) {
  const rig = await launch()
  await rig.setPro(true)
  const pair = await addPair(rig, {}, has)
  await rig.setPro(isPro)
  const files = rig.pairFiles.of(pair.id)
  async function pick(target, offered) {
    rig.offerFiles(offered)
    await files.pick(target.list === "photos" ? "library" : "files", target)
    return refusals(files)
  }
  return { rig, pair, files, pick }
}

const refusals = ({ store }) =>
  store
    .getState()
    .rejections.map(({ fileName, problem }) => [fileName, problem.key])

const seeds = (rig) =>
  rig
    .allPairs()[0]
    .photos.map(
      ({ file }) =>
        readFakeImage(rig.device.storage.folders.media.get(file)).seed
    )

test("each file is stored as it comes, and a bad or repeated one is named", async () => {
  const { rig, pick } = await onPage({ photos: 1 })
  const again = { ...photoFile(1), name: "again.jpg" }
  expect(
    await pick(PHOTOS, [photoFile(2), JUNK, again, photoFile(2), photoFile(3)])
  ).toEqual([
    ["notes.jpg", "media.notImage"],
    ["again.jpg", "files.samePhoto"],
    ["photo-2.jpg", "files.samePhoto"],
  ])
  expect(await rig.mediaFiles()).toHaveLength(3)
  expect(rig.device.controls.unreleased.size).toBe(0)
  const next = await relaunch(rig)
  expect(seeds(next)).toEqual([1, 2, 3])
  expect(await next.pairFiles.resume()).toBeUndefined()
})

test("the editor notices a repeated photo too", async () => {
  const { rig, pair } = await onPage({ photos: 2 })
  const session = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
  expect(await pickFiles(rig, session, PHOTOS, [photoFile(2)])).toMatchObject([
    { problem: { kind: "samePhoto", values: { position: 2 } } },
  ])
  expect(session.isUnsaved()).toBe(false)
  expect(await rig.mediaFiles()).toHaveLength(2)
})

describe("the limits", () => {
  test("a free pair takes one photo, which can be replaced", async () => {
    const { rig, pick } = await onPage({}, false)
    expect(await pick(PHOTOS, [photoFile(1), photoFile(2)])).toEqual([
      ["photo-2.jpg", "plan.photoLimit"],
    ])
    const replaceId = rig.allPairs()[0].photos[0].id
    await pick({ ...PHOTOS, replaceId }, [photoFile(3), photoFile(4)])
    expect(seeds(rig)).toEqual([3])
  })

  test("hold when two tabs add at once", async () => {
    const { rig, pair, pick } = await onPage({}, false)
    const other = await launchBeside(rig)
    other.offerFiles([photoFile(2)])
    await Promise.all([
      pick(PHOTOS, [photoFile(1)]),
      other.pairFiles.of(pair.id).pick("library", PHOTOS),
    ])
    await other.mediaFiles()
    expect(await rig.mediaFiles()).toHaveLength(1)
    expect(seeds(await relaunch(rig))).toHaveLength(1)
  })

  test("after a lapse, photos move and go, and none comes", async () => {
    const { rig, pair, files, pick } = await onPage({ photos: 3 }, false)
    await pick({ ...PHOTOS, replaceId: pair.photos[0].id }, [photoFile(9)])
    valueOf(await files.movePhoto(2, 0))
    valueOf(await files.removeFile(pair.photos[1].id))
    expect(seeds(rig)).toEqual([3, 1])
  })

  test("hold for files that came from no picker", async () => {
    const { rig, files } = await onPage(
      { receipts: RECEIPTS_PER_PAIR - 1 },
      false
    )
    rig.offerFiles([photoFile(1), photoFile(2), pdfFile(30), pdfFile(31)])
    const [a, b, ...shared] = await rig.device.pickers.documents()
    const photos = [
      valueOf(await rig.media.addPhoto(a)),
      valueOf(await rig.media.addPhoto(b)),
    ]
    rig.files.hold(() => photos.map(({ file }) => file))

    expect(await files.addStored({ photos })).toMatchObject([
      { ok: true },
      { problem: { kind: "photoLimit" } },
    ])
    expect(await files.addFiles(RECEIPTS, shared)).toMatchObject([
      { ok: true },
      { problem: { key: "media.receiptLimit" } },
    ])
    expect(seeds(rig)).toEqual([1])
    expect(await rig.mediaFiles()).toContain(photos[1].file)
  })
})

describe("Undo", () => {
  test.each([
    [
      "a removed photo",
      ({ files, pair }) => files.removeFile(pair.photos[0].id),
    ],
    [
      "a removed receipt",
      ({ files, pair }) => files.removeFile(pair.receipts[0].id),
    ],
    [
      "a replaced photo",
      ({ pick, pair }) =>
        pick({ ...PHOTOS, replaceId: pair.photos[1].id }, [photoFile(9)]),
    ],
  ])(
    "brings back %s, whose file goes only with the offer",
    async (_what, act) => {
      const page = await onPage({ photos: 2, receipts: 2 })
      const { rig, pair } = page
      const had = await rig.mediaFiles()
      await act(page)
      await rig.pairs.mark(pair.id, { isGrail: true })
      await rig.mediaFiles()
      valueOf(await rig.undo.undo())
      expect(rig.allPairs()[0]).toMatchObject({
        photos: pair.photos,
        receipts: pair.receipts,
      })
      expect(await rig.mediaFiles()).toEqual(had)

      await act(page)
      await rig.undo.dismiss()
      const left = await rig.mediaFiles()
      expect(had.filter((file) => left.includes(file))).toHaveLength(3)
    }
  )

  test("is not offered once it could do nothing", async () => {
    const { rig, pair, files, pick } = await onPage({ photos: 1 }, false)
    await files.removeFile(pair.photos[0].id)
    await pick(PHOTOS, [photoFile(2)])
    expect(rig.stores.undo.getState().offer).toBeNull()
    expect(await rig.mediaFiles()).toHaveLength(1)
  })
})

test("a waiting draft is left alone, and its save keeps both changes", async () => {
  const { rig, pair, files, pick } = await onPage({ photos: 2, receipts: 1 })
  const edit = () => rig.pairEditor.open({ job: "edit", pairId: pair.id })
  const session = await edit()
  session.setFields({ story: "Half told" })
  await pickFiles(rig, session, PHOTOS, [photoFile(7)])
  await session.leave()
  const { waiting } = rig.stores.drafts.getState()

  await pick(PHOTOS, [photoFile(8)])
  await files.removeFile(pair.photos[0].id)
  await files.renameReceipt(pair.receipts[0].id, "Kith")
  await rig.undo.dismiss()
  expect(rig.stores.drafts.getState().waiting).toEqual(waiting)
  expect(rig.allPairs()[0].story).toBeUndefined()

  const saved = valueOf(await (await edit()).save(rig.pairs.save))
  expect(saved).toMatchObject({
    story: "Half told",
    receipts: [{ fileName: "Kith" }],
  })
  expect(seeds(rig)).toEqual([2, 7, 8])
})

describe("a kill", () => {
  test("behind the camera loses no photo, also if the clean-up runs first", async () => {
    const { rig, pair, files } = await onPage({}, false)
    rig.device.pickers.camera = never
    void files.pick("camera", PHOTOS)
    await idle()
    const next = await relaunch(rig)
    next.device.controls.offerPending([photoFile(5)])
    await next.launch.tidy()
    expect(await next.pairFiles.resume()).toBe(pair.id)
    await idle()
    expect(seeds(next)).toEqual([5])
    expect(await (await relaunch(next)).pairFiles.resume()).toBeUndefined()
  })

  test("among several files keeps those that came, and counts the rest", async () => {
    const { rig, pair, pick } = await onPage()
    const { toJpeg } = rig.device.images
    jest
      .spyOn(rig.device.images, "toJpeg")
      .mockImplementationOnce(toJpeg)
      .mockImplementation(never)
    void pick(PHOTOS, [photoFile(1), photoFile(2), photoFile(3)])
    await idle()
    const next = await relaunch(rig)
    await next.pairFiles.resume()
    expect(seeds(next)).toEqual([1])
    expect(
      next.pairFiles.of(pair.id).store.getState().rejections
    ).toMatchObject([
      { problem: { key: "media.interrupted", values: { count: 2 } } },
    ])
  })
})

test("a file for a pair that was deleted meanwhile is not kept", async () => {
  const { rig, pair, pick } = await onPage()
  await rig.pairs.remove([pair.id])
  expect(await pick(RECEIPTS, [pdfFile()])).toEqual([
    ["receipt-1.pdf", "pair.gone"],
  ])
  expect(await rig.mediaFiles()).toEqual([])
})

test.each([
  [" \u200b ", "files.nameRequired"],
  ["x".repeat(201), "editor.tooLong"],
])(
  "a receipt is not renamed to a blank or overlong name (%#)",
  async (name, key) => {
    const { rig, pair, files } = await onPage({ receipts: 1 })
    expect(await files.renameReceipt(pair.receipts[0].id, name)).toMatchObject({
      problem: { key },
    })
    expect(rig.allPairs()).toEqual([pair])
  }
)
