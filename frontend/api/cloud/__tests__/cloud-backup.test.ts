import { createFakeDevice } from "@/device/fakes"
import {
  contentsOf,
  exportZips,
  fillCollection,
  importZips,
  seedWish,
} from "@/testing/backups"
import { PASSWORD, startServer } from "@/testing/cloud-rig"
import { addPair, photoFile, seedPairs, valueOf } from "@/testing/pairs"

let server
beforeAll(async () => void (server = await startServer()), 120_000)
afterAll(() => server.stop())

const refusal = (key) => ({ ok: false, problem: { key } })
const pausedOn = (rig) => rig.stores.account.getState().log.pause?.snapshot
const snapshotOf = (rig) => rig.stores.account.getState().account.cloud.snapshot

async function backedUp() {
  const old = await server.phone()
  await fillCollection(old)
  const email = await server.enrol(old)
  const moved = await server.phone()
  valueOf(await moved.account.signIn({ email, password: PASSWORD }))
  return { old, moved, email }
}

it("makes no request without an account", async () => {
  const rig = await server.phone()
  const stop = rig.launch.watch()
  await fillCollection(rig)
  rig.device.controls.setForeground(true)
  stop()
  expect(rig.device.transport.calls).toEqual([])
})

it("restores whole, into an empty collection only", async () => {
  const { old, moved } = await backedUp()
  valueOf(await moved.restore.start())
  expect(contentsOf(moved)).toEqual(contentsOf(old))
  expect(await moved.restore.start()).toMatchObject(refusal("restore.notEmpty"))

  valueOf(await moved.cloud.designate())
  expect(pausedOn(moved)).toBeUndefined()
  expect(await old.cloud.backUp()).toMatchObject(refusal("cloud.status.moved"))
})

it("replaces another phone's backup only with consent", async () => {
  const { moved } = await backedUp()
  await addPair(moved)
  valueOf(await moved.cloud.designate())
  expect(snapshotOf(moved).pairs).toBe(3)
  valueOf(await moved.cloud.backUp(pausedOn(moved).id))
  expect(snapshotOf(moved).pairs).toBe(1)
})

it.each([
  ["all of its pairs", 3, 3, true],
  ["most of its pairs", 12, 7, true],
  ["half of its pairs", 12, 6, false],
  ["a few pairs", 3, 2, false],
])(
  "pauses, or not, when the device loses %s",
  async (_, held, lost, pauses) => {
    const rig = await server.phone()
    await seedPairs(rig, Array(held).fill({}))
    await seedWish(rig, 1)
    await server.enrol(rig)
    await rig.pairs.remove(
      rig
        .allPairs()
        .slice(0, lost)
        .map(({ id }) => id)
    )

    valueOf(await rig.cloud.backUp())
    expect(snapshotOf(rig).pairs).toBe(pauses ? held : held - lost)
    valueOf(await rig.cloud.backUp(pausedOn(rig)?.id))
    expect(snapshotOf(rig).pairs).toBe(held - lost)
  }
)

it.each(["wrote", "restored"])(
  "new pairs do not lift a pause on a backup that it %s",
  async (how) => {
    const { old, moved } = await backedUp()
    const rig = how === "wrote" ? old : moved
    if (rig === moved) valueOf(await moved.restore.start())
    await rig.pairs.remove(rig.allPairs().map(({ id }) => id))
    for (let added = 0; added < 4; added++) await addPair(rig)

    valueOf(await rig.cloud.designate())
    expect(pausedOn(rig)).toEqual(snapshotOf(rig))
    expect(snapshotOf(rig).pairs).toBe(3)
  }
)

it("keeps both a restore and a pair that was added during it", async () => {
  const { moved } = await backedUp()
  let adding
  moved.device.transport.beforeCall = ({ path }) => {
    if (path.includes("/media/")) adding ??= addPair(moved, { model: "New" })
  }
  valueOf(await moved.restore.start())
  await adding
  expect(moved.allPairs()).toHaveLength(4)
})

it("leaves nothing behind when a restore is cancelled, and can start again", async () => {
  const { moved } = await backedUp()
  moved.device.transport.beforeCall = ({ path }) => {
    if (path.includes("/media/")) moved.restore.cancel()
  }
  expect(await moved.restore.start()).toMatchObject(refusal("backup.cancelled"))
  expect([contentsOf(moved), await moved.mediaFiles()]).toEqual([[], []])

  moved.device.transport.beforeCall = undefined
  valueOf(await moved.restore.start())
  expect(moved.allPairs()).toHaveLength(3)
})

it("sends only new media, and leaves out a missing file", async () => {
  const { old } = await backedUp()
  await addPair(old, {}, { photos: [photoFile(50)] })
  const lost = await addPair(
    old,
    { model: "Lost" },
    { photos: [photoFile(51)] }
  )
  old.device.storage.folders.media.delete(lost.photos[0].file)
  const { calls } = old.device.transport
  calls.length = 0
  valueOf(await old.cloud.backUp())
  expect(
    calls.filter((call) => call.startsWith("PUT /backup/media/"))
  ).toHaveLength(1)
  expect(old.stores.cloud.getState().missing).toEqual(["Nike Lost"])
  expect(snapshotOf(old).pairs).toBe(5)
})

it("is refused once Pro has lapsed, and keeps showing the last backup", async () => {
  const { old } = await backedUp()
  old.device.controls.now = new Date(Date.now() - 1000)
  await old.setPro(false)
  expect(await old.cloud.backUp()).toMatchObject(refusal("cloud.needsPro"))
  expect(snapshotOf(old).pairs).toBe(3)
})

it("signs out on a 401, and keeps the collection", async () => {
  const { old, moved } = await backedUp()
  valueOf(await moved.account.deleteAccount({ password: PASSWORD }))
  expect(await old.cloud.backUp()).toMatchObject(refusal("cloud.expired"))
  expect(old.stores.account.getState()).toMatchObject({
    account: null,
    ending: "expired",
  })
  expect(old.allPairs()).toHaveLength(3)
})

it("treats a restored device as a new installation", async () => {
  const { old, email } = await backedUp()
  const device = createFakeDevice()
  old.device.storage.values.forEach((value, key) =>
    device.storage.values.set(key, value)
  )
  const clone = await server.phone(device)
  expect(clone.stores.account.getState().account).toBeNull()
  valueOf(await clone.account.signIn({ email, password: PASSWORD }))
  expect(await clone.cloud.backUp()).toMatchObject(
    refusal("cloud.status.moved")
  )
})

it("sends every file when a Replace ends just as a backup begins", async () => {
  const rig = await server.phone()
  await server.enrol(rig)
  await fillCollection(rig)
  await importZips(rig, await exportZips(rig))
  rig.device.controls.beforeCall = async ({ target }) => {
    if (!target.includes("cloudRoll")) return
    await rig.backup.replace(async () => true)
    await rig.mediaFiles()
  }
  valueOf(await rig.cloud.backUp())
  expect(rig.stores.transfer.getState().step).toBe("imported")
  expect(rig.stores.cloud.getState().missing).toEqual([])
  expect(await rig.mediaFiles()).toHaveLength(6)
})
