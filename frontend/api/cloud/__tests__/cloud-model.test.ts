import { setTimeout as pause } from "node:timers/promises"
import fc from "fast-check"

import { closeAll, openApp, pass, reopen } from "@/testing/cloud-clock"
import { PASSWORD, startServer, statusOf } from "@/testing/cloud-rig"
import { startProxy } from "@/testing/faulty-proxy"
import { addPair, photoFile, valueOf } from "@/testing/pairs"
import { hasStopped } from "@/domain/cloud/cloud-status"
import { toBackupData } from "@/domain/backup/to-backup"
import { entriesOf } from "@/domain/entries"

let server, proxy
beforeAll(async () => {
  server = await startServer()
  proxy = await startProxy(server.address)
}, 120_000)
afterAll(() => Promise.all([proxy.stop(), server.stop()]))

const FAULTS = ["drop", "html", "html502", "loseReply", "garble", "dropHalfway"]
const CALLS = [/./, /state/, /device/, /media/, /snapshot/]

/** Each acts on one phone. One that launches it again gives the new app. */
const STEPS = {
  async signIn(app, { email }) {
    if (app.stores.account.getState().account) await app.account.signOut()
    await app.account.signIn({ email, password: PASSWORD })
  },
  signOut: async (app) => void (await app.account.signOut()),
  async designate(app) {
    if (app.stores.account.getState().account) await app.cloud.designate()
  },
  async add(app, { pick }) {
    if (app.allPairs().length < 8)
      await addPair(app, {}, { photos: [photoFile(pick)] })
  },
  async edit(app) {
    const [pair] = app.allPairs()
    if (pair) await app.pairs.mark(pair.id, { isFavorite: !pair.isFavorite })
  },
  async remove(app) {
    await app.pairs.remove(
      app
        .allPairs()
        .slice(-1)
        .map(({ id }) => id)
    )
  },
  async agree(app) {
    const { pause } = statusOf(app)
    if (pause) await app.cloud.backUp(pause.snapshot.id)
  },
  outage: (_, { pick }) =>
    proxy.spoil(FAULTS[pick % FAULTS.length], CALLS[pick % CALLS.length]),
  mend: () => proxy.mend(),
  flightMode({ device: { controls } }) {
    controls.online = !controls.online
  },
  wait: (_, { pick }) => pass(pick),
  relaunch: reopen,
  async killDuringBackup(app, { pick }) {
    let calls = pick % 3
    await new Promise((resolve) => {
      app.device.transport.beforeCall = () => calls-- === 0 && resolve(pause(1))
      void app.cloud.backUp().then(resolve)
    })
    const next = await reopen(app)
    await app.cloud.inTurn(async () => undefined)
    return next
  },
}

const step = fc.record({
  name: fc.constantFrom(
    ...Object.keys(STEPS),
    "add",
    "signIn",
    "designate",
    "wait"
  ),
  phone: fc.nat(1),
  pick: fc.nat(29),
})

async function play(steps, endings: Set<string>) {
  const apps = [await openApp(proxy.address), await openApp(proxy.address)]
  await addPair(apps[0])
  const email = await server.enrol(apps[0])
  const witness = await server.phone()
  for (const { account } of [apps[1], witness])
    valueOf(await account.signIn({ email, password: PASSWORD }))
  const ask = (route) => witness.account.client.json(route)

  const backedUp = new Set([0])
  for (const { name, phone, pick } of steps) {
    apps[phone] =
      (await STEPS[name](apps[phone], { email, pick })) ?? apps[phone]
    await pass(0)
    if (statusOf(apps[phone]).name !== "off") backedUp.add(phone)
  }

  proxy.mend()
  for (const { device } of apps) device.controls.online = true
  await pass(30)
  const { device } = await ask("GET /backup/state")
  for (const [phone, app] of apps.entries()) {
    const { installationId } = app.stores.account.getState()
    const isChosen = installationId === device.installationId
    // A phone that was replaced hears of it when it next has something to send.
    if (!isChosen) {
      await STEPS[app.allPairs().length > 0 ? "edit" : "add"](app, { pick: 1 })
      await pass(5)
    }
    const status = statusOf(app)
    endings.add(status.name)
    if (isChosen && status.name === "upToDate") {
      const entries = entriesOf(app.stores.collection.getState())
      expect((await ask("GET /backup/snapshot")).data).toEqual(
        toBackupData(entries, ({ sha256 }) => sha256)
      )
    } else if (isChosen || backedUp.has(phone)) {
      const whileSignedIn = isChosen ? "paused" : "moved"
      const { account } = app.stores.account.getState()
      expect(status.name).toBe(account ? whileSignedIn : "signedOut")
      expect(hasStopped(status)).toBe(true)
    }
    expect(app.reported).toEqual([])
    expect(statusOf(await reopen(app))).toEqual(status)
    await pass(0)
  }
}

it("once the faults stop, the cloud equals the backup device or the grid says why", async () => {
  const endings = new Set<string>()
  await fc.assert(
    fc.asyncProperty(
      fc.array(step, { minLength: 16, maxLength: 24 }),
      (steps) =>
        play(steps, endings).finally(() => {
          closeAll()
          proxy.mend()
        })
    ),
    { seed: 14, numRuns: 12, endOnFailure: true }
  )
  expect([...endings]).toEqual(
    expect.arrayContaining(["upToDate", "paused", "moved", "signedOut"])
  )
}, 120_000)
