import { readFakeImage } from "@/device/fakes"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import {
  PHOTOS,
  RECEIPTS,
  addPair,
  pdfFile,
  photoFile,
  pickFiles,
  valueOf,
} from "@/testing/pairs"
import { filesOf } from "@/domain/entries"

const NAMES = { brand: "Nike", model: "Cortez" }

beforeEach(() => jest.useFakeTimers())

const idle = () => jest.advanceTimersByTimeAsync(0)
const waiting = (rig) => rig.stores.drafts.getState().waiting
const contents = (session) => session.store.getState().draft.now

/** Holds the next storage step of this name until the result is called. */
function hold(rig, name) {
  let release
  const held = new Promise((resolve) => (release = resolve))
  rig.device.controls.beforeCall = (call) => call.name === name && held
  return release
}

async function editing(rig) {
  const pair = await addPair(rig, { story: "Old" }, { photos: 1, receipts: 1 })
  const session = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
  return { pair, session }
}

test("a draft does not bring back a receipt that was deleted while it waited", async () => {
  const rig = await launch()
  const { pair, session } = await editing(rig)
  session.setFields({ story: "New" })
  await pickFiles(rig, session, RECEIPTS, [pdfFile(2)])
  const [, added] = contents(session).receipts
  await session.leave()
  await rig.pairFiles.of(pair.id).removeFile(pair.receipts[0].id)

  const resumed = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
  expect(contents(resumed).receipts).toEqual([added])
  expect(valueOf(await resumed.save(rig.pairs.save))).toMatchObject({
    story: "New",
    photos: pair.photos,
    receipts: [added],
  })
})

describe("cancel", () => {
  test("leaves the pair as it was, and no file or draft", async () => {
    const rig = await launch()
    const { pair, session } = await editing(rig)
    const before = new Map(rig.device.storage.values)
    const replaceId = pair.photos[0].id
    await pickFiles(rig, session, { ...PHOTOS, replaceId }, [photoFile(2)])
    await pickFiles(rig, session, RECEIPTS, [pdfFile(2)])
    await session.removeFile(pair.receipts[0].id)
    session.setFields({ story: "New" })
    expect(session.isUnsaved()).toBe(true)
    await session.discard()

    expect(rig.allPairs()).toEqual([pair])
    expect(rig.device.storage.values).toEqual(before)
    expect(await rig.mediaFiles()).toEqual(filesOf(pair).sort())
    expect(rig.device.controls.unreleased.size).toBe(0)
  })

  test("while photos are coming in leaves no file", async () => {
    const rig = await launch()
    await rig.setPro(true)
    const session = await rig.pairEditor.open({ job: "add" })
    const release = hold(rig, "images.toJpeg")
    const picking = pickFiles(rig, session, PHOTOS, [photoFile(), photoFile(2)])
    await idle()
    await session.discard()
    release()
    await picking
    expect(await rig.mediaFiles()).toEqual([])
    expect(rig.device.controls.unreleased.size).toBe(0)
    expect(waiting(await relaunch(rig))).toEqual([])
  })

  test("calls off a save that still waits for a file", async () => {
    const rig = await launch()
    const session = await rig.pairEditor.open({ job: "add" })
    session.setFields(NAMES)
    await pickFiles(rig, session, RECEIPTS, [pdfFile()])
    const release = hold(rig, "images.toJpeg")
    void pickFiles(rig, session, PHOTOS, [photoFile()])
    await idle()
    const saving = session.save(rig.pairs.save)
    await session.discard()
    release()
    expect((await saving).ok).toBe(false)
    expect(rig.allPairs()).toEqual([])
    expect(await rig.mediaFiles()).toEqual([])
  })

  test.each(["discard", "leave"])(
    "by %s during the write leaves a whole pair and no draft",
    async (way) => {
      const rig = await launch()
      const session = await rig.pairEditor.open({ job: "add" })
      session.setFields(NAMES)
      await pickFiles(rig, session, PHOTOS, [photoFile()])
      const release = hold(rig, "files.freeBytes")
      const saving = session.save(rig.pairs.save)
      await idle()
      const leaving = session[way]()
      await idle()
      release()
      await leaving
      expect(await rig.mediaFiles()).toEqual(filesOf(valueOf(await saving)))
      expect(waiting(rig)).toEqual([])
    }
  )
})

test("a file taken out of a draft goes at once, and a stored one on save", async () => {
  const rig = await launch()
  const { pair, session } = await editing(rig)
  await pickFiles(rig, session, RECEIPTS, [pdfFile(2)])
  for (const { id } of contents(session).receipts) await session.removeFile(id)
  expect(await rig.mediaFiles()).toEqual(filesOf(pair).sort())
  await session.save(rig.pairs.save)
  expect(await rig.mediaFiles()).toEqual([pair.photos[0].file])
})

test("a save waits for the photo that is coming in", async () => {
  const rig = await launch()
  const session = await rig.pairEditor.open({ job: "add" })
  session.setFields(NAMES)
  const release = hold(rig, "images.toJpeg")
  void pickFiles(rig, session, PHOTOS, [photoFile()])
  await idle()
  const saving = session.save(rig.pairs.save)
  release()
  expect(valueOf(await saving).photos).toHaveLength(1)
})

test("a form that is as it was opened leaves no draft", async () => {
  const rig = await launch()
  const { session } = await editing(rig)
  session.setFields({ story: "New" })
  await idle()
  session.setFields({ story: "Old" })
  await session.pick("files", RECEIPTS)
  expect(session.isUnsaved()).toBe(false)
  expect(waiting(await relaunch(rig))).toEqual([])
})

describe("after a kill", () => {
  test("behind the camera, the draft returns with the photo", async () => {
    const killed = await launch()
    const typing = await killed.pairEditor.open({ job: "add" })
    killed.device.pickers.camera = () => {
      killed.device.controls.kill()
      return new Promise(() => {})
    }
    typing.setFields({ ...NAMES, story: "Half a sto" })
    void typing.pick("camera", PHOTOS)
    await idle()

    const rig = await relaunch(killed)
    rig.device.controls.offerPending([photoFile(9)])
    const session = await rig.pairEditor.open({ job: "add" })
    await idle()
    const pair = valueOf(await session.save(rig.pairs.save))
    expect(pair.story).toBe("Half a sto")
    const stored = rig.device.storage.folders.media.get(pair.photos[0].file)
    expect(readFakeImage(stored)?.seed).toBe(9)
    expect(waiting(await relaunch(rig))).toEqual([])
  })

  test("clean-up keeps a draft's files, and removes those that nothing names", async () => {
    const killed = await launch()
    const { pair, session } = await editing(killed)
    await pickFiles(killed, session, RECEIPTS, [pdfFile(2)])
    const named = await killed.mediaFiles()
    killed.device.storage.folders.media.set("stray.jpg", photoFile().bytes)

    const rig = await relaunch(killed)
    await rig.launch.tidy()
    expect(await rig.mediaFiles()).toEqual(named)
    const resumed = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
    expect(resumed.store.getState().resumed).toBe(true)
    expect(contents(resumed)).toEqual(contents(session))
  })

  test("just after a new pair is stored, its draft does not return", async () => {
    const killed = await launch()
    const { controls } = killed.device
    controls.beforeCall = ({ name }) =>
      name === "keyValue.multiRemove" && controls.kill()
    await addPair(killed)
    const keys = [...killed.device.storage.values.keys()]
    expect(keys).toContainEqual(expect.stringMatching(/^draft/))

    const rig = await relaunch(killed)
    expect(rig.allPairs()).toHaveLength(1)
    expect(waiting(rig)).toEqual([])
  })
})

describe("the draft of a deleted pair", () => {
  async function deleted() {
    const rig = await launch()
    const { pair, session } = await editing(rig)
    session.setFields({ story: "New" })
    await pickFiles(rig, session, RECEIPTS, [pdfFile(2)])
    await session.leave()
    await rig.pairs.remove([pair.id])
    expect(waiting(rig)).toEqual([])
    return { rig, pair }
  }
  const draftKeys = (rig) =>
    [...rig.device.storage.values.keys()].filter((key) => /^draft/.test(key))

  test("returns with an Undo", async () => {
    const { rig, pair } = await deleted()
    await rig.launch.tidy()
    await rig.undo.undo()
    const resumed = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
    const saved = valueOf(await resumed.save(rig.pairs.save))
    expect(saved).toMatchObject({ story: "New", receipts: { length: 2 } })
    expect(await rig.mediaFiles()).toEqual(filesOf(saved).sort())
  })

  test("goes with its files when the Undo ends", async () => {
    const { rig } = await deleted()
    await rig.undo.dismiss()
    expect([await rig.mediaFiles(), draftKeys(rig)]).toEqual([[], []])
  })

  test("goes at the next launch after a kill", async () => {
    const rig = await relaunch((await deleted()).rig)
    expect(waiting(rig)).toEqual([])
    await rig.launch.tidy()
    expect([await rig.mediaFiles(), draftKeys(rig)]).toEqual([[], []])
  })
})

test("a resumed draft shows what has changed since, and saves what it shows", async () => {
  const rig = await launch()
  const { pair, session } = await editing(rig)
  session.setFields({ story: "New" })
  await session.leave()
  await rig.pairs.move([pair.id], "Attic")
  await rig.pairs.mark(pair.id, { isGrail: true })

  const resumed = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
  expect(contents(resumed).form).toMatchObject({
    story: "New",
    storageLocation: "Attic",
    isGrail: true,
  })
  resumed.setFields({ isGrail: false })
  expect(valueOf(await resumed.save(rig.pairs.save))).toMatchObject({
    story: "New",
    storageLocation: "Attic",
    isGrail: false,
  })
})

test("a save while files come in stops once if one of them is refused", async () => {
  const rig = await launch()
  const session = await rig.pairEditor.open({ job: "add" })
  session.setFields(NAMES)
  const release = hold(rig, "files.write")
  const junk = { name: "scan.pdf", bytes: Uint8Array.of(1, 2, 3) }
  void pickFiles(rig, session, RECEIPTS, [pdfFile(), junk])
  await idle()
  const saving = session.save(rig.pairs.save)
  release()
  expect(await saving).toMatchObject({ problem: { key: "editor.fileRefused" } })
  expect(session.store.getState().rejections).toMatchObject([
    { fileName: "scan.pdf" },
  ])
  expect(valueOf(await session.save(rig.pairs.save)).receipts).toHaveLength(1)
})

test("keeping a draft waits for its files, and stops once if one is refused", async () => {
  const rig = await launch()
  const session = await rig.pairEditor.open({ job: "add" })
  const release = hold(rig, "files.write")
  const junk = { name: "scan.pdf", bytes: Uint8Array.of(1, 2, 3) }
  void pickFiles(rig, session, RECEIPTS, [pdfFile(), junk, pdfFile(2)])
  await idle()
  const keeping = session.storeDraft()
  release()
  expect(await keeping).toMatchObject({
    problem: { key: "editor.refusedInDraft" },
  })
  valueOf(await session.storeDraft())
  await session.leave()
  const resumed = await rig.pairEditor.open({ job: "add" })
  expect(contents(resumed).receipts).toHaveLength(2)
  expect(resumed.store.getState().rejections).toEqual([])
})

test("a save stops once while a picker is still handing its files over", async () => {
  const rig = await launch()
  const session = await rig.pairEditor.open({ job: "add" })
  session.setFields(NAMES)
  rig.device.pickers.library = () => new Promise(() => {})
  void session.pick("library", PHOTOS)
  await idle()
  expect(await session.save(rig.pairs.save)).toMatchObject({
    problem: { key: "editor.stillPicking" },
  })
  expect((await session.save(rig.pairs.save)).ok).toBe(true)
})

test("a draft that one tab has open is not offered in another", async () => {
  const one = await launch()
  const session = await one.pairEditor.open({ job: "add" })
  session.setFields(NAMES)
  await idle()
  const two = await launchBeside(one)
  expect(waiting(two)).toEqual([])
  await session.leave()
  await two.launch.catchUp()
  expect(waiting(two)).toHaveLength(1)
})
