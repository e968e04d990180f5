import { launch, relaunch } from "@/testing/app-rig"
import { addPair, photoFile, pickFiles, seedPairs } from "@/testing/pairs"
import { filesOf } from "@/domain/entries"

const pairKeys = ({ device }) =>
  [...device.storage.values.keys()].filter((key) => key.startsWith("pair/"))

test("each pair has one key, through edits, moves and deletes", async () => {
  const rig = await launch()
  const ids = (await seedPairs(rig, 4)).map(({ id }) => id)
  await rig.pairs.mark(ids[0], { isGrail: true })
  await rig.pairs.move(ids, "Loft")
  await rig.pairs.remove(ids.slice(2))
  const added = await addPair(rig, {}, { photos: 1, receipts: 1 })
  const stored = pairKeys(rig).map((key) =>
    JSON.parse(rig.device.storage.values.get(key))
  )
  expect(stored.map(({ id }) => id)).toEqual([ids[0], ids[1], added.id])
  expect(stored).toEqual(rig.allPairs())
})

test("a file is written before the record that names it, and deleted after", async () => {
  const rig = await launch()
  const { values, folders } = rig.device.storage
  const whole = photoFile().bytes.length
  const dangling = []
  const seen = new Set()
  rig.device.controls.beforeCall = ({ name }) => {
    for (const [key, text] of values) {
      if (!/^(pair|draft)\//.test(key) || text === "deleted") continue
      const stored = JSON.parse(text)
      for (const file of filesOf(stored.now ?? stored)) {
        seen.add(file)
        if (!(folders.media.get(file)?.length >= whole))
          dangling.push([name, key])
      }
    }
  }

  const pair = await addPair(rig, {}, { photos: 1, receipts: 1 })
  const session = await rig.pairEditor.open({ job: "edit", pairId: pair.id })
  const target = { list: "photos", replaceId: pair.photos[0].id }
  await pickFiles(rig, session, target, [photoFile(2)])
  await session.save(rig.pairs.save)
  await rig.pairFiles.of(pair.id).removeFile(pair.receipts[0].id)
  await rig.pairs.remove([pair.id])
  await rig.undo.dismiss()

  expect(seen.size).toBe(3)
  expect(dangling).toEqual([])
  expect(await rig.mediaFiles()).toEqual([])
})

test("writes run one at a time, in order, each on the result of the last", async () => {
  const rig = await launch()
  const [{ id }] = await seedPairs(rig, 1)
  let wait = 8
  // Earlier writes are slower, so any overlap would reorder them.
  rig.device.controls.beforeCall = ({ name }) =>
    name === "keyValue.setItem" &&
    new Promise((resolve) => setTimeout(resolve, (wait -= 2)))
  await Promise.all([
    rig.pairs.mark(id, { isFavorite: true }),
    rig.pairs.mark(id, { isGrail: true }),
    rig.collection.write(() => Promise.reject(new Error("A failed job"))),
    rig.pairs.mark(id, { isFavorite: false }),
  ])
  expect((await relaunch(rig)).allPairs()).toMatchObject([
    { isFavorite: false, isGrail: true },
  ])
})

test("saving one pair writes the same bytes at 300 pairs as at 3,000", async () => {
  async function writesAt(count) {
    const rig = await launch()
    const [{ id }] = await seedPairs(rig, count)
    await rig.collection.settled()
    const writes = []
    rig.device.controls.beforeCall = ({ name, bytes }) =>
      writes.push([name, bytes])
    const session = await rig.pairEditor.open({ job: "edit", pairId: id })
    session.setFields({ story: "Worn once" })
    await session.save(rig.pairs.save)
    await rig.collection.settled()
    return writes
  }
  const few = await writesAt(300)
  expect(few.some(([, bytes]) => bytes > 0)).toBe(true)
  expect(await writesAt(3000)).toEqual(few)
})

test("1,000 pairs with the longest stories are all there after a restart", async () => {
  const rig = await launch()
  const story = "語".repeat(5000)
  const pairs = await seedPairs(rig, Array(1000).fill({ story }))
  await rig.collection.settled()
  expect((await relaunch(rig)).allPairs()).toEqual(pairs)
})

test("a paste too large for Android to read back does not hide other drafts", async () => {
  const killed = await launch()
  for (const story of ["Short", "語".repeat(800_000)]) {
    const session = await killed.pairEditor.open({ job: "addAnother" })
    session.setFields({ story })
    await session.leave()
  }
  const { waiting } = (await relaunch(killed)).stores.drafts.getState()
  expect(waiting.map(({ now }) => now.form.story.slice(0, 9))).toContain(
    "Short"
  )
})
