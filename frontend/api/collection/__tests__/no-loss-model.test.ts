import fc from "fast-check"

import { createFakeDevice } from "@/device/fakes"
import { launch } from "@/testing/app-rig"
import { contentsOf, exportZips, importZips } from "@/testing/backups"
import { cases } from "@/testing/depth"
import { photoFile, PHOTOS, pickFiles } from "@/testing/pairs"
import { addedFilesOf } from "@/domain/entries"
import { HARMS } from "./harms"

const pairAt = (rig, which) => rig.allPairs()[which % rig.allPairs().length]
const waiting = (rig) => rig.stores.drafts.getState().waiting

async function fillIn(world, request) {
  const { rig } = world
  const session = await rig.pairEditor.open(request)
  session.setFields({ brand: "Nike", model: `Model ${++world.serial}` })
  await pickFiles(rig, session, PHOTOS, [photoFile(world.serial)])
  return session
}

async function save(world, request) {
  const session = await fillIn(world, request)
  const saved = await session.save(world.rig.pairs.save)
  if (saved.ok) world.saved.push(saved.value)
  await session.leave()
}

async function bringIn(world, which, mode, meanwhile) {
  const { rig, backups } = world
  if (backups.length === 0) return
  await importZips(rig, backups[which % backups.length])
  if (mode === "merge") return rig.backup.merge()
  const here = (await rig.collection.survey().catch(() => [])).map(
    ({ record }) => record.id
  )
  await rig.backup.replace(async ({ pairs }) => {
    // Only a question with the right count lets them go.
    if (pairs === here.length) here.forEach((id) => world.counted.add(id))
    await meanwhile?.()
    return true
  })
}

/** Each is what a user does from the grid, or with `harm` from the recovery screen. */
const MOVES = {
  add: (world) => save(world, { job: "addAnother" }),
  async edit(world, which) {
    const pair = pairAt(world.rig, which)
    if (pair) await save(world, { job: "edit", pairId: pair.id })
  },
  async draft(world, which) {
    const pair = which % 3 > 0 && pairAt(world.rig, which)
    await (
      await fillIn(
        world,
        pair ? { job: "edit", pairId: pair.id } : { job: "addAnother" }
      )
    ).leave()
  },
  async resume(world) {
    const [draft] = waiting(world.rig)
    if (draft) await save(world, { job: "resume", draftId: draft.id })
  },
  async remove({ rig, counted }, which) {
    const ids = rig
      .allPairs()
      .filter((_, at) => (which >> at) & 1)
      .map(({ id }) => id)
    ids.forEach((id) => counted.add(id))
    await rig.pairs.remove(ids)
  },
  undo: ({ rig }) => rig.undo.undo(),
  endUndo: ({ rig }) => rig.undo.dismiss(),
  tidy: ({ rig }) => rig.launch.tidy(),
  async export({ rig, backups }) {
    const zips = await exportZips(rig)
    if (zips.length > 0) backups.push(zips)
  },
  merge: (world, which) => bringIn(world, which, "merge"),
  replace: (world, which) => bringIn(world, which, "replace"),
  replaceAndSave: (world, which) =>
    bringIn(world, which, "replace", () => MOVES.add(world)),
  async replaceAndDraft(world, which) {
    await MOVES.export(world)
    await MOVES.add(world)
    const [pair] = world.saved
    if (!pair) return
    await bringIn(world, which, "replace", async () => {
      const session = await fillIn(world, { job: "edit", pairId: pair.id })
      if ((await session.storeDraft()).ok) world.counted.delete(pair.id)
      await session.leave()
    })
  },
  async mergeAndUndo(world, which) {
    const { rig, counted } = world
    const pair = pairAt(rig, which)
    if (!pair) return
    const { files } = rig.device
    // An import asks for the free space once it is under way.
    const asking = jest
      .spyOn(files, "freeBytes")
      .mockImplementation(async () => {
        await rig.pairs.remove([pair.id])
        return null
      })
    await bringIn(world, which, "merge")
    asking.mockRestore()
    await rig.undo.undo()
    // A kill ends the offer.
    await files.freeBytes().catch(() => counted.add(pair.id))
  },
  giveUpLeftovers: ({ rig }) => rig.leftovers.giveUp(async () => true),
}

async function restart(world, harm?) {
  world.rig.device.controls.kill()
  world.rig.undo.endOffer()
  const device = createFakeDevice(world.rig.device.storage)
  harm?.(device)
  world.rig = await launch(device)
}

async function play(world, { move, which, killAt, harm }) {
  if (harm) {
    await world.rig.launch.tidy()
    await world.rig.collection.settled()
    await restart(world, HARMS[harm])
    if (!/^(merge|replace)$/.test(move))
      await world.rig.collection.recover("salvage")
  }
  const { controls } = world.rig.device
  let calls = 0
  controls.beforeCall = () => ++calls === killAt && controls.kill()
  await MOVES[move](world, which)
  await world.rig.collection.settled()
  await world.rig.files.settled()
  controls.beforeCall = undefined
  if (killAt && calls >= killAt) await restart(world)
  await world.rig.collection.recover("salvage")
  await world.rig.launch.catchUp()
}

const step = fc.record({
  move: fc.constantFrom("add", "add", "export", ...Object.keys(MOVES)),
  which: fc.nat(255),
  killAt: fc.option(fc.integer({ min: 1, max: 45 }), {
    freq: 2,
    nil: undefined,
  }),
  harm: fc.constantFrom(...Array(12).fill(undefined), ...Object.keys(HARMS)),
})

it("loses no pair, draft or file that a confirmation did not count", async () => {
  const seen = new Set()
  await fc.assert(
    fc.asyncProperty(
      fc.array(step, { minLength: 15, maxLength: 30 }),
      async (steps) => {
        const world = {
          rig: await launch(),
          backups: [],
          serial: 0,
          counted: new Set(),
          saved: [],
        }
        await world.rig.setPro(true)
        for (const one of steps) {
          const owed = [
            ...world.rig.allPairs(),
            ...waiting(world.rig).map((draft) => ({
              id: draft.recordId,
              photos: draft.now.photos.filter(({ file }) =>
                addedFilesOf(draft).includes(file)
              ),
            })),
          ]
          const wasPair = new Set(world.rig.allPairs().map(({ id }) => id))
          Object.assign(world, { counted: new Set(), saved: [] })
          await play(world, one)

          // It throws if a record names a missing or changed file.
          contentsOf(world.rig)
          const { media } = world.rig.device.storage.folders
          for (const { id, photos } of [...owed, ...world.saved]) {
            if (world.counted.has(id)) continue
            const pair = world.rig.pairs.find(id)
            const drafted = waiting(world.rig)
              .filter(({ recordId }) => recordId === id)
              .flatMap(({ now }) => now.photos)
            const held = [...(pair?.photos ?? []), ...drafted].filter(
              ({ file }) => media.has(file)
            )
            const isOwedWhole =
              wasPair.has(id) || world.saved.some((saved) => saved.id === id)
            expect(pair !== undefined || !isOwedWhole).toBe(true)
            expect(held.map(({ sha256 }) => sha256)).toEqual(
              expect.arrayContaining(photos.map(({ sha256 }) => sha256))
            )
          }
          if (world.counted.size > 0) seen.add(one.move)
        }
        world.rig.undo.endOffer()
      }
    ),
    { seed: 13, numRuns: cases(50) }
  )
  expect([...seen].sort()).toEqual([
    "mergeAndUndo",
    "remove",
    "replace",
    "replaceAndDraft",
    "replaceAndSave",
  ])
})
