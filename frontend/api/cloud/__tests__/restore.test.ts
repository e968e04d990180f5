import { readFileSync, rmSync, writeFileSync } from "node:fs"

import { createFakeDevice } from "@/device/fakes"
import { contentsOf, fillCollection, seedWish } from "@/testing/backups"
import { PASSWORD, startServer } from "@/testing/cloud-rig"
import { startProxy } from "@/testing/faulty-proxy"
import { addPair, photoFile, valueOf } from "@/testing/pairs"
import { serverFileOf } from "@/testing/server-files"

const MEDIA = /^GET \/backup\/media\//
const realTimeout = setTimeout

let server, proxy, shared, waits
let seed = 0
beforeAll(async () => {
  server = await startServer()
  proxy = await startProxy(server.address)
  shared = await backedUp()
}, 120_000)
beforeEach(() => {
  proxy.mend()
  proxy.seen.length = 0
  waits = []
  // The waits between tries are noted, and skipped.
  jest.spyOn(globalThis, "setTimeout").mockImplementation((job, ms) => {
    const isBackoff = ms >= 500 && ms <= 4000
    if (isBackoff) waits.push(ms)
    return realTimeout(job, isBackoff ? 0 : ms)
  })
})
afterEach(() => jest.restoreAllMocks())
afterAll(() => Promise.all([proxy.stop(), server.stop()]))

async function fivePairs(rig) {
  for (const model of ["A", "B", "C", "D", "E"])
    await addPair(rig, { model }, { photos: [photoFile(++seed + 100)] })
}

async function backedUp(fill = fivePairs) {
  const old = await server.phone()
  await fill(old)
  return { old, email: await server.enrol(old) }
}

async function behindProxy(device?) {
  const rig = await server.phone(device)
  rig.device.transport.address = proxy.address
  return rig
}

async function newPhone({ email } = shared) {
  const rig = await behindProxy()
  valueOf(await rig.account.signIn({ email, password: PASSWORD }))
  return rig
}

async function relaunched({ device }) {
  device.controls.kill()
  const rig = await behindProxy(createFakeDevice(device.storage))
  await rig.launch.tidy()
  return rig
}

/** A new phone whose restore has failed with three of the five photos fetched. */
async function cutOff(fault = "drop") {
  const rig = await newPhone()
  proxy.spoil(fault, MEDIA, { after: 3 })
  await rig.restore.start()
  proxy.mend()
  proxy.seen.length = 0
  return rig
}

async function reached(calls, times = 1) {
  while (proxy.seen.filter((call) => calls.test(call)).length < times)
    await new Promise((resolve) => realTimeout(resolve, 5))
}

const stateOf = (rig) => rig.stores.restore.getState()
const downloads = () => proxy.seen.filter((call) => MEDIA.test(call)).length
const snapshotsOf = async (rig) => valueOf(await rig.restore.list()).snapshots

it("restores every field, with a file of its own for each record, once for a double tap", async () => {
  const account = await backedUp(fillCollection)
  const rig = await newPhone(account)
  const taps = await Promise.all([rig.restore.start(), rig.restore.start()])
  taps.forEach(valueOf)
  const again = await relaunched(rig)
  expect(contentsOf(again)).toEqual(contentsOf(account.old))
  expect(await again.mediaFiles()).toHaveLength(6)
  expect(stateOf(again).step).toBe("idle")
})

it.each([
  ["deleted", (file) => rmSync(file)],
  ["emptied", (file) => writeFileSync(file, "")],
  [
    "changed by a bit",
    (file) =>
      writeFileSync(
        file,
        readFileSync(file).map((byte, at) => (at === 9 ? byte ^ 1 : byte))
      ),
  ],
])(
  "leaves out a photo that was %s on the server, and names its pair",
  async (_, spoil) => {
    const account = await backedUp()
    const { old } = account
    const [{ file }] = old.allPairs().find(({ model }) => model === "C").photos
    spoil(
      serverFileOf(server.dataDir, old.device.storage.folders.media.get(file))
    )

    const rig = await newPhone(account)
    valueOf(await rig.restore.start())
    expect(stateOf(rig)).toMatchObject({
      counts: { pairs: 5, photos: 4 },
      missing: ["Nike C"],
    })
    expect(contentsOf(rig)).toEqual(
      contentsOf(old).map((one) =>
        one.model === "C" ? { ...one, photos: [] } : one
      )
    )
  }
)

it("gets past each fault that passes", async () => {
  const rig = await newPhone()
  rig.device.transport.patienceMs = 700
  proxy.spoil("html", /state/, { times: 1 })
  proxy.spoil("dropHalfway", /snapshot/, { times: 1 })
  const faults = [
    ["drop", "drop"],
    ["garble", "html"],
    ["html404", "html404"],
    ["html502"],
    ["stallHalfway"],
  ]
  shared.old.allPairs().forEach(({ photos }, at) => {
    for (const fault of faults[at])
      proxy.spoil(fault, new RegExp(photos[0].sha256), { times: 1 })
  })
  valueOf(await rig.restore.start())
  expect(contentsOf(rig)).toEqual(contentsOf(shared.old))
})

it.each([
  ["drop", "network.unanswered"],
  ["html", "cloud.serverFault"],
  ["html404", "cloud.serverFault"],
])(
  "backs off from a lasting %s, takes no photo for lost, and goes on later",
  async (fault, key) => {
    const rig = await cutOff(fault)
    // The last two photos are tried side by side.
    expect(waits.sort((a, b) => a - b)).toEqual(
      [500, 1000, 2000, 4000].flatMap((wait) => [wait, wait])
    )
    expect(stateOf(rig)).toEqual({ step: "failed", problem: { key } })
    expect(contentsOf(rig)).toEqual([])

    valueOf(await rig.restore.resume())
    expect(contentsOf(rig)).toEqual(contentsOf(shared.old))
    expect(downloads()).toBe(2)
  }
)

it("gives up at the second stall in a row", async () => {
  const rig = await newPhone()
  const start = Date.now()
  jest.spyOn(Date, "now").mockImplementation(() => start + 10_000 * downloads())
  rig.device.transport.patienceMs = 500
  proxy.spoil("stall", MEDIA)
  expect((await rig.restore.start()).problem.key).toBe("network.unanswered")
  expect(downloads()).toBe(2)
})

it("keeps what it fetched through launches, and fetches a torn file again", async () => {
  const rig = await relaunched(await relaunched(await cutOff()))
  expect(stateOf(rig)).toEqual({ step: "failed" })
  const [torn] = await rig.mediaFiles()
  rig.device.storage.folders.media.set(torn, new Uint8Array(3))
  valueOf(await rig.restore.resume())
  expect(contentsOf(rig)).toEqual(contentsOf(shared.old))
  expect(downloads()).toBe(3)
})

it("is whole, or says that it did not finish, after a kill at any write", async () => {
  const { storage } = (await newPhone()).device
  for (let fatal = 1, wasKilled = true; wasKilled; fatal++) {
    const device = createFakeDevice()
    for (const part of ["values", "secrets"])
      storage[part].forEach((value, key) =>
        device.storage[part].set(key, value)
      )
    const first = await behindProxy(device)
    let writes = 0
    device.controls.beforeCall = ({ name }) => {
      const isNoted =
        writes > 0 || device.storage.values.has("setting/restoring")
      if (isNoted && /set|write|move/i.test(name) && ++writes === fatal)
        device.controls.kill()
    }
    await first.restore.start()
    wasKilled = writes >= fatal

    const rig = await relaunched(first)
    const isWhole = rig.allPairs().length > 0
    expect(stateOf(rig).step).toBe(isWhole ? "idle" : "failed")
    if (!isWhole) valueOf(await rig.restore.resume())
    expect(contentsOf(rig)).toEqual(contentsOf(shared.old))
    expect(await rig.mediaFiles()).toHaveLength(5)
    expect(wasKilled || fatal > 10).toBe(true)
  }
})

it("leaves no file and no notice once it is given up", async () => {
  const rig = await relaunched(await cutOff())
  valueOf(await rig.restore.cancel())
  expect(await rig.mediaFiles()).toEqual([])
  expect(stateOf(await relaunched(rig)).step).toBe("idle")
})

describe("while a download is stalled", () => {
  let rig, restoring
  beforeEach(async () => {
    rig = await newPhone()
    rig.device.transport.patienceMs = 600_000
    proxy.spoil("stall", MEDIA, { after: 2 })
    restoring = rig.restore.start()
    await reached(MEDIA, 5)
  })

  it("another tab leaves it alone, and Cancel acts at once", async () => {
    const tab = await behindProxy(createFakeDevice(rig.device.storage))
    expect(stateOf(tab).step).toBe("idle")
    expect((await tab.restore.start()).problem.key).toBe("restore.otherTab")
    await tab.restore.cancel()
    expect(await tab.mediaFiles()).toHaveLength(2)

    const cancelling = rig.restore.cancel()
    expect(stateOf(rig).step).toBe("idle")
    expect((await restoring).problem.key).toBe("backup.cancelled")
    valueOf(await cancelling)
    expect([await rig.mediaFiles(), rig.reported]).toEqual([[], []])
  })

  it("a sign-out stops it, and keeps what it fetched", async () => {
    valueOf(await rig.account.signOut())
    await restoring
    expect(stateOf(rig)).toEqual({ step: "failed" })
    expect(await rig.mediaFiles()).toHaveLength(2)
  })
})

it("is cancelled at once while it waits for another job", async () => {
  const rig = await newPhone()
  void rig.cloud.inTurn(() => new Promise(() => undefined))
  const restoring = rig.restore.start()
  valueOf(await rig.restore.cancel())
  expect((await restoring).problem.key).toBe("backup.cancelled")
})

it("goes on past a gateway's 401 page", async () => {
  const rig = await newPhone()
  proxy.spoil("html401", MEDIA, { after: 2, times: 3 })
  valueOf(await rig.restore.start())
  expect(contentsOf(rig)).toEqual(contentsOf(shared.old))
})

it("signs out when the session ends between two files", async () => {
  const rig = await newPhone()
  const { transport } = rig.device
  transport.beforeCall = async ({ path }) => {
    if (!path.includes("/media/")) return
    transport.beforeCall = undefined
    await rig.account.client.json("POST /auth/signout")
  }
  await rig.restore.start()
  expect(rig.stores.account.getState().ending).toBe("expired")
  expect(stateOf(rig).step).toBe("failed")
})

it("stops saying that it did not finish once another tab has finished it", async () => {
  const rig = await cutOff()
  const tab = await behindProxy(createFakeDevice(rig.device.storage))
  expect(stateOf(rig).step).toBe("failed")
  valueOf(await tab.restore.resume())
  await new Promise((resolve) => realTimeout(resolve, 50))
  expect([stateOf(rig).step, rig.allPairs().length]).toEqual(["idle", 5])
})

const GROWTH = {
  pairs: [fivePairs, (rig) => addPair(rig)],
  wishes: [(rig) => seedWish(rig, 1), (rig) => seedWish(rig, 2)],
}

it.each([
  ["pairs", "a new phone"],
  ["pairs", "the phone that wrote the latest"],
  ["wishes", "a new phone"],
  ["wishes", "the phone that wrote the latest"],
  ["wishes", "the phone that wrote the latest"],
])(
  "an earlier snapshot of %s on %s replaces the latest only with consent",
  async (what, where) => {
    const [fill, addOne] = GROWTH[what]
    const account = await backedUp(fill)
    const { old } = account
    const before = contentsOf(old)
    await addOne(old)
    valueOf(await old.cloud.backUp())
    const [latest, earlier] = await snapshotsOf(old)
    expect((await old.restore.start(earlier.id)).problem.key).toBe(
      "restore.notEmpty"
    )

    const remove = await old.collection.survey()
    await old.collection.write(async (commit) => {
      await commit({ remove })
      return { ok: true }
    })
    let rig = await (where === "a new phone"
      ? newPhone(account)
      : relaunched(old))
    proxy.spoil("drop", /snapshots\//)
    await rig.restore.start(earlier.id)
    proxy.mend()
    rig = await relaunched(rig)
    valueOf(await rig.restore.resume())
    expect(contentsOf(rig)).toEqual(before)

    rig = await relaunched(rig)
    valueOf(await rig.cloud.designate())
    expect((await snapshotsOf(rig))[0].id).toBe(latest.id)
    valueOf(await rig.cloud.backUp(latest.id))
    const { pairs, wishes } = earlier
    expect((await snapshotsOf(rig))[0]).toMatchObject({ pairs, wishes })
  }
)
