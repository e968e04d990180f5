import { MEGABYTE } from "@/constants/limits"
import { launch, launchBeside, relaunch } from "@/testing/app-rig"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
} from "@/testing/backups"
import { addPair, photoFile, pickFiles, seedPairs } from "@/testing/pairs"
import { createFakeDevice } from "@/device/fakes"

const stateOf = (rig) => rig.stores.collection.getState()

async function filled() {
  const rig = await launch()
  await fillCollection(rig)
  const { values, folders } = rig.device.storage
  const keyOf = (index) =>
    [...values.keys()].find((key) => key.includes(rig.allPairs()[index].id))
  return { rig, values, folders, keyOf, before: contentsOf(rig) }
}

async function tidied(rig) {
  const again = await relaunch(rig)
  await again.launch.tidy()
  return again
}

it("keeps 1,000 pairs with full stories within Android's limit on a value", async () => {
  const rig = await launch()
  await seedPairs(rig, Array(1000).fill({ story: "👟".repeat(5000) }))
  const pairs = (await relaunch(rig)).allPairs()
  expect(pairs.filter(({ story }) => story.length === 10_000)).toHaveLength(
    1000
  )
})

it.each(["keyValue.getAllKeys", "keyValue.getItem", "keyValue.multiGet"])(
  "says so and writes nothing when %s fails at launch",
  async (failing) => {
    const { rig, values, folders, before } = await filled()
    const stored = JSON.stringify([[...values], [...folders.media.keys()]])
    rig.device.controls.kill()
    const device = createFakeDevice(rig.device.storage)
    device.controls.beforeCall = ({ name }) => {
      if (name === failing) throw new Error("Locked")
    }
    const again = await launch(device, {
      billing: {
        ...rig.billing,
        getEntitlement: () => new Promise(() => {}),
      },
    })
    await again.launch.tidy()
    expect(stateOf(again).status).toBe("unreadable")
    await expect(addPair(again)).rejects.toThrow("storage.notOpen")
    expect([...values].filter(([key]) => !key.startsWith("draft/"))).toEqual(
      JSON.parse(stored)[0]
    )
    expect([...folders.media.keys()]).toEqual(JSON.parse(stored)[1])

    device.controls.beforeCall = undefined
    await again.collection.open()
    expect(contentsOf(again)).toEqual(before)
  }
)

describe.each([
  ["wiped", (values) => values.clear()],
  ["without its head", (values) => values.delete("head")],
  ["with a garbled head", (values) => values.set("head", "{")],
  [
    "without its records",
    (values) =>
      values.forEach((_, key) => key === "head" || values.delete(key)),
  ],
])("a store that comes up %s", (_, harm) => {
  async function harmed() {
    const found = await filled()
    const zips = await exportZips(found.rig)
    harm(found.values)
    const rig = await tidied(found.rig)
    expect(stateOf(rig).status).toBe("lost")
    expect(found.folders.media.size).toBe(6)
    return { ...found, rig, zips }
  }

  it("is rebuilt from the recovery copy, and unmatched files are set aside", async () => {
    const { rig, before, folders } = await harmed()
    folders.media.set("unmatched.jpg", Uint8Array.of(1))
    expect(await rig.collection.survey()).toHaveLength(4)
    await rig.collection.recover("salvage")
    expect(contentsOf(await tidied(rig))).toEqual(before)
    expect([...folders.aside.keys()]).toEqual(["unmatched.jpg"])
  })

  it("takes a backup", async () => {
    const { rig, before, zips } = await harmed()
    await importZips(rig, zips, "merge")
    expect(contentsOf(await tidied(rig))).toEqual(before)
  })

  it("can start empty, and deletes nothing", async () => {
    const { rig, folders } = await harmed()
    await rig.collection.recover("nothing")
    const again = await tidied(await tidied(rig))
    expect(stateOf(again)).toMatchObject({
      status: "ready",
      pairs: [],
      wishes: [],
    })
    expect(folders.aside.size).toBe(6 + 4)
  })
})

it("rebuilds from the keys when the head and the copies are both gone", async () => {
  const { rig, values, folders, before } = await filled()
  values.delete("head")
  folders.records.clear()
  const again = await relaunch(rig)
  await again.collection.recover("salvage")
  expect(contentsOf(again)).toEqual(before)
})

it.each([
  ["cut short", (values, key) => values.set(key, values.get(key).slice(0, 40))],
  ["of the wrong shape", (values, key) => values.set(key, '{"id":1}')],
  ["gone", (values, key) => values.delete(key)],
])("restores one record that is %s from its copy", async (_, harm) => {
  const { rig, values, keyOf, before } = await filled()
  harm(values, keyOf(0))
  const again = await relaunch(rig)
  expect(again.allPairs()).toHaveLength(2)
  await again.launch.tidy()
  expect(stateOf(again)).toMatchObject({ mended: 1, damaged: 0 })
  expect(contentsOf(await tidied(again))).toEqual(before)
})

it("keeps a record that nothing can restore, with its files, until a backup has it", async () => {
  const { rig, values, folders, keyOf, before } = await filled()
  const zips = await exportZips(rig)
  const key = keyOf(0)
  values.set(key, "garbled")
  folders.records.clear()
  const again = await tidied(await tidied(rig))
  expect(stateOf(again).damaged).toBe(1)
  expect([values.get(key), folders.media.size]).toEqual(["garbled", 6])

  await importZips(again, zips, "merge")
  expect(stateOf(again).damaged).toBe(0)
  expect(contentsOf(await tidied(again))).toEqual(before)
})

it("will not rebuild over a recovery copy from a newer version", async () => {
  const { rig, values, folders } = await filled()
  const [name] = folders.records.keys()
  folders.records.set(name, Buffer.from('{"formatVersion":2}'))
  values.clear()
  expect(
    await (await relaunch(rig)).collection.recover("salvage")
  ).toMatchObject({
    problem: { key: "storage.newerBody" },
  })
})

describe("the clean-up", () => {
  it("takes a stray, but not a draft's file or an Undo's", async () => {
    const { rig, folders } = await filled()
    const session = await rig.pairEditor.open({ job: "add" })
    await pickFiles(rig, session, { list: "photos" }, [photoFile(9)])
    const needed = [...folders.media.keys()]
    folders.media.set("stray.jpg", Uint8Array.of(1))

    const again = await relaunch(rig)
    await again.pairs.remove([again.allPairs()[0].id])
    await again.launch.tidy()
    expect([...folders.media.keys()]).toEqual(needed)
    await again.undo.dismiss()
  })

  it("leaves another tab's Undo its files", async () => {
    const { rig, before } = await filled()
    await rig.pairs.remove([rig.allPairs()[0].id])
    await (await launchBeside(rig)).launch.tidy()
    await rig.undo.undo()
    expect(contentsOf(rig)).toEqual(before)
  })
})

it("blocks saving below 50 MB, keeps the form, and still deletes", async () => {
  const { rig } = await filled()
  const session = await rig.pairEditor.open({ job: "add" })
  session.setFields({ brand: "Puma", model: "Suede" })
  rig.device.storage.freeBytes = 50 * MEGABYTE - 1
  expect(await session.save(rig.pairs.save)).toMatchObject({
    problem: { kind: "noSpace", key: "storage.full" },
  })
  expect((await rig.pairs.remove([rig.allPairs()[0].id])).ok).toBe(true)
  rig.device.storage.freeBytes = 50 * MEGABYTE
  expect(await session.save(rig.pairs.save)).toMatchObject({
    value: { model: "Suede" },
  })
})

it("measures photos, receipts and records apart", async () => {
  const { rig, folders, values } = await filled()
  const total = (entries, pattern) =>
    [...entries]
      .filter(([name]) => pattern.test(name))
      .reduce((sum, [, content]) => sum + Buffer.from(content).length, 0)
  expect((await rig.usage.measure()).value).toEqual({
    photos: total(folders.media, /jpg$/),
    receipts: total(folders.media, /pdf$/),
    waiting: 0,
    records: total(values, /^(pair|wish)\//),
    aside: { records: 0, files: 0, bytes: 0 },
  })
})
