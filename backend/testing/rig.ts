import { after, before } from "node:test"
import type { AppStore } from "../src/application/ports/app-store"
import { openLog } from "../src/infrastructure/logger"
import { startServer, type Server } from "../src/server"
import type { Settings } from "../src/settings"
import { createSite, HAS_SERVICES, type Site } from "./site"
import { User } from "./user"

/** Stands in for Apple. A purchase's token is its id. */
function createFakeStore() {
  const store = {
    purchases: new Map<string, { isPro: boolean; expiresAt: Date }>(),
    isDown: false,
    questions: 0,
  }
  const ask: AppStore["verify"] = async (id) => {
    store.questions++
    if (store.isDown) throw new Error("The store is down")
    const purchase = store.purchases.get(id)
    return purchase ? { purchaseId: id, reference: id, ...purchase } : null
  }
  return Object.assign(store, { verify: ask, refresh: ask })
}

/**
 * The server for one suite, on a clock that tests move. With real services it is two
 * instances that start together on an empty database.
 */
export function useRig(adjust = (settings: Settings) => settings) {
  let time = Date.now()
  let site: Site
  let servers: Server[]
  const lines: string[] = []
  const store = createFakeStore()
  const now = () => new Date(time)

  before(async () => {
    site = await createSite()
    const appStores = { ...site.settings.appStores, apple: store }
    const settings = adjust({ ...site.settings, appStores })
    const log = openLog("info", { write: (line) => void lines.push(line) })
    servers = await Promise.all(
      Array.from({ length: HAS_SERVICES ? 2 : 1 }, () =>
        startServer(settings, { now, log })
      )
    )
  })
  after(() => Promise.all(servers.map((server) => server.stop())))

  return {
    store,
    lines,
    now,
    pass: (milliseconds: number) => void (time += milliseconds),
    user: () =>
      new User(
        servers.map(({ address }) => address),
        site.outbox
      ),
    storedKeys: () => site.storedKeys(),
    storedFiles: async () => (await site.storedKeys()).length,
    tamper: (key: string, content: Buffer | null) => site.tamper(key, content),
    tidy: () => Promise.all(servers.map((server) => server.tidy())),
  }
}
