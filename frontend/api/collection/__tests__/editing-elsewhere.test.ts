import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import { contentsOf, seedWish } from "@/testing/backups"
import { addPair, PHOTOS, photoFile, pickFiles, valueOf } from "@/testing/pairs"

beforeAll(() => jest.useFakeTimers())

async function editing(rig, pairId, story) {
  const session = await rig.pairEditor.open({ job: "edit", pairId })
  session.setFields({ story })
  return session
}

it("keeps the files of a pair that is saved after its delete", async () => {
  const rig = await launch()
  const { id, photos, receipts } = await addPair(
    rig,
    {},
    { photos: 1, receipts: 1 }
  )
  const session = await editing(rig, id, "Back again")
  await rig.pairs.remove([id])
  expect(valueOf(await session.save(rig.pairs.save))).toMatchObject({
    photos,
    receipts,
  })
  expect(contentsOf(rig)).toHaveLength(1)
})

it("keeps a draft whole when its pair is deleted under the editor", async () => {
  const rig = await launch()
  const { id, photos } = await addPair(rig, {}, { photos: 1 })
  const session = await editing(rig, id, "Back again")
  await rig.pairs.remove([id])
  await rig.undo.dismiss()
  await session.leave()
  const again = await relaunch(rig)
  await again.launch.tidy()
  const resumed = await again.pairEditor.open({ job: "add" })
  expect(valueOf(await resumed.save(again.pairs.save))).toMatchObject({
    story: "Back again",
    photos,
  })
  expect(contentsOf(again)).toHaveLength(1)
})

it("asks before overwriting the same field from another tab", async () => {
  const first = await launch()
  const { id } = await addPair(first)
  const second = await launchBeside(first)
  const [mine, theirs] = [
    await editing(first, id, "Mine"),
    await editing(second, id, "Theirs"),
  ]
  valueOf(await theirs.save(second.pairs.save))
  expect(await mine.save(first.pairs.save)).toMatchObject({
    problem: { key: "editor.clash" },
  })
  expect(first.allPairs()[0].story).toBe("Theirs")
  expect(valueOf(await mine.save(first.pairs.save)).story).toBe("Mine")
})

it("starts a new pair, not an unfinished Mark as bought", async () => {
  const rig = await launch()
  const { id } = await seedWish(rig, 1)
  await (await rig.pairEditor.open({ job: "buy", wishId: id })).leave()
  const session = await rig.pairEditor.open({ job: "add" })
  expect(session.store.getState().draft.fromWish).toBeUndefined()
})

it("says how many picked photos a kill cut off", async () => {
  const rig = await launch()
  await rig.setPro(true)
  const session = await rig.pairEditor.open({ job: "add" })
  let encoded = 0
  rig.device.controls.beforeCall = ({ name }) =>
    name === "files.write" && ++encoded === 3 && rig.device.controls.kill()
  await pickFiles(
    rig,
    session,
    PHOTOS,
    [1, 2, 3, 4, 5].map((seed) => photoFile(seed))
  )
  const resumed = await (await relaunch(rig)).pairEditor.open({ job: "add" })
  expect(resumed.store.getState()).toMatchObject({
    draft: { now: { photos: { length: 2 } } },
    rejections: [
      { problem: { key: "media.interrupted", values: { count: 3 } } },
    ],
  })
})

describe("when a pair that was deleted under its editor comes back and changes", () => {
  let rig, session, id
  beforeEach(async () => {
    rig = await launch()
    id = (await addPair(rig, { storageLocation: "Hall" }, { photos: 1 })).id
    session = await editing(rig, id, "A long")
    await rig.pairs.remove([id])
    session.setFields({ story: "A long story" })
    valueOf(await rig.undo.undo())
    valueOf(await rig.pairs.move([id], "Attic"))
  })
  const BOTH = [
    { story: "A long story", storageLocation: "Attic", photos: [{}] },
  ]

  it("saves only what the editor changed", async () => {
    valueOf(await session.save(rig.pairs.save))
    await rig.mediaFiles()
    expect(contentsOf(rig)).toMatchObject(BOTH)
  })

  it("keeps the draft, and resumes it as an edit", async () => {
    await session.leave()
    const again = await relaunch(rig)
    const resumed = await again.pairEditor.open({ job: "edit", pairId: id })
    expect(resumed.store.getState().draft).toMatchObject({
      isNew: false,
      now: { form: { story: "A long story", storageLocation: "Attic" } },
    })
    valueOf(await resumed.save(again.pairs.save))
    await again.mediaFiles()
    expect(contentsOf(again)).toMatchObject(BOTH)
  })
})
