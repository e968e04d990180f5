import { createFakeDevice } from "@/device/fakes"
import { launch, relaunch } from "@/testing/app-rig"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
} from "@/testing/backups"
import { addPair, pdfFile, photoFile, pickFiles } from "@/testing/pairs"

const MIGRATIONS = [
  (_kind, record) => ({ ...record, model: `${record.model}!` }),
]

let seeded, otherBackup

function copyOf({ values, folders }) {
  const device = createFakeDevice()
  device.storage.values.clear()
  values.forEach((value, key) => device.storage.values.set(key, value))
  for (const [name, files] of Object.entries(folders)) {
    files.forEach((bytes, file) =>
      device.storage.folders[name].set(file, bytes)
    )
  }
  device.controls.now = new Date("2025-07-01T00:00:00Z")
  let ids = 0
  // The same ids in every run, so that runs can be compared.
  device.crypto.newId = () =>
    `aaaaaaaa-0000-4000-8000-${String(++ids).padStart(12, "0")}`
  return device
}

beforeAll(async () => {
  const rig = await launch()
  await fillCollection(rig)
  await rig.collection.settled()
  seeded = copyOf(rig.device.storage).storage
  await rig.pairs.remove([rig.allPairs()[1].id])
  await rig.pairs.mark(rig.allPairs()[0].id, { isGrail: false })
  await addPair(rig, { model: "Only there" }, { photos: 1 })
  await addPair(rig, { model: "Also only there" })
  otherBackup = await exportZips(rig)
  await rig.undo.dismiss()
})

const idsOf = (rig, count) =>
  rig
    .allPairs()
    .slice(0, count)
    .map(({ id }) => id)

/** Gives up at the first refused file, as someone who sees the message would. */
async function edit(rig, request, picks) {
  const session = await rig.pairEditor.open(request)
  session.setFields({ brand: "Puma", model: "Suede" })
  for (const [target, file] of picks) {
    if ((await pickFiles(rig, session, target, [file])).length)
      return session.discard()
  }
  if (!(await session.save(rig.pairs.save)).ok) await session.discard()
}

const remove = (count) => async (rig) => {
  await rig.pairs.remove(idsOf(rig, count))
  await rig.undo.dismiss()
}
const undo = (count) => ({
  prepare: (rig) => rig.pairs.remove(idsOf(rig, count)),
  run: async (rig) => {
    await rig.undo.undo()
    await rig.undo.dismiss()
  },
})
const migrate = async (rig) => {
  const device = createFakeDevice(rig.device.storage)
  const { beforeCall } = rig.device.controls
  rig.device.controls.kill()
  device.controls.beforeCall = beforeCall
  rig.device = device
  await (await launch(device, { migrations: MIGRATIONS })).launch.tidy()
}

const OPERATIONS = {
  "adding a pair": {
    run: (rig) =>
      edit(rig, { job: "add" }, [
        [{ list: "photos" }, photoFile(7)],
        [{ list: "receipts" }, pdfFile(7)],
      ]),
  },
  "replacing a photo": {
    run(rig) {
      const { id, photos } = rig.allPairs()[1]
      const target = { list: "photos", replaceId: photos[0].id }
      return edit(rig, { job: "edit", pairId: id }, [[target, photoFile(7)]])
    },
  },
  "moving three pairs": {
    run: (rig) => rig.pairs.move(idsOf(rig, 3), "Attic"),
  },
  "deleting one pair": { run: remove(1) },
  "deleting every pair": { run: remove(3) },
  "undoing one delete": undo(1),
  "undoing three": undo(3),
  merging: { run: (rig) => importZips(rig, otherBackup, "merge") },
  replacing: { run: (rig) => importZips(rig, otherBackup, "replace") },
  migrating: { run: migrate, migrations: MIGRATIONS },
}

/** Runs the operation, stopping it at its `stopAt`th storage call, and restarts. */
async function play({ prepare, run, migrations }, fault, stopAt) {
  const rig = await launch(copyOf(seeded))
  await prepare?.(rig)
  const before = contentsOf(rig)
  let calls = 0
  rig.device.controls.beforeCall = () => {
    if (++calls !== stopAt) return
    if (fault === "kill") rig.device.controls.kill()
    else throw new Error("Storage failed")
  }
  await run(rig)
  await rig.collection.settled()

  const again = await relaunch(rig, { migrations })
  const atLaunch = contentsOf(again)
  await again.launch.tidy()
  await again.collection.settled()
  return { before, calls, again, atLaunch }
}

describe.each(["kill", "failure"])("a %s at any storage call", (fault) => {
  it.each(Object.keys(OPERATIONS))(
    "while %s leaves the old state or the new",
    async (name) => {
      const operation = OPERATIONS[name]
      const clean = await play(operation, fault, 0)
      expect(clean.atLaunch).not.toEqual(clean.before)
      // A migration that was stopped runs again, and must run only once.
      const allowed = operation.migrations
        ? [clean.atLaunch]
        : [clean.before, clean.atLaunch]

      for (let stopAt = 1; stopAt <= clean.calls; stopAt++) {
        const { again, atLaunch } = await play(operation, fault, stopAt)
        expect(again.stores.collection.getState()).toMatchObject({
          status: "ready",
          damaged: 0,
          mended: 0,
        })
        expect(allowed).toContainEqual(atLaunch)
        expect(contentsOf(again)).toEqual(atLaunch)

        const { values, folders } = again.device.storage
        const drafts = again.stores.drafts
          .getState()
          .waiting.map(({ now }) => now)
        const named = [
          ...again.allPairs(),
          ...again.stores.collection.getState().wishes,
          ...drafts,
        ]
          .flatMap(({ photos, receipts = [] }) => [...photos, ...receipts])
          .map(({ file }) => file)
        expect(
          [...folders.media.keys()].filter((file) => !named.includes(file))
        ).toEqual([])
        expect(
          [...values.keys()].filter((key) => /^(pair|wish)\//.test(key))
        ).toHaveLength(atLaunch.length)

        // The recovery copy has caught up too.
        values.clear()
        const wiped = await relaunch(again, {
          migrations: operation.migrations,
        })
        await wiped.collection.recover("salvage")
        expect(contentsOf(wiped)).toEqual(atLaunch)
      }
    }
  )
})
