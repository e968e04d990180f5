import { launch, relaunch } from "@/testing/app-rig"
import { addPair, seedPairs } from "@/testing/pairs"

const step = (mark) => (_kind, record) => ({
  ...record,
  model: record.model + mark,
})
const [TWO, THREE, FOUR] = ["-2", "-3", "-4"].map(step)

const models = (rig) => rig.allPairs().map(({ model }) => model)
const state = (rig) => rig.stores.collection.getState()

async function atFormatOne() {
  const rig = await launch(undefined, { migrations: [] })
  await seedPairs(rig, [{ model: "A" }, { model: "B" }])
  return rig
}

test("migrations run in order, from the stored version, and once", async () => {
  let rig = await relaunch(await atFormatOne(), { migrations: [TWO] })
  expect(models(rig)).toEqual(["A-2", "B-2"])
  for (let launches = 0; launches < 2; launches++) {
    rig = await relaunch(rig, { migrations: [TWO, THREE, FOUR] })
    expect(models(rig)).toEqual(["A-2-3-4", "B-2-3-4"])
  }
  const head = JSON.parse(rig.device.storage.values.get("head"))
  expect(head.formatVersion).toBe(4)
})

test("a new install starts at the latest version", async () => {
  const rig = await launch(undefined, { migrations: [TWO] })
  await addPair(rig, { model: "A" })
  expect(models(await relaunch(rig, { migrations: [TWO] }))).toEqual(["A"])
})

test("a record that a migration cannot read is kept, and the rest open", async () => {
  const old = await atFormatOne()
  const [key, text] = [...old.device.storage.values].find(([, value]) =>
    value.includes('"model":"A"')
  )
  const picky = (kind, record) => {
    if (record.model === "A") throw new Error("Unexpected shape")
    return TWO(kind, record)
  }
  const rig = await relaunch(old, { migrations: [picky] })
  expect(models(rig)).toEqual(["B-2"])
  expect(state(rig).damaged).toBe(1)
  expect(rig.device.storage.values.get(key)).toBe(text)
})

test("data from a newer version is left untouched, whatever is tried", async () => {
  const newer = await launch(undefined, { migrations: [TWO] })
  const pair = await addPair(newer, {}, { photos: 1 })
  const { values, folders } = newer.device.storage
  const snapshot = () =>
    [values, ...Object.values(folders)].map((held) =>
      [...held].filter(([key]) => !key.startsWith("setting/"))
    )
  const before = snapshot()

  const rig = await relaunch(newer, { migrations: [] })
  expect(state(rig).status).toBe("newer")
  await rig.launch.tidy()
  expect((await rig.pairs.remove([pair.id])).ok).toBe(false)
  expect((await rig.collection.recover("nothing")).ok).toBe(false)
  expect(snapshot()).toEqual(before)
  expect((await relaunch(rig, { migrations: [TWO] })).allPairs()).toEqual([
    pair,
  ])
})

test("a record that a migration refused is not read as migrated at the next launch", async () => {
  const old = await launch(undefined, { migrations: [] })
  await seedPairs(old, 2)
  const migrations = [
    (_kind, record) => {
      if (record.model === "Model 1") throw new Error("Unexpected shape")
      return { ...record, store: "migrated" }
    },
  ]
  const rig = await relaunch(await relaunch(old, { migrations }), {
    migrations,
  })
  expect(rig.allPairs().map(({ store }) => store)).toEqual(["migrated"])
})
