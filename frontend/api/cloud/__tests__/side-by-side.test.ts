import { setTimeout as pause } from "node:timers/promises"

import { createFakeDevice } from "@/device/fakes"
import { contentsOf } from "@/testing/backups"
import { callsOf, per, seedWithPhotos } from "@/testing/calls"
import { PASSWORD, startServer } from "@/testing/cloud-rig"
import { IS_FULL } from "@/testing/depth"
import { startProxy } from "@/testing/faulty-proxy"
import { valueOf } from "@/testing/pairs"

import { sideBySide } from "../side-by-side"

const MEDIA = /^(GET|PUT) \/backup\/media\//

let server, proxy, old, moved, email
beforeAll(async () => {
  server = await startServer()
  proxy = await startProxy(server.address)
}, 120_000)
afterAll(() => Promise.all([proxy.stop(), server.stop()]))
afterEach(() => jest.restoreAllMocks())

async function twoPhones(pairs) {
  old = await server.phone()
  moved = await server.phone()
  email = await server.enrol(old)
  valueOf(await moved.account.signIn({ email, password: PASSWORD }))
  mend()
  return seedWithPhotos(old, pairs)
}

function mend() {
  proxy.mend()
  proxy.seen.length = 0
}

const transfers = () => proxy.seen.filter((call) => MEDIA.test(call)).length

it("reads or writes each file once, and asks nothing else for it", async () => {
  const files = 5 * (await twoPhones(IS_FULL ? 300 : 20)).length
  expect(per(files, await callsOf(old, old.cloud.backUp))).toEqual({
    "files.read": 1,
  })
  expect(per(files, await callsOf(moved, moved.restore.start))).toEqual({
    "crypto.sha256": 1,
    "files.write": 1,
    "files.write.rest": 1,
  })
  expect(contentsOf(moved)).toEqual(contentsOf(old))
}, 300_000)

describe.each(["backup", "restore"])("a %s of 15 files", (job) => {
  let start, cancel
  beforeEach(async () => {
    await twoPhones(3)
    const isBackup = job === "backup"
    if (!isBackup) valueOf(await old.cloud.backUp())
    start = isBackup ? old.cloud.backUp : moved.restore.resume
    cancel = isBackup ? old.cloud.cancel : moved.restore.cancel
    for (const { device } of [old, moved])
      Object.assign(device.transport, {
        address: proxy.address,
        patienceMs: 600_000,
      })
  })

  it("has four under way at most, and Cancel ends them all", async () => {
    proxy.spoil("stall", MEDIA, { after: 5 })
    const running = start()
    while (transfers() < 9) await pause(5)
    await pause(50)
    await cancel()
    expect((await running).problem.kind).toBe("cancelled")
    expect([transfers(), await moved.mediaFiles()]).toEqual([9, []])
  })

  it("keeps what had moved when the link dropped, and moves only the rest", async () => {
    const realTimeout = setTimeout
    jest
      .spyOn(globalThis, "setTimeout")
      .mockImplementation((ring, ms) => realTimeout(ring, ms <= 4000 ? 0 : ms))
    proxy.spoil("drop", MEDIA, { after: 6 })
    expect((await start()).problem.kind).toBe("unanswered")
    mend()
    valueOf(await start())
    expect(transfers()).toBe(9)
  })
})

it("leaves a changed and an emptied file out of a backup", async () => {
  const [{ photos }] = await twoPhones(2)
  const { media } = old.device.storage.folders
  media.get(photos[3].file)[9] ^= 1
  media.set(photos[4].file, new Uint8Array())
  valueOf(await old.cloud.backUp())
  expect(old.stores.cloud.getState().missing).toHaveLength(2)
  valueOf(await moved.restore.start())
  expect(await moved.mediaFiles()).toHaveLength(8)
})

it("goes on under a session that another tab began meanwhile", async () => {
  await twoPhones(2)
  const { transport, storage } = old.device
  const tab = await server.phone(createFakeDevice(storage))
  transport.beforeCall = async ({ method }) => {
    if (method !== "PUT") return
    transport.beforeCall = undefined
    valueOf(await tab.account.signOut())
    valueOf(await tab.account.signIn({ email, password: PASSWORD }))
  }
  valueOf(await old.cloud.backUp())
  expect(old.stores.account.getState().account.cloud.snapshot.pairs).toBe(2)
})

it("moves one at a time on a slow link", async () => {
  let [now, running, most] = [0, 0, 0]
  jest.spyOn(Date, "now").mockImplementation(() => now)
  await sideBySide(Array(8).fill(0), async () => {
    most = Math.max(most, ++running)
    await pause(1)
    now += 3000
    running--
  })
  expect(most).toBe(1)
})
