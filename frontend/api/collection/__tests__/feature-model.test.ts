import fc from "fast-check"

import { createFakeDevice } from "@/device/fakes"
import { addedFilesOf, entriesOf, storedFilesOf } from "@/domain/entries"
import { FREE_PAIRS } from "@/domain/plan/allowance"
import { launch, launchBeside } from "@/testing/app-rig"
import { contentsOf, exportZips, importZips } from "@/testing/backups"
import { cases } from "@/testing/depth"
import { queuedPhotos } from "@/testing/waiting"
import { MOVES } from "./feature-moves"
import { HARMS } from "./harms"

const recordsOf = (rig) =>
  entriesOf(rig.stores.collection.getState()).map(({ record }) => record)

const hashesOf = (files) => files.map(({ sha256 }) => sha256)

const draftsOf = (rig) =>
  [...rig.device.storage.values]
    .filter(([key]) => key.startsWith("draft/"))
    .map(([, text]) => JSON.parse(text))

async function openTab(beside) {
  const rig = await launchBeside(beside)
  rig.incoming.watch()
  await rig.sorting.load()
  return rig
}

async function settle(tabs) {
  for (const rig of tabs) {
    await rig.collection.survey().catch(() => [])
    await rig.collection.settled()
    await rig.files.settled()
  }
}

async function recoverFrom(harm, world) {
  const { rig, tabs } = world
  await rig.launch.tidy()
  await settle(tabs)
  for (const { device, undo } of tabs) {
    device.controls.kill()
    undo.endOffer()
  }
  const device = createFakeDevice(rig.device.storage)
  harm(device)
  const rescuer = await launch(device)
  await rescuer.collection.recover("salvage")
  await settle([rescuer])
  device.controls.kill()
  world.editors = []
  for (const at of tabs.keys()) tabs[at] = await openTab(rig)
}

async function play(world, { move, which, tab, killAt, harm }) {
  if (harm) await recoverFrom(HARMS[harm], world)
  const at = tab % world.tabs.length
  const rig = (world.rig = world.tabs[at])
  const { controls } = rig.device
  const now = new Date(+controls.now + 1000)
  for (const { device } of world.tabs) device.controls.now = now
  let calls = 0
  controls.beforeCall = () => ++calls === killAt && controls.kill()
  await MOVES[move](world, which)
  await settle([rig])
  controls.beforeCall = undefined
  if (killAt && calls >= killAt) {
    rig.undo.endOffer()
    world.editors = world.editors.filter((editor) => editor.rig !== rig)
    world.rig = world.tabs[at] = await openTab(rig)
  }
  await world.rig.sorting.carryOn()
  await settle(world.tabs)
}

function expectSoundFiles(rig) {
  // It throws if a record names a missing or changed file.
  contentsOf(rig)
  const stored = recordsOf(rig).flatMap(storedFilesOf)
  expect(new Set(stored.map(({ id }) => id)).size).toBe(stored.length)
  expect(new Set(stored.map(({ file }) => file)).size).toBe(stored.length)
  const waiting = [
    ...draftsOf(rig).flatMap(addedFilesOf),
    ...queuedPhotos(rig)
      .flat()
      .map(({ file }) => file),
  ]
  const { media } = rig.device.storage.folders
  expect(waiting.filter((file) => !media.has(file))).toEqual([])
}

function expectNoLoss({ rig, gone, bought }, before, move) {
  const after = recordsOf(rig)
  for (const was of before.filter(({ id }) => !gone.has(id))) {
    const heirs = bought.has(was.id)
      ? after
      : after.filter(({ id }) => id === was.id)
    expect(heirs).not.toEqual([])
    const held = hashesOf([
      ...heirs.flatMap(storedFilesOf),
      ...(move === "unsort" ? queuedPhotos(rig).flat() : []),
    ])
    expect(
      storedFilesOf(was).filter(
        ({ id, sha256 }) => !gone.has(id) && !held.includes(sha256)
      )
    ).toEqual([])
  }
}

/** A draft's files leave it only for its record, unless that record is gone. */
function expectDraftsKept(rig, before) {
  const left = draftsOf(rig).map(({ id }) => id)
  for (const draft of before.filter(({ id }) => !left.includes(id))) {
    const record = recordsOf(rig).find(({ id }) => id === draft.recordId)
    if (!record && !draft.isNew) continue
    const added = storedFilesOf(draft.now).filter(({ file }) =>
      addedFilesOf(draft).includes(file)
    )
    expect(record).toBeDefined()
    expect(hashesOf(storedFilesOf(record))).toEqual(
      expect.arrayContaining(hashesOf(added))
    )
  }
}

function expectFreeLimits(rig, before, pairsBefore) {
  expect(rig.allPairs().length).toBeLessThanOrEqual(
    Math.max(FREE_PAIRS, pairsBefore)
  )
  for (const { id, photos } of recordsOf(rig)) {
    const had = before.find((was) => was.id === id)?.photos.length ?? 0
    expect(photos.length).toBeLessThanOrEqual(Math.max(1, had))
  }
}

async function expectRoundTrip(rig) {
  if (recordsOf(rig).length === 0) return
  const other = await launch()
  await importZips(other, await exportZips(rig), "merge")
  expect(contentsOf(other)).toEqual(contentsOf(rig))
}

async function run(steps, isPro, tabCount) {
  const first = await launch()
  await first.setPro(true)
  const world = {
    rig: first,
    tabs: [],
    editors: [],
    backups: [],
    serial: 0,
    bought: new Set(),
  }
  for (let left = isPro ? 2 : FREE_PAIRS - 1; left > 0; left--)
    await MOVES.add(world)
  await MOVES.export(world)
  await first.setPro(isPro)
  await settle([first])
  first.device.controls.kill()
  while (world.tabs.length < tabCount) world.tabs.push(await openTab(first))
  world.rig = world.tabs[0]

  for (const one of steps) {
    const before = recordsOf(world.rig)
    const pairsBefore = world.rig.allPairs().length
    const drafts = draftsOf(world.rig).filter(
      ({ isNew, recordId }) => isNew || before.some(({ id }) => id === recordId)
    )
    world.gone = new Set()
    await play(world, one)
    expectSoundFiles(world.rig)
    expectNoLoss(world, before, one.move)
    expectDraftsKept(world.rig, drafts)
    if (!isPro && !/^(merge|replace|undo)$/.test(one.move))
      expectFreeLimits(world.rig, before, pairsBefore)
    if (one.move === "export") await expectRoundTrip(world.rig)
  }
  await expectRoundTrip(world.rig)
  for (const rig of world.tabs) rig.undo.endOffer()
}

const OFTEN = ["edit", "close", "remove", "undo", "replace", "sort", "unsort"]

const step = fc.record({
  move: fc.constantFrom(...OFTEN, ...Object.keys(MOVES)),
  which: fc.nat(255),
  tab: fc.nat(1),
  harm: fc.constantFrom(...Array(60).fill(undefined), ...Object.keys(HARMS)),
  killAt: fc.oneof(
    { arbitrary: fc.constant(0), weight: 5 },
    { arbitrary: fc.integer({ min: 1, max: 45 }), weight: 1 }
  ),
})

it("loses and shares nothing when features meet deletes, imports, kills and a second tab", async () => {
  const property = fc.asyncProperty(
    fc.array(step, { minLength: 30, maxLength: 40 }),
    fc.constantFrom(true, true, false),
    fc.constantFrom(1, 2),
    run
  )
  await expect(
    fc.assert(property, { seed: 13, numRuns: cases(100) })
  ).resolves.toBeUndefined()
}, 60_000)
