import { RECEIPTS_PER_PAIR } from "@/constants/limits"
import { readFakeImage } from "@/device/fakes"
import { launch } from "@/testing/app-rig"
import {
  addPair,
  filesArrived,
  pdfFile,
  photoFile,
  PHOTOS,
  pickFiles,
  RECEIPTS,
  valueOf,
} from "@/testing/pairs"

async function editing(files) {
  const rig = await launch()
  await rig.setPro(true)
  const pair = await addPair(rig, {}, files)
  const session = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
  const save = async () => valueOf(await session.save(rig.pairs.save))
  const seeds = ({ photos }) =>
    photos.map(
      ({ file }) =>
        readFakeImage(rig.device.storage.folders.media.get(file)).seed
    )
  return { rig, pair, session, save, seeds }
}

const causes = (rejections) =>
  rejections.map(({ fileName, problem }) => [fileName, problem.key])

test("one bad file among several stops no other, and is named", async () => {
  const { rig, session, save, seeds } = await editing({})
  const progress = new Set()
  session.store.subscribe((state) => progress.add(state.progress?.done))
  const refused = await pickFiles(rig, session, PHOTOS, [
    photoFile(1),
    { name: "notes.jpg", bytes: Buffer.from("Not an image") },
    photoFile(3),
  ])
  expect(causes(refused)).toEqual([["notes.jpg", "media.notImage"]])
  expect([...progress]).toEqual([undefined, 0, 1, 2])
  expect(seeds(await save())).toEqual([1, 3])
  expect(await rig.mediaFiles()).toHaveLength(2)
  expect(rig.device.controls.unreleased.size).toBe(0)
})

test.each([
  ["a PDF receipt", RECEIPTS, pdfFile(), [1, 2]],
  ["an image receipt", RECEIPTS, photoFile(9), [1, 2]],
  ["another photo", PHOTOS, photoFile(9), [1, 2, 9]],
])("the cover stays after %s", async (_what, target, file, order) => {
  const { rig, session, save, seeds } = await editing({ photos: 2 })
  await pickFiles(rig, session, target, [file])
  expect(seeds(await save())).toEqual(order)
})

test("photos keep their places through a reorder, a swap and a removal", async () => {
  const { rig, pair, session, save, seeds } = await editing({ photos: 4 })
  session.movePhoto(2, 0)
  const replaceId = pair.photos[0].id
  await pickFiles(rig, session, { ...PHOTOS, replaceId }, [photoFile(9)])
  await session.removeFile(pair.photos[1].id)
  expect(seeds(await save())).toEqual([3, 9, 4])
  expect(await rig.mediaFiles()).toHaveLength(3)
})

test("a replacement that fails leaves the old photo", async () => {
  const { rig, pair, session, save } = await editing({ photos: 1 })
  const replaceId = pair.photos[0].id
  await pickFiles(rig, session, { ...PHOTOS, replaceId }, [pdfFile()])
  expect(await save()).toEqual(pair)
})

test("receipts past the limit are refused by name, then before the picker", async () => {
  const { rig, session, save } = await editing({
    receipts: RECEIPTS_PER_PAIR - 1,
  })
  const files = [pdfFile(20), pdfFile(21)]
  expect(causes(await pickFiles(rig, session, RECEIPTS, files))).toEqual([
    ["receipt-21.pdf", "media.receiptLimit"],
  ])
  const documents = jest.spyOn(rig.device.pickers, "documents")
  expect(await pickFiles(rig, session, RECEIPTS, files)).toEqual([
    {
      list: "receipts",
      problem: { key: "media.receiptLimit", values: { limit: 20 } },
    },
  ])
  expect(documents).not.toHaveBeenCalled()
  expect((await save()).receipts).toHaveLength(RECEIPTS_PER_PAIR)
})

test("a denied camera and a failed picker each say so, and change nothing", async () => {
  const { rig, session } = await editing({})
  const refused = () => causes(session.store.getState().rejections)
  rig.device.controls.permissions.camera = false
  await session.pick("camera", PHOTOS)
  expect(refused()).toEqual([[undefined, "media.cameraDenied"]])
  rig.device.pickers.library = () => Promise.reject(new Error("No activity"))
  await session.pick("library", PHOTOS)
  expect(refused()).toEqual([[undefined, "media.pickerFailed"]])
  expect(session.isUnsaved()).toBe(false)
})

describe("Duplicate", () => {
  async function duplicate(rig, { id }) {
    const session = await rig.pairEditor.open({ job: "duplicate", pairId: id })
    await filesArrived(session)
    const copy = valueOf(await session.save(rig.pairs.save))
    return { copy, refused: session.store.getState().rejections }
  }

  test.each([0, 1])(
    "gives each pair its own files, so pair %i can be deleted alone",
    async (doomed) => {
      const { rig, pair, seeds, session } = await editing({ photos: 2 })
      await session.leave()
      const both = [pair, (await duplicate(rig, pair)).copy]
      await rig.pairs.remove([both[doomed].id])
      await rig.undo.dismiss()
      expect(seeds(both[1 - doomed])).toEqual([1, 2])
      expect(await rig.mediaFiles()).toHaveLength(2)
    }
  )

  test("leaves the purchase date and price with the first pair", async () => {
    const rig = await launch()
    const bought = { purchaseDate: "2023-04-17", price: "180", store: "Kith" }
    const pair = await addPair(rig, bought)
    const { copy } = await duplicate(rig, pair)
    expect(copy).toMatchObject({ model: pair.model, store: "Kith" })
    expect([copy.purchaseDate, copy.purchasePrice]).toEqual([
      undefined,
      undefined,
    ])
    expect(rig.allPairs()).toContainEqual(pair)
  })

  test("says so when a photo is missing, and copies the rest", async () => {
    const { rig, pair, seeds } = await editing({ photos: 2 })
    rig.device.storage.folders.media.delete(pair.photos[0].file)
    const { copy, refused } = await duplicate(rig, pair)
    expect(causes(refused)).toEqual([[undefined, "media.copyFailed"]])
    expect(seeds(copy)).toEqual([2])
  })
})
