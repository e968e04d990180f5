import JSZip from "jszip"

import { createFakeDevice } from "@/device/fakes"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import { contentsOf, exportZips, importZips } from "@/testing/backups"
import { addPair, pdfFile, pickFiles, RECEIPTS, valueOf } from "@/testing/pairs"

const transferOf = (rig) => rig.stores.transfer.getState()
const models = (rig) =>
  rig
    .allPairs()
    .map(({ model }) => model)
    .sort()

/** A backup of A and B, on a device that has since gained more. */
async function outgrown(later = ["C", "D", "E"]) {
  const rig = await launch()
  await rig.setPro(true)
  for (const model of "AB") await addPair(rig, { model }, { photos: 2 })
  const zips = await exportZips(rig)
  for (const model of later) await addPair(rig, { model }, { photos: 1 })
  await rig.collection.settled()
  return { rig, zips, ...rig.device.storage }
}

/** Runs `job` at the next storage step of this name, which waits for it. */
function during(rig, step, job) {
  rig.device.controls.beforeCall = ({ name }) => {
    if (name !== step) return undefined
    rig.device.controls.beforeCall = undefined
    return job()
  }
}

describe.each([
  [
    "lost",
    (rig) => {
      rig.device.storage.values.clear()
      return relaunch(rig)
    },
  ],
  [
    "unreadable for a moment",
    async (rig) => {
      rig.device.storage.folders.records.clear()
      rig.device.controls.kill()
      const device = createFakeDevice(rig.device.storage)
      during({ device }, "keyValue.multiGet", () =>
        Promise.reject(new Error("Locked"))
      )
      return launch(device)
    },
  ],
])("with a store that is %s", (_, harm) => {
  async function harmed() {
    const { rig: before, zips } = await outgrown()
    const rig = await harm(before)
    expect(rig.stores.collection.getState().status).not.toBe("ready")
    expect(await importZips(rig, zips)).toMatchObject({ preview: { known: 2 } })
    return { rig, contents: contentsOf(before) }
  }

  it("Merge keeps every pair", async () => {
    const { rig, contents } = await harmed()
    await rig.backup.merge()
    await rig.launch.tidy()
    expect(await rig.leftovers.list()).toEqual([])
    expect(contentsOf(await relaunch(rig))).toEqual(contents)
  })

  it("Replace counts what it will remove", async () => {
    const { rig } = await harmed()
    const confirm = jest.fn(async () => true)
    await rig.backup.replace(confirm)
    await rig.launch.tidy()
    expect(confirm.mock.calls).toMatchObject([[{ pairs: 5 }]])
    expect(models(rig)).toEqual(["A", "B"])
    expect(await rig.mediaFiles()).toHaveLength(4)
  })
})

it("Replace keeps what was saved after its question was asked", async () => {
  const { rig, zips } = await outgrown()
  const idOf = (model) => rig.allPairs().find((one) => one.model === model).id
  await importZips(rig, zips)
  await rig.backup.replace(async () => {
    await addPair(rig, { model: "Asked" })
    during(rig, "files.write", async () => {
      await addPair(rig, { model: "New" }, { photos: 1 })
      await rig.pairs.move([idOf("A"), idOf("C")], "Attic")
    })
    return true
  })
  expect(models(rig)).toEqual(["A", "Asked", "B", "C", "New"])
  expect(rig.pairs.find(idOf("A")).storageLocation).toBe("Attic")
  expect(transferOf(rig)).toMatchObject({ summary: { pairs: 1, kept: 4 } })
  expect(await rig.mediaFiles()).toHaveLength(6)
  expect(contentsOf(rig)).toHaveLength(5)
})

it.each(["kept", "open"])(
  "Replace keeps a pair whose %s draft is newer than its question",
  async (state) => {
    const { rig, zips } = await outgrown()
    async function draft(model) {
      const pairId = rig.allPairs().find((one) => one.model === model).id
      const session = await rig.pairEditor.open({ job: "edit", pairId })
      await pickFiles(rig, session, RECEIPTS, [pdfFile()])
      return session
    }
    await (await draft("D")).leave()
    await importZips(rig, zips)
    await rig.backup.replace(async () => {
      during(rig, "files.write", async () => {
        const session = await draft("C")
        if (state === "kept") await session.leave()
      })
      return true
    })
    const next = await relaunch(rig)
    await next.launch.tidy()
    expect(models(next)).toEqual(["A", "B", "C"])
    const [{ now }] = next.stores.drafts.getState().waiting
    expect(await next.mediaFiles()).toContain(now.receipts[0].file)
  }
)

it("Merge keeps the Undo of a delete made while it ran, past the free limit too", async () => {
  const { zips } = await outgrown([])
  const rig = await launch()
  for (const model of "STUVWXYZ") await addPair(rig, { model }, { photos: 1 })
  during(rig, "files.write", () => rig.pairs.remove([rig.allPairs()[0].id]))
  await importZips(rig, zips, "merge")
  await rig.mediaFiles()
  valueOf(await rig.undo.undo())
  expect(contentsOf(rig)).toHaveLength(10)
})

it("Merge brings back no draft of a deleted pair, with a second tab open", async () => {
  const { rig, zips } = await outgrown([])
  const pairId = rig.allPairs()[0].id
  const session = await rig.pairEditor.open({ job: "edit", pairId })
  session.setFields({ model: "Ghost" })
  await session.leave()
  const second = await launchBeside(rig)
  await rig.pairs.remove([pairId])
  await rig.undo.dismiss()
  await importZips(rig, zips, "merge")
  await new Promise((resolve) => setTimeout(resolve))
  for (const tab of [rig, second, await launchBeside(rig)])
    expect(tab.stores.drafts.getState().waiting).toEqual([])
})

it("says that a spreadsheet import was killed", async () => {
  const rig = await launch()
  rig.offerFiles([
    { name: "a.csv", bytes: Buffer.from("Brand,Model\nNike,Dunk\nVans,Era") },
  ])
  await rig.spreadsheet.choose()
  during(rig, "keyValue.multiSet", rig.device.controls.kill)
  await rig.spreadsheet.confirm()
  expect(transferOf(await relaunch(rig))).toEqual({ step: "interrupted" })
})

it("says at each launch that an import was killed, until that is closed", async () => {
  let { rig, zips } = await outgrown()
  during(rig, "files.write", async () => {
    expect(transferOf(await launchBeside(rig))).toEqual({ step: "idle" })
    rig.device.controls.kill()
  })
  await importZips(rig, zips, "replace")
  for (const step of ["interrupted", "interrupted"]) {
    expect(transferOf((rig = await relaunch(rig)))).toEqual({ step })
  }
  await rig.backup.dismiss()
  expect(transferOf(await relaunch(rig))).toEqual({ step: "idle" })
  expect(models(rig)).toHaveLength(5)
})

it("Merge puts back missing and damaged files, and changes nothing else", async () => {
  const { rig, zips, folders, values } = await outgrown([])
  const { id, photos } = rig.allPairs()[0]
  await rig.pairs.mark(id, { isGrail: true })
  const before = contentsOf(rig)
  folders.media.delete(photos[0].file)
  folders.media.set(photos[1].file, new Uint8Array())

  expect(await importZips(rig, zips, "merge")).toMatchObject({
    summary: { pairs: 0, skipped: 2, returned: 2 },
  })
  expect(contentsOf(rig)).toEqual(before)
  expect(await rig.mediaFiles()).toHaveLength(4)
  expect(await importZips(rig, zips, "merge")).toMatchObject({
    summary: { returned: 0 },
  })

  values.clear()
  const wiped = await relaunch(rig)
  await wiped.collection.recover("salvage")
  expect(contentsOf(wiped)).toEqual(before)
})

it("an export holds the files of a pair that is deleted while it runs", async () => {
  const { rig } = await outgrown([])
  during(rig, "files.read", async () => {
    await rig.pairs.remove(rig.allPairs().map(({ id }) => id))
    await rig.undo.dismiss()
    await rig.files.settled()
  })
  await exportZips(rig)
  expect(transferOf(rig)).toMatchObject({
    summary: { counts: { photos: 4 }, missing: [] },
  })
  expect(await rig.mediaFiles()).toEqual([])
})

it("a later export leaves an earlier one an hour to arrive", async () => {
  const { rig, folders } = await outgrown([])
  await rig.spreadsheet.export()
  await exportZips(rig)
  await rig.launch.tidy()
  expect([...folders.outbox.keys()]).toEqual([
    "sneakers-backup-2025-06-15.zip",
    "sneakers-2025-06-15.csv",
    "sneakers-backup-2025-06-15-2.zip",
  ])
  rig.device.controls.now = new Date("2025-06-15T13:00:00Z")
  await rig.launch.tidy()
  expect(folders.outbox.size).toBe(0)
})

describe("an unreadable record", () => {
  async function damaged() {
    const { rig: before, values, folders } = await outgrown([])
    const { id, model } = before.allPairs()[0]
    const key = [...values.keys()].find((one) => one.includes(id))
    values.set(key, values.get(key).slice(0, 90))
    folders.records.clear()
    const rig = await relaunch(before)
    await rig.launch.tidy()
    return { rig, model }
  }

  it("is named by an export", async () => {
    const { rig, model } = await damaged()
    await exportZips(rig)
    expect(transferOf(rig)).toMatchObject({
      summary: { counts: { pairs: 1 }, unreadable: [`Nike ${model}`] },
    })
  })

  it("leaves deleting its media to the release service", async () => {
    const { rig } = await damaged()
    const files = (await rig.leftovers.list()).filter(
      ({ file }) => file?.folder === "media"
    )
    expect(files).toHaveLength(2)
    for (const one of files) await one.remove()
    expect(await rig.mediaFiles()).toHaveLength(4)
  })

  it("is counted, exported and given up with its files", async () => {
    const { rig } = await damaged()
    const aside = { records: 1, files: 2, bytes: 90 + 40 }
    expect(valueOf(await rig.usage.measure()).aside).toEqual(aside)
    await rig.backup.export("share", "leftovers")
    const zip = await JSZip.loadAsync(rig.device.controls.shared[0].bytes)
    expect(zip.file(/^aside/)).toHaveLength(3)

    await rig.leftovers.giveUp(async () => false)
    expect(await rig.mediaFiles()).toHaveLength(4)
    const confirm = jest.fn(async () => true)
    valueOf(await rig.leftovers.giveUp(confirm))
    expect(confirm.mock.calls).toEqual([[aside]])
    expect(await rig.mediaFiles()).toHaveLength(2)
    expect((await relaunch(rig)).stores.collection.getState()).toMatchObject({
      damaged: 0,
      pairs: { length: 1 },
    })
  })
})

it("a record whose key is gone and whose copy is garbled keeps its files", async () => {
  const { rig: before, values, folders } = await outgrown([])
  const isIts = (name) => name.includes(before.allPairs()[0].id)
  values.delete([...values.keys()].find(isIts))
  folders.records.set([...folders.records.keys()].find(isIts), Uint8Array.of(1))
  const rig = await relaunch(before)
  await rig.launch.tidy()
  expect(rig.stores.collection.getState().damaged).toBe(1)
  expect(await rig.mediaFiles()).toHaveLength(4)
  await rig.leftovers.giveUp(async () => true)
  expect(rig.stores.collection.getState().damaged).toBe(0)
  expect(await rig.mediaFiles()).toHaveLength(2)
})

it.each([
  ["wiped", (values) => values.clear()],
  ["without its head", (values) => values.delete("head")],
])(
  "what Start empty set aside from a store %s comes back through its export",
  async (_, harm) => {
    const { rig: before, values, folders } = await outgrown()
    const contents = contentsOf(before)
    harm(values)
    const rig = await relaunch(before)
    await rig.collection.recover("nothing")
    await rig.launch.tidy()
    expect(valueOf(await rig.usage.measure()).aside).toMatchObject({
      records: 5,
      files: 7,
    })

    await rig.backup.export("share", "leftovers")
    await importZips(rig, rig.device.controls.shared, "merge")
    await rig.leftovers.giveUp(async () => true)
    expect([folders.aside.size, await rig.leftovers.list()]).toEqual([0, []])
    expect(contentsOf(await relaunch(rig))).toEqual(contents)
  }
)
