import { setTimeout as pause } from "node:timers/promises"

import { createFakeDevice } from "@/device/fakes"
import { exportZips, fillCollection, importZips } from "@/testing/backups"
import { openApp, pass, reopen } from "@/testing/cloud-clock"
import { PASSWORD, startServer, statusOf } from "@/testing/cloud-rig"
import { startProxy } from "@/testing/faulty-proxy"
import { addPair, seedPairs, valueOf } from "@/testing/pairs"
import { releasedDevice } from "@/testing/released"

let server, proxy
beforeAll(async () => {
  server = await startServer()
  proxy = await startProxy(server.address)
}, 120_000)
afterEach(() => proxy.mend())
afterAll(() => Promise.all([proxy.stop(), server.stop()]))

const password = PASSWORD
const nameOf = (app) => statusOf(app).name
const accountOf = (app) => app.stores.account.getState().account
const inCloud = async (app) =>
  (await app.account.client.json("GET /backup/state")).snapshot?.pairs

async function backingUp(pairs = 1) {
  const app = await openApp(proxy.address)
  await seedPairs(app, pairs)
  const email = await server.enrol(app)
  await pass(0)
  expect(nameOf(app)).toBe("upToDate")
  return { app, email }
}

async function resetPassword(app, email) {
  const used = await server.codeFor(email)
  valueOf(await app.account.requestReset({ email }))
  const code = await server.codeFor(email, used)
  valueOf(await app.account.resetPassword({ email, code, password }))
}

describe("sessions", () => {
  it.each([
    ["signing in", (app, email) => app.account.signIn({ email, password })],
    ["a password reset", resetPassword],
  ])("backs up again after signing out and %s", async (_, enter) => {
    const { app, email } = await backingUp()
    await app.account.signOut()
    expect(nameOf(app)).toBe("signedOut")
    await enter(app, email)
    await pass(0)
    await addPair(app)
    await pass(4)
    expect(nameOf(app)).toBe("waiting")
    await pass(1)
    expect([nameOf(app), await inCloud(app)]).toEqual(["upToDate", 2])
  })

  it("says that the session has ended, until that is dismissed", async () => {
    const { app, email } = await backingUp()
    await resetPassword(await server.phone(), email)
    await addPair(app)
    await pass(5)
    const later = await reopen(app)
    expect([nameOf(app), nameOf(later)]).toEqual(["signedOut", "signedOut"])
    await later.cloud.dismiss()
    expect(nameOf(await reopen(later))).toBe("off")
  })

  it("never acts in the account that another tab has signed in to", async () => {
    const { app } = await backingUp()
    const tab = await server.phone(createFakeDevice(app.device.storage))
    await tab.account.signOut()
    const email = await server.enrol(await server.phone())
    valueOf(await tab.account.signIn({ email, password }))

    app.device.transport.calls.length = 0
    expect((await app.cloud.designate()).ok).toBe(false)
    expect(app.device.transport.calls).toEqual([])
    await addPair(app)
    await pass(5)
    expect(await inCloud(tab)).toBe(0)
    expect([nameOf(app), accountOf(app).me.email]).toEqual(["signedOut", email])
  })
})

describe("failures", () => {
  it.each([
    "html",
    "html401",
    "html502",
    "drop",
    "garble",
    "loseReply",
    "stall",
  ])(
    "%s: the failure outlasts a look and a relaunch, and a backup ends it",
    async (fault) => {
      const { app } = await backingUp()
      const { patienceMs } = app.device.transport
      await addPair(app)
      proxy.spoil(fault)
      app.device.transport.patienceMs = 100
      await pass(5)
      const failed = statusOf(app)
      expect(failed).toMatchObject({
        name: "failed",
        failure: { kind: "other" },
      })
      expect(accountOf(app).cloud.snapshot.pairs).toBe(1)

      proxy.mend()
      app.device.transport.patienceMs = patienceMs
      valueOf(await app.cloud.refresh())
      const later = await reopen(app)
      expect([statusOf(app), statusOf(later)]).toEqual([failed, failed])
      await pass(0)
      expect([nameOf(later), await inCloud(later)]).toEqual(["upToDate", 2])
    }
  )

  it("waits a day when merely offline, across relaunches", async () => {
    const { app } = await backingUp()
    app.device.controls.online = false
    await addPair(app)
    await pass(0)
    await pass(23 * 60)
    const later = await reopen(app)
    await pass(0)
    expect(nameOf(later)).toBe("waiting")
    await pass(61)
    expect(statusOf(later)).toMatchObject({
      name: "failed",
      failure: { kind: "offline" },
    })
  })

  it("backs up after a designation whose answer was lost", async () => {
    const email = await server.enrol(await server.phone())
    const app = await openApp(proxy.address)
    await addPair(app)
    await app.account.signIn({ email, password })
    proxy.spoil("loseReply", /device/)
    await app.cloud.designate()
    expect(nameOf(app)).toBe("failed")
    await pass(1)
    expect([nameOf(app), await inCloud(app)]).toEqual(["upToDate", 1])
  })

  it.each([/state/, /PUT .*media/, /snapshot/])(
    "cancels at once during a stall at %s, and tries later",
    async (call) => {
      const { app } = await backingUp()
      await addPair(app, {}, { photos: 1 })
      proxy.spoil("stall", call)
      proxy.seen.length = 0
      const outcome = app.cloud.backUp()
      while (!proxy.seen.some((one) => call.test(one))) await pause(5)
      app.cloud.cancel()
      expect(await outcome).toMatchObject({
        problem: { key: "backup.cancelled" },
      })
      expect(nameOf(app)).toBe("waiting")
      proxy.mend()
      await pass(5)
      expect(await inCloud(app)).toBe(2)
    }
  )
})

describe("pauses", () => {
  it("pauses as soon as an earlier backup is restored", async () => {
    const { app } = await backingUp(2)
    const earlier = accountOf(app).cloud.snapshot
    await addPair(app)
    await pass(5)
    valueOf(await app.pairs.remove(app.allPairs().map(({ id }) => id)))
    const restoring = app.restore.start(earlier.id)
    while (app.stores.restore.getState().step === "running") await pass(0)
    valueOf(await restoring)
    await pass(0)
    expect([nameOf(app), await inCloud(app)]).toEqual(["paused", 3])
  })

  it.each(["a launch", "a rebuild"])(
    "keeps records that %s cannot read, until the user agrees",
    async (how) => {
      const { app } = await backingUp(10)
      const { values, folders } = app.device.storage
      const keys = [...values.keys()].filter((key) => key.startsWith("pair/"))
      for (const key of keys.slice(0, 4)) {
        values.set(key, "{")
        for (const name of folders.records.keys())
          if (name.includes(key.split("/")[1])) folders.records.delete(name)
      }
      if (how === "a rebuild") values.set("head", "{")
      const later = await reopen(app)
      valueOf(await later.collection.recover("salvage"))
      await pass(0)
      const { pause } = statusOf(later)
      expect([pause.unreadable, await inCloud(later)]).toEqual([4, 10])

      valueOf(await later.cloud.backUp(pause.snapshot.id))
      await addPair(later)
      await pass(5)
      expect([nameOf(later), await inCloud(later)]).toEqual(["upToDate", 7])
    }
  )

  it.each([
    ["the same records", false, "upToDate"],
    ["one edit", true, "paused"],
  ])("another device takes over with %s", async (_, isEdited, status) => {
    const old = await server.phone()
    const app = await server.phone()
    jest.useRealTimers()
    await fillCollection(old)
    const email = await server.enrol(old)
    await importZips(app, await exportZips(old), "merge")
    if (isEdited) await app.pairs.mark(app.allPairs()[2].id, { isGrail: true })
    await app.account.signIn({ email, password })
    valueOf(await app.cloud.designate())
    expect(nameOf(app)).toBe(status)
  })
})

describe("what release 1.0.0 stored", () => {
  const page = "<html>Down for maintenance</html>"
  it.each([
    ["whole", {}],
    ["with a page for its state", { cloud: page }],
    ["with a page for its account", { me: page, cloud: page }],
    ["after a new sign-in", { cloud: undefined, wasDesignated: undefined }],
  ])("goes on backing up, %s", async (_, changes) => {
    const first = await server.phone(releasedDevice("1.0.0/store.json"))
    expect(nameOf(first)).toBe("upToDate")
    // This server needs an account and a purchase of its own.
    first.device.storage.values.delete("test-subscription")
    await first.account.signOut()
    await server.enrol(first)
    const { storage } = first.device
    const stored = { ...accountOf(first), wasDesignated: true, ...changes }
    first.device.controls.kill()
    storage.values.set("setting/account", JSON.stringify(stored))
    storage.values.delete("setting/cloudLog")

    const app = await openApp(proxy.address, createFakeDevice(storage))
    await addPair(app)
    await pass(5)
    expect([nameOf(app), await inCloud(app)]).toEqual(["upToDate", 6])
  })
})

describe("deleting the account", () => {
  const remove = async (app) =>
    (await app.account.deleteAccount({ password })).problem?.key

  it("finds out whether a request with no answer went through", async () => {
    const { app } = await backingUp()
    proxy.spoil("drop", /DELETE/, { times: 1 })
    expect(await remove(app)).toBe("cloud.notDeleted")
    proxy.spoil("loseReply", /DELETE/)
    expect(await remove(app)).toBeUndefined()
    expect([accountOf(app), nameOf(await reopen(app))]).toEqual([null, "off"])
  })

  it("says so when it cannot tell, and tells later", async () => {
    const { app } = await backingUp()
    proxy.spoil("loseReply")
    expect(await remove(app)).toBe("cloud.deleteUnsure")
    proxy.mend()
    const later = await reopen(app)
    await pass(0)
    expect(later.stores.account.getState().ending).toBe("likelyDeleted")
  })
})
